import { METRICS, type Metric } from "@/lib/contracts/health";
import { DAYS_FOR_BASELINE, USUAL_WINDOW } from "@/lib/domain/baseline/baseline";
import { RECENT_DAYS, standingOf, type Standing } from "@/lib/domain/baseline/standing";
import { median } from "@/lib/statistics";
import { describeSeries } from "@/lib/domain/daily/heart";
import type { History } from "@/lib/domain/daily/history";
import { nameInUse } from "@/lib/domain/daily/series";
import { recordOf } from "@/lib/lists";
import type { Day } from "@/lib/time/days";
import { missingParts, wayToScore, type MissingPart } from "./missing";
import { PARTS, type PartName, type Readiness } from "./score";
import { pastReadiness, type ShownScore } from "./shown";

/** All that is known about today. The card, the tiles and the brief read the same one. */
export interface DayReport {
  day: Day;
  readiness: Readiness;
  /** Medians of the 30 days before; null while they hold fewer than five values. */
  usualScore: number | null;
  usualShares: Record<PartName, number | null>;
  missing: MissingPart[];
  /** On a day without a score, the one thing that would bring one. */
  wayToScore: MissingPart | null;
  /** The last 14 days, today last. */
  recent: { day: Day; score: number | null }[];
  metrics: Record<Metric, Standing>;
  /** Some of the evidence on HRV holds for RMSSD, and not for SDNN. */
  hrvIsRmssd: boolean;
}

const usualOf = (values: number[]) => (values.length < DAYS_FOR_BASELINE ? null : median(values));

export function reportDay(
  history: History,
  readiness: Readiness,
  shown: ReadonlyMap<Day, ShownScore>,
): DayReport {
  const { today } = history;
  const before = Array.from({ length: USUAL_WINDOW }, (_, place) => {
    const day = today - USUAL_WINDOW + place;
    return { day, ...pastReadiness(history, day, shown.get(day)) };
  });
  const metrics = recordOf(METRICS, (metric) => standingOf(history, metric));
  const missing = missingParts(readiness, metrics);
  const usualScore = usualOf(before.flatMap(({ score }) => score ?? []));

  return {
    day: today,
    readiness,
    usualScore: usualScore === null ? null : Math.round(usualScore),
    usualShares: recordOf(PARTS, (name) =>
      usualOf(before.flatMap(({ parts }) => parts[name]?.share ?? [])),
    ),
    missing,
    wayToScore: readiness.score === null ? wayToScore(missing) : null,
    recent: [...before, { day: today, ...readiness }]
      .slice(-RECENT_DAYS)
      .map(({ day, score }) => ({ day, score })),
    metrics,
    hrvIsRmssd: describeSeries(nameInUse(history.series.hrv, today) ?? "").kind === "RMSSD",
  };
}
