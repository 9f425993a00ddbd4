import type { Tx } from "@/lib/db/database";
import { hasNight, readStoredDays } from "@/lib/db/summaries";
import { LONGEST_WINDOW, USUAL_WINDOW } from "@/lib/domain/baseline/baseline";
import { buildHistory } from "@/lib/domain/daily/history";
import type { Day } from "@/lib/time/days";
import { dayWithoutSleep, todayAt, type Moment } from "@/lib/time/zones";

/** The longest window, and the days that its first day is compared with. */
export const LOOK_BACK = LONGEST_WINDOW + USUAL_WINDOW;

/** The day that the user is in. It turns on waking, and at 04:00 at the latest. */
export async function loadCurrentDay(tx: Tx, moment: Moment): Promise<Day> {
  const [date, day] = [todayAt(moment), dayWithoutSleep(moment)];
  return day < date && (await hasNight(tx, date)) ? date : day;
}

/** A day as its morning saw it, with the days before it. */
export const loadHistory = async (tx: Tx, moment: Moment, day: Day, daysBack = LOOK_BACK) =>
  buildHistory(await readStoredDays(tx, day, daysBack, moment.timeZone));
