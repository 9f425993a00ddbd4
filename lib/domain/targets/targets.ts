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

function whyNoDeficit(weightKg: number, person: Person, maintenanceKcal: number) {
  const bmi = classify("bmi", bmiOf(weightKg, person.heightCm), person);
  if (bmi?.class === "low") return "underweight";
  return maintenanceKcal <= TARGET_FIGURES.leastKcal ? "lowMaintenance" : null;
}

/** A day's calories and protein, each rounded last. Someone who is still growing gets none. */
export function foodTargetsOf(weightKg: number, person: Person, level: Profile["activityLevel"]) {
  if (person.ageYears < ADULT_AGE) return null;
  const { activityFactors, deficitKcal, leastKcal, proteinGPerKg } = TARGET_FIGURES;
  const bmr = bmrOf(weightKg, person);
  const maintenance = bmr * activityFactors[level];
  const lowered = Math.max(maintenance - deficitKcal, bmr, leastKcal);
  const noDeficit = whyNoDeficit(weightKg, person, round(maintenance));
  return {
    bmrKcal: round(bmr),
    maintenanceKcal: round(maintenance),
    deficitKcal: noDeficit ? null : round(lowered),
    proteinG: round(proteinGPerKg * weightKg),
    /** What keeps the deficit from being the full one. */
    limit: noDeficit ?? (lowered === leastKcal ? "least" : lowered === bmr ? "bmr" : "none"),
  } as const;
}
