import { CATEGORY_OF_TYPE, type Category } from "@/lib/contracts/health";
import { isPossible } from "@/lib/contracts/possible";
import { groupBy } from "@/lib/lists";
import type { Day } from "@/lib/time/days";
import { dayAt } from "@/lib/time/zones";
import { countingWorkouts, exerciseValues, mergeSources, workoutMinutes } from "./activity";
import { hrvDuring, hrvInSmallHours, lastToEnd, midpointDay, restingRates } from "./heart";
import { oneInstallAtATime } from "./installs";
import { mainSession, morningAfter, sleepSessions, sleepValues } from "./sleep";
import { categoryBits, emptySummary, startDay, type DaySummary, type Reading } from "./summary";

const byText = (a: string | null, b: string | null) =>
  a === b ? 0 : (a ?? "") < (b ?? "") ? -1 : 1;

/** Zero for two copies of one measurement. */
const byContent = (a: Reading, b: Reading) =>
  a.start - b.start ||
  a.end - b.end ||
  byText(a.type, b.type) ||
  byText(a.kind, b.kind) ||
  byText(a.sourceDevice, b.sourceDevice) ||
  a.value - b.value;

/** In order of start, each measurement once, and the same however the readings arrived. */
const inFixedOrder = (readings: Reading[]) =>
  readings
    .sort(
      (a, b) =>
        byContent(a, b) ||
        byText(a.timeZone, b.timeZone) ||
        byText(b.platformClass, a.platformClass),
    )
    .filter((reading, place, all) => place === 0 || byContent(all[place - 1]!, reading) !== 0);

/** Every day that the readings touch. A day is right only if all readings near it are given. */
export function summarize(readings: readonly Reading[]) {
  const byCategory = groupBy(readings, ({ type }): Category => CATEGORY_OF_TYPE[type]);
  const ordered = (category: Category) => inFixedOrder(byCategory.get(category) ?? []);
  const summaries = new Map<Day, DaySummary>();

  function fill<Item>(
    category: Category,
    days: Map<Day, Item[]>,
    valuesOf: (items: Item[]) => Partial<DaySummary> = () => ({}),
  ) {
    const bit = categoryBits([category]);
    days.forEach((items, day) => {
      const summary = summaries.get(day) ?? emptySummary(day);
      summary.categories |= bit;
      summaries.set(day, Object.assign(summary, valuesOf(items)));
    });
  }

  const sleep = ordered("sleep");
  const inBed = sleep.filter(({ type }) => type === "timeInBed");
  const sessions = sleepSessions(sleep);
  const nights = groupBy(sessions, ({ day }) => day);
  const hrv = ordered("hrv");
  const steps = oneInstallAtATime(ordered("steps"));
  // Release 1.0 stored workouts of any length.
  const workouts = ordered("workouts").filter(isPossible);
  const counting = countingWorkouts(workouts);
  const steadiness = groupBy(ordered("steadiness"), ({ end, timeZone }) => dayAt(end, timeZone));

  fill("sleep", nights, (own) => {
    const night = mainSession(own);
    return { ...sleepValues(own), hrvAsleep: night && hrvDuring(hrv, night) };
  });
  fill("sleep", groupBy(inBed, morningAfter));
  fill("hrv", groupBy(hrv, startDay), (own) => ({ hrvSmallHours: hrvInSmallHours(own) }));
  fill("rhr", groupBy(ordered("rhr"), midpointDay), (own) => ({ rhrBySeries: restingRates(own) }));
  fill("steps", groupBy(steps, startDay), (own) => ({ steps: mergeSources(own) }));
  fill("exercise", groupBy(ordered("exercise"), startDay), (own) => exerciseValues(own, workouts));
  fill("workouts", groupBy(counting, startDay), (own) => ({
    aerobicWorkoutMin: workoutMinutes(own, "aerobic"),
    strengthWorkoutMin: workoutMinutes(own, "strength"),
  }));
  fill("steadiness", steadiness);
  fill("weight", groupBy(ordered("weight"), startDay));

  return {
    summaries: [...summaries.values()],
    workouts: counting.map((workout) => ({
      day: startDay(workout),
      kind: workout.kind ?? "other",
      minutes: workout.value,
    })),
    steadiness: Array.from(steadiness, ([day, own]) => {
      const { value, platformClass } = lastToEnd(own);
      return { day, value, platformClass };
    }),
    /** The longest session or workout: how far one reading can affect another. */
    longestMs: [...sessions, ...workouts].reduce((ms, one) => Math.max(ms, one.end - one.start), 0),
  };
}

export type SummarizedDays = ReturnType<typeof summarize>;
