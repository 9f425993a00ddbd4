import { baselineInUse, zOf, type Usual, type WindowDays } from "@/lib/domain/baseline/baseline";
import { seriesOf, valueOn, type History } from "@/lib/domain/daily/history";
import { round } from "@/lib/format/numbers";
import { TRAITS } from "@/lib/metricTraits";
import type { Day } from "@/lib/time/days";

export const PARTS = ["hrv", "rhr", "sleep", "stages"] as const;
export type PartName = (typeof PARTS)[number];

/** The metrics that a score is made from. */
export const RECOVERY_METRICS = ["sleep", "hrv", "rhr"] as const;
export type RecoveryMetric = (typeof RECOVERY_METRICS)[number];

export type Verdict = "train" | "easy" | "unknown";
export type Caveat = "shortSleep" | "noSleepData" | "noHeartData" | "borderline";

export const TRAIN_FROM = 60;
export const SLEEP_TARGET_MIN = 480;
export const SHORT_SLEEP_MIN = 300;
const PARTS_FOR_SCORE = 2;
const BORDERLINE = { from: 57, to: 62 };

export interface Part {
  /** From 0 to 1. */
  share: number;
  /** What was measured: ms, bpm, minutes, or the fraction of staged sleep that was deep or REM. */
  measured: number;
  /** For the heart's parts, what the measurement was compared with. */
  against?: Usual & { windowDays: WindowDays };
}

export interface Readiness {
  score: number | null;
  verdict: Verdict;
  parts: Record<PartName, Part | null>;
  caveats: Caveat[];
}

const clamp = (value: number) => Math.min(1, Math.max(0, value));

export function heartPart(history: History, metric: "hrv" | "rhr", day: Day): Part | null {
  const series = seriesOf(history, metric, day);
  const measured = series.get(day);
  if (measured === undefined) return null;
  const { usual, windowDays } = baselineInUse(metric, series, day);
  if (!usual) return null;
  const better = zOf(measured, usual) * TRAITS[metric].better;
  return { share: clamp((better + 2) / 3), measured, against: { ...usual, windowDays } };
}

function sleepPart(history: History, day: Day): Part | null {
  const measured = valueOn(history, "sleep", day);
  return measured === null ? null : { share: clamp(measured / SLEEP_TARGET_MIN), measured };
}

function stagesPart(history: History, day: Day): Part | null {
  const stages = history.stages.get(day);
  if (!stages) return null;
  const deepAndRem = stages.deepMin + stages.remMin;
  const share = deepAndRem / (deepAndRem + stages.coreMin);
  return { share, measured: share };
}

/** A day's readiness, from its own values and the days before it. */
export function readinessOn(history: History, day: Day): Readiness {
  const parts = {
    hrv: heartPart(history, "hrv", day),
    rhr: heartPart(history, "rhr", day),
    sleep: sleepPart(history, day),
    stages: stagesPart(history, day),
  };
  const shares = PARTS.flatMap((name) => parts[name]?.share ?? []);
  if (shares.length < PARTS_FOR_SCORE)
    return { score: null, verdict: "unknown", parts, caveats: [] };

  const score = round((100 * shares.reduce((sum, share) => sum + share)) / shares.length);
  const caveats: Caveat[] = [];
  if (!parts.sleep) caveats.push("noSleepData");
  else if (parts.sleep.measured < SHORT_SLEEP_MIN) caveats.push("shortSleep");
  if (!parts.hrv && !parts.rhr) caveats.push("noHeartData");
  if (score >= BORDERLINE.from && score <= BORDERLINE.to) caveats.push("borderline");
  return { score, verdict: score >= TRAIN_FROM ? "train" : "easy", parts, caveats };
}
