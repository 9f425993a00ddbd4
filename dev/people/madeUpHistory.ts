import { CATEGORIES } from "@/lib/contracts/health";
import { buildHistory, type StoredDays } from "@/lib/domain/daily/history";
import { emptySummary, type DaySummary } from "@/lib/domain/daily/summary";
import type { Day } from "@/lib/time/days";
import { seeded } from "./random";

/** The history of day 0 and the `days` before it, made from each day's values without samples. */
export const historyOf = (
  days: number,
  valuesOn: (day: Day) => Partial<DaySummary>,
  more: Partial<StoredDays> = {},
) =>
  buildHistory({
    today: 0,
    isUnderWay: true,
    categoriesOn: CATEGORIES,
    readOn: {},
    choices: [],
    firstDay: -days,
    firstExerciseDay: -days,
    summaries: Array.from({ length: days + 1 }, (_, place) => ({
      ...emptySummary(place - days),
      ...valuesOn(place - days),
    })),
    ...more,
  });

const LEAN = 0.4;

/**
 * 210 days in which each value correlates 0.4 with the day before's, and none with another.
 * One night in five is late, and adds `plantedBpm` to a resting heart rate with a spread of 3.
 */
export function noisyHistory(seed: number, plantedBpm = 0) {
  const random = seeded(seed);
  const normal = () =>
    Math.sqrt(-2 * Math.log(1 - random.between(0, 1))) * Math.cos(random.between(0, 2 * Math.PI));
  function wandering(centre: number, spread: number) {
    let z = normal();
    return () => centre + spread * (z = LEAN * z + Math.sqrt(1 - LEAN ** 2) * normal());
  }
  const [lateness, bedtime, sleep] = [wandering(0, 1), wandering(-60, 15), wandering(440, 55)];
  const [hrv, rhr, exercise] = [wandering(55, 9), wandering(58, 3), wandering(35, 40)];

  return historyOf(210, () => {
    // A fifth of a normal spread lies above 0.84.
    const isLate = lateness() > 0.84;
    return {
      bedtime: Math.round(bedtime()) + (isLate ? 120 : 0),
      sleepBeforeBedMin: 0,
      sleepMin: Math.round(sleep()),
      hrvAsleep: { watch: hrv() },
      rhrBySeries: { watch: Math.round(rhr() + (isLate ? plantedBpm : 0)) },
      exerciseMin: Math.max(0, Math.round(exercise())),
    };
  });
}
