import type { Metric } from "@/lib/contracts/health";
import {
  isPartNight,
  USUAL_WINDOW,
  type Baseline,
  type Usual,
} from "@/lib/domain/baseline/baseline";
import type { Standing } from "@/lib/domain/baseline/standing";
import { describeDate, describeNight } from "@/lib/format/dates";
import {
  decimalsOf,
  formatBare,
  formatMetric,
  formatUnderName,
  shownDifference,
} from "@/lib/format/metrics";
import { TRAITS } from "@/lib/metricTraits";
import { countOf, roundInwards } from "@/lib/format/numbers";
import type { Day } from "@/lib/time/days";

/** "last night", "yesterday" or "on 12 Jan". */
export const describeDay = (metric: Metric, day: Day, today: Day) =>
  (TRAITS[metric].period === "night" ? describeNight : describeDate)(day, today);

/** A day's value. A night under 3 h is probably not the whole night, and says so. */
export const describeValue = (metric: Metric, value: number) =>
  isPartNight(metric, value)
    ? `Only ${formatMetric(metric, value)} recorded`
    : formatMetric(metric, value);

/** "9 ms below usual", or "9 ms below your 90-day usual" on another window. */
export function describeGap(gap: number, format: (size: number) => string, windowDays: number) {
  const name = windowDays === USUAL_WINDOW ? "usual" : `your ${windowDays}-day usual`;
  if (gap === 0) return `Same as ${name}`;
  return `${format(Math.abs(gap))} ${gap > 0 ? "above" : "below"} ${name}`;
}

export function againstUsual(metric: Metric, value: number, { usual, windowDays }: Baseline) {
  const format = (size: number) => formatUnderName(metric, size);
  return usual && describeGap(shownDifference(metric, value, usual.median), format, windowDays);
}

/** "Your usual is 50 ms.", naming the window unless it is the usual one. */
export function describeUsual(metric: Metric, { usual, windowDays }: Baseline) {
  const window = windowDays === USUAL_WINDOW ? "" : `${windowDays}-day `;
  return `Your ${window}usual is ${formatMetric(metric, usual!.median)}.`;
}

/** "44 to 56 ms". A wide spread reaches down to 0, which is nobody's usual: "up to 92 ms". */
export function describeRange(metric: Metric, { low, high }: Usual) {
  const [from, to] = roundInwards(low, high, decimalsOf(metric));
  return `${low > 0 ? formatBare(metric, from) : "up"} to ${formatMetric(metric, to)}`;
}

export const stillNeeded = (metric: Metric, days: number) =>
  `${countOf(days, `more ${TRAITS[metric].period}`)} needed`;

const HOW_TO_RECORD: Record<Metric, string> = {
  sleep: "Try a watch or a sleep app.",
  hrv: "Wear your watch to bed.",
  rhr: "Wear a watch by day.",
  steps: "Carry your phone or wear your watch.",
  exercise: "Record a workout or a walk.",
};

const UNUSABLE: Partial<Record<Metric, string>> = {
  sleep: "Only time in bed is recorded, which is not sleep. A watch or a sleep app can record it.",
  hrv: "It is recorded by day only. Wear your watch to bed.",
};

export function whyNotRecorded(metric: Metric, gap: Standing["gap"]): string {
  if (gap === "notShared") {
    return `Your watch’s app does not share ${TRAITS[metric].noun}. Some have a setting for it.`;
  }
  return (gap === "unusable" && UNUSABLE[metric]) || HOW_TO_RECORD[metric];
}

/** Why a metric has nothing to show, and what to do. Null when it has something. */
export function describeAbsence(standing: Standing) {
  const { metric, state, gap, baseline, today, compared, yesterdaySoFar } = standing;
  if (state === "grantAccess") return { headline: "Grant access", advice: "This category is off." };
  if (state === "needsWatch")
    return { headline: "Needs a watch", advice: "A phone alone does not record this." };
  if (gap === "leftOut") return { headline: "Left out", advice: "This night does not count." };
  if (gap === "unread" && state !== "notRecorded" && today === null && !compared) {
    const soFar = yesterdaySoFar !== null && formatUnderName(metric, yesterdaySoFar);
    return {
      headline: "Not read yet",
      advice: soFar ? `Yesterday ${soFar} so far.` : "It comes with the next read.",
    };
  }
  if (state === "notRecorded")
    return { headline: "Not recorded", advice: whyNotRecorded(metric, gap) };
  if (state !== "noData") return null;
  return {
    headline: TRAITS[metric].period === "night" ? "No data last night" : "No data yesterday",
    advice: describeUsual(metric, baseline),
  };
}
