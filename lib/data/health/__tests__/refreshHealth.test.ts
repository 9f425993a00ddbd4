import fc from "fast-check";
import { memoryStore } from "@/dev/health/memoryStore";
import { openMemoryDatabase } from "@/dev/node/sqlite";
import { madeUpDay } from "@/dev/people/madeUpDay";
import { onboard } from "@/dev/people/onboard";
import { DEMO_PROFILE } from "@/dev/people/people";
import { SAMPLE_TYPES } from "@/lib/contracts/health";
import { isAhead } from "@/lib/contracts/possible";
import { lookAtToday } from "@/dev/replay/brief";
import { loadReport } from "@/lib/data/readiness/loadReport";
import { readCursors } from "@/lib/db/cursors";
import { savePermission } from "@/lib/db/permissions";
import { readSummaries } from "@/lib/db/summaries";
import { summarize } from "@/lib/domain/daily/summarize";
import { StorageFull } from "@/lib/errors";
import { DAY_MS, HOUR_MS } from "@/lib/time/days";
import { todayAt } from "@/lib/time/zones";
import { overDays } from "@/test/support/samples";
import { refreshHealth } from "../refreshHealth";

// Three days after the clocks went forward.
const moment = { now: Date.parse("2026-04-01T21:00:00Z"), timeZone: "Europe/Berlin" };
const TODAY = todayAt(moment);
const lifeOver = (first, last) =>
  overDays(TODAY + first, TODAY + last, (day) => madeUpDay(day, moment.timeZone));

async function account() {
  const db = await openMemoryDatabase();
  await onboard(db, DEMO_PROFILE);
  return db;
}

async function imported(samples, pageSize) {
  const [db, store] = [await account(), memoryStore(pageSize)];
  store.put(samples);
  await refreshHealth(db, store, moment);
  return { db, store };
}

const rows = (db, query) => db.transaction(({ sql }) => sql.query(query));
const contents = async (db) => ({
  samples: await rows(
    db,
    `select externalId, type, value, start, "end", timeZone from healthSamples order by 1`,
  ),
  days: (await db.transaction((tx) => readSummaries(tx, 0, TODAY + 9))).map(
    ({ userId, ...day }) => day,
  ),
  workouts: await rows(db, "select date, kind, minutes from workouts order by 1, 2, 3"),
  steadiness: await rows(
    db,
    "select date, value, platformClass from steadinessStatuses order by 1",
  ),
});

/** Crowded into a few days around today and around the first month's edge, so that they collide. */
const anySample = fc
  .record({
    externalId: fc.nat(70).map(String),
    type: fc.constantFrom(...SAMPLE_TYPES, "sleepAsleep", "sleepCore", "workout"),
    value: fc.constantFrom(30, 45.1, 60.7),
    hoursAgo: fc.oneof(fc.nat(150), fc.integer({ min: 700, max: 830 })),
    hours: fc.constantFrom(0, 0.5, 1, 2, 4, 9, 19),
    sourceDevice: fc.constantFrom("Watch", "Ring"),
    timeZone: fc.constantFrom(
      "Europe/Berlin",
      "Pacific/Kiritimati",
      "Pacific/Pago_Pago",
      "Asia/Kathmandu",
    ),
    kind: fc.constantFrom("aerobic", "strength"),
    platformClass: fc.constantFrom("ok", "low"),
  })
  .map(({ hoursAgo, hours, ...sample }) => {
    const start = moment.now - hoursAgo * HOUR_MS;
    return { ...sample, unit: "", start, end: start + hours * HOUR_MS };
  });
const someSamples = fc.array(anySample, { maxLength: 80, size: "max" });
const latestOf = (samples) => [...new Map(samples.map((one) => [one.externalId, one])).values()];

test("order and repetition never change a day's values", () =>
  fc.assert(
    fc.asyncProperty(someSamples.map(latestOf), async (samples) => {
      const copies = samples.map((one) => ({ ...one, externalId: `copy-${one.externalId}` }));
      const { db } = await imported([...copies, ...samples].reverse());
      const kept = samples.filter((one) => !isAhead(one, moment.now));
      const allAtOnce = summarize(kept.map((one) => ({ ...one, mergedAt: null }))).summaries.sort(
        (a, b) => a.day - b.day,
      );
      expect((await contents(db)).days).toEqual(allAtOnce);
    }),
    { seed: 21, numRuns: 60 },
  ));

