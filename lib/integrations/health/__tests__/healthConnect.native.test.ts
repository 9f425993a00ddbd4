import { Linking } from "react-native";
import { grantAccess, withdrawAccess } from "@/lib/data/permissions/access";
import { loadHistory } from "@/lib/data/days/loadHistory";
import { readPermissions } from "@/lib/db/permissions";
import { countSkipped } from "@/lib/db/skipped";
import { valueOn } from "@/lib/domain/daily/history";
import { DAY_MS, HOUR_MS } from "@/lib/time/days";
import { todayAt, wallClock } from "@/lib/time/zones";
import { at, phone } from "@/test/support/health/phone";
import { ALL_TIME, phoneWith, sample } from "@/test/support/health/stores";
import { overDays } from "@/test/support/samples";
import { zoneWithOffset } from "../healthConnect/zones";

const HISTORY = "ReadHealthDataHistory";
const android = (categories, settings) => phoneWith("Health Connect", categories, settings);
const pulse = (day) => sample("restingHr", 56, at(day, "06:00"), 0);
const walk = (day) => sample("steps", 600, at(day, "08:00"), 10);
const workout = (kind, clock, minutes, more) =>
  sample("workout", minutes, at(-10, clock), minutes, { kind, ...more });

/** A night from midnight on, with an hour of each stage code. */
function nightOf(day, codes, hours = codes.length) {
  const start = at(day, "00:00");
  const stages = codes.map((stage, hour) => {
    return { stage, start: start + hour * HOUR_MS, end: start + (hour + 1) * HOUR_MS };
  });
  return sample("sleepAsleep", 0, start, hours * 60, { stages, externalId: `night${day}` });
}

afterEach(() => jest.restoreAllMocks());

describe("access", () => {
  test("is what the user granted, and there is no walking steadiness", async () => {
    const asked = ["sleep", "rhr", "exercise", "steadiness"];
    const { source } = await android(asked, { refuses: ["SleepSession"] });
    expect(await source.readable()).toEqual(["rhr", "exercise", "workouts"]);
    expect(source.categories).not.toContain("steadiness");
  });

  test("can be granted one by one by a user who refuses the history, which is asked once", async () => {
    const { store, source } = await android([], { refuses: [HISTORY] });
    for (const category of ["sleep", "hrv", "rhr"]) await source.requestAccess([category]);
    expect(await source.readable()).toEqual(["sleep", "hrv", "rhr"]);
    expect(store.timesRefused).toEqual({ [HISTORY]: 1 });
  });

  test("to the history is not asked of a user who allows nothing", async () => {
    const { store } = await android(["steps"], { refuses: ["Steps", HISTORY] });
    expect(store.timesRefused).toEqual({ Steps: 1 });
  });

  test("is not refused by following the sheet's privacy link, only by saying no", async () => {
    const { store, source, db } = await android([], { followsPrivacyLink: true });
    const sleep = async () => (await db.transaction(readPermissions)).sleep;
    expect(await grantAccess(db, source, ["sleep"])).toEqual([]);
    expect(await sleep()).toBe("notDetermined");
    Object.assign(store, { followsPrivacyLink: false, refuses: ["SleepSession"] });
    expect(await grantAccess(db, source, ["sleep"])).toEqual(["sleep"]);
    expect(await sleep()).toBe("denied");
  });

  test("withdrawn in the system switches the category off and keeps its samples", async () => {
    const { store, db, refresh, stored } = await android(["rhr"]);
    store.put([pulse(0)]);
    await refresh();
    store.granted.clear();
    await refresh();
    expect((await db.transaction(readPermissions)).rhr).toBe("denied");
    expect(await stored("rhr")).toHaveLength(1);
  });

  test.each([
    [1, /does not have Health Connect/],
    [2, /Install or update/],
  ])("stays on while Health Connect has status %i", async (status, message) => {
    const { store, db, refresh } = await android(["rhr"]);
    store.status = status;
    await expect(refresh()).rejects.toThrow(message);
    expect((await db.transaction(readPermissions)).rhr).toBe("granted");
  });

  test("is set in Health Connect, or after a visit to Google Play", async () => {
    const { store, source } = await android([], { status: 2 });
    await source.openSettings();
    expect(Linking.openURL).toHaveBeenCalledWith(expect.stringMatching(/^market:/));
    expect(store.settingsOpened).toBe(false);
    store.status = 3;
    await source.openSettings();
    expect(store.settingsOpened).toBe(true);
  });
});

