import {
  CategoryValueSleepAnalysis as Sleep,
  WorkoutActivityType as Activity,
  type Quantity,
  type SourceRevision,
  type WorkoutSample,
} from "@kingstinct/react-native-healthkit";
import type { SampleType } from "@/lib/contracts/health";
import { MINUTE_MS } from "@/lib/time/days";
import { classifySteadiness } from "@/modules/walking-steadiness";
import type { SourceSample } from "../HealthSource";
import { workoutKind } from "../workoutKinds";

/** What HealthKit's samples of every type have in common. */
export interface RawSample {
  uuid: string;
  startDate: Date;
  endDate: Date;
  sourceRevision: SourceRevision;
  metadata: { HKTimeZone?: unknown };
}

export type Measure = Pick<SourceSample, "type" | "value" | "unit" | "kind" | "platformClass">;

const SLEEP_TYPES: Partial<Record<number, SampleType>> = {
  [Sleep.inBed]: "timeInBed",
  [Sleep.asleepUnspecified]: "sleepAsleep",
  [Sleep.asleepCore]: "sleepCore",
  [Sleep.asleepDeep]: "sleepDeep",
  [Sleep.asleepREM]: "sleepRem",
};

/** Apple's devices go by their kind, so that a new or renamed watch carries on the same series. */
function sourceName({ source, productType }: SourceRevision): string {
  if (source.bundleIdentifier.startsWith("com.apple.health.")) {
    if (productType?.startsWith("Watch")) return "Apple Watch";
    if (productType?.startsWith("iPhone")) return "iPhone";
  }
  return source.name;
}

export function toSample(raw: RawSample, measure: Measure): SourceSample {
  const zone = raw.metadata.HKTimeZone;
  return {
    ...measure,
    externalId: raw.uuid,
    start: raw.startDate.getTime(),
    end: raw.endDate.getTime(),
    sourceDevice: sourceName(raw.sourceRevision),
    timeZone: typeof zone === "string" ? zone : undefined,
  };
}

/** Undefined for time awake. */
export function measureSleep(raw: RawSample & { value: number }): Measure | undefined {
  const type = SLEEP_TYPES[raw.value];
  const value = (raw.endDate.getTime() - raw.startDate.getTime()) / MINUTE_MS;
  return type && { type, value, unit: "min" };
}

/** A workout's duration is in seconds, and leaves out its pauses. */
export const measureWorkout = (
  workout: Pick<WorkoutSample, "duration" | "workoutActivityType">,
): Measure => ({
  type: "workout",
  value: workout.duration.quantity / 60,
  unit: "min",
  kind: workoutKind(Activity[workout.workoutActivityType]),
});

/** HealthKit's percent runs from 0 to 1. */
export const measureSteadiness = ({ quantity }: Quantity): Measure => ({
  type: "walkingSteadiness",
  value: quantity * 100,
  unit: "%",
  platformClass: classifySteadiness(quantity),
});

export const measureAs =
  (type: SampleType) =>
  ({ quantity, unit }: Quantity): Measure => ({
    type,
    value: quantity,
    unit,
  });
