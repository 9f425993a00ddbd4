import { METRICS, type Metric } from "@/lib/contracts/health";
import { BAND_Z, USUAL_WINDOW } from "@/lib/domain/baseline/baseline";
import { TRAITS } from "@/lib/metricTraits";
import type { Mark } from "@/lib/domain/baseline/marks";
import type { Standing } from "@/lib/domain/baseline/standing";
import type { DayReport } from "@/lib/domain/readiness/report";
import {
  keepItLight,
  SLEEP_TARGET_MIN,
  type PartName,
  type Verdict,
} from "@/lib/domain/readiness/score";
import type { Progress, Week } from "@/lib/domain/week/week";
import { round } from "@/lib/format/numbers";
import { costliestPart, shortNightsInARow, type Morning } from "./findings";

type Subject = Metric | "readiness" | "stages" | "strength" | "steadiness";

type Unit = "points" | "ms" | "bpm" | "min" | "steps" | "percent" | "days";
export type When = "today" | "yesterday";

export type Role =
  | When
  | "usual"
  /** The distance from the usual. */
  | "difference"
  | "target"
  /** The distance from the target. */
  | "gap"
  /** The 100 that a score is out of. */
  | "scale"
  | "window"
  | "shiftLength"
  | "shortNights"
  /** Days until there is a baseline. */
  | "needed"
  | "doneThisWeek"
  | "dailyShare";

export interface Fact {
  subject: Subject;
  role: Role;
  unit: Unit;
  /** To 1 decimal. */
  value: number;
  /** As the template writes it: minutes and steps are whole. */
  shown: number;
}

/** Which side of its usual or its target a value lies on: what "high" and "low" are held to. */
export interface Level {
  subject: Subject;
  when: When;
  against: "usual" | "target";
  side: number;
  /** Outside the usual range. */
  outside: boolean;
  mark?: Mark | "veryLow" | null;
}

/** All that a brief may say about a day. */
export interface Facts {
  verdict: Verdict;
  keepItLight: boolean;
  costliest: PartName | null;
  numbers: Fact[];
  levels: Level[];
}

const UNIT: Record<Subject, Unit> = {
  readiness: "points",
  sleep: "min",
  stages: "percent",
  hrv: "ms",
  rhr: "bpm",
  steps: "steps",
  exercise: "min",
  strength: "days",
  steadiness: "percent",
};

/** A score or a share of the night has no usual range. Within this many points, it is "about usual". */
const NEAR_POINTS = 10;

type Known = Fact | Level;

const fact = (subject: Subject, role: Role, value: number | null, unit = UNIT[subject]): Fact[] =>
  value === null
    ? []
    : [
        {
          subject,
          role,
          unit,
          value: round(value, 1),
          shown: round(value, unit === "ms" || unit === "bpm" ? 1 : 0),
        },
      ];

/** A value beside its usual or its target: the distance between them, and the side. */
function comparison(value: number, other: number, level: Omit<Level, "side">): Known[] {
  const shown = round(
    fact(level.subject, "today", value)[0]!.shown - fact(level.subject, "usual", other)[0]!.shown,
    1,
  );
  const role = level.against === "usual" ? "difference" : "gap";
  return [
    { ...fact(level.subject, role, Math.abs(value - other))[0]!, shown: Math.abs(shown) },
    { ...level, side: Math.sign(shown) },
  ];
}

function outOfHundred(subject: Subject, value: number | null, usual: number | null): Known[] {
  const known = [...fact(subject, "today", value), ...fact(subject, "usual", usual)];
  if (value === null || usual === null) return known;
  const outside = Math.abs(value - usual) > NEAR_POINTS;
  return [
    ...known,
    ...comparison(value, usual, { subject, when: "today", against: "usual", outside }),
  ];
}

function aboutScore({ readiness, usualScore, usualShares }: DayReport): Known[] {
  const percent = (share: number | null = null) => (share === null ? null : 100 * share);
  return [
    ...outOfHundred("readiness", readiness.score, usualScore),
    ...fact("readiness", "scale", 100),
    ...fact("readiness", "window", USUAL_WINDOW, "days"),
    ...outOfHundred("stages", percent(readiness.parts.stages?.share), percent(usualShares.stages)),
  ];
}

function aboutMetric(standing: Standing): Known[] {
  const { metric: subject, state, today, compared, baseline, recent } = standing;
  const blip = standing.blip?.value ?? null;
  const standsIn = TRAITS[subject].grows || (subject === "rhr" && today === null);
  const known: Known[] = [
    ...fact(subject, "today", today),
    ...fact(subject, "yesterday", standsIn ? recent.at(-1)! : blip),
    ...fact(subject, "needed", state === "building" ? standing.daysNeeded : null, "days"),
  ];
  if (!baseline.usual) return known;

  const usual = baseline.usual.median;
  const level = { subject, against: "usual" } as const;
  known.push(
    ...fact(subject, "usual", usual),
    ...fact(subject, "window", baseline.windowDays, "days"),
  );
  if (compared) {
    const { value, when, z, mark, shiftDays } = compared;
    known.push(
      ...comparison(value, usual, { ...level, when, mark, outside: Math.abs(z) > BAND_Z }),
      ...fact(subject, "shiftLength", shiftDays, "days"),
    );
  }
  if (blip !== null) {
    const side = Math.sign(blip - usual);
    known.push({ ...level, when: "yesterday", side, outside: true, mark: "blip" });
  }
  return known;
}

const besideTarget = (subject: Subject, value: number, target: number) =>
  comparison(value, target, { subject, when: "today", against: "target", outside: false });

const aboutSleepTarget = (sleep: Standing): Known[] => [
  ...fact("sleep", "target", SLEEP_TARGET_MIN),
  ...(sleep.today === null ? [] : besideTarget("sleep", sleep.today, SLEEP_TARGET_MIN)),
  ...fact("sleep", "shortNights", shortNightsInARow(sleep), "days"),
];

function aboutWeek({ aerobic, strength }: Week): Known[] {
  const progress = (subject: Subject, { done, target }: Progress) => [
    ...fact(subject, "doneThisWeek", done),
    ...fact(subject, "target", target),
    ...besideTarget(subject, Math.min(done, target), target),
  ];
  return [
    ...(aerobic ? progress("exercise", aerobic) : []),
    ...(strength ? progress("strength", strength) : []),
    ...fact("exercise", "dailyShare", aerobic?.fits ? aerobic.perDay : null),
  ];
}

export function factsOf({ report, steadiness, week }: Morning): Facts {
  const known = [
    ...aboutScore(report),
    ...METRICS.flatMap((metric) => aboutMetric(report.metrics[metric])),
    ...aboutSleepTarget(report.metrics.sleep),
    ...(report.readiness.verdict === "train" ? aboutWeek(week) : []),
  ];
  if (steadiness) {
    const mark = steadiness === "veryLow" ? steadiness : null;
    known.push({
      subject: "steadiness",
      when: "today",
      against: "usual",
      side: -1,
      outside: true,
      mark,
    });
  }
  return {
    verdict: report.readiness.verdict,
    keepItLight: keepItLight(report.readiness),
    costliest: costliestPart(report),
    numbers: known.filter((one) => "role" in one),
    levels: known.filter((one) => "side" in one),
  };
}