describe("a night", () => {
  test.each([
    ["its asleep stages", [0, 1, 2, 3, 4, 5, 6, 7], { sleepMin: 240, deepMin: 60, remMin: 60 }],
    ["its whole span without stages", [], { sleepMin: 480, deepMin: null }],
    ["its whole span when no stage is known", [0, 0], { sleepMin: 480, deepMin: null }],
  ])("counts %s", async (_, codes, expected) => {
    const { store, refresh, day } = await android(["sleep"]);
    store.put([nightOf(0, codes, 8)]);
    await refresh();
    expect(await day(0)).toMatchObject(expected);
  });

  test("that is rewritten loses all its old stages", async () => {
    const { store, refresh, stored } = await android(["sleep"]);
    const typesAfter = async (codes) => {
      store.put([nightOf(-10, codes)]);
      await refresh();
      return (await stored("sleep")).map(({ type }) => type);
    };
    expect(await typesAfter([4, 5, 6])).toEqual(["sleepCore", "sleepDeep", "sleepRem"]);
    expect(await typesAfter([1, 6])).toEqual(["sleepRem"]);
    expect(await typesAfter([1, 1])).toEqual([]);
  });

  test("that lies across the start of the reread stays whole", async () => {
    const { store, refresh, day } = await android(["sleep"]);
    phone.now = at(0, "01:30");
    store.put([nightOf(-3, [4, 5, 4, 6]), nightOf(-2, [4])]);
    await refresh();
    await refresh();
    expect((await day(-3)).sleepMin).toBe(240);
  });
});

test("HRV is RMSSD, in a series for each app", async () => {
  const { store, refresh, day } = await android(["hrv"], { lastPageToken: "" });
  store.put([
    sample("hrvRmssd", 40, at(0, "03:00"), 0, { sourceDevice: "com.ouraring.oura" }),
    sample("hrvRmssd", 60, at(0, "03:00"), 0, { sourceDevice: "org.example.ring" }),
  ]);
  await refresh();
  const series = { "hrvRmssd|Oura": 40, "hrvRmssd|org.example.ring": 60 };
  expect((await day(0)).hrvSmallHours).toEqual(series);
});

test("workouts are grouped by kind", async () => {
  const { store, source } = await android(["workouts"]);
  const sports = [2, 5, 11, 28, 38, 44, 46, 55, 61, 62, 64, 66, 72, 76, 78, 80];
  const gentle = [0, 33, 48, 71, 83, 9999];
  const aerobic = [8, 9, 16, 25, 36, 37, 53, 54, 56, 57, 68, 69, 73, 74, 79, 82].concat(sports);
  store.put(
    [13, 70, 81, ...aerobic, ...gentle].map((code) => workout(null, "07:00", 30, { code })),
  );
  expect((await source.read("workouts", ALL_TIME)).map(({ kind }) => kind)).toEqual([
    ...Array(3).fill("strength"),
    ...aerobic.map(() => "aerobic"),
    ...gentle.map(() => "other"),
  ]);
});

describe("exercise minutes", () => {
  async function minutesOf(workouts) {
    const { store, source, db, refresh, stored } = await android([]);
    await grantAccess(db, source, ["exercise"]);
    store.put(workouts);
    await refresh();
    expect(await stored("exercise")).toEqual([]);
    async function minutes() {
      const history = await db.transaction((tx) => loadHistory(tx, phone, todayAt(phone)));
      const day = todayAt(phone) - 10;
      return { all: valueOn(history, "exercise", day), aerobic: history.aerobic.get(day) ?? null };
    }
    return { db, minutes };
  }
  const pause = (code, from, to) => ({ code, start: at(-10, from), end: at(-10, to) });
  const segments = [
    pause(7, "07:00", "07:30"),
    pause(39, "07:30", "08:20"),
    pause(44, "08:30", "08:40"),
  ];

  test.each([
    [
      "a run from two apps and a lift",
      [
        workout("aerobic", "06:58", 40),
        workout("aerobic", "07:01", 38),
        workout("strength", "08:00", 30),
      ],
      70,
      40,
    ],
    ["a ride with a pause and a rest", [workout("aerobic", "07:00", 120, { segments })], 60, 60],
    [
      "breathing and stretching",
      [33, 71].map((code) => workout(null, "07:00", 20, { code })),
      null,
      null,
    ],
    ["a workout of 14 hours", [workout("aerobic", "07:00", 840)], null, null],
  ])("of %s", async (_, workouts, all, aerobic) => {
    const { minutes } = await minutesOf(workouts);
    expect(await minutes()).toEqual({ all, aerobic });
  });

  test("go when their switch is turned off", async () => {
    const { db, minutes } = await minutesOf([workout("aerobic", "07:00", 40)]);
    await withdrawAccess(db, "exercise");
    expect((await minutes()).all).toBeNull();
  });
});

