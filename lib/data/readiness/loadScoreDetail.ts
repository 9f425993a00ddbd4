import type { Tx } from "@/lib/db/database";
import { isPartNight, USUAL_WINDOW } from "@/lib/domain/baseline/baseline";
import { groupBy } from "@/lib/lists";
import { metricOfPart, type MissingPart } from "@/lib/domain/readiness/missing";
import { pointsOf } from "@/lib/domain/readiness/points";
import { PARTS, SLEEP_TARGET_MIN, type Part, type PartName } from "@/lib/domain/readiness/score";
import { figureOf, formatMetric } from "@/lib/format/metrics";
import { formatDuration, formatNumber } from "@/lib/format/numbers";
import type { Moment } from "@/lib/time/zones";
import { loadReport } from "./loadReport";
import { howToGet, PART_NAME } from "./words";

function describePart(name: PartName, { measured, against }: Part, latest: number | null): string {
  if (name === "stages") return `${formatNumber(100 * measured)}% of the night`;
  const value = formatMetric(name, measured);
  if (against) {
    const window = against.windowDays === USUAL_WINDOW ? "" : ` over ${against.windowDays} days`;
    // A score that holds keeps its reading, while the tile shows a later one.
    const held = latest === null || formatMetric(name, latest) !== value ? " when scored" : "";
    return `${value}${held} · your usual${window} is ${figureOf(name, against.median).figure}`;
  }
  const target = `an ${formatDuration(SLEEP_TARGET_MIN)} target`;
  return isPartNight(name, measured)
    ? `Only ${value} recorded, of ${target}`
    : `${value} of ${target}`;
}

/** The "Why this score" screen. */
export async function loadScoreDetail(tx: Tx, moment: Moment) {
  const { report } = await loadReport(tx, moment);
  const { readiness, usualShares, usualScore, recent, day } = report;
  const points = pointsOf(readiness, usualShares);
  // Someone without a watch is told once to get one, not once for each part.
  const watch = report.missing.find(({ lack }) => lack === "needsWatch");
  const adviceFor = (part: MissingPart) =>
    howToGet(watch && ["neverRecorded", "unstaged"].includes(part.lack) ? watch : part);
  return {
    day,
    score: readiness.score,
    usualScore,
    recent,
    parts: PARTS.flatMap((name) => {
      const part = readiness.parts[name];
      if (!part) return [];
      const metric = metricOfPart(name);
      return {
        title: PART_NAME[name],
        metric,
        detail: describePart(name, part, report.metrics[metric].today),
        points: points.find((row) => row.name === name) ?? null,
      };
    }),
    missing: Array.from(groupBy(report.missing, adviceFor), ([advice, parts]) => ({
      title: parts.map(({ name }) => PART_NAME[name]).join(" · "),
      advice,
    })),
    needsPermission: report.missing.some(({ lack }) => lack === "off"),
  };
}

export type ScoreDetail = Awaited<ReturnType<typeof loadScoreDetail>>;
