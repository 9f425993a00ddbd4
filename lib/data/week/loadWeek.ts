import type { Tx } from "@/lib/db/database";
import { readProfile } from "@/lib/db/profile";
import { loadCurrentDay, loadHistory } from "@/lib/data/readiness/loadHistory";
import { ADULT_AGE } from "@/lib/contracts/profile";
import { firstDayOfWeek, WEEK_DAYS, weekOf } from "@/lib/domain/week/week";
import { ageOn } from "@/lib/time/days";
import type { Moment } from "@/lib/time/zones";

export async function loadWeek(tx: Tx, moment: Moment) {
  const today = await loadCurrentDay(tx, moment);
  const { weekStartsOn, birthDate } = await readProfile(tx);
  const first = firstDayOfWeek(today, weekStartsOn);
  const week = weekOf(first, today, await loadHistory(tx, moment, today, WEEK_DAYS));
  return { ...week, underAge: ageOn(today, birthDate) < ADULT_AGE };
}
