import type { Series } from "@/lib/domain/daily/series";
import type { Day } from "@/lib/time/days";
import { baselineOf, USUAL_WINDOW, type Baseline, type Tracked, type WindowDays } from "./baseline";
import { marksOf } from "./marks";

/** A chart opens on the window that its values are compared with. */
export const openingWindow = (inUse: Baseline) => (inUse.usual ? inUse.windowDays : USUAL_WINDOW);

/** A window's baseline, and each day of its chart with its value and mark. */
export function trendOf(metric: Tracked, series: Series, today: Day, windowDays: WindowDays) {
  const baseline = baselineOf(metric, series, today, windowDays);
  const marks = marksOf(series, today, baseline).byDay;
  const days = Array.from({ length: windowDays + 1 }, (_, place) => {
    const day = today - windowDays + place;
    return { day, value: series.get(day) ?? null, mark: marks.get(day) ?? null };
  });
  return { baseline, days };
}
