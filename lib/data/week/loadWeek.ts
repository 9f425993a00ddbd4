import { ADULT_AGE } from "@/lib/contracts/profile";
import { loadCurrentDay, loadHistory } from "@/lib/data/days/loadHistory";
import type { Tx } from "@/lib/db/database";
import { readProfile } from "@/lib/db/profile";
import { USUAL_WINDOW } from "@/lib/domain/baseline/baseline";
import { isPhoneOnly } from "@/lib/domain/baseline/standing";
import { valuesBefore } from "@/lib/domain/daily/series";
import { firstDayOfWeek, WEEK_DAYS, weekOf } from "@/lib/domain/week/week";
import { ageOn, type Day } from "@/lib/time/days";
import type { Moment } from "@/lib/time/zones";

/** The week that holds the given day, or else this one. */
export async function loadWeek(tx: Tx, moment: Moment, day?: Day) {
  const today = await loadCurrentDay(tx, moment);
  const { weekStartsOn, birthDate } = await readProfile(tx);
  const first = firstDayOfWeek(Math.min(day ?? today, today), weekStartsOn);
  // A past week is seen from the morning after it, when its last day is whole.
  const seenOn = Math.min(today, first + WEEK_DAYS);
  const history = await loadHistory(tx, moment, seenOn, USUAL_WINDOW);
  return {
    ...weekOf(first, today, history),
    isOver: first + WEEK_DAYS <= today,
    hasEarlier: history.firstDay < first,
    resting: history.resting.has(today),
    needsWatch:
      isPhoneOnly(history) && valuesBefore(history.aerobic, seenOn + 1, 2 * WEEK_DAYS).length === 0,
    underAge: ageOn(today, birthDate) < ADULT_AGE,
  };
}

export type WeekData = Awaited<ReturnType<typeof loadWeek>>;
