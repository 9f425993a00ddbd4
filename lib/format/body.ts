import type { UnitSystem } from "@/lib/contracts/profile";
import {
  BODY_MEASURES,
  type BodyMeasure,
  type Person,
  type WeighIn,
} from "@/lib/contracts/weighIn";
import { countOf, formatNumber } from "./numbers";
import { formatHeight, formatWeight } from "./units";

export const MEASURE_NAME: Record<BodyMeasure, string> = {
  weightKg: "Weight",
  bmi: "BMI",
  bodyFatPct: "Body fat",
  skeletalMusclePct: "Skeletal muscle",
  muscleMassKg: "Muscle mass",
  waterPct: "Water",
  proteinPct: "Protein",
  visceralIndex: "Visceral fat index",
  bmrKcal: "BMR",
  boneMassKg: "Bone mass",
};

/** "80.0 kg", "22.2%", "1,780 kcal", "24.7". A measure's field name ends in its stored unit. */
export function formatMeasure(measure: BodyMeasure, value: number, units: UnitSystem): string {
  if (measure.endsWith("Kg")) return formatWeight(value, units);
  if (measure.endsWith("Kcal")) return `${formatNumber(value)} kcal`;
  return `${formatNumber(value, 1)}${measure.endsWith("Pct") ? "%" : ""}`;
}

/** The measures that a weigh-in has, in the order in which they are shown. */
export const listMeasures = (weighIn: Pick<WeighIn, BodyMeasure>, units: UnitSystem) =>
  BODY_MEASURES.flatMap((measure) => {
    const value = weighIn[measure];
    return value === null
      ? []
      : { measure, name: MEASURE_NAME[measure], value: formatMeasure(measure, value, units) };
  });

type Origin = WeighIn["origin"] | "store";

export const originName = (origin: Origin, storeName: string) =>
  ({ scale: "Scale", typed: "Typed", store: `From ${storeName}` })[origin];

/** "Weighed today, 07:42", "Typed 10 Feb, 08:00", "From Health Connect, yesterday, 21:10". */
export const formatOrigin = (origin: Origin, storeName: string, when: string) =>
  `${{ scale: "Weighed", typed: "Typed", store: `From ${storeName},` }[origin]} ${when}`;

/** "Female, 45 years, 165 cm". */
export const formatPerson = ({ sex, ageYears, heightCm }: Person, units: UnitSystem) =>
  `${sex === "male" ? "Male" : "Female"}, ${countOf(ageYears, "year")}, ${formatHeight(heightCm, units)}`;
