import { useIsFocused } from "@react-navigation/native";
import { render } from "@testing-library/react-native";
import { BackHandler } from "react-native";
import { HomeScreen } from "../HomeScreen";

jest.mock("@/lib/data/reminder/useReminder", () => ({ useDailyReminder() {} }));
jest.mock("@react-navigation/native", () => ({
  useIsFocused: jest.fn(),
  usePreventRemoveContext: () => ({ preventedRoutes: {} }),
}));
jest.mock("@/components/navigation/Switcher", () => ({ Switcher: "Switcher" }));
jest.mock("../TodayScreen", () => ({ TodayScreen: "Today" }));
jest.mock("../WeekScreen", () => ({ WeekScreen: "Week" }));
jest.mock("../BodyScreen", () => ({ BodyScreen: "Body" }));
jest.mock("../SettingsScreen", () => ({ SettingsScreen: "Settings" }));

afterEach(() => jest.restoreAllMocks());

test.each([
  ["leads from another tab to Today", "Settings", true, [[{ tab: "Today" }]]],
  ["leaves the app from Today", "Today", true, []],
  ["is left to a screen that lies on top", "Settings", false, []],
])("Android's back button %s", (_, tab, focused, changes) => {
  const listen = jest.spyOn(BackHandler, "addEventListener");
  const replaceParams = jest.fn();
  useIsFocused.mockReturnValue(focused);
  render(<HomeScreen route={{ params: { tab } }} navigation={{ replaceParams }} />);
  listen.mock.calls.forEach(([, press]) => press());
  expect(replaceParams.mock.calls).toEqual(changes);
});
