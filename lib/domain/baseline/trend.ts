import { valuesBefore, type Series } from "@/lib/domain/daily/series";
import { middleOf } from "@/lib/statistics";
import type { Day } from "@/lib/time/days";
import {
  baselineOf,
  LONGEST_WINDOW,
  USUAL_WINDOW,
  WINDOWS,
  type Baseline,
  type Tracked,
  type WindowDays,
} from "./baseline";
import { marksOf, type Mark } from "./marks";
import { rollingWindow } from "./rolling";

/** From this range on, a line through every day would be a scribble. */
export const SMOOTH_FROM = 90;
const DAYS_FOR_MIDDLE = 3;

export interface TrendDay {
  day: Day;
  value: number | null;
  mark: Mark | null;
  /** For a day with a value, the median of the month around it. */
  middle: number | null;
}

/** A chart opens on the window that its values are compared with. */
export const openingWindow = (inUse: Baseline) => (inUse.usual ? inUse.windowDays : USUAL_WINDOW);

/** The shortest window that reaches so many days back, or else the longest. */
export const windowReaching = (days: number) =>
  WINDOWS.find((one) => one >= days) ?? LONGEST_WINDOW;

/** A window's baseline and each day of its chart, and the shortest window that is not empty. */
export function trendOf(metric: Tracked, series: Series, today: Day, windowDays: WindowDays) {
  const baseline = baselineOf(metric, series, today, windowDays);
  const marks = marksOf(series, today, baseline).byDay;
  const monthBefore = rollingWindow(metric, series);
  const days: TrendDay[] = [];
  for (let day = today - windowDays; day <= today; day++) {
    const value = series.get(day) ?? null;
    const month = monthBefore(day + USUAL_WINDOW / 2);
    const middle = value === null || month.length < DAYS_FOR_MIDDLE ? null : middleOf(month);
    days.push({ day, value, mark: marks.get(day) ?? null, middle });
  }
  const rangeWithData = WINDOWS.find((one) => valuesBefore(series, today + 1, one + 1).length > 0);
  return { baseline, days, rangeWithData };
}
