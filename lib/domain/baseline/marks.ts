import type { Series } from "@/lib/domain/daily/series";
import type { Day } from "@/lib/time/days";
import { BAND_Z, zOf, type Baseline } from "./baseline";

export type Mark = "shift" | "blip" | "unusual";

/** Iglewicz and Hoaglin's cut for an outlier. */
export const OUTLIER_Z = 3.5;
const SHIFT_DAYS = 3;

export interface Marks {
  byDay: Map<Day, Mark>;
  /** For each day of a shift, how many days it had lasted by then. */
  shiftLength: Map<Day, number>;
}

/** Marks the window's days, and today, against the window's baseline. */
export function marksOf(series: Series, today: Day, baseline: Baseline): Marks {
  const marks: Marks = { byDay: new Map(), shiftLength: new Map() };
  const { byDay, shiftLength } = marks;
  if (!baseline.usual) return marks;

  let run = 0;
  let zBefore = NaN;
  for (let day = today - baseline.windowDays; day <= today; day++) {
    // A missing day is NaN: neither inside the band nor outside it.
    const z = zOf(series.get(day) ?? NaN, baseline.usual);
    const distance = Math.abs(z);
    if (distance > BAND_Z) {
      run = z * zBefore > 0 ? run + 1 : 1;
      if (run >= SHIFT_DAYS) {
        for (let back = 0; back < SHIFT_DAYS; back++) byDay.set(day - back, "shift");
        shiftLength.set(day, run);
      } else if (distance > OUTLIER_Z) byDay.set(day, "unusual");
    } else {
      if (run > 0 && distance <= BAND_Z && byDay.get(day - 1) === "unusual") {
        byDay.set(day - 1, "blip");
      }
      run = 0;
    }
    zBefore = z;
  }
  return marks;
}
