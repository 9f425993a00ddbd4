import type { SexAndAge } from "@/lib/classifications/classify";
import type { Metric, SteadinessClass } from "@/lib/contracts/health";
import type { Advice } from "@/lib/domain/advice/advice";
import { BAND_Z } from "@/lib/domain/baseline/baseline";
import type { Standing } from "@/lib/domain/baseline/standing";
import type { History } from "@/lib/domain/daily/history";
import type { DayReport } from "@/lib/domain/readiness/report";
import { SLEEP_TARGET_MIN } from "@/lib/domain/readiness/score";
import type { Week } from "@/lib/domain/week/week";
import { shownDifference } from "@/lib/format/metrics";
import { TRAITS } from "@/lib/metricTraits";

/** What a brief is written from. */
export interface Morning {
  history: History;
  report: DayReport;
  advice: Advice;
  week: Week;
  /** The platform's class, while it is new enough to tell. */
  steadiness: Exclude<SteadinessClass, "ok"> | null;
  person: SexAndAge;
  /** The metrics whose drift a brief has told in the past week. */
  driftsTold: readonly Metric[];
  hour12: boolean;
}

export const HEART_METRICS = ["rhr", "hrv"] as const;
export type HeartMetric = (typeof HEART_METRICS)[number];

/** A night is short when it misses the target by more than an hour. */
export const isShortNight = (minutes: number | null) =>
  minutes !== null && minutes < SLEEP_TARGET_MIN - 60;

/** A value's distance from the usual, such that the three written numbers add up. */
export const differenceOf = ({ metric, compared, baseline }: Standing) =>
  compared ? shownDifference(metric, compared.value, baseline.usual!.median) : 0;

export const isWorse = (standing: Standing) =>
  differenceOf(standing) * TRAITS[standing.metric].better < 0;

export const isFresh = ({ compared }: Standing) => compared?.when === "today";

export const distanceOf = ({ compared }: Standing) => Math.abs(compared?.z ?? 0);

export const isOutside = (standing: Standing) => distanceOf(standing) > BAND_Z;

/** Inside the usual range, a value is worth a word from half way to the edge. */
export const LEAN_Z = BAND_Z / 2;

/** Under half or over twice the usual. However wide the band, that is never called usual. */
export function isLopsided({ compared, baseline: { usual } }: Standing): boolean {
  return !!compared && (compared.value * 2 < usual!.median || compared.value > usual!.median * 2);
}

/** The heart's measures that are worse than usual today, by more than `least` spreads. */
export const heartOff = ({ report: { metrics } }: Morning, least = LEAN_Z / 2) =>
  HEART_METRICS.filter(
    (metric) =>
      isFresh(metrics[metric]) && isWorse(metrics[metric]) && distanceOf(metrics[metric]) > least,
  );
