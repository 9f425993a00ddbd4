import { z } from "zod";
import { profileSchema } from "./profile";

export const WEIGHT_KG = { min: 10, max: 250 };
const IMPEDANCE_OHM = { min: 100, max: 1500 };

export const BODY_MEASURES = [
  "weightKg",
  "bmi",
  "bodyFatPct",
  "skeletalMusclePct",
  "muscleMassKg",
  "waterPct",
  "proteinPct",
  "visceralIndex",
  "bmrKcal",
  "boneMassKg",
] as const;
export type BodyMeasure = (typeof BODY_MEASURES)[number];

export type BodyClass = "low" | "normal" | "high" | "veryHigh";

const estimate = z.number().nullable();

export const weighInSchema = z.object({
  id: z.uuid(),
  /** Milliseconds since 1970. */
  takenAt: z.number(),
  timeZone: z.string().max(80),
  /** Release 1.0 synced only the scale's weigh-ins, and did not say so. */
  origin: z.enum(["scale", "typed"]).default("scale"),
  weightKg: z.number().min(WEIGHT_KG.min).max(WEIGHT_KG.max),
  impedanceOhm: z.number().min(IMPEDANCE_OHM.min).max(IMPEDANCE_OHM.max).nullable(),
  /** The person as they were that day, so that a recompute never ages a past weigh-in. */
  sex: profileSchema.shape.sex,
  ageYears: z.int().min(0),
  heightCm: profileSchema.shape.heightCm,
  formulaVersion: z.int().min(1),
  bmi: z.number(),
  bodyFatPct: estimate,
  skeletalMusclePct: estimate,
  muscleMassKg: estimate,
  waterPct: estimate,
  proteinPct: estimate,
  visceralIndex: estimate,
  bmrKcal: estimate,
  boneMassKg: estimate,
});
export type WeighIn = z.infer<typeof weighInSchema>;

/** What the formulas need to know of whoever stands on the scale. */
export type Person = Pick<WeighIn, "sex" | "ageYears" | "heightCm">;

/** What a scale gives once the weight has settled. Through socks it finds no impedance. */
export type Reading = Pick<WeighIn, "weightKg" | "impedanceOhm">;
