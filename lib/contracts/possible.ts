import { CATEGORY_OF_TYPE, type Category, type HealthSample } from "./health";
import { WEIGHT_KG } from "./weighIn";

const HOUR_MS = 3_600_000;
/** Instants outside these, infinite ones among them, come from a broken clock. */
export const DATES = { start: Date.UTC(1900, 0), end: Date.UTC(2200, 0) };

const ANY = { min: 0, max: Number.MAX_VALUE, longestMs: Infinity };

const LIMITS: Record<Category, typeof ANY> = {
  sleep: { ...ANY, longestMs: 20 * HOUR_MS },
  hrv: { ...ANY, min: 1, max: 500 },
  rhr: { ...ANY, min: 25, max: 200 },
  steps: ANY,
  exercise: ANY,
  workouts: { ...ANY, max: 12 * 60, longestMs: 12 * HOUR_MS },
  steadiness: ANY,
  weight: { ...ANY, ...WEIGHT_KG },
};

type Measurement = Pick<HealthSample, "type" | "value" | "start" | "end">;

/** Whether a person could have given this sample, whatever the time is now. */
export function isPossible({ type, value, start, end }: Measurement): boolean {
  const { min, max, longestMs } = LIMITS[CATEGORY_OF_TYPE[type]];
  // Each comparison is false for NaN.
  const isDated = DATES.start <= start && start <= end && end <= DATES.end;
  return isDated && value >= min && value <= max && end - start <= longestMs;
}

/** Whether the clock rules the sample out. The clock may be what is wrong. */
export const isAhead = ({ start, end }: Measurement, now: number) =>
  start > now || end > now + 24 * HOUR_MS;
