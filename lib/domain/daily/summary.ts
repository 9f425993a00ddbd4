import type { Category, HealthSample } from "@/lib/contracts/health";
import type { Day } from "@/lib/time/days";
import { dayAt } from "@/lib/time/zones";

/** The part of a sample that a day's values depend on. */
export interface Reading extends Omit<HealthSample, "externalId" | "unit" | "recordId"> {
  /** For one of an install's merged step totals, when it was written. */
  mergedAt: number | null;
}

export const startDay = (reading: Reading) => dayAt(reading.start, reading.timeZone);

export const sourceOf = (reading: Reading) => reading.sourceDevice;

export const valueOf = (reading: Reading) => reading.value;

/** A day's value in each series. A series is one type from one source: "hrvSdnn|Apple Watch". */
export type BySeries = Record<string, number>;

/**
 * A day's own values. A value that depends on a second category is kept with and without it,
 * so that withdrawing a permission needs no recompute.
 */
export interface DaySummary {
  day: Day;
  /** The categories that have a sample on this day, as `categoryBits`. */
  categories: number;
  sleepMin: number | null;
  deepMin: number | null;
  remMin: number | null;
  coreMin: number | null;
  /** The part of `sleepMin` that was slept by day, apart from the night. */
  napMin: number | null;
  /** The session with the most sleep: all of it, and its deep and REM sleep. */
  longestSleepMin: number | null;
  longestDeepRemMin: number | null;
  /** That session's start and end in minutes from the day's midnight, if it holds three hours. */
  bedtime: number | null;
  wake: number | null;
  /** The day's sleep that came before its bedtime. */
  sleepBeforeBedMin: number | null;
  /** HRV during that session. Null without a bedtime. */
  hrvAsleep: BySeries | null;
  /** HRV from midnight to 06:00. */
  hrvSmallHours: BySeries | null;
  rhrBySeries: BySeries | null;
  steps: number | null;
  exerciseMin: number | null;
  exerciseOutsideStrengthMin: number | null;
  aerobicWorkoutMin: number | null;
  strengthWorkoutMin: number | null;
}

/** These numbers are stored, so none may ever change. */
const BIT: Record<Category, number> = {
  sleep: 1,
  hrv: 2,
  rhr: 4,
  steps: 8,
  exercise: 16,
  workouts: 32,
  steadiness: 64,
  weight: 128,
};

export const categoryBits = (categories: readonly Category[]) =>
  categories.reduce((bits, category) => bits | BIT[category], 0);

export const emptySummary = (day: Day): DaySummary => ({
  day,
  categories: 0,
  sleepMin: null,
  deepMin: null,
  remMin: null,
  coreMin: null,
  napMin: null,
  longestSleepMin: null,
  longestDeepRemMin: null,
  bedtime: null,
  wake: null,
  sleepBeforeBedMin: null,
  hrvAsleep: null,
  hrvSmallHours: null,
  rhrBySeries: null,
  steps: null,
  exerciseMin: null,
  exerciseOutsideStrengthMin: null,
  aerobicWorkoutMin: null,
  strengthWorkoutMin: null,
});
