import type { Tx } from "@/lib/db/database";
import { readCategoriesOn } from "@/lib/db/permissions";
import { readProfile } from "@/lib/db/profile";
import { readSummaries } from "@/lib/db/summaries";
import { readWorkouts } from "@/lib/db/workouts";
import { ADULT_AGE } from "@/lib/contracts/profile";
import { firstDayOfWeek, WEEK_DAYS, weekOf } from "@/lib/domain/week/week";
import { ageOn } from "@/lib/time/days";
import { todayAt, type Moment } from "@/lib/time/zones";

export async function loadWeek(tx: Tx, moment: Moment) {
  const today = todayAt(moment);
  const { weekStartsOn, birthDate } = await readProfile(tx);
  const first = firstDayOfWeek(today, weekStartsOn);
  const last = first + WEEK_DAYS - 1;
  const week = weekOf(first, today, {
    categoriesOn: await readCategoriesOn(tx),
    summaries: await readSummaries(tx, first, last),
    workouts: await readWorkouts(tx, first, last),
  });
  return { ...week, underAge: ageOn(today, birthDate) < ADULT_AGE };
}
