import fc from "fast-check";
import { countSkipped } from "@/lib/db/skipped";
import { sumOf } from "@/lib/lists";
import { DAY_MS, HOUR_MS, MINUTE_MS } from "@/lib/time/days";
import { at, phone } from "@/test/support/health/phone";
import { ALL_TIME, phoneWith, sample, STORES } from "@/test/support/health/stores";
import { overDays } from "@/test/support/samples";

const night = (day, minutes = 420) => sample("sleepAsleep", minutes, at(day - 1, "23:00"), minutes);
const pulse = (day, bpm = 56) => sample("restingHr", bpm, at(day, "06:00"), 0);
const walk = (day, steps, clock = "08:00") => sample("steps", steps, at(day, clock), 30);
const values = (samples) => samples.map(({ value }) => value);

describe.each(Object.keys(STORES))("%s", (name) => {
  const hrvType = name === "Health Connect" ? "hrvRmssd" : "hrvSdnn";
  const beats = (count, from) =>
    Array.from({ length: count }, (_, i) => sample(hrvType, 50, from + i * MINUTE_MS, 0));

  test.each([
    ["sleep", sample("sleepDeep", 50, at(0, "01:00"), 50)],
    ["hrv", sample(hrvType, 48.5, at(0, "03:00"), 0)],
    ["rhr", sample("restingHr", 56, at(0, "06:00"), 0)],
    ["steps", sample("steps", 1200, at(0, "07:00"), 60)],
    ["weight", sample("weight", 71.5, at(0, "07:00"), 0, { unit: "kg" })],
    ["workouts", sample("workout", 45, at(0, "07:00"), 45, { kind: "strength" })],
  ])("gives %s in the app's units", async (category, written) => {
    const { store, source } = await phoneWith(name, [category]);
    expect(await source.oldest(category)).toBeNull();
    expect(await source.read(category, ALL_TIME)).toEqual([]);

    store.put([written]);
    const { externalId, sourceDevice, ...measured } = written;
    expect(await source.read(category, ALL_TIME)).toMatchObject([measured]);
    expect(await source.oldest(category)).toBeLessThanOrEqual(written.start);
  });

  test("a span holds what starts in it, so that two spans make up the whole", async () => {
    const categories = ["sleep", "rhr", "steps"];
    const { store, source } = await phoneWith(name, categories);
    store.put(overDays(-2, 0, (day) => [night(day), pulse(day), walk(day, 900, "07:45")]));
    const [start, end] = [at(-4, "00:00"), at(1, "00:00")];
    for (const category of categories) {
      const whole = await source.read(category, { start, end });
      expect(whole.length).toBeGreaterThanOrEqual(3);
      for (const clock of ["02:00", "06:00", "07:50", "08:00", "23:00"]) {
        const cut = at(-1, clock);
        const before = await source.read(category, { start, end: cut });
        expect(before).toEqual(whole.filter((one) => one.start < cut));
        expect([...before, ...(await source.read(category, { start: cut, end }))]).toEqual(whole);
      }
    }
  });

  test("changes give what came and went since the anchor, and then nothing", async () => {
    const { store, source } = await phoneWith(name, ["rhr"]);
    const [early, refined] = [pulse(0, 60), pulse(0, 57)];
    store.put([pulse(-1), early]);
    const anchor = await source.anchor("rhr");
    store.remove([early.externalId]);
    store.put([refined]);

    const page = await source.changes("rhr", anchor);
    expect(page).toMatchObject({ added: [{ value: 57 }], deleted: [early.externalId] });
    const next = await source.changes("rhr", page.anchor);
    expect(next).toEqual({ added: [], deleted: [], more: false, anchor: expect.any(String) });
  });

  test("the first refresh reads all history, and the second changes nothing", async () => {
    const { store, db, refresh, stored, day } = await phoneWith(name, ["sleep", "rhr", "steps"]);
    store.put(overDays(-249, 0, (one) => [night(one), pulse(one), walk(one, 8000)]));
    await refresh();
    expect(await stored("sleep")).toHaveLength(250);
    expect(values(await stored("steps"))).toEqual(Array(250).fill(8000));
    expect(await day(-249)).toMatchObject({ sleepMin: 420, steps: 8000 });
    expect(Object.values((await day(-249)).rhrBySeries)).toEqual([56]);

    const queued = () => db.transaction(({ sql }) => sql.query("select lastChangeNo from install"));
    const before = await queued();
    await refresh();
    expect(await queued()).toEqual(before);
  });

  test("history and changes that fill several pages arrive whole", async () => {
    const { store, refresh, stored } = await phoneWith(name, ["hrv"]);
    store.put(beats(2100, at(-20, "00:00")));
    await refresh();
    expect(await stored("hrv")).toHaveLength(2100);
    store.put(beats(2100, at(-10, "00:00")));
    await refresh();
    expect(await stored("hrv")).toHaveLength(4200);
  });

  test("late samples and deletions reach days long past", async () => {
    const { store, refresh, day } = await phoneWith(name, ["sleep", "steps"]);
    const [wrongNight, typo] = [night(-80, 900), walk(-80, 90_000, "15:00")];
    store.put([night(-100), walk(-100, 10), wrongNight, walk(-80, 4000), typo]);
    await refresh();
    expect(await day(-80)).toMatchObject({ sleepMin: 900, steps: 94_000 });

    store.remove([wrongNight.externalId, typo.externalId]);
    await refresh();
    expect(await day(-80)).toMatchObject({ sleepMin: null, steps: 4000 });

    store.put([night(-50), walk(-50, 700)]);
    await refresh();
    expect(await day(-50)).toMatchObject({ sleepMin: 420, steps: 700 });
  });

  test.each([21, 45])("nothing is missed when the app stays shut for %i days", async (days) => {
    const { store, refresh, stored } = await phoneWith(name, ["sleep", "steps"]);
    const mistake = night(-1);
    store.put([night(-2), mistake, walk(-1, 5000)]);
    await refresh();

    store.remove([mistake.externalId]);
    store.put(overDays(1, days, (day) => [night(day), walk(day, 5000)]));
    phone.now += days * DAY_MS;
    await refresh();
    expect(await stored("sleep")).toHaveLength(days + 1);
    expect(values(await stored("steps"))).toEqual(Array(days + 1).fill(5000));
  });

  test.each(["Asia/Kolkata", "Asia/Kathmandu", "America/Los_Angeles", "Pacific/Kiritimati"])(
    "travel to %s neither moves nor doubles steps",
    async (timeZone) => {
      const { store, refresh, day } = await phoneWith(name, ["steps"]);
      const start = at(-6, "00:00");
      store.put(overDays(0, 6 * 48 - 1, (i) => sample("steps", 60, start + (i * HOUR_MS) / 2, 30)));
      await refresh();
      phone.timeZone = timeZone;
      await refresh();
      for (let one = -6; one < 0; one++) expect((await day(one)).steps).toBe(48 * 60);
    },
  );

  test("in India, steps on either side of midnight fall on their own days", async () => {
    const { store, refresh, day } = await phoneWith(name, ["steps"]);
    phone.timeZone = "Asia/Kolkata";
    const midnight = Date.parse("2026-01-15T00:00+05:30");
    store.put([
      sample("steps", 300, midnight - HOUR_MS / 3, 15),
      sample("steps", 90, midnight, 15),
    ]);
    await refresh();
    expect([(await day(-1)).steps, (await day(0)).steps]).toEqual([300, 90]);
  });

  test("a day of 25 hours keeps all its steps", async () => {
    const { store, refresh, day } = await phoneWith(name, ["steps"]);
    const midnight = Date.parse("2025-10-26T00:00+02:00");
    store.put(overDays(-2, 26, (hour) => sample("steps", 120, midnight + hour * HOUR_MS, 60)));
    await refresh();
    expect((await day(-81)).steps).toBe(25 * 120);
  });

  test("a night slept abroad keeps the day on which it ended there", async () => {
    const { store, refresh, day } = await phoneWith(name, ["sleep"]);
    const start = Date.parse("2026-01-10T03:00-08:00");
    store.put([sample("sleepAsleep", 420, start, 420, { timeZone: "America/Los_Angeles" })]);
    await refresh();
    expect((await day(-5)).sleepMin).toBe(420);
  });

  test("an impossible sample is counted, and the rest import", async () => {
    const { store, db, refresh, stored } = await phoneWith(name, ["rhr"]);
    store.put([pulse(-2, 290), pulse(-1), pulse(40)]);
    await refresh();
    expect(values(await stored("rhr"))).toEqual([56]);
    expect(await db.transaction(countSkipped)).toBe(2);
  });

  test("a month of steps that is deleted in the store goes here too", async () => {
    const { store, refresh, stored } = await phoneWith(name, ["steps"]);
    const walks = overDays(-149, 0, (day) => walk(day, 8000));
    store.put(walks);
    await refresh();
    store.remove(walks.slice(20, 100).map(({ externalId }) => externalId));
    await refresh();
    expect(await stored("steps")).toHaveLength(70);
    phone.now += DAY_MS;
    store.remove(walks.slice(100).map(({ externalId }) => externalId));
    await refresh();
    expect(await stored("steps")).toHaveLength(20);
  });

  test.each([1, 31, 100, 149])("the oldest %i days of steps go when deleted", async (days) => {
    const { store, refresh, stored } = await phoneWith(name, ["steps"]);
    const hours = ["00", "01", "03", "04", "05", "06", "07"];
    const walks = overDays(-149, 0, (day) => hours.map((hour) => walk(day, 900, `${hour}:00`)));
    store.put(walks);
    await refresh();
    const deleted = walks.splice(0, days * hours.length).reverse();
    store.remove(deleted.map(({ externalId }) => externalId));
    await refresh();
    expect((await stored("steps")).map(({ start }) => start)).toEqual(
      walks.map(({ start }) => start),
    );
  });

  test("steps that are all deleted go once the store holds new ones", async () => {
    const { store, refresh, stored } = await phoneWith(name, ["steps"]);
    const walks = overDays(-99, -1, (day) => walk(day, 8000));
    store.put(walks);
    await refresh();
    store.remove(walks.map(({ externalId }) => externalId));
    await refresh();
    store.put([walk(0, 60)]);
    await refresh();
    expect(values(await stored("steps"))).toEqual([60]);
  });

  describe.each([
    ["6 hours", 0.25],
    ["10 days", 10],
    ["25 years", 9131],
  ])("with the clock set back by %s", (_, daysBack) => {
    const life = (first, last) =>
      overDays(first, last, (day) => [night(day), walk(day, 300, "02:00"), walk(day, 7700)]);

    test.each([
      ["the first launch", 0],
      ["a later launch", 1],
    ])("%s loses nothing", async (_, launchesBefore) => {
      const { store, db, refresh, stored } = await phoneWith(name, ["sleep", "steps"]);
      const totals = async () => [
        (await stored("sleep")).length,
        sumOf(await stored("steps"), ({ value }) => value) / 8000,
      ];
      store.put(life(-59, -7));
      phone.now = at(-7, "09:20");
      if (launchesBefore > 0) await refresh();
      store.put(life(-6, 0));
      phone.now = at(0, "09:20") - daysBack * DAY_MS;
      await refresh();
      expect(Math.min(...(await totals()))).toBeGreaterThanOrEqual(53 * launchesBefore);
      phone.now = at(0, "09:30");
      await refresh();
      expect(await totals()).toEqual([60, 60]);
      expect(await db.transaction(countSkipped)).toBe(0);
    });
  });

  test("leaving India moves no steps to the day before", async () => {
    const { store, refresh, day } = await phoneWith(name, ["steps"]);
    phone.timeZone = "Asia/Kolkata";
    const midnight = Date.parse("2026-01-15T00:00+05:30");
    store.put([
      sample("steps", 40, midnight - DAY_MS, 15),
      sample("steps", 300, midnight - HOUR_MS / 3, 15),
      sample("steps", 90, midnight, 15),
    ]);
    await refresh();
    phone.timeZone = "Europe/Berlin";
    await refresh();
    expect([(await day(-1)).steps, (await day(0)).steps]).toEqual([340, 90]);
  });

  test.each([
    ["is dated 1970", 0, 10],
    ["began in 1970", 0, at(-1, "12:00") / MINUTE_MS],
    ["ends in 2100", at(-1, "12:00"), 74 * 365 * 1440],
  ])("a count of steps that %s costs few reads, and the rest import", async (_, start, minutes) => {
    const { store, refresh, day } = await phoneWith(name, ["steps"]);
    store.put([walk(-3, 8000)]);
    await refresh();
    store.put([sample("steps", 50, start, minutes, { sourceDevice: "App" }), walk(0, 700)]);
    const onProgress = jest.fn();
    await refresh({ onProgress });
    expect([(await day(-3)).steps, (await day(0)).steps]).toEqual([8000, 700]);
    expect(onProgress.mock.calls.length).toBeLessThan(40);
    expect(store.calls ?? 0).toBeLessThan(60);
  });

  test("after any run of writes, deletions and pauses, the database equals the store", async () => {
    const categories = ["sleep", "steps", "exercise", "workouts"];
    const step = fc.record({
      type: fc.constantFrom("sleepCore", "steps", "workout", "workout"),
      day: fc.constantFrom(-20, -1),
      quarter: fc.nat(8),
      minutes: fc.constantFrom(15, 60, 240),
      sourceDevice: fc.constantFrom("Watch", "Phone"),
      deletes: fc.option(fc.nat(), { freq: 2 }),
      pauseHours: fc.option(fc.nat(30)),
    });
    const outline = (samples) =>
      samples.map(({ externalId, start, end, value }) => [externalId, start, end, value]).sort();

    const property = fc.asyncProperty(fc.array(step, { minLength: 4 }), async (steps) => {
      const { store, source, refresh, stored } = await phoneWith(name, categories);
      // An empty read removes nothing, so each of the two days keeps some samples throughout.
      for (const day of [-20, -1]) {
        store.put([walk(day, 30), sample("workout", 9, at(day, "08:00"), 9, { kind: "other" })]);
      }
      const ids = [];
      for (const { type, day, quarter, minutes, sourceDevice, deletes, pauseHours } of steps) {
        const start = at(day, "12:00") + quarter * 15 * MINUTE_MS;
        const written = sample(type, minutes, start, minutes, { sourceDevice, kind: "aerobic" });
        store.put([written]);
        ids.push(written.externalId);
        if (deletes !== null) store.remove(ids.splice(deletes % ids.length, 1));
        if (pauseHours === null) continue;
        phone.now += pauseHours * HOUR_MS;
        await refresh();
      }
      phone.now += DAY_MS;
      await refresh();
      for (const category of categories) {
        const inStore = await source.read(category, { start: at(-21, "00:00"), end: phone.now });
        expect(outline(await stored(category))).toEqual(outline(inStore));
      }
    });
    await fc.assert(property, { seed: 4, numRuns: 25 });
  });
});
