import type { Category, Metric } from "@/lib/contracts/health";
import { seriesOf, valueOn, type History } from "@/lib/domain/daily/history";
import { valuesBefore } from "@/lib/domain/daily/series";
import { categoryBits } from "@/lib/domain/daily/summary";
import { TRAITS } from "@/lib/metricTraits";
import type { Day } from "@/lib/time/days";
import {
  BAND_Z,
  baselineInUse,
  DAYS_FOR_BASELINE,
  USUAL_WINDOW,
  zOf,
  type Baseline,
} from "./baseline";
import { marksOf, type Mark } from "./marks";

export type TileState =
  "grantAccess" | "needsWatch" | "notRecorded" | "building" | "noData" | "ready";

export const RECENT_DAYS = 14;
/** A metric that is still empty this long after the first sample is not being recorded. */
const SILENT_AFTER_DAYS = 7;

/** Where one metric stands today against the person's own baseline. */
export interface Standing {
  metric: Metric;
  state: TileState;
  /** Why there is no value to compare, where that is known. */
  gap:
    | "unread"
    | "leftOut"
    /** Its samples make no value: time in bed, or HRV by day. */
    | "unusable"
    /** A watch is worn, and its app writes no such samples. */
    | "notShared"
    | null;
  baseline: Baseline;
  /** Days of data until there is a baseline; 0 once there is. */
  daysNeeded: number;
  /** Another device has values too, which its baseline does not count. */
  hasOtherDevice: boolean;
  today: number | null;
  /** The part of today's sleep that was naps. */
  napMin: number;
  /** Yesterday's value, while yesterday has not been read to its end. */
  yesterdaySoFar: number | null;
  /** The last whole day's value against the baseline: today's, or yesterday's where that stands in. */
  compared: {
    when: "today" | "yesterday";
    value: number;
    z: number;
    mark: Mark | null;
    /** How long its shift has lasted, if it is part of one. */
    shiftDays: number | null;
  } | null;
  /** Yesterday's value, if it was a blip, and whether the day before lay outside on its side too. */
  blip: { value: number; twoDays: boolean } | null;
  /** The last 14 whole days, oldest first, and the last of those days. */
  recent: (number | null)[];
  recentUntil: Day;
}

const lately = <Value>(series: ReadonlyMap<Day, Value>, today: Day) =>
  valuesBefore(series, today + 1, USUAL_WINDOW + 1);

/** Whether today or the 30 days before hold a sample of one of the categories. */
function hasSamples({ sampled, today }: History, categories: readonly Category[]): boolean {
  const wanted = categoryBits(categories);
  return lately(sampled, today).some((bits) => bits & wanted);
}

const wearsWatch = (history: History) =>
  hasSamples(history, ["hrv", "rhr", "exercise"]) ||
  lately(history.stages, history.today).length > 0;

const isSilent = ({ series, soFar, today }: History, metric: Metric) =>
  [...series[metric].values(), soFar[metric]].every((one) => lately(one, today).length === 0);

/** There are recent samples, and none that a watch would have given. */
export const isPhoneOnly = (history: History) =>
  hasSamples(history, history.categoriesOn) && !wearsWatch(history);

function absenceOf(history: History, metric: Metric): TileState | null {
  const { today, firstDay, categoriesOn } = history;
  if (!categoriesOn.includes(metric)) return "grantAccess";
  if (!isSilent(history, metric)) return null;
  if (TRAITS[metric].needsWatch && isPhoneOnly(history)) return "needsWatch";
  return firstDay <= today - SILENT_AFTER_DAYS ? "notRecorded" : null;
}

function gapOf(history: History, metric: Metric): Standing["gap"] {
  const { period, perSource } = TRAITS[metric];
  if (period === "night" && history.nightsLeftOut.has(history.today)) return "leftOut";
  if (history.unread.includes(metric)) return "unread";
  if (!isSilent(history, metric)) return null;
  if (hasSamples(history, [metric])) return "unusable";
  return perSource && wearsWatch(history) ? "notShared" : null;
}

export function standingOf(history: History, metric: Metric): Standing {
  const { today, isUnderWay } = history;
  const { grows, arrivesLate, unit } = TRAITS[metric];
  const series = seriesOf(history, metric);
  const baseline = baselineInUse(metric, series, today);
  const { usual } = baseline;
  const marks = marksOf(series, today, baseline);
  const zOn = (day: Day) => zOf(series.get(day) ?? NaN, usual!);
  const todayValue = valueOn(history, metric, today);
  const standsIn = isUnderWay && (grows || (arrivesLate && todayValue === null));
  const day = standsIn ? today - 1 : today;
  const value = series.get(day) ?? null;
  const hasValue = (todayValue ?? value) !== null;
  return {
    metric,
    state: absenceOf(history, metric) ?? (!usual ? "building" : hasValue ? "ready" : "noData"),
    gap: series.has(today) ? null : gapOf(history, metric),
    baseline,
    daysNeeded: Math.max(0, DAYS_FOR_BASELINE - baseline.n),
    hasOtherDevice: history.series[metric].size > 1,
    today: todayValue,
    napMin: unit === "duration" ? (history.nights.get(today)?.napMin ?? 0) : 0,
    yesterdaySoFar: history.soFar[metric].get(today - 1) ?? null,
    compared:
      value !== null && usual
        ? {
            when: standsIn ? "yesterday" : "today",
            value,
            z: zOn(day),
            mark: marks.byDay.get(day) ?? null,
            shiftDays: marks.shiftLength.get(day) ?? null,
          }
        : null,
    blip:
      marks.byDay.get(today - 1) === "blip"
        ? {
            value: series.get(today - 1)!,
            twoDays: zOn(today - 2) * Math.sign(zOn(today - 1)) > BAND_Z,
          }
        : null,
    recent: Array.from(
      { length: RECENT_DAYS },
      (_, place) => series.get(day - RECENT_DAYS + 1 + place) ?? null,
    ),
    recentUntil: day,
  };
}
