import { METRICS } from "@/lib/contracts/health";
import { loadMetricDetail } from "@/lib/data/metric/loadMetricDetail";
import { loadDays } from "@/lib/data/days/loadDays";
import { loadToday } from "@/lib/data/today/loadToday";
import type { Tx } from "@/lib/db/database";
import { countSkipped } from "@/lib/db/skipped";
import { WINDOWS } from "@/lib/domain/baseline/baseline";
import type { History } from "@/lib/domain/daily/history";
import { PARTS } from "@/lib/domain/readiness/score";
import { driftOf, type Drift } from "@/lib/domain/trends/drift";
import { patternsOf } from "@/lib/domain/trends/patterns";
import { formatClock } from "@/lib/format/dates";
import { groupBy } from "@/lib/lists";
import { isoDate } from "@/lib/time/days";
import type { Moment } from "@/lib/time/zones";
import { describeWeighIns } from "./body";
import { describeTargets, describeWeek } from "./plans";

async function describeBaselines(tx: Tx, moment: Moment) {
  const baselines: Record<string, Record<number, unknown>> = {};
  for (const metric of METRICS) {
    for (const windowDays of WINDOWS) {
      const { baseline, days } = await loadMetricDetail(tx, moment, metric, windowDays);
      (baselines[metric] ??= {})[windowDays] = {
        median: baseline.usual?.median ?? null,
        mad: baseline.usual?.mad ?? null,
        n: baseline.n,
        marks: Object.fromEntries(
          days.flatMap(({ day, mark }) => (mark ? [[isoDate(day), mark]] : [])),
        ),
      };
    }
  }
  return baselines;
}

const clockOf = (minutes: number | null) => (minutes === null ? null : formatClock(minutes));

const isReal = ({ difference }: { difference: number | null }) => difference !== null;

function describeTrends(history: History) {
  const byMetric = (found: Pick<Drift, "metric" | "difference">[]) =>
    Object.fromEntries(found.map(({ metric, difference }) => [metric, difference]));
  const patterns = groupBy(patternsOf(history).filter(isReal), (one) => one.circumstance);
  return {
    patterns: Object.fromEntries(Array.from(patterns, ([name, own]) => [name, byMetric(own)])),
    drift: byMetric(METRICS.map((metric) => driftOf(history, metric)).filter(isReal)),
  };
}

/** The screens' data, in the shape that replay prints. */
export async function describeScreens(tx: Tx, moment: Moment) {
  const { report, advice, tiles, steadiness, brief } = await loadToday(tx, moment);
  const { score, verdict, parts, caveats } = report.readiness;
  const days = await loadDays(tx, moment, 0, report.day);
  return {
    today: {
      date: isoDate(report.day),
      score,
      verdict,
      parts: Object.fromEntries(PARTS.map((name) => [name, parts[name]?.share ?? null])),
      caveats,
      usualScore: report.usualScore,
      circumstances: advice.circumstances,
      effort: advice.effort,
      seeDoctor: advice.seeDoctor,
      sleepBy: clockOf(advice.sleepBy),
    },
    days: Object.fromEntries(
      days.map(({ day, ...values }) => [
        isoDate(day),
        { ...values, bedtime: clockOf(values.bedtime), wake: clockOf(values.wake) },
      ]),
    ),
    baselines: await describeBaselines(tx, moment),
    tiles: Object.fromEntries(tiles.map(({ metric, state }) => [metric, state])),
    ...describeTrends(brief.morning.history),
    skipped: await countSkipped(tx),
    steadiness: steadiness?.platformClass ?? null,
    week: await describeWeek(tx, moment),
    targets: await describeTargets(tx, moment),
    weighIns: await describeWeighIns(tx),
  };
}
