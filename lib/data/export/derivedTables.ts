import { METRICS } from "@/lib/contracts/health";
import { BODY_MEASURES, type WeighIn } from "@/lib/contracts/weighIn";
import { classifyBody } from "@/lib/domain/body/classifyBody";
import { REFERENCES } from "@/lib/classifications/references";
import { loadCurrentDay, loadHistory } from "@/lib/data/days/loadHistory";
import { loadTargets } from "@/lib/data/targets/loadTargets";
import type { Tx } from "@/lib/db/database";
import { insertRows } from "@/lib/db/insertRows";
import { classifications, weighIns } from "@/lib/db/schema/body";
import { baselines } from "@/lib/db/schema/days";
import { publishedReferences, targets, typedWeights } from "@/lib/db/schema/standards";
import { baselineOf, WINDOWS } from "@/lib/domain/baseline/baseline";
import { seriesOf } from "@/lib/domain/daily/history";
import type { Moment } from "@/lib/time/zones";
import { eachPage } from "./pages";

async function fillBaselines(tx: Tx, moment: Moment) {
  const history = await loadHistory(tx, moment, await loadCurrentDay(tx, moment));
  const rows = METRICS.flatMap((metric) =>
    WINDOWS.map((windowDays) => {
      const { n, usual } = baselineOf(metric, seriesOf(history, metric), history.today, windowDays);
      const { median = null, mad = null } = usual ?? {};
      return { userId: tx.userId, metric, windowDays, median, mad, n, computedAt: moment.now };
    }),
  );
  await tx.orm.insert(baselines).values(rows);
}

const fillClassifications = (tx: Tx) =>
  eachPage<WeighIn>(tx, weighIns, async (page) => {
    const values = page.flatMap((weighIn) =>
      BODY_MEASURES.flatMap((measure) => {
        const placed = classifyBody(measure, weighIn);
        return placed ? [[weighIn.id, measure, placed.class, placed.referenceId]] : [];
      }),
    );
    await insertRows(
      tx.sql,
      "classifications",
      ["weighInId", "measure", "class", "referenceId"],
      values,
    );
  });

const fillReferences = ({ orm }: Tx) =>
  orm
    .insert(publishedReferences)
    .values(REFERENCES.map((one) => ({ ...one, measure: Object.keys(one.cutoffs).join() })));

async function fillTargets(tx: Tx, moment: Moment) {
  const { food, aerobicMinWeek, strengthDaysWeek, sleepHours } = await loadTargets(tx, moment);
  const row = { ...food, aerobicMinWeek, strengthDaysWeek, sleepHours };
  await tx.orm.insert(targets).values({ ...row, userId: tx.userId, computedAt: moment.now });
}

const fillTypedWeight = ({ sql }: Tx) =>
  sql.query(
    `insert into typedWeights (userId, weightKg, typedAt) select userId, weightKg, takenAt
     from weighIns where origin = 'typed' order by takenAt desc limit 1`,
  );

/** Fills the tables that screens derive on read, only while `work` runs: none can go stale. */
export async function withDerivedTables(tx: Tx, moment: Moment, work: () => Promise<void>) {
  await fillBaselines(tx, moment);
  await fillClassifications(tx);
  await fillReferences(tx);
  await fillTargets(tx, moment);
  await fillTypedWeight(tx);
  await work();
  for (const table of [baselines, classifications, publishedReferences, targets, typedWeights]) {
    await tx.orm.delete(table);
  }
}
