import { CATEGORIES, type Category, type HealthSample } from "@/lib/contracts/health";
import type { Day } from "@/lib/time/days";
import { dayAt } from "@/lib/time/zones";

/** The part of a sample that a day's values depend on. */
export type Reading = Omit<HealthSample, "externalId" | "unit" | "recordId">;

export const startDay = (reading: Reading) => dayAt(reading.start, reading.timeZone);

export const sourceOf = (reading: Reading) => reading.sourceDevice;

/** Mean HRV in ms, by series. A series is one kind from one source: "hrvSdnn|Apple Watch". */
export type HrvBySeries = Record<string, number>;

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
  /** HRV during the main sleep. Null when no session holds three hours of sleep. */
  hrvAsleep: HrvBySeries | null;
  /** HRV from midnight to 06:00. */
  hrvSmallHours: HrvBySeries | null;
  rhrBpm: number | null;
  steps: number | null;
  exerciseMin: number | null;
  exerciseOutsideStrengthMin: number | null;
}

export const categoryBits = (categories: readonly Category[]) =>
  categories.reduce((bits, category) => bits | (1 << CATEGORIES.indexOf(category)), 0);

export const emptySummary = (day: Day): DaySummary => ({
  day,
  categories: 0,
  sleepMin: null,
  deepMin: null,
  remMin: null,
  coreMin: null,
  hrvAsleep: null,
  hrvSmallHours: null,
  rhrBpm: null,
  steps: null,
  exerciseMin: null,
  exerciseOutsideStrengthMin: null,
});
