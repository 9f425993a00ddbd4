import type { Metric } from "@/lib/contracts/health";
import {
  againstUsual,
  describeAbsence,
  describeUsual,
  describeValue,
  stillNeeded,
} from "@/lib/data/metric/words";
import { isPartNight, type Usual } from "@/lib/domain/baseline/baseline";
import { TRAITS } from "@/lib/metricTraits";
import type { Mark } from "@/lib/domain/baseline/marks";
import type { Standing, TileState } from "@/lib/domain/baseline/standing";
import { figureOf, formatUnderName } from "@/lib/format/metrics";

export interface Tile {
  metric: Metric;
  state: TileState;
  title: string;
  value: { figure: string; unit: string } | null;
  /** Stands in the value's place when there is none. */
  headline: string | null;
  lines: string[];
  tag: Mark | null;
  trend: { values: (number | null)[]; usual: Usual } | null;
}

function valueOf({ metric, today, compared }: Standing): Tile["value"] {
  const value = today ?? compared?.value ?? null;
  if (value === null) return null;
  const { figure, unit } = figureOf(metric, value);
  const when = today === null ? "yesterday" : TRAITS[metric].grows ? "so far" : "";
  return { figure, unit: `${unit} ${when}`.trim() };
}

function linesOf({ metric, today, compared, baseline, blip, daysNeeded }: Standing): string[] {
  if (!baseline.usual) {
    const needed = stillNeeded(metric, daysNeeded);
    if (today === null) return [needed];
    const partNight = isPartNight(metric, today) ? [describeValue(metric, today)] : [];
    return [...partNight, "Building baseline", needed];
  }
  if (!compared) return ["No data yesterday", describeUsual(metric, baseline)];
  const { value, when } = compared;
  if (isPartNight(metric, value)) return [describeValue(metric, value)];
  const delta = againstUsual(metric, value, baseline)!;
  const yesterday = formatUnderName(metric, value);
  const besideToday = when === "yesterday" && today !== null;
  const lines = besideToday ? [`Yesterday ${yesterday}`, delta] : [delta];
  if (blip !== null)
    lines.push(`Blip yesterday: ${describeValue(metric, blip.value).toLowerCase()}`);
  return lines;
}

export function tileOf(standing: Standing): Tile {
  const { metric, state, recent, compared, baseline } = standing;
  const absence = describeAbsence(standing);
  const value = absence ? null : valueOf(standing);
  const hasTrend = recent.filter((one) => one !== null).length > 1;
  return {
    metric,
    state,
    title: TRAITS[metric].shortName,
    value,
    headline: value ? null : (absence?.headline ?? "Building baseline"),
    lines: absence ? [absence.advice] : linesOf(standing),
    tag: standing.blip !== null ? "blip" : (compared?.mark ?? null),
    // Without a band behind them, the first few days draw as a stray stroke.
    trend: hasTrend && baseline.usual ? { values: recent, usual: baseline.usual } : null,
  };
}
