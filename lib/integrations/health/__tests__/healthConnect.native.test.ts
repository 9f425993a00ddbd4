import fc from "fast-check";
import { Linking } from "react-native";
import { readPermissions } from "@/lib/db/permissions";
import { countSkipped } from "@/lib/db/skipped";
import { DAY_MS, HOUR_MS, MINUTE_MS } from "@/lib/time/days";
import { coveredMs } from "@/lib/time/spans";
import { wallClock } from "@/lib/time/zones";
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
  const aerobic = [8, 9, 16, 25, 36, 37, 53, 54, 56, 57, 68, 69, 73, 74, 79, 82];
  store.put([13, 70, 81, ...aerobic, 0, 83].map((code) => workout(null, "07:00", 30, { code })));
  expect((await source.read("workouts", ALL_TIME)).map(({ kind }) => kind)).toEqual([
    ...Array(3).fill("strength"),
    ...aerobic.map(() => "aerobic"),
    ...Array(2).fill("other"),
  ]);
});

describe("exercise minutes", () => {
  test("count a run from two apps once, and keep the strength part apart", async () => {
    const { store, refresh, day } = await android(["exercise", "workouts"]);
    const run = workout("aerobic", "06:58", 40);
    const rest = [workout("aerobic", "07:01", 40), workout("strength", "07:31", 30)];
    store.put([run, ...rest]);
    await refresh();
    expect(await day(-10)).toMatchObject({ exerciseMin: 63, exerciseOutsideStrengthMin: 33 });

    store.remove([run.externalId]);
    await refresh();
    expect(await day(-10)).toMatchObject({ exerciseMin: 60, exerciseOutsideStrengthMin: 30 });

    store.remove(rest.map(({ externalId }) => externalId));
    await refresh();
    expect(await day(-10)).toEqual({});
  });

  test("equal the time that workouts cover, however those are edited", async () => {
    const edit = fc.record({
      id: fc.nat(2),
      from: fc.nat(8),
      length: fc.integer({ min: 1, max: 9 }),
    });
    const property = fc.asyncProperty(fc.array(edit, { minLength: 3 }), async (edits) => {
      const { store, refresh, day } = await android(["exercise"]);
      store.put([workout("other", "05:00", 10)]);
      for (const { id, from, length } of edits) {
        const start = at(-10, "08:00") + from * 30 * MINUTE_MS;
        store.put([sample("workout", 0, start, length * 30, { externalId: `workout${id}` })]);
        await refresh();
        const covered = coveredMs([...store.records.values()]) / MINUTE_MS;
        expect((await day(-10)).exerciseMin).toBe(covered);
      }
    });
    await fc.assert(property, { seed: 4, numRuns: 50 });
  });
});

describe("steps", () => {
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
