import { newestSteadiness } from "@/lib/db/summaries";
import { PlainError } from "@/lib/errors";
import { DAY_MS } from "@/lib/time/days";
import { todayAt } from "@/lib/time/zones";
import { at, phone } from "@/test/support/health/phone";
import { ALL_TIME, classify, INSTALL, phoneWith, sample } from "@/test/support/health/stores";
import { overDays } from "@/test/support/samples";

const iPhone = (categories, settings) => phoneWith("Apple Health", categories, settings);
const pulse = (day) => sample("restingHr", 56, at(day, "06:00"), 0);
const walk = (day, clock = "08:00") => sample("steps", 600, at(day, clock), 10);

test("only the categories that were asked for can be read", async () => {
  const { source } = await iPhone(["steps"]);
  await source.requestAccess(["sleep"]);
  expect(await source.readable()).toEqual(["sleep", "steps"]);
});

test("a device without Health says so", async () => {
  await expect(iPhone(["sleep"], { available: false })).rejects.toThrow(PlainError);
});

test("time in bed is kept but is no sleep, and a page of only time awake is not the last", async () => {
  const { store, refresh, stored, day } = await iPhone(["sleep"]);
  store.put([sample("timeInBed", 420, at(-30, "00:00"), 420)]);
  await refresh();
  const asleep = ["sleepAsleep", "sleepCore", "sleepDeep", "sleepRem"];
  store.put(overDays(1, 2000, () => sample("awake", 1, at(-9, "00:00"), 1)));
  store.put(asleep.map((type, hour) => sample(type, 60, at(-9, `0${hour}:00`), 60)));
  await refresh();
  expect((await stored("sleep")).map(({ type }) => type)).toEqual(["timeInBed", ...asleep]);
  expect((await day(-30)).sleepMin).toBeNull();
});

test("every Apple Watch is one source, and an app on it is another", async () => {
  const { store, source } = await iPhone(["hrv"]);
  const sources = [{ deviceName: "Old watch" }, { deviceName: "Ultra" }, { sourceDevice: "Oura" }];
  store.put(sources.map((from, day) => sample("hrvSdnn", 50, at(day - 3, "03:00"), 1, from)));
  const read = await source.read("hrv", ALL_TIME);
  expect(read.map((one) => one.sourceDevice)).toEqual(["Apple Watch", "Apple Watch", "Oura"]);
});

test("workouts are grouped by kind, and their pauses do not count", async () => {
  const { store, source } = await iPhone(["workouts"]);
  const sports = [4, 6, 8, 28, 31, 36, 39, 41, 43, 45, 48, 54, 61, 65, 67, 74, 78, 79, 82];
  const codes = {
    strength: [20, 50, 59],
    aerobic: [13, 16, 24, 35, 37, 44, 46, 52, 60, 63, 64, 68, 70, 71, 73, 77].concat(sports),
    other: [19, 29, 33, 57, 62, 66, 72, 80, 3000, 9999],
  };
  const all = Object.entries(codes).flatMap(([kind, own]) => own.map((code) => ({ kind, code })));
  store.put(all.map(({ code }) => sample("workout", 40, at(-1, "07:00"), 55, { code })));
  const read = await source.read("workouts", ALL_TIME);
  expect(read).toMatchObject(all.map(({ kind }) => ({ kind, value: 40 })));
});

test("walking steadiness carries HealthKit's class, whatever the value", async () => {
  const { store, db, refresh } = await iPhone(["steadiness"]);
  classify.mockReturnValue("veryLow");
  store.put([sample("walkingSteadiness", 75, at(-8, "06:00"), 7 * 1440)]);
  await refresh();
  expect(classify).toHaveBeenCalledWith(0.75);
  const newest = await db.transaction((tx) => newestSteadiness(tx, todayAt(phone)));
  expect(newest).toMatchObject({ value: 75, platformClass: "veryLow" });
});

test("a watch that syncs a week late replaces the phone's total for the hour", async () => {
  const { store, refresh, stored } = await iPhone(["steps"]);
  store.put([sample("steps", 900, at(-7, "08:00"), 30, { sourceDevice: "Phone" })]);
  await refresh();
  store.put([sample("steps", 1200, at(-7, "08:00"), 30)]);
  await refresh();
  expect(await stored("steps")).toMatchObject([
    { externalId: `${INSTALL}:steps:2026-01-08T07:00`, sourceDevice: INSTALL, value: 1200 },
  ]);
});

test("raw steps of the past never cross from Swift", async () => {
  const { store, refresh } = await iPhone(["steps"]);
  store.put(overDays(-300, -10, (day) => walk(day)));
  await refresh();
  await refresh();
  expect(store.delivered).toBeLessThan(10);
});

test("deleted steps cost one pass through history a day at most", async () => {
  const { store, refresh, day } = await iPhone(["steps"]);
  const [first, second] = [walk(-50, "10:00"), walk(-50, "12:00")];
  store.put([walk(-50), first, second]);
  await refresh();
  store.remove([first.externalId]);
  await refresh();

  const onProgress = jest.fn();
  store.remove([second.externalId]);
  await refresh({ onProgress });
  expect(onProgress.mock.calls).toEqual([[1]]);
  phone.now += DAY_MS;
  await refresh();
  expect((await day(-50)).steps).toBe(600);
});

