import type { Person } from "@/lib/contracts/weighIn";

interface Inputs {
  kg: number;
  ohm: number;
  /** Height in cm, squared, over impedance. */
  index: number;
  age: number;
  male: boolean;
}

/** In kilograms. */
interface Masses {
  fatFree: number;
  water: number;
  skeletalMuscle: number;
}

/** A version never changes once it has shipped: a better formula is a new version. */
export const FORMULAS = {
  1: {
    sources: ["wu-2015", "wang-1999", "brozek-1963"],
    masses({ kg, index, age, male }) {
      const fatFree = 13.055 + 0.204 * kg + 0.394 * index - 0.136 * age + (male ? 8.125 : 0);
      return { fatFree, water: 0.73 * fatFree, skeletalMuscle: 0.5 * fatFree };
    },
  },
  2: {
    sources: ["sun-2003", "janssen-2000", "brozek-1963"],
    masses: ({ kg, ohm, index, age, male }) => ({
      fatFree: male
        ? -10.68 + 0.65 * index + 0.26 * kg + 0.02 * ohm
        : -9.53 + 0.69 * index + 0.17 * kg + 0.02 * ohm,
      water: male ? 1.2 + 0.45 * index + 0.18 * kg : 3.75 + 0.45 * index + 0.11 * kg,
      skeletalMuscle: 0.401 * index + (male ? 3.825 : 0) - 0.071 * age + 5.102,
    }),
  },
} as const satisfies Record<number, { sources: string[]; masses: (inputs: Inputs) => Masses }>;

export type FormulaVersion = keyof typeof FORMULAS;
export const CURRENT_FORMULA: FormulaVersion = 2;

const POSSIBLE_FAT_PCT = { min: 3, max: 65 };

/** Shares of fat-free mass (Brozek 1963). */
const PROTEIN_SHARE = 0.194;
const BONE_SHARE = 0.056;
/** The most fat, in kg/m², that goes with a normal BMI (Kyle 2003). Our visceral index is 10 there. */
const TOP_NORMAL_FAT = { male: 5.2, female: 8.2 };

/** The measures that come from impedance, or null when no body could have them. */
export function compositionOf(kg: number, ohm: number, person: Person, version: FormulaVersion) {
  const { sex, ageYears: age, heightCm } = person;
  const inputs = { kg, ohm, index: heightCm ** 2 / ohm, age, male: sex === "male" };
  const { fatFree, water, skeletalMuscle } = FORMULAS[version].masses(inputs);
  const fat = kg - fatFree;
  const percent = (mass: number) => (100 * mass) / kg;
  const { min, max } = POSSIBLE_FAT_PCT;
  if (percent(fat) < min || percent(fat) > max || skeletalMuscle <= 0) return null;
  return {
    bodyFatPct: percent(fat),
    skeletalMusclePct: percent(skeletalMuscle),
    muscleMassKg: (1 - BONE_SHARE) * fatFree,
    waterPct: percent(water),
    proteinPct: percent(PROTEIN_SHARE * fatFree),
    visceralIndex: (10 * fat) / (heightCm / 100) ** 2 / TOP_NORMAL_FAT[sex],
    boneMassKg: BONE_SHARE * fatFree,
  };
}
