import { HOUR_MS } from "@/lib/time/days";
import { wallClock } from "@/lib/time/zones";
import { groupBy } from "@/lib/lists";
import { sourceOf, type Reading } from "./summary";

/** A longer sample is a total for its day. */
export const DAY_TOTAL_FROM_MS = 3 * HOUR_MS;

/** One source's long samples add up, except that overlapping ones count the same steps. */
function addTotals(totals: readonly Reading[]): number {
  const bestEndingWith: number[] = [];
  for (const { start, value } of totals) {
    const before = bestEndingWith.filter((_, earlier) => totals[earlier]!.end <= start);
    bestEndingWith.push(value + Math.max(0, ...before));
  }
  return Math.max(...bestEndingWith);
}

/** A day's steps or exercise minutes, from its readings in order of start, with no device doubled. */
export function mergeSources(readings: readonly Reading[]): number {
  const totals: Reading[] = [];
  const hours = new Map<number, { largest: number; sums: Map<string, number> }>();
  readings.forEach((reading) => {
    const { start, sourceDevice } = reading;
    if (reading.end - start > DAY_TOTAL_FROM_MS) return void totals.push(reading);
    // Keyed by its first instant, so the hour that repeats when clocks go back counts as two.
    const hourStart = start - (wallClock(start, reading.timeZone) % HOUR_MS);
    let hour = hours.get(hourStart);
    if (!hour) hours.set(hourStart, (hour = { largest: 0, sums: new Map() }));
    const sum = (hour.sums.get(sourceDevice) ?? 0) + reading.value;
    hour.sums.set(sourceDevice, sum);
    if (sum > hour.largest) hour.largest = sum;
  });
  let merged = 0;
  hours.forEach((hour) => (merged += hour.largest));
  return Math.max(merged, ...Array.from(groupBy(totals, sourceOf).values(), addTotals));
}

/** Of workouts of one kind that overlap, the longest; of equals, the first. */
export const countingWorkouts = (workouts: readonly Reading[]) =>
  workouts.filter(
    (own, place) =>
      !workouts.some(
        (other, otherPlace) =>
          other.start < own.end &&
          own.start < other.end &&
          other.kind === own.kind &&
          (other.value > own.value || (other.value === own.value && otherPlace < place)),
      ),
  );

/** A day's exercise minutes: all of them, and those that start outside strength workouts. */
export function exerciseValues(ofOneDay: readonly Reading[], workouts: readonly Reading[]) {
  const [first, last] = [ofOneDay[0]!.start, ofOneDay[ofOneDay.length - 1]!.start];
  const strength = workouts.filter(
    ({ kind, start, end }) => kind === "strength" && start <= last && end > first,
  );
  const isOutside = ({ start }: Reading) =>
    !strength.some((workout) => start >= workout.start && start < workout.end);
  const exerciseMin = mergeSources(ofOneDay);
  return {
    exerciseMin,
    exerciseOutsideStrengthMin:
      strength.length > 0 ? mergeSources(ofOneDay.filter(isOutside)) : exerciseMin,
  };
}
