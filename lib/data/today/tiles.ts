import { METRICS, type Metric } from "@/lib/contracts/health";
import {
  againstUsual,
  describeAbsence,
  describeUsual,
  describeValue,
  stillNeeded,
} from "@/lib/data/days/words";
import { isPartNight, type Usual } from "@/lib/domain/baseline/baseline";
import type { Mark } from "@/lib/domain/baseline/marks";
import type { Standing, TileState } from "@/lib/domain/baseline/standing";
import type { DayReport } from "@/lib/domain/readiness/report";
import { figureOf, formatUnderName } from "@/lib/format/metrics";
import { formatDuration } from "@/lib/format/numbers";
import { TRAITS } from "@/lib/metricTraits";
import type { Day } from "@/lib/time/days";

export interface Tile {
  metric: Metric;
  /** A past day's tile opens its chart on that day. */
  day: Day | null;
  state: TileState;
  title: string;
  value: { figure: string; unit: string } | null;
  /** Stands in the value's place when there is none. */
  headline: string | null;
  lines: string[];
  tag: Mark | null;
  trend: { values: (number | null)[]; usual: Usual } | null;
  /** It is empty in the way that a refusal would leave it, where the system hides refusals. */
  mayBeRefused: boolean;
}

function valueOf({ metric, today, compared }: Standing, isPast: boolean): Tile["value"] {
  const value = today ?? compared?.value ?? null;
  if (value === null) return null;
  const { figure, unit } = figureOf(metric, value);
  const isGrowing = TRAITS[metric].grows && !isPast;
  const when = today === null ? "yesterday" : isGrowing ? "so far" : "";
  return { figure, unit: `${unit} ${when}`.trim() };
}

function comparison(standing: Standing, isPast: boolean): string[] {
  const { metric, today, compared, baseline, blip, daysNeeded } = standing;
  if (!baseline.usual) {
    const needed = isPast ? [] : [stillNeeded(metric, daysNeeded)];
    if (today === null) return needed;
    const partNight = isPartNight(metric, today) ? [describeValue(metric, today)] : [];
    const building = `Building baseline${standing.hasOtherDevice ? " for this device" : ""}`;
    return [...partNight, building, ...needed];
  }
  if (!compared) {
    return [isPast ? "Not read to its end" : "No data yesterday", describeUsual(metric, baseline)];
  }
  const { value, when } = compared;
  if (isPartNight(metric, value)) return [describeValue(metric, value)];
  const delta = againstUsual(metric, value, baseline)!;
  const besideToday = when === "yesterday" && today !== null;
  const lines = besideToday ? [`Yesterday ${formatUnderName(metric, value)}`, delta] : [delta];
  if (blip && !isPast) {
    lines.push(`Blip yesterday: ${describeValue(metric, blip.value).toLowerCase()}`);
  }
  return lines;
}

/** A day's sleep adds up its sessions, so a nap is told apart from the night. */
function naps({ today, napMin }: Standing): string[] {
  if (!napMin) return [];
  const night = today! > napMin ? `Night ${formatDuration(today! - napMin)}, nap` : "A nap of";
  return [`${night} ${formatDuration(napMin)}`];
}

function tileOf(standing: Standing, isPast: boolean): Tile {
  const { metric, state, gap, recent, compared, baseline } = standing;
  const absence = describeAbsence(standing);
  const value = absence ? null : valueOf(standing, isPast);
  const hasTrend = !absence && recent.filter((one) => one !== null).length > 1;
  const isGone = isPast && state !== "grantAccess" && gap !== "leftOut";
  const advice = absence && !isGone && state !== "needsWatch" ? [absence.advice] : [];
  return {
    metric,
    day: isPast ? standing.recentUntil : null,
    state,
    title: TRAITS[metric].shortName,
    value,
    headline: value ? null : isGone ? "Not recorded" : (absence?.headline ?? "Building baseline"),
    lines: absence ? advice : [...comparison(standing, isPast), ...naps(standing)],
    tag: standing.blip && !isPast ? "blip" : (compared?.mark ?? null),
    // Without a band behind them, the first few days draw as a stray stroke.
    trend: hasTrend && baseline.usual ? { values: recent, usual: baseline.usual } : null,
    mayBeRefused: !value && state !== "grantAccess" && (gap === null || gap === "notShared"),
  };
}

export const tilesOf = ({ metrics }: Pick<DayReport, "metrics">, isPast = false) =>
  METRICS.map((metric) => tileOf(metrics[metric], isPast));
