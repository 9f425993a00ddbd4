import { groupBy, largest } from "@/lib/lists";
import { mean, median } from "@/lib/statistics";
import { DAY_MS, HOUR_MS, MINUTE_MS } from "@/lib/time/days";
import type { Span } from "@/lib/time/spans";
import { dayAt, wallClock } from "@/lib/time/zones";
import { valueOf, type BySeries, type Reading } from "./summary";

/** Some apps stamp the night's one value just after waking. */
const NEAR_SLEEP_MS = 30 * MINUTE_MS;
/** A reading this many times over or under the night's median is a fault of the sensor. */
const WILD_FACTOR = 3;

/** A series for which `valueIn` gives nothing is left out. */
function bySeries(readings: readonly Reading[], valueIn: (own: Reading[]) => number | null) {
  const values: BySeries = {};
  groupBy(readings, (one) => `${one.type}|${one.sourceDevice}`).forEach((own, series) => {
    const value = valueIn(own);
    if (value !== null) values[series] = value;
  });
  return values;
}

const HRV_KIND: Record<string, "SDNN" | "RMSSD"> = { hrvSdnn: "SDNN", hrvRmssd: "RMSSD" };

export function describeSeries(series: string) {
  const cut = series.indexOf("|");
  return { kind: HRV_KIND[series.slice(0, cut)] ?? null, source: series.slice(cut + 1) };
}

function meanHrv(readings: readonly Reading[]): number | null {
  const middle = median(readings.map(valueOf));
  const isTame = ({ value }: Reading) =>
    value <= middle * WILD_FACTOR && value * WILD_FACTOR >= middle;
  // Of two readings, there is no telling which is the wild one.
  const kept = readings.length < 3 ? readings : readings.filter(isTame);
  return kept.length === 0 ? null : mean(kept.map(valueOf));
}

const startingIn = (readings: readonly Reading[], span: Span, margin = 0) =>
  readings.filter(({ start }) => start >= span.start - margin && start <= span.end + margin);

export const hrvDuring = (readings: readonly Reading[], sleep: Span) =>
  bySeries(
    startingIn(readings, sleep, NEAR_SLEEP_MS),
    (near) => meanHrv(startingIn(near, sleep)) ?? meanHrv(near),
  );

export const hrvInSmallHours = (ofOneDay: readonly Reading[]) =>
  bySeries(
    ofOneDay.filter((one) => wallClock(one.start, one.timeZone) % DAY_MS < 6 * HOUR_MS),
    meanHrv,
  );

export const lastToEnd = (readings: readonly Reading[]) =>
  largest([...readings].reverse(), ({ end }) => end)!;

/** The platform refines a day's value, so each source's last one counts. */
export const restingRates = (ofOneDay: readonly Reading[]) =>
  bySeries(ofOneDay, (own) => lastToEnd(own).value);

export const midpointDay = ({ start, end, timeZone }: Reading) =>
  dayAt((start + end) / 2, timeZone);
