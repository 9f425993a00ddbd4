import { METRICS, type Category, type Metric } from "@/lib/contracts/health";
import { recordOf } from "@/lib/lists";
import { TRAITS, type Unit } from "@/lib/metricTraits";
import { formatDuration, formatNumber, round } from "./numbers";

export const CATEGORY_NAME: Record<Category, string> = {
  ...recordOf(METRICS, (metric) => TRAITS[metric].name),
  workouts: "Workouts",
  steadiness: "Walking steadiness",
  weight: "Weight",
};

/** The platform's own names for its classes. */
export const STEADINESS_NAME = { low: "Low", veryLow: "Very Low" };

/** The brief's check holds numbers to 1 decimal, so HRV and heart rate keep theirs. */
const DECIMALS: Record<Unit, number> = { duration: 0, ms: 1, bpm: 1, steps: 0, min: 0 };

export const decimalsOf = (metric: Metric) => DECIMALS[TRAITS[metric].unit];

/** A value as every screen shows it. */
export const asShown = (metric: Metric, value: number) => round(value, decimalsOf(metric));

/** "41.5" or "8,410", where the unit is plain from what stands beside it. A duration keeps its own. */
export function formatBare(metric: Metric, value: number): string {
  if (TRAITS[metric].unit === "duration") return formatDuration(value);
  const shown = asShown(metric, value);
  return formatNumber(shown, Number.isInteger(shown) ? 0 : 1);
}

/** "6 h 30 min", "41.5 ms", "56 bpm", "8,410 steps". */
export function formatMetric(metric: Metric, value: number): string {
  const { unit } = TRAITS[metric];
  return formatBare(metric, value) + (unit === "duration" ? "" : ` ${unit}`);
}

/** The same under the metric's name, where "steps" would stand twice. */
export const formatUnderName = (metric: Metric, value: number) =>
  (TRAITS[metric].unit === "steps" ? formatBare : formatMetric)(metric, value);

/** A value under the metric's name, split for a large figure with a small unit. */
export function figureOf(metric: Metric, value: number) {
  const [figure, unit = ""] = formatUnderName(metric, value).split(/ (?=\S+$)/);
  return { figure: figure!, unit };
}

/** The difference of two values as they are shown, so that the three numbers always add up. */
export const shownDifference = (metric: Metric, value: number, other: number) =>
  round(asShown(metric, value) - asShown(metric, other), 1);
