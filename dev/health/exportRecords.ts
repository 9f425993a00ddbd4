import type { SampleType } from "@/lib/contracts/health";
import type { SourceSample } from "@/lib/integrations/health/HealthSource";
import { workoutKind } from "@/lib/integrations/health/workoutKinds";
import { MINUTE_MS } from "@/lib/time/days";

export type Attributes = Partial<Record<string, string>>;
type Measured = Pick<SourceSample, "type" | "value" | "unit" | "kind">;

const IN_MINUTES: Partial<Record<string, number>> = {
  min: 1,
  s: 1 / 60,
  sec: 1 / 60,
  hr: 60,
  h: 60,
};

const POUND_KG = 0.45359237;
const IN_KILOGRAMS = { kg: 1, g: 0.001, lb: POUND_KG, st: 14 * POUND_KG, oz: POUND_KG / 16 };

/** By HealthKit identifier: our type, our unit, and the factor from each unit that it may come in. */
const QUANTITIES = new Map<string, [SampleType, string, Partial<Record<string, number>>]>([
  ["HKQuantityTypeIdentifierHeartRateVariabilitySDNN", ["hrvSdnn", "ms", { ms: 1, s: 1000 }]],
  [
    "HKQuantityTypeIdentifierRestingHeartRate",
    ["restingHr", "count/min", { "count/min": 1, "count/s": 60 }],
  ],
  ["HKQuantityTypeIdentifierHeartRateVariabilityRMSSD", ["hrvRmssd", "ms", { ms: 1, s: 1000 }]],
  ["HKQuantityTypeIdentifierBodyMass", ["weight", "kg", IN_KILOGRAMS]],
  ["HKQuantityTypeIdentifierStepCount", ["steps", "count", { count: 1 }]],
  ["HKQuantityTypeIdentifierAppleExerciseTime", ["exerciseMin", "min", IN_MINUTES]],
  ["HKQuantityTypeIdentifierAppleWalkingSteadiness", ["walkingSteadiness", "%", { "%": 100 }]],
]);

const SLEEP = "HKCategoryTypeIdentifierSleepAnalysis";
const SLEEP_VALUES = new Map<string | undefined, SampleType | null>([
  ["InBed", "timeInBed"],
  ["Awake", null],
  ["Asleep", "sleepAsleep"],
  ["AsleepUnspecified", "sleepAsleep"],
  ["AsleepCore", "sleepCore"],
  ["AsleepDeep", "sleepDeep"],
  ["AsleepREM", "sleepRem"],
]);

/** "2024-06-08 14:12:17 -0400", or "2:12:17 PM" from a phone with a 12-hour clock. Else NaN. */
export function parseExportDate(text = ""): number {
  const match =
    /^(\d{4}-\d\d-\d\d)[ T](\d\d?)(:\d\d:\d\d(?:\.\d+)?)\s*(?:([ap])\.?m\.?)?\s*(?:([+-]\d\d):?(\d\d)|Z)$/i.exec(
      text.trim(),
    );
  if (!match) return NaN;
  const [, date, written, rest, half, offsetHours = "+00", offsetMinutes = "00"] = match;
  const hour = half
    ? (Number(written) % 12) + (half.toLowerCase() === "p" ? 12 : 0)
    : Number(written);
  return Date.parse(
    `${date}T${String(hour).padStart(2, "0")}${rest}${offsetHours}:${offsetMinutes}`,
  );
}

/** Takes a decimal comma too. "1,234" could be either, so it is NaN, as an absent value is. */
const parseAmount = (text = "") => (text.trim() ? Number(text.replace(/,(?!\d{3}$)/, ".")) : NaN);

/** What an element measured. A value that cannot be read is NaN, which the import skips and counts. */
function measure(element: string, attributes: Attributes, minutes: number): Measured | null {
  const {
    type = "",
    value,
    unit,
    duration,
    durationUnit = "",
    workoutActivityType = "",
  } = attributes;
  if (element === "Workout") {
    const written = parseAmount(duration) * (IN_MINUTES[durationUnit] ?? NaN);
    const kind = workoutKind(workoutActivityType.replace("HKWorkoutActivityType", ""));
    return { type: "workout", value: Number.isNaN(written) ? minutes : written, unit: "min", kind };
  }
  if (type === SLEEP) {
    const stage = SLEEP_VALUES.get(value?.replace("HKCategoryValueSleepAnalysis", ""));
    return stage === null
      ? null
      : { type: stage ?? "sleepAsleep", value: stage ? minutes : NaN, unit: "min" };
  }
  const [ourType, ourUnit, factors] = QUANTITIES.get(type)!;
  return {
    type: ourType,
    value: parseAmount(value) * (factors[unit ?? ourUnit] ?? NaN),
    unit: ourUnit,
  };
}

export const isWanted = (element: string, { type = "" }: Attributes) =>
  element === "Workout" || (element === "Record" && (type === SLEEP || QUANTITIES.has(type)));

/** The sample in a wanted element, or null for time awake. */
export function sampleOf(
  element: string,
  attributes: Attributes,
  sourceDevice: string,
): SourceSample | null {
  const [start, end] = [parseExportDate(attributes.startDate), parseExportDate(attributes.endDate)];
  const measured = measure(element, attributes, (end - start) / MINUTE_MS);
  if (!measured) return null;
  // An export has no ids. A sample without a start is given one, so that a read delivers it.
  const externalId = [
    measured.kind ?? measured.type,
    sourceDevice,
    start || attributes.startDate,
    end,
    attributes.value,
  ].join("|");
  const times = Number.isNaN(start) ? { start: 0, end: NaN } : { start, end };
  return { externalId, sourceDevice, ...measured, ...times };
}
