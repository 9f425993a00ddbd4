import type { Reading, Person, WeighIn } from "@/lib/contracts/weighIn";
import { compositionOf, CURRENT_FORMULA, type FormulaVersion } from "./formulas";
import { bmiOf, bmrOf } from "./size";
import { ADULT_AGE } from "@/lib/contracts/profile";

/** A weigh-in's values, without its place in anyone's history. */
export type Measured = Omit<WeighIn, "id" | "takenAt" | "timeZone" | "origin">;

const NO_COMPOSITION = {
  bodyFatPct: null,
  skeletalMusclePct: null,
  muscleMassKg: null,
  waterPct: null,
  proteinPct: null,
  visceralIndex: null,
  boneMassKg: null,
};

export function measure(
  { weightKg, impedanceOhm }: Reading,
  { sex, ageYears, heightCm }: Person,
  formulaVersion: FormulaVersion = CURRENT_FORMULA,
): Measured {
  const person = { sex, ageYears, heightCm };
  const adult = ageYears >= ADULT_AGE;
  const composition =
    adult && impedanceOhm !== null
      ? compositionOf(weightKg, impedanceOhm, person, formulaVersion)
      : null;
  return {
    ...person,
    weightKg,
    impedanceOhm,
    formulaVersion,
    bmi: bmiOf(weightKg, heightCm),
    bmrKcal: adult ? bmrOf(weightKg, person) : null,
    ...(composition ?? NO_COMPOSITION),
  };
}

/** Why a weigh-in has no composition, or null if it has one. */
export function whyNoComposition({ ageYears, impedanceOhm, bodyFatPct }: Measured) {
  if (ageYears < ADULT_AGE) return "underAge";
  if (impedanceOhm === null) return "noImpedance";
  return bodyFatPct === null ? "impossible" : null;
}
