import type { Profile } from "@/lib/contracts/profile";
import type { Database } from "@/lib/db/database";
import { insertWeighIn } from "@/lib/db/weighIns";
import type { FormulaVersion } from "@/lib/domain/body/formulas";
import { measure } from "@/lib/domain/body/measures";
import { personAt } from "@/lib/domain/body/person";
import { round } from "@/lib/format/numbers";
import { DAY_MS, HOUR_MS } from "@/lib/time/days";
import { dayAt, instantAt, type Moment } from "@/lib/time/zones";
import { seeded } from "./random";

interface ScaleUse {
  /** How many days ago they stood on it. */
  mornings: readonly number[];
  /** About what it reads now. */
  kg: number;
  ohm: number;
  formula?: FormulaVersion;
}

/** Most mornings of half a year, with a fortnight away. */
const MOST_MORNINGS = Array.from({ length: 180 }, (_, place) => place + 1).filter(
  (daysAgo) => daysAgo % 7 !== 4 && daysAgo % 11 !== 8 && (daysAgo < 150 || daysAgo > 161),
);
const NOW_AND_THEN = [2, 5, 9, 16, 23];

/** The made-up people who own a scale, by id. */
export const SCALE_USE: Record<string, ScaleUse> = {
  demo: { mornings: MOST_MORNINGS, kg: 78.6, ohm: 474 },
  poorNight: { mornings: NOW_AND_THEN, kg: 78.6, ohm: 474 },
  oldFormula: { mornings: NOW_AND_THEN, kg: 80.1, ohm: 498, formula: 1 },
};

/** A slow loss that levels off, with one heavy morning and a few in socks. */
function readingOf(daysAgo: number, { kg, ohm }: ScaleUse) {
  const { around } = seeded(daysAgo);
  const weight = around(kg + 4 * Math.tanh(daysAgo / 250), 0.22) + (daysAgo === 13 ? 1.8 : 0);
  return {
    weightKg: round(weight * 20) / 20,
    impedanceOhm: daysAgo % 31 === 6 ? null : round(around(ohm, 4)),
  };
}

export const saveMadeUpWeighIns = (
  db: Database,
  profile: Profile,
  { now, timeZone }: Moment,
  use: ScaleUse,
) =>
  db.transaction(async (tx) => {
    for (const daysAgo of use.mornings) {
      const day = dayAt(now, timeZone) - daysAgo;
      const wall = day * DAY_MS + round(seeded(day).around(7.3, 0.2) * HOUR_MS);
      const takenAt = instantAt(wall, timeZone);
      const person = personAt(profile, takenAt, timeZone);
      const measured = measure(readingOf(daysAgo, use), person, use.formula);
      await insertWeighIn(tx, { ...measured, origin: "scale", takenAt, timeZone });
    }
  });
