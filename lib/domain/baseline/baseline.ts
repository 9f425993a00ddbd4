import type { Metric } from "@/lib/contracts/health";
import { valuesBefore, type Series } from "@/lib/domain/daily/series";
import { TRAITS } from "@/lib/metricTraits";
import type { Day } from "@/lib/time/days";
import { median, scaledMad } from "@/lib/statistics";

/** What has a baseline: the daily metrics, kilograms, the score, and clock times in minutes. */
export type Tracked = Metric | "weight" | "readiness" | "clock";

const SCALE: Record<Tracked, { floor: number; wholeFrom?: number }> = {
  ...TRAITS,
  weight: { floor: 0.4 },
  readiness: { floor: 5 },
  clock: { floor: 15 },
};

export const WINDOWS = [7, 30, 90, 120, 365] as const;
export type WindowDays = (typeof WINDOWS)[number];

/** The window that tiles, readiness and the brief use while it holds enough days. */
export const USUAL_WINDOW = 30;
export const LONGEST_WINDOW = 365;
export const DAYS_FOR_BASELINE = 5;
/** The usual range reaches this many spreads either side of the median. */
export const BAND_Z = 2;

export interface Usual {
  median: number;
  mad: number;
  /** The MAD, or the metric's least spread if that is larger. */
  spread: number;
  /** The ends of the usual range. */
  low: number;
  high: number;
}

export interface Baseline {
  windowDays: WindowDays;
  n: number;
  /** Null while the baseline is building. */
  usual: Usual | null;
}

export const wholeFrom = (metric: Tracked) => SCALE[metric].wholeFrom ?? -Infinity;

/** Such a night counts in its own day's score, and in no baseline. */
export const isPartNight = (metric: Tracked, value: number) => value < wholeFrom(metric);

/** The baseline of the `windowDays` days before `day`. */
export function baselineOf(
  metric: Tracked,
  series: Series,
  day: Day,
  windowDays: WindowDays,
): Baseline {
  const least = wholeFrom(metric);
  const values = valuesBefore(series, day, windowDays).filter((value) => value >= least);
  const n = values.length;
  if (n < DAYS_FOR_BASELINE) return { windowDays, n, usual: null };
  const centre = median(values);
  const mad = scaledMad(values, centre);
  const spread = Math.max(mad, SCALE[metric].floor);
  const [low, high] = [Math.max(0, centre - BAND_Z * spread), centre + BAND_Z * spread];
  return { windowDays, n, usual: { median: centre, mad, spread, low, high } };
}

/** What a day is compared with: 30 days, or else the shortest longer window that has enough. */
export function baselineInUse(metric: Tracked, series: Series, day: Day): Baseline {
  let baseline = baselineOf(metric, series, day, USUAL_WINDOW);
  for (const longer of WINDOWS) {
    if (!baseline.usual && longer > USUAL_WINDOW)
      baseline = baselineOf(metric, series, day, longer);
  }
  return baseline;
}

export const zOf = (value: number, usual: Usual) => (value - usual.median) / usual.spread;
