import type { History } from "@/lib/domain/daily/history";
import type { Day } from "@/lib/time/days";

export type Activity = Pick<History, "categoriesOn" | "aerobic" | "strengthDays">;

/** What a day adds to the week. */
export const activityOn = (day: Day, { aerobic, strengthDays }: Activity) => ({
  day,
  aerobicMin: aerobic.get(day) ?? 0,
  strength: strengthDays.has(day),
});

export type DayActivity = ReturnType<typeof activityOn>;
