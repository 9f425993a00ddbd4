import type { Category, Metric } from "@/lib/contracts/health";
import type { Day } from "@/lib/time/days";
import { largest } from "@/lib/lists";
import { categoryBits, type DaySummary } from "./summary";

/** A value for each day that has one. */
export type Series = ReadonlyMap<Day, number>;

export interface Stages {
  deepMin: number;
  remMin: number;
  coreMin: number;
}

export interface StoredDays {
  today: Day;
  categoriesOn: readonly Category[];
  /** Oldest first, up to today. */
  summaries: readonly DaySummary[];
  /** The first day ever with a sample of a category that is on, and the first with exercise. */
  firstDay: Day | null;
  firstExerciseDay: Day | null;
}

/** The stored days as the permissions allow them to be used. */
export interface History extends Pick<StoredDays, "today" | "categoriesOn" | "firstDay"> {
  series: Record<Exclude<Metric, "hrv">, Series>;
  hrv: ReadonlyMap<string, Series>;
  lastHrvDay: Day | null;
  stages: ReadonlyMap<Day, Stages>;
  /** The categories with a sample on each day, as `categoryBits`. */
  sampled: Series;
}

const NO_VALUES: Series = new Map();

export function buildHistory(stored: StoredDays): History {
  const { today, categoriesOn, summaries, firstDay } = stored;
  const on = Object.fromEntries(categoriesOn.map((category) => [category, true]));
  const bitsOn = categoryBits(categoriesOn);
  const newSeries = () => new Map<Day, number>();
  const series = {
    sleep: newSeries(),
    rhr: newSeries(),
    steps: newSeries(),
    exercise: newSeries(),
  };
  const sampled = newSeries();
  const hrv = new Map<string, Map<Day, number>>();
  const stages = new Map<Day, Stages>();
  let lastHrvDay: Day | null = null;

  for (const summary of summaries) {
    const { day, sleepMin, deepMin, remMin, coreMin, rhrBpm, steps, exerciseMin } = summary;
    sampled.set(day, summary.categories & bitsOn);
    if (on.sleep && sleepMin !== null) series.sleep.set(day, sleepMin);
    if (on.sleep && deepMin !== null && remMin !== null && coreMin !== null) {
      stages.set(day, { deepMin, remMin, coreMin });
    }
    if (on.rhr && rhrBpm !== null) series.rhr.set(day, rhrBpm);
    if (on.steps && steps !== null) series.steps.set(day, steps);

    const means = on.hrv ? (on.sleep && summary.hrvAsleep) || summary.hrvSmallHours : null;
    for (const name in means) {
      hrv.set(name, (hrv.get(name) ?? newSeries()).set(day, means[name]!));
      lastHrvDay = day;
    }

    const worn = lastHrvDay === day || series.rhr.has(day);
    const restDay = worn && day >= (stored.firstExerciseDay ?? Infinity);
    if (on.exercise && (exerciseMin !== null || restDay))
      series.exercise.set(day, exerciseMin ?? 0);
  }
  return { today, categoriesOn, firstDay, series, hrv, lastHrvDay, stages, sampled };
}

/** The values of the `count` days before `day`, oldest first, without the missing ones. */
export function valuesBefore(series: Series, day: Day, count: number): number[] {
  const values = [];
  for (let earlier = day - count; earlier < day; earlier++) {
    const value = series.get(earlier);
    if (value !== undefined) values.push(value);
  }
  return values;
}

/** The name of the HRV series that a day uses: of those with a value, the best established. */
export function hrvSeriesName({ hrv }: History, day: Day | null): string | null {
  if (day === null) return null;
  const names = [...hrv.keys()].filter((name) => hrv.get(name)!.has(day)).sort();
  return largest(names, (name) => valuesBefore(hrv.get(name)!, day, 30).length) ?? null;
}

/** A metric's daily values. For HRV, the series of the given night, or else of the latest. */
export function seriesOf(history: History, metric: Metric, night = history.lastHrvDay): Series {
  if (metric !== "hrv") return history.series[metric];
  const name = hrvSeriesName(history, night);
  return name === null ? NO_VALUES : history.hrv.get(name)!;
}
