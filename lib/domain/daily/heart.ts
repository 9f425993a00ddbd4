import { DAY_MS, HOUR_MS } from "@/lib/time/days";
import type { Span } from "@/lib/time/spans";
import { dayAt, wallClock } from "@/lib/time/zones";
import { groupBy } from "@/lib/lists";
import type { HrvBySeries, Reading } from "./summary";

function meansBySeries(readings: readonly Reading[]): HrvBySeries {
  const means: HrvBySeries = {};
  for (const [series, own] of groupBy(readings, (one) => `${one.type}|${one.sourceDevice}`)) {
    means[series] = own.reduce((sum, { value }) => sum + value, 0) / own.length;
  }
  return means;
}

export function describeSeries(series: string) {
  const cut = series.indexOf("|");
  return { kind: series.startsWith("hrvSdnn") ? "SDNN" : "RMSSD", source: series.slice(cut + 1) };
}

export const hrvDuring = (readings: readonly Reading[], sleep: Span) =>
  meansBySeries(readings.filter(({ start }) => start >= sleep.start && start <= sleep.end));

export const hrvInSmallHours = (ofOneDay: readonly Reading[]) =>
  meansBySeries(
    ofOneDay.filter((one) => wallClock(one.start, one.timeZone) % DAY_MS < 6 * HOUR_MS),
  );

export const midpointDay = ({ start, end, timeZone }: Reading) =>
  dayAt((start + end) / 2, timeZone);
