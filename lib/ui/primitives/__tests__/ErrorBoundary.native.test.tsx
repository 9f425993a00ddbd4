import { fireEvent, render, screen } from "@testing-library/react-native";
import { Text } from "react-native";
import { ErrorBoundary } from "../ErrorBoundary";

jest.mock(
  "react-native-safe-area-context",
  () => require("react-native-safe-area-context/jest/mock").default,
);

test("a screen that throws gives way to a page that hides the cause and leads back", () => {
  jest.spyOn(console, "error").mockImplementation(() => undefined);
  let broken = true;
  function Faulty() {
    if (broken) throw new Error("hrv was 41");
    return <Text>Today</Text>;
  }
  render(
    <ErrorBoundary>
      <Faulty />
    </ErrorBoundary>,
  );
  expect(screen.getByText("This screen could not be shown")).toBeTruthy();
  expect(screen.queryByText(/41/)).toBeNull();

  broken = false;
  fireEvent.press(screen.getByText("Back to the start"));
  expect(screen.getByText("Today")).toBeTruthy();
});
