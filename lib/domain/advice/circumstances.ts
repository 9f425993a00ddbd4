import { isPartNight, type Tracked } from "@/lib/domain/baseline/baseline";
import { rollingUsual } from "@/lib/domain/baseline/rolling";
import { seriesOf, type History } from "@/lib/domain/daily/history";
import type { Series } from "@/lib/domain/daily/series";
import type { Day } from "@/lib/time/days";

/** Something recorded that can explain a poor morning. */
export const CIRCUMSTANCES = ["lateBedtime", "lessSleep", "bigDay"] as const;
export type Circumstance = (typeof CIRCUMSTANCES)[number];

/** How far from the usual each one starts, in minutes. */
export const CIRCUMSTANCE_FROM_MIN: Record<Circumstance, number> = {
  lateBedtime: 60,
  lessSleep: 60,
  bigDay: 45,
};
/** With this much sleep before it, a late bedtime is the second half of a broken night. */
const BROKEN_NIGHT_MIN = 60;
/** Minutes come from milliseconds, so an hour may be stored as 59.99999…. */
const ROUNDING = 1e-6;

/** Whether the circumstance came before a morning, or null where that cannot be judged. */
type Judge = (day: Day) => boolean | null;

/** A judge for each circumstance. Ask each about its days in order. */
export function judgesOf(history: History): Record<Circumstance, Judge> {
  function beyond(name: Circumstance, metric: Tracked, series: Series, side = 1, back = 0): Judge {
    const usualOn = rollingUsual(metric, series);
    const least = CIRCUMSTANCE_FROM_MIN[name] - ROUNDING;
    return (day) => {
      const value = series.get(day - back);
      const usual = value === undefined || isPartNight(metric, value) ? null : usualOn(day);
      return usual === null ? null : (value! - usual) * side >= least;
    };
  }
  const isLate = beyond("lateBedtime", "clock", history.bedtime);
  return {
    lateBedtime: (day) =>
      isLate(day) && history.nights.get(day)!.sleepBeforeBedMin! < BROKEN_NIGHT_MIN,
    lessSleep: beyond("lessSleep", "sleep", seriesOf(history, "sleep"), -1),
    bigDay: beyond("bigDay", "exercise", seriesOf(history, "exercise"), 1, 1),
  };
}
