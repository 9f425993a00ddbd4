import { classify } from "@/lib/classifications/classify";
import { TARGET_FIGURES } from "@/lib/classifications/references";
import { ADULT_AGE, type Profile } from "@/lib/contracts/profile";
import { bmiOf, bmrOf } from "@/lib/domain/body/size";
import type { Person } from "@/lib/contracts/weighIn";
import { SLEEP_TARGET_MIN } from "@/lib/domain/readiness/score";
import { round } from "@/lib/format/numbers";

/** The targets that are the same for everyone. */
export const FIXED_TARGETS = {
  aerobicMinWeek: TARGET_FIGURES.aerobicMinWeek,
  strengthDaysWeek: TARGET_FIGURES.strengthDaysWeek,
  sleepHours: SLEEP_TARGET_MIN / 60,
};

function whyNoDeficit(weightKg: number, person: Person) {
  if (person.ageYears < ADULT_AGE) return "underAge";
  const bmi = classify("bmi", bmiOf(weightKg, person.heightCm), person);
  return bmi?.class === "low" ? "underweight" : null;
}

/** A day's calories and protein. Each is rounded last. */
export function foodTargetsOf(weightKg: number, person: Person, level: Profile["activityLevel"]) {
  const bmr = bmrOf(weightKg, person);
  const maintenance = bmr * TARGET_FIGURES.activityFactors[level];
  const fullDeficit = maintenance - TARGET_FIGURES.deficitKcal;
  const noDeficit = whyNoDeficit(weightKg, person);
  return {
    bmrKcal: round(bmr),
    maintenanceKcal: round(maintenance),
    deficitKcal: noDeficit ? null : round(Math.max(bmr, fullDeficit)),
    proteinG: round(TARGET_FIGURES.proteinGPerKg * weightKg),
    noDeficit,
    stopsAtBmr: fullDeficit < bmr,
  } as const;
}
