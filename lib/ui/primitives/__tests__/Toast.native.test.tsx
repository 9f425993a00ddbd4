import { act, fireEvent, render, screen } from "@testing-library/react-native";
import { Button } from "../Button";
import { ToastHost, useToast } from "../Toast";

jest.mock("react-native-safe-area-context", () => ({ useSafeAreaInsets: () => ({ bottom: 0 }) }));
jest.useFakeTimers();

function show(...toasts) {
  function Trigger() {
    const toast = useToast();
    return <Button label="Show" onPress={() => toasts.forEach((one) => toast(one))} />;
  }
  render(<Trigger />, { wrapper: ToastHost });
  fireEvent.press(screen.getByText("Show"));
}

test("every Undo can be reached, however many toasts follow it", () => {
  const undone = [];
  const deletion = (name) => ({
    message: `Deleted ${name}.`,
    action: { label: "Undo", onPress: () => undone.push(name) },
  });
  show(deletion("a"), { message: "Saved." }, deletion("b"), deletion("c"));
  for (let left = 3; left > 0; left--) fireEvent.press(screen.getAllByText("Undo").at(-1));
  expect(undone).toEqual(["c", "b", "a"]);
  expect(screen.queryByText(/Saved|Deleted/)).toBeNull();
});

test("a toast goes by itself", () => {
  show({ message: "Saved." });
  act(() => jest.advanceTimersByTime(5000));
  expect(screen.getByText("Saved.")).toBeTruthy();
  act(() => jest.advanceTimersByTime(1000));
  expect(screen.queryByText("Saved.")).toBeNull();
});
