import { readFileSync } from "node:fs";
import fc from "fast-check";
import { emptyAccount, LAST_DAY, lazySource, momentOn } from "@/dev/bench/history";
import { deleteWeighIn, saveWeighIn } from "@/lib/data/body/actions";
import { deleteCategorySamples } from "@/lib/data/health/deleteCategorySamples";
import { refreshHealth } from "@/lib/data/health/refreshHealth";
import { withdrawAccess } from "@/lib/data/permissions/access";
import { loadDays } from "@/lib/data/days/loadDays";
import { loadToday } from "@/lib/data/today/loadToday";
import { savePullState } from "@/lib/db/pullState";
import { isoDate } from "@/lib/time/days";
import { todayAt } from "@/lib/time/zones";
import { importedAccount } from "@/test/support/importedAccount";
import {
  dateOf,
  hrvOn,
  ordinaryDay,
  ordinaryMonth,
  overDays,
  slept,
  workoutOn,
} from "@/test/support/samples";
import { writeExport } from "../writeExport";

const READING = { weightKg: 80, impedanceOhm: 512.5 };

async function exportOf({ db, moment }) {
  const pieces = [];
  await writeExport(db, moment, (piece) => pieces.push(piece));
  return { pieces, ...JSON.parse(pieces.join("")) };
}

const firstColumn = async (db, statement) =>
  (await db.transaction(({ sql }) => sql.query(statement))).flat();
const derivedRows = (db) =>
  firstColumn(
    db,
    "select 1 from baselines union select 1 from classifications union select 1 from targets",
  );

test("every table of the database is in the export, and in its documentation", async () => {
  const account = await importedAccount([]);
  const names = await firstColumn(
    account.db,
    "select name from sqlite_schema where type = 'table' and name not like 'sqlite%'",
  );
  expect(Object.keys((await exportOf(account)).tables).sort()).toEqual(names.sort());
  const page = readFileSync("docs/export.md", "utf8");
  expect(names.filter((name) => !page.includes(`\`${name}\``))).toEqual([]);
});

test("it holds raw impedance, and what the screens derive", async () => {
  const account = await importedAccount(ordinaryMonth());
  const { id } = await saveWeighIn(account.db, READING, account.moment);
  const file = await exportOf(account);
  const { weighIns, targets, baselines, classifications, publishedReferences } = file.tables;

  expect(file).toMatchObject({
    format: "evenkeel-export",
    version: 1,
    exportedAt: "2026-01-15T08:00:00.000Z",
  });
  expect(weighIns).toMatchObject([{ id, ...READING, takenAt: file.exportedAt, deleted: false }]);
  expect(targets).toMatchObject([
    { maintenanceKcal: 2759, deficitKcal: 2259, proteinG: 128, sleepHours: 8 },
  ]);
  expect(baselines).toHaveLength(25);
  expect(baselines.filter(({ windowDays }) => windowDays === 30)).toMatchObject([
    { metric: "sleep", median: 450, mad: 0, n: 30 },
    { metric: "hrv", median: 50, mad: 2 * 1.4826 },
    { metric: "rhr", median: 56 },
    { metric: "steps", median: 8000 },
    { metric: "exercise", median: null, mad: null, n: 0 },
  ]);
  expect(classifications).toHaveLength(10);
  const bmi = classifications.find(({ measure }) => measure === "bmi");
  expect(bmi).toMatchObject({ weighInId: id, class: "normal" });
  expect(publishedReferences.find((one) => one.id === bmi.referenceId).cutoffs).toHaveProperty(
    "bmi",
  );
});

test("derived values are not left behind, and a deleted weigh-in gives none", async () => {
  const account = await importedAccount(ordinaryMonth());
  const { db, moment } = account;
  const weighIn = await saveWeighIn(db, READING, moment);
  await exportOf(account);
  expect(await derivedRows(db)).toEqual([]);

  const fullDisk = () => {
    throw new Error("full");
  };
  await expect(writeExport(db, moment, fullDisk)).rejects.toThrow("full");
  expect(await derivedRows(db)).toEqual([]);

  await deleteWeighIn(db, weighIn);
  expect((await exportOf(account)).tables).toMatchObject({
    weighIns: [{ deleted: true, weightKg: null, takenAt: null }],
    classifications: [],
    targets: [{ proteinG: null, aerobicMinWeek: 150 }],
  });
});

test("a withdrawn category is still exported, and a deleted one leaves no value in any table", async () => {
  const account = await importedAccount(
    overDays(-9, 0, (day) => [slept(day, 450), hrvOn(day, 48.53125)]),
  );
  const text = async () => (await exportOf(account)).pieces.join("");
  await account.db.transaction((tx) => loadToday(tx, account.moment));
  await withdrawAccess(account.db, "hrv");
  expect(await text()).toContain('"value":48.53125');
  await deleteCategorySamples(account.db, "hrv");
  expect(await text()).not.toContain("48.53125");
});

test("a long history comes out whole, in small pieces, with the scores of the screens", async () => {
  const samples = overDays(-600, 0, (day) =>
    day > -300 && day < -240
      ? []
      : [
          ...ordinaryDay(day),
          ...["aerobic", "strength", "other"].map((kind) => workoutOn(day, kind, 30)),
        ],
  );
  const account = await importedAccount(samples);
  // Restored samples have row ids below zero.
  await firstColumn(account.db, "update healthSamples set changeNo = -changeNo where changeNo % 2");
  const { tables, pieces } = await exportOf(account);

  const idsOf = (rows) => rows.map(({ externalId }) => externalId).sort();
  expect(idsOf(tables.healthSamples)).toEqual(idsOf(samples));
  expect(tables.workouts).toHaveLength(samples.filter(({ kind }) => kind).length);
  expect(Math.max(...pieces.map(({ length }) => length))).toBeLessThan(150_000);

  const today = todayAt(account.moment);
  const days = await account.db.transaction((tx) =>
    loadDays(tx, account.moment, today - 601, today),
  );
  expect(tables.dailySummaries).toMatchObject(
    days.map(({ day, ...values }) => ({ date: isoDate(day), ...values })),
  );
  expect(tables.dailySummaries.at(-1)).toMatchObject({
    date: dateOf(0),
    hrvMs: 48,
    verdict: "train",
  });
});

test("any text from the health store comes back as it was", () =>
  fc.assert(
    fc.asyncProperty(fc.string({ unit: "grapheme", maxLength: 30 }), async (text) => {
      const sourceDevice = `"],\\\n${text}`;
      const { tables } = await exportOf(
        await importedAccount([hrvOn(0, 151 / 3, { sourceDevice })]),
      );
      expect(tables.healthSamples).toMatchObject([
        { sourceDevice, value: 151 / 3, start: "2026-01-15T03:30:00.000Z" },
      ]);
    }),
    { seed: 1, numRuns: 15 },
  ));

test("it names an import or a restore that has not finished", async () => {
  const account = { db: await emptyAccount(), moment: momentOn(LAST_DAY) };
  const stopper = new AbortController();
  const refresh = (watching) => refreshHealth(account.db, lazySource(40), account.moment, watching);
  await refresh({ signal: stopper.signal, onProgress: () => stopper.abort() });
  expect((await exportOf(account)).unfinished).toBe("import");
  await refresh();
  expect((await exportOf(account)).unfinished).toBeNull();
  await account.db.transaction((tx) => savePullState(tx, { pullProgress: 0.5 }));
  expect((await exportOf(account)).unfinished).toBe("restore");
});
