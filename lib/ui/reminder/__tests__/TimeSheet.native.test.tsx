import { act, fireEvent, render, screen } from "@testing-library/react-native";
import { TimeSheet } from "../TimeSheet";
import { TimeWheels as OnAndroid } from "../TimeWheels.android";

jest.mock("react-native-date-picker", () => "DatePicker");
jest.mock("react-native-safe-area-context", () => ({ useSafeAreaInsets: () => ({ bottom: 0 }) }));

test.each([
  [0, "00:00"],
  [150, "02:30"],
  [1438, "23:58"],
])("iOS's wheels open on minute %i as %s, and Done alone picks a time", (minutes, clock) => {
  const [onPick, onClose] = [jest.fn(), jest.fn()];
  render(<TimeSheet minutes={minutes} onPick={onPick} onClose={onClose} />);
  const { date, mode, onChange } = screen.UNSAFE_getByType("RNDateTimePicker").props;
  expect([mode, new Date(date).toTimeString().slice(0, 5)]).toEqual(["time", clock]);
  act(() => onChange({ nativeEvent: { timestamp: date + 60_000 } }));
  fireEvent.press(screen.getByLabelText("Close"));
  fireEvent.press(screen.getByText("Done"));
  expect(onPick.mock.calls).toEqual([[minutes + 1]]);
  expect(onClose).toHaveBeenCalledTimes(2);
});

test("Android's wheels follow the phone's clock format, and pass on each turn", () => {
  const [time, later, onChange] = [new Date(0), new Date(60_000), jest.fn()];
  render(<OnAndroid time={time} onChange={onChange} />);
  expect(screen.root.props).toMatchObject({ mode: "time", is24hourSource: "device", date: time });
  screen.root.props.onDateChange(later);
  expect(onChange.mock.calls).toEqual([[later]]);
});
