import { loadMorning } from "./loadMorning";
import type { Tx } from "@/lib/db/database";
import { USUAL_WINDOW } from "@/lib/domain/baseline/baseline";
import type { Morning } from "@/lib/domain/brief/morning";
import type { Stages } from "@/lib/domain/daily/history";
import { groupBy } from "@/lib/lists";
import { metricOfPart, type MissingPart } from "@/lib/domain/readiness/missing";
import { pointsOf } from "@/lib/domain/readiness/points";
import {
  PARTS,
  SLEEP_TARGET_MIN,
  type Part,
  type PartName,
  type RecoveryMetric,
} from "@/lib/domain/readiness/score";
import { formatBare, formatMetric } from "@/lib/format/metrics";
import { formatDuration, formatNumber } from "@/lib/format/numbers";
import { TRAITS } from "@/lib/metricTraits";
import type { Day } from "@/lib/time/days";
import type { Moment } from "@/lib/time/zones";
import { explainAdvice } from "./explainAdvice";
import { loadCurrentDay, loadHistory } from "@/lib/data/days/loadHistory";
import { describeValue } from "@/lib/data/days/words";
import { howToGet, PART_NAME } from "./words";

function describeStages({ measured }: Part, stages: Stages | undefined): string {
  const length = stages ? `${formatDuration(stages.deepMin + stages.remMin)} · ` : "";
  return `${length}${formatNumber(100 * measured)}% of the night`;
}

function describePart(name: RecoveryMetric, { measured, against }: Part, latest: number | null) {
  const value = formatMetric(name, measured);
  // A score that holds keeps its reading, while the tile shows a later one.
  const held = latest === null || formatMetric(name, latest) !== value ? " when scored" : "";
  if (against) {
    const window = against.windowDays === USUAL_WINDOW ? "" : ` over ${against.windowDays} days`;
    return `${value}${held} · your usual${window} is ${formatBare(name, against.median)}`;
  }
  return describeValue(name, measured) + held;
}

/** How a part's value becomes its points. */
function describeScale(name: PartName, { against }: Part): string {
  if (name === "stages") return "Its share of the night is its share of the points.";
  if (!against)
    return `Full points at ${formatDuration(SLEEP_TARGET_MIN)}, and fewer in proportion.`;
  const at = (spreads: number) => against.median + spreads * against.spread * TRAITS[name].better;
  const [better, worse] = TRAITS[name].better > 0 ? ["higher", "lower"] : ["lower", "higher"];
  const none = at(-2) > 0 ? `, none at ${formatBare(name, at(-2))} or ${worse}` : "";
  return `Full points at ${formatMetric(name, at(1))} or ${better}${none}.`;
}

/** The "Why this score" screen. */
export async function loadScoreDetail(tx: Tx, moment: Moment, of?: Day) {
  const today = await loadCurrentDay(tx, moment);
  const { morning } = await loadMorning(tx, moment, await loadHistory(tx, moment, of ?? today));
  return scoreDetailOf(morning, today);
}

export function scoreDetailOf({ report, history, advice, hour12 }: Morning, today: Day) {
  const { readiness, usualShares, usualScore, recent, day } = report;
  const points = pointsOf(readiness, usualShares);
  // Someone without a watch is told once to get one, not once for each part.
  const watch = report.missing.find(({ lack }) => lack === "needsWatch");
  const adviceFor = (part: MissingPart) =>
    day < today
      ? "Not known for that day."
      : howToGet(watch && ["neverRecorded", "unstaged"].includes(part.lack) ? watch : part);
  return {
    day,
    today,
    advice: explainAdvice(advice, hour12, day < today),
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
        detail:
          name === "stages"
            ? describeStages(part, history.stages.get(day))
            : describePart(name, part, report.metrics[metric].today),
        scale: describeScale(name, part),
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
