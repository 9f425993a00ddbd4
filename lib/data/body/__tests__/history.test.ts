import fc from "fast-check";
import { openMemoryDatabase } from "@/dev/node/sqlite";
import { saveMadeUpWeighIns, SCALE_USE } from "@/dev/people/madeUpWeighIns";
import { onboard } from "@/dev/people/onboard";
import { DEMO_PROFILE } from "@/dev/people/people";
import { BODY_MEASURES, weighInSchema } from "@/lib/contracts/weighIn";
import { weighIns } from "@/lib/db/schema/body";
import { readWeighIns } from "@/lib/db/weighIns";
import { classifyBody } from "@/lib/domain/body/classifyBody";
import { DAY_MS, HOUR_MS } from "@/lib/time/days";
import {
  correctWeighIns,
  deleteWeighIn,
  loadCorrections,
  recomputeHistory,
  restoreWeighIn,
  saveWeighIn,
} from "../actions";
import { FIRST_VIEW, loadBody } from "../loadBody";

const moment = { now: Date.parse("2026-09-10T08:00:00+02:00"), timeZone: "Europe/Berlin" };
let db;
beforeEach(async () => {
  db = await openMemoryDatabase();
  await onboard(db, DEMO_PROFILE);
});
afterEach(() => db.close());

const weigh = (daysAgo, weightKg) =>
  saveWeighIn(
    db,
    { weightKg, impedanceOhm: 500 },
    { ...moment, now: moment.now - daysAgo * DAY_MS },
  );
const saved = () => db.transaction((tx) => readWeighIns(tx));
const rows = () => db.transaction(async ({ orm }) => orm.select().from(weighIns));
const body = (view) => db.transaction((tx) => loadBody(tx, moment, { ...FIRST_VIEW, ...view }));

test("a weigh-in is saved once, with the age of its day, and not when out of range", async () => {
  const weighIn = await weigh(10, 80);
  await weigh(10, 80);
  expect(await weigh(0, 9.9)).toBeNull();
  expect(await saved()).toEqual([weighInSchema.parse(weighIn)]);
  expect(weighIn).toMatchObject({ ageYears: 33, heightCm: 180, formulaVersion: 2 });
});

test("a reading that is repeated seconds later is one weigh-in", async () => {
  const after = (seconds, impedanceOhm) =>
    saveWeighIn(
      db,
      { weightKg: 80, impedanceOhm },
      { ...moment, now: moment.now + seconds * 1000 },
    );
  const first = await after(0, 500);
  expect(await after(2, 500)).toEqual(first);
  await after(20, 501);
  await after(60, 500);
  expect((await saved()).map(({ impedanceOhm }) => impedanceOhm)).toEqual([500, 501, 500]);
});

test("deleting leaves a queued tombstone without values, and undo takes a new id", async () => {
  const weighIn = await weigh(0, 80);
  const [before] = await rows();
  await deleteWeighIn(db, weighIn);
  const [tombstone] = await rows();
  expect(Object.keys(tombstone).filter((column) => tombstone[column] !== null)).toEqual([
    "id",
    "userId",
    "deleted",
    "changeNo",
    "changedAt",
  ]);
  expect(tombstone).toMatchObject({ deleted: true, changeNo: before.changeNo + 1 });
  expect(await body()).toMatchObject({ count: 0, history: [] });

  await restoreWeighIn(db, weighIn);
  expect(await saved()).toEqual([{ ...weighIn, id: expect.not.stringContaining(weighIn.id) }]);
  expect(await rows()).toContainEqual(tombstone);
});

describe("recompute", () => {
  // The morning six days ago is in socks.
  beforeEach(() =>
    saveMadeUpWeighIns(db, DEMO_PROFILE, moment, {
      ...SCALE_USE.oldFormula,
      mornings: [1, 2, 6, 20],
    }),
  );

  test("is asked for until it has run, however many weigh-ins have followed", async () => {
    for (let later = 0; later < 12; later++) await weigh(later / 100, 80);
    expect((await body()).hasOlderFormula).toBe(true);
    await recomputeHistory(db);
    expect((await body()).hasOlderFormula).toBe(false);
  });

  test("uses a corrected height, and a correction alone keeps the formula", async () => {
    await db.transaction((tx) => correctWeighIns(tx, { heightCm: 190 }));
    expect(await saved()).toMatchObject(Array(4).fill({ heightCm: 190, formulaVersion: 1 }));
    await recomputeHistory(db);
    expect((await saved())[0]).toMatchObject({ heightCm: 190, formulaVersion: 2 });
  });

  test("uses the person of each day, and passes over socks and the deleted", async () => {
    const [newest, deleted, socks] = await saved();
    await deleteWeighIn(db, deleted);
    await onboard(db, { ...DEMO_PROFILE, sex: "female", heightCm: 160 });
    const lastChange = Math.max(...(await rows()).map(({ changeNo }) => changeNo));

    expect(await recomputeHistory(db)).toBe(2);
    const after = await saved();
    expect(after).toMatchObject([
      { id: newest.id, formulaVersion: 2, sex: "male", heightCm: 180, ageYears: 34 },
      socks,
      { formulaVersion: 2, ageYears: 33 },
    ]);
    expect(after[0].bodyFatPct).toBeLessThan(newest.bodyFatPct - 3);
    expect((await rows()).filter(({ changeNo }) => changeNo > lastChange)).toHaveLength(2);
    expect(await recomputeHistory(db)).toBe(0);
  });

  test("changes nothing when it fails part of the way", async () => {
    const before = await rows();
    await db.transaction(({ sql }) =>
      sql.exec(
        "create trigger full before update on weighIns when old.ageYears = 33 begin select raise(abort, 'full'); end",
      ),
    );
    await expect(recomputeHistory(db)).rejects.toBeDefined();
    expect(await rows()).toEqual(before);
  });
});

