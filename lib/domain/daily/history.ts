import { METRICS, type Category, type Metric } from "@/lib/contracts/health";
import { recordOf } from "@/lib/lists";
import type { Day } from "@/lib/time/days";
import { sayOf, type Chosen, type Say } from "./choices";
import { nameInUse, type NamedSeries, type Series } from "./series";
import { categoryBits, type BySeries, type DaySummary } from "./summary";

export interface Stages {
  deepMin: number;
  remMin: number;
  coreMin: number;
}

type Night = Pick<
  DaySummary,
  "napMin" | "longestSleepMin" | "longestDeepRemMin" | "sleepBeforeBedMin"
>;

export interface StoredDays {
  today: Day;
  /** False for a past day that is looked at as a whole, and not as its morning saw it. */
  isUnderWay: boolean;
  categoriesOn: readonly Category[];
  /** The day on which each category was last read from the health store. */
  readOn: Partial<Record<Category, Day>>;
  /** Oldest first, up to today. */
  summaries: readonly DaySummary[];
  choices: readonly Chosen[];
  /** The first day with a sample of a category that is on, and with exercise; else Infinity. */
  firstDay: Day;
  firstExerciseDay: Day;
}

/** The stored days as the permissions and the user's say allow them to be used. */
export interface History
  extends Say, Pick<StoredDays, "today" | "isUnderWay" | "categoriesOn" | "firstDay"> {
  /** The categories that are on, and have not been read today. */
  unread: readonly Category[];
  /** Whole days only. */
  series: Record<Metric, NamedSeries>;
  /** The days that have not been read to their end, of the metrics that grow. */
  soFar: Record<Metric, Series>;
  nights: ReadonlyMap<Day, Night>;
  stages: ReadonlyMap<Day, Stages>;
  /** In minutes from the day's midnight. */
  bedtime: Series;
  wake: Series;
  /** What counts towards the weekly guideline, today's so far included. */
  aerobic: Series;
  strengthDays: ReadonlySet<Day>;
  /** The categories with a sample on each day, as `categoryBits`. */
  sampled: Series;
}

const newSeries = () => new Map<Day, number>();

/** Returns whether any series has a value. */
function addBySeries(all: Map<string, Map<Day, number>>, day: Day, values: BySeries | null) {
  let added = false;
  for (const name in values) {
    if (!all.has(name)) all.set(name, newSeries());
    all.get(name)!.set(day, values[name]!);
    added = true;
  }
  return added;
}

export function buildHistory(stored: StoredDays): History {
  const { today, isUnderWay, categoriesOn, readOn, firstDay } = stored;
  const on = Object.fromEntries(categoriesOn.map((category) => [category, true]));
  const bitsOn = categoryBits(categoriesOn);
  const say = sayOf(stored.choices, today);
  const [sleep, steps, exercise] = [newSeries(), newSeries(), newSeries()];
  const [bedtime, wake, aerobic, sampled] = [newSeries(), newSeries(), newSeries(), newSeries()];
  const [hrv, rhr] = [new Map(), new Map()];
  const soFar = recordOf(METRICS, newSeries);
  const [nights, stages] = [new Map<Day, Night>(), new Map<Day, Stages>()];
  const strengthDays = new Set<Day>();

  const growingFrom = (...categories: Category[]) =>
    Math.min(
      isUnderWay ? today : Infinity,
      ...categories.map((category) => (on[category] && readOn[category]) || Infinity),
    );
  const [stepsGrow, exerciseGrows] = [growingFrom("steps"), growingFrom("exercise", "workouts")];

  function addSleep(day: Day, summary: DaySummary) {
    sleep.set(day, summary.sleepMin!);
    nights.set(day, summary);
    if (summary.deepMin !== null) stages.set(day, summary as Stages);
    if (summary.bedtime === null) return;
    bedtime.set(day, summary.bedtime);
    wake.set(day, summary.wake!);
  }

  function addExercise(day: Day, summary: DaySummary, worn: boolean) {
    const moved = on.workouts ? summary.aerobicWorkoutMin : null;
    const lifted = on.workouts ? summary.strengthWorkoutMin : null;
    const counted = on.exercise ? summary.exerciseMin : null;
    const restDay = worn && day >= stored.firstExerciseDay;
    if ((counted ?? moved ?? lifted) === null && !restDay) return;
    if (lifted !== null) strengthDays.add(day);
    const outside = on.workouts && on.exercise ? summary.exerciseOutsideStrengthMin : counted;
    // A run is recorded both as a workout and as exercise minutes, so the two never add.
    aerobic.set(day, Math.max(outside ?? 0, moved ?? 0));
    const minutes = counted ?? (moved ?? 0) + (lifted ?? 0);
    if (on.exercise) (day < exerciseGrows ? exercise : soFar.exercise).set(day, minutes);
  }

  stored.summaries.forEach((summary) => {
    const { day } = summary;
    const counts = !say.nightsLeftOut.has(day);
    sampled.set(day, summary.categories & bitsOn);
    if (on.sleep && counts && summary.sleepMin !== null) addSleep(day, summary);
    if (on.steps && summary.steps !== null) {
      (day < stepsGrow ? steps : soFar.steps).set(day, summary.steps);
    }
    const overnight = (on.sleep && summary.hrvAsleep) || summary.hrvSmallHours;
    const hasHrv = addBySeries(hrv, day, on.hrv && counts ? overnight : null);
    const hasRhr = addBySeries(rhr, day, on.rhr ? summary.rhrBySeries : null);
    addExercise(day, summary, hasHrv || hasRhr);
  });

  const only = (series: Series) => new Map([["", series]]);
  return {
    ...say,
    today,
    isUnderWay,
    categoriesOn,
    firstDay,
    unread: categoriesOn.filter((category) => (readOn[category] ?? -Infinity) < today),
    series: { sleep: only(sleep), hrv, rhr, steps: only(steps), exercise: only(exercise) },
    soFar,
    nights,
    stages,
    bedtime,
    wake,
    aerobic,
    strengthDays,
    sampled,
  };
}

const NO_VALUES: Series = new Map();

/** The series that a day takes its value from and is compared with. Baselines use today's. */
export function seriesOf({ series, today }: History, metric: Metric, day = today): Series {
  const name = nameInUse(series[metric], day);
  return name === undefined ? NO_VALUES : series[metric].get(name)!;
}

/** A day's value, whether the day is whole or still growing. */
export const valueOn = (history: History, metric: Metric, day: Day) =>
  seriesOf(history, metric, day).get(day) ?? history.soFar[metric].get(day) ?? null;