describe("steps", () => {
  test("arrive below SDK extension 10, which names no origins", async () => {
    const { store, refresh, stored } = await android(["steps"], { sdkExtension: 9 });
    store.put([walk(-1)]);
    await refresh();
    expect(await stored("steps")).toMatchObject([{ value: 600 }]);
  });

  test("arrive past a record of no length, also when it is the oldest", async () => {
    const { store, refresh, day } = await android(["steps"]);
    const instant = (one) => sample("steps", 5, at(one, "07:00"), 0);
    const stepsOn = (...days) => Promise.all(days.map(async (one) => (await day(one)).steps));
    store.put([instant(-60), walk(-60), walk(-1)]);
    await refresh();
    expect(await stepsOn(-60, -1)).toEqual([605, 600]);
    store.put([walk(-20), instant(0), walk(0)]);
    await refresh();
    expect(await stepsOn(-20, 0)).toEqual([600, 605]);
    store.put([walk(-10)]);
    await refresh();
    expect(await stepsOn(-10)).toEqual([600]);
  });

  test("in one record that runs to midnight all count as taken so far", async () => {
    const { store, db, refresh, day } = await android(["steps"]);
    const countTo = async (steps) => {
      store.put([sample("steps", steps, at(0, "00:00"), 1440, { externalId: "today" })]);
      await refresh();
      return (await day(0)).steps;
    };
    expect(await countTo(2400)).toBe(2400);
    phone.now = at(5, "08:00");
    expect(await countTo(9600)).toBe(9600);
    expect(await db.transaction(countSkipped)).toBe(0);
  });

  test("taken abroad before the first import fall on the day that it was there", async () => {
    const { store, refresh, day } = await android(["steps"]);
    const start = Date.parse("2026-01-05T00:10+05:30");
    store.put([sample("steps", 500, start, 10, { timeZone: "Asia/Kolkata" })]);
    await refresh();
    expect((await day(-10)).steps).toBe(500);
  });
});

describe.each([
  ["comes back short", false],
  ["fails", true],
])("when a read past the 30-day limit %s", (_, strictLimit) => {
  test("the last 30 days arrive, and the rest once the user allows it", async () => {
    const settings = { strictLimit, refuses: [HISTORY] };
    const { store, refresh, stored } = await android(["sleep", "steps"], settings);
    store.put(overDays(-99, 0, (day) => [nightOf(day, [2]), walk(day)]));
    await refresh();
    expect([(await stored("sleep")).length, (await stored("steps")).length]).toEqual([30, 30]);
    store.granted.add(HISTORY);
    await refresh();
    expect([(await stored("sleep")).length, (await stored("steps")).length]).toEqual([100, 100]);
  });

  test("hidden steps stay, although an app deletes and rewrites today's", async () => {
    const { store, refresh, stored } = await android(["steps"], { strictLimit });
    const walks = overDays(-99, 0, (day) => walk(day));
    store.put(walks);
    await refresh();
    store.granted.delete(HISTORY);
    store.remove([walks.at(-1).externalId]);
    store.put([walk(0)]);
    await refresh();
    expect(await stored("steps")).toHaveLength(100);

    phone.now += DAY_MS;
    store.remove([walks[0].externalId]);
    await refresh();
    expect(await stored("steps")).toHaveLength(100);
  });

  test("a reread that was cut short removes nothing that has been hidden since", async () => {
    const { store, refresh, stored } = await android(["rhr", "steps"], { strictLimit });
    store.put(overDays(-99, 0, (day) => [pulse(day), walk(day)]));
    await refresh();
    phone.now += 40 * DAY_MS;
    const stopper = new AbortController();
    await refresh({ signal: stopper.signal, onProgress: () => stopper.abort() });
    store.granted.delete(HISTORY);
    await refresh();
    expect([(await stored("rhr")).length, (await stored("steps")).length]).toEqual([100, 100]);
  });
});

describe("a quota that runs out", () => {
  async function importWith(whileWaiting) {
    const account = await android(["rhr"], { callsLeft: 5 });
    account.store.put(overDays(-199, 0, pulse));
    jest.spyOn(globalThis, "setTimeout").mockImplementation((resume, ms) => {
      if (ms > 10_000) return;
      if (ms) whileWaiting(account.store);
      resume();
    });
    return account;
  }

  test("is waited for", async () => {
    const { refresh, stored } = await importWith((store) => (store.callsLeft = 2));
    await refresh();
    expect(await stored("rhr")).toHaveLength(200);
  });

  test("for long is explained, and the next refresh goes on from there", async () => {
    const { store, refresh, stored } = await importWith(() => undefined);
    await expect(refresh()).rejects.toThrow(/Try again in 15 minutes/);
    expect(await stored("rhr")).toHaveLength(64);
    store.callsLeft = 8;
    await refresh();
    expect(await stored("rhr")).toHaveLength(200);
  });
});

test("every offset that a zone has in winter or summer gets a zone with that offset", () => {
  for (const instant of [at(0, "12:00"), at(180, "12:00")]) {
    for (const zone of Intl.supportedValuesOf("timeZone")) {
      const wall = wallClock(instant, zone);
      expect(wallClock(instant, zoneWithOffset(wall - instant, instant, "UTC") ?? "UTC")).toBe(
        wall,
      );
    }
  }
});