test("a recent deletion is found even when HealthKit has dropped its notice", async () => {
  const { store, refresh, stored } = await iPhone(["rhr"]);
  const [kept, dropped] = [pulse(-1), pulse(0)];
  store.put([kept, dropped]);
  await refresh();
  store.remove([dropped.externalId], { notice: false });
  await refresh();
  expect(await stored("rhr")).toMatchObject([{ externalId: kept.externalId }]);
});

test.each(["locked", "sealed"])("a %s store says to unlock, and loses no change", async (state) => {
  const { store, refresh, stored } = await iPhone(["rhr"]);
  store.put([pulse(-20)]);
  await refresh();
  store.put([pulse(-10)]);
  store[state] = true;
  await expect(refresh()).rejects.toThrow(/Unlock the phone/);
  store[state] = false;
  await refresh();
  expect(await stored("rhr")).toHaveLength(2);
});

test("history arrives when a hidden refusal is lifted, and stays when it returns", async () => {
  const { store, refresh, stored } = await iPhone(["rhr"], { refused: true });
  const countWhen = async (refused) => {
    store.refused = refused;
    await refresh();
    return (await stored("rhr")).length;
  };
  store.put(overDays(-59, -10, pulse));
  expect(await countWhen(true)).toBe(0);
  expect(await countWhen(false)).toBe(50);
  store.put([pulse(-9)]);
  expect(await countWhen(true)).toBe(50);
  expect(await countWhen(false)).toBe(51);
});

test("older history arrives when the user lifts a limit on it", async () => {
  const { store, refresh, stored } = await iPhone(["rhr"], { limit: at(-9, "00:00") });
  store.put(overDays(-99, 0, pulse));
  await refresh();
  expect(await stored("rhr")).toHaveLength(10);
  store.limit = null;
  await refresh();
  expect(await stored("rhr")).toHaveLength(100);
});

test("a new limit removes nothing that was read, and leaves its own hour whole", async () => {
  const { store, refresh, stored, day } = await iPhone(["rhr", "steps"]);
  store.put(overDays(-9, -1, (one) => [pulse(one), walk(one), walk(one, "08:40")]));
  await refresh();
  store.limit = at(-2, "08:30");
  store.put([pulse(0), walk(0)]);
  await refresh();
  expect(await stored("rhr")).toHaveLength(10);
  expect(await stored("steps")).toHaveLength(10);
  expect((await day(-2)).steps).toBe(1200);
});

test.each([{ limit: at(-9, "00:00") }, { refused: true }])(
  "steps stay when %j hides them in the middle of a reread",
  async (hiding) => {
    const { store, refresh, stored } = await iPhone(["steps"]);
    const walks = overDays(-149, 0, (day) => walk(day));
    store.put(walks);
    await refresh();
    store.remove([walks.at(-1).externalId]);
    await refresh({ onProgress: () => Object.assign(store, hiding) });
    expect(await stored("steps")).toHaveLength(149);
  },
);

test("a category whose request HealthKit cannot vouch for fails alone, and stays on", async () => {
  const { store, source, refresh, stored } = await iPhone(["rhr", "steadiness"]);
  store.put([pulse(0)]);
  store.unsure = "walkingSteadiness";
  await expect(refresh()).rejects.toThrow(/^Walking steadiness could not be read/);
  expect(await stored("rhr")).toHaveLength(1);
  expect(await source.readable()).toEqual(["rhr", "steadiness"]);
});

describe("RMSSD", () => {
  const bothKinds = (day) => [
    sample("hrvSdnn", 50, at(day, "03:00"), 1),
    sample("hrvRmssd", 38, at(day, "03:00"), 1),
  ];

  test("is a series beside SDNN on iOS 27", async () => {
    const { store, refresh, day } = await iPhone(["hrv"], { iosVersion: 27 });
    const series = { "hrvSdnn|Apple Watch": 50, "hrvRmssd|Apple Watch": 38 };
    for (const one of [-40, -20]) {
      store.put(bothKinds(one));
      await refresh();
      expect((await day(one)).hrvSmallHours).toEqual(series);
    }
  });

  test("is left alone after an update until it is asked for, and then comes whole", async () => {
    const { store, source, refresh, stored } = await iPhone(["hrv"]);
    store.put(overDays(-59, 0, bothKinds));
    await refresh();
    expect(await source.partlyAsked()).toEqual([]);
    store.iosVersion = 27;
    await refresh();
    expect([await source.readable(), await source.partlyAsked()]).toEqual([["hrv"], ["hrv"]]);
    expect(await stored("hrv")).toHaveLength(60);
    await source.requestAccess(["hrv"]);
    await refresh();
    expect(await stored("hrv")).toHaveLength(120);
  });

  test("that is refused on its own keeps what was read, and catches up once allowed", async () => {
    const { store, refresh, stored } = await iPhone(["hrv"], { iosVersion: 27 });
    store.put(overDays(-9, 0, bothKinds));
    await refresh();
    store.refused = "hrvRmssd";
    store.put(bothKinds(-8));
    await refresh();
    expect(await stored("hrv")).toHaveLength(21);
    store.refused = false;
    await refresh();
    expect(await stored("hrv")).toHaveLength(22);
  });
});
