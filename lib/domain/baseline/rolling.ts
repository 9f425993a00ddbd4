import type { Series } from "@/lib/domain/daily/series";
import { middleOf } from "@/lib/statistics";
import type { Day } from "@/lib/time/days";
import {
  baselineInUse,
  DAYS_FOR_BASELINE,
  USUAL_WINDOW,
  wholeFrom,
  type Tracked,
} from "./baseline";

/**
 * Gives the sorted values of the 30 days before a day, for days that are asked for in order.
 * It keeps one window, so a year of days costs little more than reading them.
 */
export function rollingWindow(metric: Tracked, series: Series): (day: Day) => readonly number[] {
  const least = wholeFrom(metric);
  const sorted: number[] = [];
  let [oldest, next] = [-Infinity, -Infinity];

  return (day) => {
    if (next <= day - USUAL_WINDOW) {
      sorted.length = 0;
      oldest = next = day - USUAL_WINDOW;
    }
    // A missing day is undefined, which is not at least anything.
    for (; oldest < day - USUAL_WINDOW; oldest++) {
      const value = series.get(oldest)!;
      if (value >= least) sorted.splice(sorted.indexOf(value), 1);
    }
    for (; next < day; next++) {
      const value = series.get(next)!;
      if (!(value >= least)) continue;
      let low = 0;
      for (let high = sorted.length; low < high;) {
        const middle = (low + high) >> 1;
        if (sorted[middle]! < value) low = middle + 1;
        else high = middle;
      }
      sorted.splice(low, 0, value);
    }
    return sorted;
  };
}

/** Gives each day's usual, as `baselineInUse` would, for days that are asked for in order. */
export function rollingUsual(metric: Tracked, series: Series): (day: Day) => number | null {
  const before = rollingWindow(metric, series);
  return (day) => {
    const sorted = before(day);
    return sorted.length >= DAYS_FOR_BASELINE
      ? middleOf(sorted)
      : (baselineInUse(metric, series, day).usual?.median ?? null);
  };
}
