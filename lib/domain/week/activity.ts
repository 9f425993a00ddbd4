import type { History } from "@/lib/domain/daily/history";
import { categoryBits } from "@/lib/domain/daily/summary";
import type { Day } from "@/lib/time/days";

/** What a day adds to the week. */
export const activityOn = (day: Day, { aerobic, strengthDays, sampled, resting }: History) => ({
  day,
  aerobicMin: aerobic.get(day) ?? 0,
  strength: strengthDays.has(day),
  /** Also true of a gentle session, which counts nowhere. */
  hasWorkout: ((sampled.get(day) ?? 0) & categoryBits(["workouts"])) !== 0,
  resting: resting.has(day),
});

export type DayActivity = ReturnType<typeof activityOn>;

export type PlannedDay = Pick<DayActivity, "day" | "aerobicMin" | "strength">;
