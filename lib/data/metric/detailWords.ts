import { describeDrift } from "@/lib/data/trends/words";
import { isPartNight } from "@/lib/domain/baseline/baseline";
import { describeSeries } from "@/lib/domain/daily/heart";
import { describeDate } from "@/lib/format/dates";
import { figureOf } from "@/lib/format/metrics";
import { formatDuration, round } from "@/lib/format/numbers";
import { TRAITS } from "@/lib/metricTraits";
import { median } from "@/lib/statistics";
import type { DetailDay, MetricDetail } from "./loadMetricDetail";
import {
  againstUsual,
  describeAbsence,
  describeDay,
  describeValue,
  stillNeeded,
} from "@/lib/data/days/words";

/** Why the range has no usual. While Today's tile has none either, both give the same count. */
export const describeBuilding = ({ metric, standing }: MetricDetail) =>
  standing.daysNeeded > 0 ? stillNeeded(metric, standing.daysNeeded) : "Too few in this range";

function describeNap(sleepMin: number, napMin: number, when: string) {
  const nightMin = round(sleepMin) - round(napMin);
  const nap = `nap of ${formatDuration(napMin)}`;
  return nightMin > 0 ? `${formatDuration(nightMin)} ${when}, and a ${nap}` : `Only a ${nap}`;
}

/** One day of the chart: its value with the day, and a note on it. */
export function describeDetailDay(detail: MetricDetail, one: DetailDay) {
  const { metric, today, baseline, resting } = detail;
  const { day, value, soFar, others, night } = one;
  const when = night?.napMin ? describeDate(day, today) : describeDay(metric, day, today);
  function say(what: number | string, note: string, more = "") {
    const { figure, unit } =
      typeof what === "number" ? figureOf(metric, what) : { figure: what, unit: "" };
    const rested = resting.has(day) ? " · Resting" : "";
    return { figure, unit: `${unit}${more} ${when}`.trim(), note: note + rested };
  }

  if (one.isLeftOut) return say("Left out", "It counts in no score, usual or pattern");
  if (soFar !== null) return say(soFar, "Not a whole day yet, so not compared", " so far");
  if (value === null) {
    if (!others[0]) return say("No data", "Nothing was recorded");
    return say(others[0].value, `Another device’s: ${nameSeries(others[0].series)}`);
  }
  if (night?.napMin)
    return say(value, describeNap(value, night.napMin, day === today ? "last night" : "at night"));
  if (isPartNight(metric, value))
    return say(value, `${describeValue(metric, value)}, so not in your usual`);
  return say(value, againstUsual(metric, value, baseline) ?? "Building baseline");
}

/** The last 30 days against the 90 before. Null while there are too few to compare. */
export function describeLastMonth({ metric, drift }: MetricDetail) {
  const words = describeDrift(drift);
  if (!words) return null;
  const { figure, unit } = figureOf(metric, median(drift.group));
  return {
    figure,
    unit: `${unit}${TRAITS[metric].grows ? " a day" : ""}, last 30 days`.trim(),
    note: `${words.text} ${drift.difference === null ? "from" : "than in"} the 90 days before`,
    tone: words.tone,
  };
}

/** "Apple Watch, as SDNN". */
function nameSeries(series: string) {
  const { source, kind } = describeSeries(series);
  return kind ? `${source}, as ${kind}` : source;
}

/** Who measured the chart's values, for a metric on which devices disagree. */
export function describeDevices({ series, days }: MetricDetail) {
  if (!series) return null;
  const others = new Set(days.flatMap((day) => day.others.map((one) => nameSeries(one.series))));
  return [
    describeSeries(series).kind && "HRV is how much the time between heartbeats varies overnight.",
    `Measured by ${nameSeries(series)}.`,
    others.size > 0 &&
      `Grey dots are another device’s (${[...others].join("; ")}). Devices disagree, so those are not in your usual.`,
  ]
    .filter(Boolean)
    .join(" ");
}

/** What stands in the place of the chart when no range has a value. */
export const describeNoChart = ({ standing }: MetricDetail) =>
  describeAbsence(standing) ?? {
    headline: "Building baseline",
    advice: "The chart starts with your first whole day.",
  };
