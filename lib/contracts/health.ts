import { z } from "zod";

/** What the user grants and withdraws, one toggle each. */
export const CATEGORIES = [
  "sleep",
  "hrv",
  "rhr",
  "steps",
  "exercise",
  "workouts",
  "steadiness",
  "weight",
] as const;
export type Category = (typeof CATEGORIES)[number];

export type PermissionStatus = "granted" | "denied" | "notDetermined";

/** The categories that have a daily value, a baseline and a tile. */
export const METRICS = ["sleep", "hrv", "rhr", "steps", "exercise"] as const;
export type Metric = (typeof METRICS)[number];

export const CATEGORY_OF_TYPE = {
  sleepAsleep: "sleep",
  sleepDeep: "sleep",
  sleepRem: "sleep",
  sleepCore: "sleep",
  /** No sleep. It is kept only to say why a phone that records nothing else shows none. */
  timeInBed: "sleep",
  hrvSdnn: "hrv",
  hrvRmssd: "hrv",
  restingHr: "rhr",
  steps: "steps",
  exerciseMin: "exercise",
  workout: "workouts",
  walkingSteadiness: "steadiness",
  weight: "weight",
} as const satisfies Record<string, Category>;
export type SampleType = keyof typeof CATEGORY_OF_TYPE;
export const SAMPLE_TYPES = Object.keys(CATEGORY_OF_TYPE) as SampleType[];

export const typesOf = (category: Category) =>
  SAMPLE_TYPES.filter((type) => CATEGORY_OF_TYPE[type] === category);

const workoutKind = z.enum(["aerobic", "strength", "other"]);
export type WorkoutKind = z.infer<typeof workoutKind>;

const steadinessClass = z.enum(["ok", "low", "veryLow"]);
export type SteadinessClass = z.infer<typeof steadinessClass>;

/** A stored sample. Instants are milliseconds since 1970. */
export const healthSampleSchema = z.object({
  externalId: z.string().min(1).max(400),
  type: z.enum(SAMPLE_TYPES),
  /** Minutes for sleep, exercise and workouts; else ms, beats a minute, steps, percent or kg. */
  value: z.number(),
  unit: z.string().max(40),
  start: z.number(),
  end: z.number(),
  sourceDevice: z.string().max(400),
  /** The IANA zone that it was recorded in. */
  timeZone: z.string().max(80),
  kind: workoutKind.nullable(),
  platformClass: steadinessClass.nullable(),
  /** The platform's record, where one record gives many samples, as a Health Connect night does. */
  recordId: z.string().max(400).nullable(),
});
export type HealthSample = z.infer<typeof healthSampleSchema>;
