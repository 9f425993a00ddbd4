import { pointsOf } from "@/lib/domain/readiness/points";
import type { DayReport } from "@/lib/domain/readiness/report";
import { SLEEP_TARGET_MIN, type PartName } from "@/lib/domain/readiness/score";
import { largest } from "@/lib/lists";

/** A score this far from its usual is explained, whatever the verdict. */
const FAR_POINTS = 15;
/** What a heart part earns at its baseline's median. */
const SHARE_AT_MEDIAN = 2 / 3;

/** The part that moved most points the given way, against what its own usual value earns. */
function movedMost({ readiness, usualShares, metrics }: DayReport, way: 1 | -1) {
  const usualSleep = metrics.sleep.baseline.usual?.median;
  const moved = pointsOf(readiness, {
    hrv: SHARE_AT_MEDIAN,
    rhr: SHARE_AT_MEDIAN,
    sleep: usualSleep === undefined ? null : Math.min(1, usualSleep / SLEEP_TARGET_MIN),
    stages: usualShares.stages,
  }).map(({ name, points, usualPoints }) => ({
    name,
    by: way * (points - (usualPoints ?? points)),
  }));
  const most = largest(moved, ({ by }) => by);
  // One point can come from rounding alone.
  return most && most.by > 1 ? most.name : null;
}

const overUsual = ({ readiness: { score }, usualScore }: DayReport) =>
  score === null || usualScore === null ? 0 : score - usualScore;

/** The part to name on a day to take it easy, or on one that scores far under its usual. */
export const costliestPart = (report: DayReport): PartName | null =>
  report.readiness.verdict === "easy" || overUsual(report) <= -FAR_POINTS
    ? movedMost(report, -1)
    : null;

/** The part to thank on a day to train that scores far over its usual. */
export const kindestPart = (report: DayReport): PartName | null =>
  report.readiness.verdict === "train" && overUsual(report) >= FAR_POINTS
    ? movedMost(report, 1)
    : null;
