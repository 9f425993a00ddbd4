import {
  ExerciseSegmentType,
  ExerciseType,
  SleepStageType,
  type Metadata,
  type RecordResult,
} from "react-native-health-connect";
import type { SampleType } from "@/lib/contracts/health";
import { MINUTE_MS } from "@/lib/time/days";
import { coveredMs } from "@/lib/time/spans";
import type { SourceSample } from "../HealthSource";
import { workoutKind } from "../workoutKinds";
import { zoneWithOffset } from "./zones";

type Offset = { totalSeconds: number } | null;

/** What records of every type have in common. The library's types leave out some of the offsets. */
export interface RawRecord {
  metadata?: Metadata;
  zoneOffset?: Offset;
  endZoneOffset?: Offset;
}

export type Measure = Pick<SourceSample, "type" | "value" | "unit" | "start" | "end" | "kind">;

const ASLEEP: Partial<Record<number, SampleType>> = {
  [SleepStageType.SLEEPING]: "sleepAsleep",
  [SleepStageType.LIGHT]: "sleepCore",
  [SleepStageType.DEEP]: "sleepDeep",
  [SleepStageType.REM]: "sleepRem",
};

const EXERCISE_NAMES = new Map<number, string>(
  Object.entries(ExerciseType).map(([name, code]) => [code, name]),
);
const IDLE: number[] = [ExerciseSegmentType.PAUSE, ExerciseSegmentType.REST];

/** Health Connect names a source by its package. A change here starts a new HRV series. */
const APP_NAMES: Partial<Record<string, string>> = {
  "com.fitbit.FitbitMobile": "Fitbit",
  "com.garmin.android.apps.connectmobile": "Garmin Connect",
  "com.google.android.apps.fitness": "Google Fit",
  "com.ouraring.oura": "Oura",
  "com.sec.android.app.shealth": "Samsung Health",
  "com.whoop.android": "WHOOP",
  "com.withings.wiscale2": "Withings",
  "fi.polar.polarflow": "Polar Flow",
};

const spanOf = (from: string, to = from) => ({ start: Date.parse(from), end: Date.parse(to) });

function minutesOf({ startTime, endTime }: { startTime: string; endTime: string }) {
  const { start, end } = spanOf(startTime, endTime);
  return { start, end, value: (end - start) / MINUTE_MS, unit: "min" };
}

/** A record that was read always has these; the library's types also serve for writing. */
export const idOf = ({ metadata }: RawRecord) => metadata!.id!;
const packageOf = ({ metadata }: RawRecord) => metadata!.dataOrigin!;

export function toSamples(record: RawRecord, measures: Measure[], phoneZone: string) {
  const [id, app] = [idOf(record), packageOf(record)];
  const offset = record.endZoneOffset ?? record.zoneOffset;
  const last = measures.at(-1);
  const timeZone =
    offset && last ? zoneWithOffset(offset.totalSeconds * 1000, last.end, phoneZone) : undefined;
  return measures.map((measure): SourceSample => ({
    ...measure,
    ...(measure.type.startsWith("sleep")
      ? { externalId: `${id}:${measure.start}`, recordId: id }
      : { externalId: id }),
    sourceDevice: APP_NAMES[app] ?? app,
    timeZone,
  }));
}

export function measureSleep(night: RecordResult<"SleepSession">): Measure[] {
  const stages = night.stages?.filter(({ stage }) => stage !== SleepStageType.UNKNOWN) ?? [];
  if (stages.length === 0) return [{ type: "sleepAsleep", ...minutesOf(night) }];
  return stages.flatMap((part) => {
    const type = ASLEEP[part.stage];
    return type ? { type, ...minutesOf(part) } : [];
  });
}

export const measureHrv = (hrv: RecordResult<"HeartRateVariabilityRmssd">): Measure[] => [
  { type: "hrvRmssd", value: hrv.heartRateVariabilityMillis, unit: "ms", ...spanOf(hrv.time) },
];

export const measureRestingHr = (rate: RecordResult<"RestingHeartRate">): Measure[] => [
  { type: "restingHr", value: rate.beatsPerMinute, unit: "count/min", ...spanOf(rate.time) },
];

export const measureSteps = ({ count, startTime, endTime }: RecordResult<"Steps">): Measure[] => [
  { type: "steps", value: count, unit: "count", ...spanOf(startTime, endTime) },
];

export const measureWeight = ({ weight, time }: RecordResult<"Weight">): Measure[] => [
  { type: "weight", value: weight.inKilograms, unit: "kg", ...spanOf(time) },
];

export function measureWorkout(session: RecordResult<"ExerciseSession">): Measure[] {
  const kind = workoutKind(EXERCISE_NAMES.get(session.exerciseType));
  const pauses = session.segments?.filter(({ segmentType }) => IDLE.includes(segmentType)) ?? [];
  const whole = minutesOf(session);
  const value = whole.value - coveredMs(pauses.map(minutesOf)) / MINUTE_MS;
  return [{ ...whole, type: "workout", kind, value }];
}
