import type { Profile } from "@/lib/contracts/profile";
import type { Person, WeighIn } from "@/lib/contracts/weighIn";
import { ageOn } from "@/lib/time/days";
import { dayAt } from "@/lib/time/zones";
import { CURRENT_FORMULA, type FormulaVersion } from "./formulas";
import { measure } from "./measures";

const ageAt = (birthDate: string, instant: number, timeZone: string) =>
  Math.max(0, ageOn(dayAt(instant, timeZone), birthDate));

export const personAt = (profile: Profile, instant: number, timeZone: string): Person => ({
  sex: profile.sex,
  heightCm: profile.heightCm,
  ageYears: ageAt(profile.birthDate, instant, timeZone),
});

/** The weigh-in as its own formula gives it with these details. Null if it used them already. */
export function corrected(weighIn: WeighIn, details: Partial<Profile>): WeighIn | null {
  const { sex = weighIn.sex, heightCm = weighIn.heightCm, birthDate } = details;
  const ageYears = birthDate
    ? ageAt(birthDate, weighIn.takenAt, weighIn.timeZone)
    : weighIn.ageYears;
  if (sex === weighIn.sex && heightCm === weighIn.heightCm && ageYears === weighIn.ageYears) {
    return null;
  }
  // A newer app on another phone may have used a version that this one lacks.
  const version = Math.min(weighIn.formulaVersion, CURRENT_FORMULA) as FormulaVersion;
  return { ...weighIn, ...measure(weighIn, { sex, heightCm, ageYears }, version) };
}
