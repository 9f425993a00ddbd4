import type { Person } from "@/lib/contracts/weighIn";

export const bmiOf = (weightKg: number, heightCm: number) => weightKg / (heightCm / 100) ** 2;

/** Resting energy in kcal a day, unrounded (Mifflin 1990). */
export const bmrOf = (weightKg: number, { sex, ageYears, heightCm }: Person) =>
  10 * weightKg + 6.25 * heightCm - 5 * ageYears + (sex === "male" ? 5 : -161);