test("refresh after refresh, in pages of any size, gives what one import does", () => {
  const round = fc.record({
    added: fc.array(anySample, { maxLength: 3 }),
    deleted: fc.array(fc.nat(70).map(String), { maxLength: 3 }),
  });
  return fc.assert(
    fc.asyncProperty(
      someSamples,
      fc.array(round, { maxLength: 6 }),
      fc.integer({ min: 1, max: 4 }),
      async (first, rounds, pageSize) => {
        const { db, store } = await imported(first, pageSize);
        for (const { added, deleted } of rounds) {
          store.remove(deleted);
          store.put(added);
          await refreshHealth(db, store, moment);
        }
        const clean = await account();
        await refreshHealth(clean, store, moment);
        expect(await contents(db)).toEqual(await contents(clean));
      },
    ),
    { seed: 22, numRuns: 80 },
  );
});

test("sleep that chains over a week is one session, and splits when a link goes", async () => {
  const links = overDays(0, 9, (link) => {
    const start = moment.now - 20 * DAY_MS + link * 19 * HOUR_MS;
    return {
      externalId: `link-${link}`,
      type: "sleepAsleep",
      value: 1080,
      unit: "min",
      start,
      end: start + 18 * HOUR_MS,
      sourceDevice: "App",
    };
  });
  const { db, store } = await imported(links);
  const sleep = async () => (await contents(db)).days.map(({ sleepMin }) => sleepMin);
  expect(await sleep()).toEqual([10_800]);
  store.remove(["link-1"]);
  await refreshHealth(db, store, moment);
  expect(await sleep()).toEqual([1080, 8640]);
});

test("failing at any call and running again gives what one clean run does", async () => {
  const { db: clean, store } = await imported(
    lifeOver(-70, 0).filter((_, place) => place % 29 === 0),
  );
  const expected = await contents(clean);
  for (let allowed = 0, failed = true; failed; allowed++) {
    let calls = 0;
    const failing =
      (call) =>
      (...args) =>
        calls++ === allowed ? Promise.reject(new Error("locked")) : call(...args);
    const db = await account();
    const flaky = {
      ...store,
      read: failing(store.read),
      anchor: failing(store.anchor),
      oldest: failing(store.oldest),
    };
    failed = await refreshHealth(db, flaky, moment).then(
      () => false,
      () => true,
    );
    await refreshHealth(db, store, moment);
    expect(await contents(db)).toEqual(expected);
  }
});

test("the first month gives the score that the whole history does", async () => {
  const { db: whole, store } = await imported(lifeOver(-80, 0));
  const db = await account();
  const stop = new AbortController();
  await refreshHealth(db, store, moment, { signal: stop.signal, onProgress: () => stop.abort() });
  const readiness = async (one) =>
    (await one.transaction((tx) => loadReport(tx, moment))).report.readiness;
  expect((await contents(db)).days.length).toBeLessThan(40);
  expect(await readiness(db)).toEqual({ ...(await readiness(whole)), score: expect.any(Number) });
});

test("a score shown after noon during the first import does not hold, and says why it changed", async () => {
  const [db, store] = [await account(), memoryStore()];
  store.put([...lifeOver(-60, -45), ...lifeOver(0, 0)]);
  const look = () => lookAtToday(db, moment);
  const stop = new AbortController();
  await refreshHealth(db, store, moment, { signal: stop.signal, onProgress: () => stop.abort() });
  const early = (await look()).report.readiness;
  await refreshHealth(db, store, moment);
  const { report, shown } = await look();
  expect([early.parts.hrv, report.readiness.parts.hrv.against.windowDays]).toEqual([null, 90]);
  expect(shown.change).toEqual({ from: early.score, because: "history" });
});

