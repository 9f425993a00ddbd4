import { TARGET_FIGURES, type ReferenceId } from "@/lib/classifications/references";
import { bmrOf } from "@/lib/domain/body/size";
import { ADULT_AGE } from "@/lib/contracts/profile";
import { formatNumber } from "@/lib/format/numbers";
import { formatHeight, formatWeight } from "@/lib/format/units";
import type { Targets } from "./loadTargets";

/** One target, with how it comes about. */
export interface ExplainedTarget {
  name: string;
  /** Null where the person has no such target; the note says why. */
  amount: { figure: string; unit: string } | null;
  /** The formula, with the person's own numbers in it. */
  formula?: string;
  note: string;
  sources: ReferenceId[];
  isGoal?: boolean;
}

const LEAST = formatNumber(TARGET_FIGURES.leastKcal);

const DEFICIT_NOTE = {
  none: "Eating this much takes weight off slowly.",
  bmr: "The full deficit would take you under your BMR, so Evenkeel stops there.",
  least: `The full deficit would take you under ${LEAST} kcal, the lowest that the guideline suggests for a diet, so Evenkeel stops there.`,
  lowMaintenance: `There is no target for losing weight, because it would be under ${LEAST} kcal a day, the lowest that the guideline suggests for a diet. A doctor or dietitian can help you find another way.`,
  underweight: "There is no target for losing weight, because your BMI is under the normal range.",
};

/** With enough decimals that the sum can be checked by hand, and no trailing zeros. */
const exact = (value: number) => formatNumber(value, 2).replace(/\.?0+$/, "");
const amountOf = (value: number, unit: string) => ({ figure: formatNumber(value), unit });

export function explainFood({ profile, person, weightKg, food }: Targets): ExplainedTarget[] {
  if (weightKg === null || !food) return [];
  const { activityFactors, deficitKcal, proteinGPerKg } = TARGET_FIGURES;
  const factor = activityFactors[profile.activityLevel];
  // The formulas are metric, so a reader of pounds and feet is shown where their figures went.
  const also = (shown: string) => (profile.unitSystem === "imperial" ? ` (${shown})` : "");
  const kg = `${exact(weightKg)} kg${also(formatWeight(weightKg, "imperial"))}`;
  const cm = `${exact(person.heightCm)} cm${also(formatHeight(person.heightCm, "imperial"))}`;
  const kcal = (value: number) => amountOf(value, "kcal a day");
  const losing = profile.goal === "lose" && food.deficitKcal !== null;

  const maintain: ExplainedTarget = {
    name: "Calories for maintenance",
    amount: kcal(food.maintenanceKcal),
    formula: `BMR ${exact(bmrOf(weightKg, person))} × ${factor} for ${profile.activityLevel} activity`,
    note: "About what you use in a day. Eating this much keeps your weight steady.",
    sources: ["activity-factors", "fao-2004"],
    isGoal: !losing,
  };
  const lose: ExplainedTarget = {
    name: "Calories with a deficit",
    amount: null,
    note: DEFICIT_NOTE[food.limit],
    sources: ["nhlbi-1998", "jensen-2014", "evenkeel"],
    isGoal: losing,
    ...(food.deficitKcal !== null && {
      amount: kcal(food.deficitKcal),
      formula: `Maintenance ${formatNumber(food.maintenanceKcal)} − ${deficitKcal}, at least BMR ${formatNumber(food.bmrKcal)} and at least ${LEAST}`,
    }),
  };

  return [
    ...(profile.goal === "lose" ? [lose, maintain] : [maintain, lose]),
    {
      name: "Protein",
      amount: amountOf(food.proteinG, "g a day"),
      formula: `${proteinGPerKg} g × ${kg}`,
      note: "Enough to get the most from strength work. Your basic need is less.",
      sources: ["morton-2018"],
    },
    {
      name: "BMR",
      amount: kcal(food.bmrKcal),
      formula: `10 × ${kg} + 6.25 × ${cm} − 5 × ${person.ageYears} years ${person.sex === "male" ? "+ 5" : "− 161"}`,
      note: "Your basal metabolic rate: what your body uses at complete rest. The calorie targets start from it.",
      sources: ["mifflin-1990"],
    },
  ];
}

export const explainHabits = (targets: Targets): ExplainedTarget[] => [
  {
    name: "Aerobic exercise",
    amount: amountOf(targets.aerobicMinWeek, "min a week"),
    note: "The least that is advised for adults. A brisk walk counts.",
    sources: ["who-2020"],
  },
  {
    name: "Strength",
    amount: amountOf(targets.strengthDaysWeek, "days a week"),
    note: "The least that is advised for adults.",
    sources: ["who-2020"],
  },
  {
    name: "Sleep",
    amount: amountOf(targets.sleepHours, "hours a night"),
    note: "Evenkeel’s own choice, from inside the range recommended for adults.",
    sources: ["nsf-2015", "evenkeel"],
  },
];

export const ageCaution = ({ person }: Targets) =>
  person.ageYears < ADULT_AGE
    ? `Under ${ADULT_AGE} there is no calorie or protein figure, because the formulas do not fit a body that is still growing. More sleep than below, and about an hour of activity a day, are advised.`
    : null;
