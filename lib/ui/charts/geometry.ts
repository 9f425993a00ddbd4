import { sumOf } from "@/lib/lists";

export type Values = readonly (number | null)[];
export type Extent = [least: number, most: number];

/** Maps `from` onto `to` in a straight line. */
export const scale = (from: Extent, to: [number, number]) => (value: number) =>
  from[0] === from[1]
    ? (to[0] + to[1]) / 2
    : to[0] + ((value - from[0]) / (from[1] - from[0])) * (to[1] - to[0]);

/** From the least value to the most, widened about its middle to `leastSpan`, but not past 0. */
export function extentOf(values: Values, leastSpan = 0): Extent {
  const all = values.filter((value) => value !== null);
  const [least, most] = [Math.min(...all), Math.max(...all)];
  // A lone value gets room on both sides, or its axis would run from 8,000 to 8,001.
  const span = Math.max(leastSpan, most - least || Math.abs(most) / 5);
  const from = Math.max((least + most - span) / 2, least < 0 ? -Infinity : 0);
  return [from, from + span];
}

/** A value with a gap on both sides, which a line alone would not show. */
export const standsAlone = (values: Values, place: number) =>
  (values[place - 1] ?? null) === null && (values[place + 1] ?? null) === null;

/** The values with each gap of at most `longest` places filled by a straight line. */
export function withGapsJoined(values: Values, longest: number): Values {
  const joined = [...values];
  let before = -1;
  values.forEach((value, place) => {
    if (value === null) return;
    for (let gap = before + 1; before >= 0 && place - before <= longest + 1 && gap < place; gap++) {
      joined[gap] = scale([before, place], [values[before]!, value])(gap);
    }
    before = place;
  });
  return joined;
}

/** A median moves in steps, whose corners are rounded over this many days a side. */
const EASED_DAYS = 5;

/** The month's median around each day, through gaps of up to `bridged` days. */
export function monthLine(days: readonly { middle: number | null }[], bridged = 14): Values {
  const middles = days.map(({ middle }) => middle);
  return withGapsJoined(middles, bridged).map((value, place, all) => {
    const near = all.slice(Math.max(0, place - EASED_DAYS), place + EASED_DAYS + 1);
    return value === null ? null : sumOf(near, (one) => one ?? value) / near.length;
  });
}

/** Up to six round values inside the extent, in whole `unit`s. */
export function ticksIn([least, most]: Extent, unit: number): number[] {
  const rough = Math.max(1, (most - least) / unit / 5);
  const magnitude = 10 ** Math.floor(Math.log10(rough));
  const step = unit * magnitude * [1, 2, 5, 10].find((factor) => factor * magnitude >= rough)!;
  const first = Math.ceil(least / step);
  const length = Math.floor(most / step) - first + 1;
  return Array.from({ length }, (_, place) => (first + place) * step);
}