describe("a reread", () => {
  const withoutNotices = (store) => ({
    ...store,
    changes: async (_, anchor) => ({ added: [], deleted: [], anchor, more: false }),
  });
  const steps = () =>
    lifeOver(-1, -1)
      .filter(({ type }) => type === "steps")
      .slice(0, 3);

  test("in another zone changes nothing and queues nothing", async () => {
    const { db, store } = await imported(lifeOver(-4, 0));
    const state = async () => [
      await contents(db),
      await rows(db, "select lastChangeNo from install"),
    ];
    const before = await state();
    await refreshHealth(db, store, { ...moment, timeZone: "Asia/Tokyo" });
    expect(await state()).toEqual(before);
  });

  test("removes what this install read and the store has lost, but no restored row", async () => {
    const [kept, lost, restored] = steps().map(({ externalId }) => externalId);
    const { db, store } = await imported(steps());
    await rows(db, `update healthSamples set readHere = 0 where externalId = '${restored}'`);
    store.remove([lost, restored]);
    await refreshHealth(db, withoutNotices(store), moment);
    expect((await contents(db)).samples.map(([id]) => id)).toEqual([kept, restored].sort());
    expect(await rows(db, "select externalId from sampleTombstones")).toEqual([[lost]]);
  });

  test("that is empty removes nothing", async () => {
    const { db } = await imported(steps());
    await refreshHealth(db, withoutNotices(memoryStore()), moment);
    expect((await contents(db)).samples).toHaveLength(3);
  });
});

test("a category withdrawn while it is being read stores nothing more", async () => {
  const [db, store] = [await account(), memoryStore()];
  store.put(lifeOver(-2, 0));
  async function read(category, span) {
    if (category === "steps") await db.transaction((tx) => savePermission(tx, "steps", "denied"));
    return store.read(category, span);
  }
  await refreshHealth(db, { ...store, read }, moment);
  const types = (await rows(db, "select distinct type from healthSamples")).flat();
  expect(types).toContain("restingHr");
  expect(types).not.toContain("steps");
});

const odd = (type, start, end) => ({
  externalId: "odd",
  type,
  value: 60,
  unit: "",
  start,
  end,
  sourceDevice: "App",
});

test("a category with no samples counts as read", async () => {
  const { db } = await imported([]);
  const times = (await db.transaction(readCursors)).map(({ readAt }) => readAt);
  expect(times).toEqual(Array(8).fill(moment.now));
});

test("an old sample that ends ahead of the clock arrives once the clock allows it", async () => {
  const week = odd("walkingSteadiness", moment.now - 5 * DAY_MS, moment.now + 3 * DAY_MS);
  const { db, store } = await imported([week]);
  const counts = "select count(*) from healthSamples union all select count(*) from skippedSamples";
  const after = async (days) => {
    await refreshHealth(db, store, { ...moment, now: moment.now + days * DAY_MS });
    return (await rows(db, counts)).flat();
  };
  expect([await after(1), await after(2)]).toEqual([
    [0, 1],
    [1, 0],
  ]);
});

test.each(["restingHr", "steps", "walkingSteadiness"])(
  "a sample of %s that lasts years touches a few days, and counts on the right one",
  async (type) => {
    const pulses = overDays(1, 1500, (back) => {
      const start = moment.now - back * DAY_MS;
      return { ...odd("restingHr", start, start), externalId: `${back}`, sourceDevice: "Watch" };
    });
    const { db, store } = await imported(pulses);
    const long = odd(type, moment.now - 1400 * DAY_MS, moment.now - 100 * DAY_MS);
    const written = async () => (await rows(db, "select total_changes()"))[0][0];
    const before = await written();
    store.put([long]);
    await refreshHealth(db, store, moment);
    expect((await written()) - before).toBeLessThan(500);
    const readings = [...pulses, long].map((one) => ({
      ...one,
      timeZone: moment.timeZone,
      mergedAt: null,
    }));
    const { summaries } = summarize(readings);
    expect((await contents(db)).days).toEqual(summaries.sort((a, b) => a.day - b.day));
  },
);

test("a category that cannot be saved takes no other with it", async () => {
  const [db, store] = [await account(), memoryStore()];
  store.put([...lifeOver(-1, 0), { ...odd("weight", moment.now, moment.now), unit: null }]);
  await expect(refreshHealth(db, store, moment)).rejects.toThrow(/^Weight could not be read/);
  expect((await contents(db)).days.at(-1).sleepMin).toBeGreaterThan(0);
});

test("a full phone says so, and names no category", async () => {
  const { db, store } = await imported([]);
  store.put(lifeOver(-9, 0));
  await rows(db, "pragma max_page_count = 1");
  await expect(refreshHealth(db, store, moment)).rejects.toEqual(new StorageFull());
});
