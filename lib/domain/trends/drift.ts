import type { Metric } from "@/lib/contracts/health";
import { USUAL_WINDOW, wholeFrom } from "@/lib/domain/baseline/baseline";
import { seriesOf, type History } from "@/lib/domain/daily/history";
import { TRAITS } from "@/lib/metricTraits";
import type { Day } from "@/lib/time/days";
import { compareDays, type Comparison } from "./compare";

/** The last 30 of these days are compared with the rest. */
export const DRIFT_WINDOW = 120;
/** The fewest values on each side that can show a drift. */
export const DAYS_FOR_DRIFT = 15;

/** A watch reads these differently when it is worn at night, so only like days are compared. */
const DEPENDS_ON_NIGHT_WEAR: Partial<Record<Metric, true>> = { rhr: true };

/** The group is the 30 days before today, and the others are the 90 before those. */
export interface Drift extends Comparison {
  metric: Metric;
}

/** A slow change, which the 30-day usual follows without a mark. */
export function driftOf(history: History, metric: Metric): Drift {
  const { today, bedtime } = history;
  const [series, whole] = [seriesOf(history, metric), wholeFrom(metric)];
  const isRecent = (day: Day) => day >= today - USUAL_WINDOW;
  let days: Day[] = [];
  for (let day = today - DRIFT_WINDOW; day < today; day++) {
    if ((series.get(day) ?? NaN) >= whole) days.push(day);
  }
  if (DEPENDS_ON_NIGHT_WEAR[metric]) {
    const worn = days.filter((day) => isRecent(day) && bedtime.has(day)).length >= DAYS_FOR_DRIFT;
    days = days.filter((day) => bedtime.has(day) === worn);
  }
  const values = days.map((day) => series.get(day)!);
  const least = { count: DAYS_FOR_DRIFT, difference: 2 * TRAITS[metric].floor };
  return { metric, ...compareDays(values, days.map(isRecent), least) };
}
