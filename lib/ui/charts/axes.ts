import type { Metric } from "@/lib/contracts/health";
import { formatNumber } from "@/lib/format/numbers";
import { TRAITS } from "@/lib/metricTraits";

export interface Axis {
  /** Ticks stand on whole numbers of this. */
  unit: number;
  format: (value: number) => string;
}

export const PLAIN_AXIS: Axis = { unit: 1, format: formatNumber };
const HOURS_AXIS: Axis = { unit: 60, format: (minutes) => `${minutes / 60} h` };

export const axisOf = (metric: Metric) =>
  TRAITS[metric].unit === "duration" ? HOURS_AXIS : PLAIN_AXIS;
