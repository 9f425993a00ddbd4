import AsyncStorage from "@react-native-async-storage/async-storage";
import { renderHook, waitFor } from "@testing-library/react-native";
import { getCalendars } from "expo-localization";
import fc from "fast-check";
import { AppState, Platform } from "react-native";
import { AccountContext } from "@/lib/data/useAccount";
import { DAY_MS } from "@/lib/time/days";
import { importedAccount } from "@/test/support/importedAccount";
import { lookAtToday } from "@/dev/replay/brief";
import { library, resetSystem, system } from "@/test/support/notifications";
import { overDays, stepsOn, stretch, timeOn } from "@/test/support/samples";
import { loadReminder } from "../loadReminder";
import { declineReminder, endReminder, scheduleReminder, startReminder } from "../reminder";
import { useDailyReminder, useReminder } from "../useReminder";

jest.mock("expo-localization", () => ({ getCalendars: jest.fn() }));
jest.mock("expo-notifications", () => require("@/test/support/notifications").library);
jest.mock("@react-native-async-storage/async-storage", () =>
  require("@react-native-async-storage/async-storage/jest/async-storage-mock"),
);

beforeEach(async () => {
  resetSystem();
  await AsyncStorage.clear();
});

const timesSet = () =>
  [...system.scheduled.values()].map(({ trigger }) => trigger.hour * 60 + trigger.minute);
const withoutWatch = () => importedAccount(overDays(-9, 0, (day) => stepsOn(day, 8000)));
const eightHoursFrom = (clock) => (day) => stretch("sleepAsleep", timeOn(day, clock), 480);

describe.each(["ios", "android"])("on %s", (platform) => {
  beforeEach(() => void jest.replaceProperty(Platform, "OS", platform));

  test("nothing is asked or set until the user accepts", async () => {
    const { load } = await withoutWatch();
    await scheduleReminder();
    expect(await load(loadReminder, "ann")).toMatchObject({ on: false, blocked: false });
    expect([system.status, timesSet()]).toEqual(["undetermined", []]);
  });

  test("the reminder is daily and silent, and its words hold no figure", async () => {
    await startReminder("ann", 7 * 60 + 5);
    const [{ content, trigger }] = system.scheduled.values();
    expect(trigger).toMatchObject({ type: "daily", hour: 7, minute: 5 });
    const words = expect.stringMatching(/^\D+$/);
    expect(content).toEqual({ title: words, body: words, sound: false });
    expect([...system.channels.keys()]).toEqual(platform === "ios" ? [] : [trigger.channelId]);
  });

  test("a refusal is told, and allowing it later starts the reminder on return", async () => {
    const { load } = await withoutWatch();
    system.answer = "denied";
    renderHook(() => useDailyReminder(jest.fn()));
    await startReminder("ann", 420);
    expect(await load(loadReminder, "ann")).toMatchObject({ on: true, blocked: true });
    expect(timesSet()).toEqual([]);

    system.status = "granted";
    AppState.addEventListener.mock.lastCall[1]("active");
    await waitFor(() => expect(timesSet()).toEqual([420]));
    expect((await load(loadReminder, "ann")).blocked).toBe(false);

    system.switchedOff = true;
    expect((await load(loadReminder, "ann")).blocked).toBe(true);
  });

  test("after any changes, only the last choice is set, even as the app wakes among them", () =>
    fc.assert(
      fc.asyncProperty(fc.array(fc.option(fc.nat(1439)), { minLength: 1 }), async (choices) => {
        for (const minutes of choices) {
          const waking = scheduleReminder();
          await (minutes === null ? endReminder() : startReminder("ann", minutes));
          await waking;
          expect(timesSet()).toEqual(minutes === null ? [] : [minutes]);
        }
      }),
      { seed: 11, examples: [[[0]], [[1439, null]]] },
    ));
});

test("a channel that an Android user has blocked counts as a refusal", async () => {
  jest.replaceProperty(Platform, "OS", "android");
  const { load } = await withoutWatch();
  await startReminder("ann", 420);
  system.channels.forEach((channel) => (channel.importance = library.AndroidImportance.NONE));
  expect((await load(loadReminder, "ann")).blocked).toBe(true);
});

test("each tap is followed, and opening the app clears a reminder that has come", async () => {
  const onTap = jest.fn();
  system.delivered = 1;
  const { unmount } = renderHook(() => useDailyReminder(onTap));
  const tap = () => system.taps.forEach((listener) => listener({}));
  tap();
  tap();
  await waitFor(() => expect(system.delivered).toBe(0));
  unmount();
  tap();
  expect(onTap).toHaveBeenCalledTimes(2);
});

test.each([
  ["declined", () => declineReminder("ann")],
  ["accepted, then ended", () => startReminder("ann", 420).then(endReminder)],
])("it is offered from the third morning seen, and never again once %s", async (_, answer) => {
  const { db, moment, load } = await withoutWatch();
  const offers = [];
  for (const day of [0, 0, 0, 4, 5]) {
    await lookAtToday(db, { ...moment, now: moment.now + day * DAY_MS });
    offers.push((await load(loadReminder, "ann")).onOffer);
  }
  expect(offers).toEqual([false, false, false, false, true]);
  await answer();
  expect(await load(loadReminder, "ann")).toMatchObject({ on: false, onOffer: false });
  expect((await load(loadReminder, "ben")).onOffer).toBe(true);
});

test.each([
  ["22:30", "07:00"],
  ["22:52", "07:20"],
  ["07:00", "15:30"],
  ["10:40", "19:10"],
  ["15:45", "00:15"],
])("eight hours of sleep from %s suggest %s, despite one lie-in", async (bedtime, time) => {
  const nights = [...overDays(-12, -4, eightHoursFrom(bedtime)), eightHoursFrom("03:00")(-1)];
  const { load } = await importedAccount(nights);
  const reminder = await load(loadReminder, "ann");
  expect(reminder.time).toBe(time);
  await startReminder("ann", reminder.minutes);
  const [hour, minute] = time.split(":").map(Number);
  expect([...system.scheduled.values()]).toMatchObject([{ trigger: { hour, minute } }]);
});

test.each([
  [true, /^08:00$/],
  [false, /^8:00\sam$/],
])("without sleep it suggests eight o'clock (24-hour clock: %s)", async (uses24hourClock, time) => {
  getCalendars.mockReturnValue([{ uses24hourClock }]);
  const account = { ...(await withoutWatch()), uid: "ann" };
  const wrapper = ({ children }) => <AccountContext value={account}>{children}</AccountContext>;
  const { result } = renderHook(useReminder, { wrapper });
  await waitFor(() => expect(result.current.query.data?.time).toMatch(time));
});