describe("a correction", () => {
  test("of 160 cm to 180 cm redoes the results under the same id, and is queued", async () => {
    await onboard(db, { ...DEMO_PROFILE, heightCm: 160 });
    const { id, bmi } = await weigh(1, 80);
    const [before] = await rows();
    await db.transaction((tx) => correctWeighIns(tx, { heightCm: 180 }));
    const [after] = await rows();
    expect([bmi, after.bmi, after.bodyFatPct]).toEqual(
      [31.25, 24.69, 22.2].map((n) => expect.closeTo(n)),
    );
    expect(after).toMatchObject({ id, changeNo: before.changeNo + 1 });
  });

  test("of the birth date gives each day's age, and leaves each day's height", async () => {
    await weigh(400, 80);
    await onboard(db, { ...DEMO_PROFILE, heightCm: 182 });
    await weigh(0, 80);
    await db.transaction((tx) => correctWeighIns(tx, { birthDate: "2008-01-01" }));
    expect(await saved()).toMatchObject([
      { ageYears: 18, heightCm: 182, bodyFatPct: expect.any(Number) },
      { ageYears: 17, heightCm: 180, bodyFatPct: null, impedanceOhm: 500 },
    ]);
  });

  test("is offered only where the details differ, and correcting back loses nothing", async () => {
    for (const daysAgo of [0, 30, 4000]) await weigh(daysAgo, 80);
    const original = await saved();
    expect(await db.transaction((tx) => loadCorrections(tx, DEMO_PROFILE))).toEqual([]);
    const details = fc.record({
      sex: fc.constantFrom("male", "female"),
      heightCm: fc.integer({ min: 90, max: 250 }),
      birthDate: fc.integer({ min: 1910, max: 2020 }).map((year) => `${year}-03-01`),
    });
    const thereAndBack = fc.asyncProperty(details, async (wrong) => {
      await db.transaction((tx) => correctWeighIns(tx, wrong));
      expect(weighInSchema.array().safeParse(await saved()).success).toBe(true);
      await db.transaction((tx) => correctWeighIns(tx, DEMO_PROFILE));
      expect(await saved()).toEqual(original);
    });
    await fc.assert(thereAndBack, { seed: 1, numRuns: 30 });
  });
});

test("the demo person's latest result is ordinary, and the old formula has a person of its own", async () => {
  const classesOf = async (use) => {
    await db.transaction(({ orm }) => orm.delete(weighIns));
    await saveMadeUpWeighIns(db, DEMO_PROFILE, moment, use);
    const { latest, hasOlderFormula } = await body();
    const classes = BODY_MEASURES.map((measure) => classifyBody(measure, latest.weight).class);
    return { classes, hasOlderFormula };
  };
  expect(await classesOf(SCALE_USE.demo)).toEqual({
    classes: Array(10).fill("normal"),
    hasOlderFormula: false,
  });
  expect(await classesOf(SCALE_USE.oldFormula)).toEqual({
    classes: expect.arrayContaining(["veryHigh"]),
    hasOlderFormula: true,
  });
});

describe("the weight's trend", () => {
  test("takes each day's last weight, keeps today out of the baseline, and marks a blip", async () => {
    for (let daysAgo = 1; daysAgo <= 11; daysAgo++) await weigh(daysAgo, daysAgo === 4 ? 82 : 80);
    await weigh(0, 79);
    await weigh(HOUR_MS / DAY_MS, 85);
    const { trend, count, history } = await body();
    expect(trend.baseline).toMatchObject({
      windowDays: 30,
      n: 11,
      usual: { median: 80, high: 80.8 },
    });
    expect(trend.days.filter(({ mark }) => mark)).toMatchObject([
      { day: trend.today - 4, value: 82, origin: "scale", mark: "blip" },
    ]);
    expect(trend.days.at(-1).value).toBe(79);
    expect([count, history.length, history[0].when]).toEqual([13, 10, "today, 08:00"]);
  });

  test("opens on a longer window for someone who weighs in weekly", async () => {
    for (const daysAgo of [7, 14, 21, 28]) await weigh(daysAgo, 80);
    expect((await body()).trend.baseline).toEqual({ windowDays: 30, n: 4, usual: null });
    await weigh(35, 80);
    expect((await body()).trend.baseline).toMatchObject({ windowDays: 90, n: 5 });
    expect((await body({ windowDays: 7 })).trend.days).toHaveLength(8);
  });
});
