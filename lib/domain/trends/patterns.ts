import { CIRCUMSTANCES, judgesOf, type Circumstance } from "@/lib/domain/advice/circumstances";
import { LONGEST_WINDOW } from "@/lib/domain/baseline/baseline";
import { rollingUsual } from "@/lib/domain/baseline/rolling";
import { seriesOf, type History } from "@/lib/domain/daily/history";
import type { RecoveryMetric } from "@/lib/domain/readiness/score";
import { TRAITS } from "@/lib/metricTraits";
import type { Day } from "@/lib/time/days";
import { compareDays, type Comparison } from "./compare";

/** Each further test would add false finds, so there are these eight and no more. */
const TESTED: Record<Circumstance, readonly RecoveryMetric[]> = {
  lateBedtime: ["rhr", "hrv", "sleep"],
  lessSleep: ["rhr", "hrv"],
  bigDay: ["rhr", "hrv", "sleep"],
};

/** The fewest days with a circumstance, and without it, that can show a pattern. */
export const DAYS_FOR_PATTERN = 8;

/** Its values are each day's own less that day's usual. The group is the days with the circumstance. */
export interface Pattern extends Comparison {
  circumstance: Circumstance;
  metric: RecoveryMetric;
}

/** How far each day lay from its own usual, in the series that gave its value. Other days are holes. */
function departuresOf(history: History, metric: RecoveryMetric, days: readonly Day[]) {
  const all = history.series[metric];
  const departures = new Array<number>(days.length);
  all.forEach((series) => {
    const usualOn = rollingUsual(metric, series);
    days.forEach((day, place) => {
      const value = series.get(day);
      if (value === undefined) return;
      if (all.size > 1 && seriesOf(history, metric, day) !== series) return;
      const usual = usualOn(day);
      if (usual !== null) departures[place] = value - usual;
    });
  });
  return departures;
}

/** What followed each circumstance in the year before today, whether or not it is a real pattern. */
export function patternsOf(
  history: History,
  circumstances: readonly Circumstance[] = CIRCUMSTANCES,
): Pattern[] {
  const first = Math.max(history.today - LONGEST_WINDOW, history.firstDay);
  const days = Array.from({ length: history.today - first }, (_, place) => first + place);
  const judges = judgesOf(history);
  const known: Partial<Record<RecoveryMetric, number[]>> = {};

  return circumstances.flatMap((circumstance) => {
    const judged = days.map(judges[circumstance]);
    return TESTED[circumstance].map((metric) => {
      const [values, inGroup]: [number[], boolean[]] = [[], []];
      (known[metric] ??= departuresOf(history, metric, days)).forEach((departure, place) => {
        if (judged[place] === null) return;
        values.push(departure);
        inGroup.push(judged[place]!);
      });
      const least = { count: DAYS_FOR_PATTERN, difference: TRAITS[metric].floor };
      return { circumstance, metric, ...compareDays(values, inGroup, least) };
    });
  });
}
