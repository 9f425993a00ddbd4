import { seriesOf, type History } from "@/lib/domain/daily/history";
import { categoryBits } from "@/lib/domain/daily/summary";
import type { Day } from "@/lib/time/days";

/** What a day adds to the week. */
export const activityOn = (day: Day, history: History) => ({
  day,
  aerobicMin: history.aerobic.get(day) ?? 0,
  strength: history.strengthDays.has(day),
  /** Also true of a gentle session, which counts nowhere. */
  hasWorkout: ((history.sampled.get(day) ?? 0) & categoryBits(["workouts"])) !== 0,
  resting: history.resting.has(day),
  steps: seriesOf(history, "steps").get(day) ?? null,
});

export type DayActivity = ReturnType<typeof activityOn>;

export type PlannedDay = Pick<DayActivity, "day" | "aerobicMin" | "strength">;
