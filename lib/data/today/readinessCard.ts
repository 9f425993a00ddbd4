import { againstUsual, describeDay, describeValue } from "@/lib/data/metric/words";
import { CAVEAT_WORDS, describeChange, howToGet } from "@/lib/data/readiness/words";
import { isPartNight, USUAL_WINDOW } from "@/lib/domain/baseline/baseline";
import type { Standing } from "@/lib/domain/baseline/standing";
import { largest } from "@/lib/lists";
import type { DayReport } from "@/lib/domain/readiness/report";
import { keepItLight, type Readiness } from "@/lib/domain/readiness/score";
import type { ScoreChange } from "@/lib/domain/readiness/shown";
import { CATEGORY_NAME, formatMetric } from "@/lib/format/metrics";

export interface ScoredDay {
  score: number;
  train: boolean;
  keepItLight: boolean;
  usualScore: number | null;
  notes: string[];
}

export interface UnscoredDay {
  score: null;
  /** The most telling thing that is known, if anything is. */
  lead: { label: string; value: string; detail: string | null } | null;
  wayToScore: string;
  notes: string[];
}

const LEADS = ["sleep", "steps", "rhr", "hrv"] as const;

/** The first of the metrics that is up to date; with none, the one that was so most recently. */
function leadOf({ day: today, metrics }: DayReport): UnscoredDay["lead"] {
  const newestPlace = ({ recent }: Standing) => recent.findLastIndex((value) => value !== null);
  const standing = largest(
    LEADS.map((metric) => metrics[metric]),
    newestPlace,
  )!;
  const { metric, recent, recentUntil, baseline } = standing;
  const place = newestPlace(standing);
  if (place < 0) return null;
  const value = recent[place]!;
  return {
    label: `${CATEGORY_NAME[metric]} ${describeDay(metric, recentUntil - (recent.length - 1 - place), today)}`,
    value: formatMetric(metric, value),
    detail: isPartNight(metric, value)
      ? `${describeValue(metric, value)}, which may not be the whole night`
      : againstUsual(metric, value, baseline),
  };
}

function longerWindowNote({ parts }: Readiness): string[] {
  const days = Math.max(parts.hrv?.against?.windowDays ?? 0, parts.rhr?.against?.windowDays ?? 0);
  return days > USUAL_WINDOW
    ? [`Compared with your last ${days} days, since the last ${USUAL_WINDOW} hold too few.`]
    : [];
}

export function readinessCardOf(
  report: DayReport,
  change: ScoreChange | null,
): ScoredDay | UnscoredDay {
  const { readiness, usualScore } = report;
  const changed = change ? [describeChange(change)] : [];
  if (readiness.score === null) {
    const lead = leadOf(report);
    return { score: null, lead, wayToScore: howToGet(report.wayToScore!), notes: changed };
  }
  const caveats = readiness.caveats.map((caveat) => CAVEAT_WORDS[caveat]);
  return {
    score: readiness.score,
    train: readiness.verdict === "train",
    keepItLight: keepItLight(readiness),
    usualScore,
    notes: [...changed, ...caveats, ...longerWindowNote(readiness)],
  };
}
