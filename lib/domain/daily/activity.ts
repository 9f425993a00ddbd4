import type { WorkoutKind } from "@/lib/contracts/health";
import { HOUR_MS } from "@/lib/time/days";
import { wallClock } from "@/lib/time/zones";
import { groupBy, largest, sumOf } from "@/lib/lists";
import { sourceOf, valueOf, type Reading } from "./summary";

/** A long sample is a total for its day. An install's own totals are merged already, and add up. */
const isDayTotal = ({ start, end, mergedAt }: Reading) => end - start > 3 * HOUR_MS && !mergedAt;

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
    if (isDayTotal(reading)) return void totals.push(reading);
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

/** The minutes of a day's workouts of one kind. Null when it has none. */
export function workoutMinutes(ofOneDay: readonly Reading[], kind: WorkoutKind) {
  const own = ofOneDay.filter((workout) => workout.kind === kind);
  return own.length === 0 ? null : sumOf(own, valueOf);
}

const startsIn = ({ start }: Reading, span: Reading) => start >= span.start && start < span.end;

/** A day's total does not say when its minutes were, so it loses those of the workouts in it. */
function outsideOf(strength: readonly Reading[], minutes: Reading): Reading[] {
  if (!isDayTotal(minutes)) return strength.some((one) => startsIn(minutes, one)) ? [] : [minutes];
  const within = countingWorkouts(strength).filter((workout) => startsIn(workout, minutes));
  return [{ ...minutes, value: Math.max(0, minutes.value - sumOf(within, valueOf)) }];
}

/** A day's exercise minutes: all of them, and those outside strength workouts. */
export function exerciseValues(ofOneDay: readonly Reading[], workouts: readonly Reading[]) {
  const [first, last] = [ofOneDay[0]!.start, largest(ofOneDay, ({ end }) => end)!.end];
  const strength = workouts.filter(
    ({ kind, start, end }) => kind === "strength" && start <= last && end > first,
  );
  const exerciseMin = mergeSources(ofOneDay);
  return {
    exerciseMin,
    exerciseOutsideStrengthMin:
      strength.length > 0
        ? mergeSources(ofOneDay.flatMap((minutes) => outsideOf(strength, minutes)))
        : exerciseMin,
  };
}
