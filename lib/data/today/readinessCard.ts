import { againstUsual, describeDay, describeValue } from "@/lib/data/days/words";
import {
  CAVEAT_WORDS,
  describeChange,
  EFFORT_WORDS,
  howToGet,
  VERDICT_WORDS,
} from "@/lib/data/readiness/words";
import { isPartNight, USUAL_WINDOW } from "@/lib/domain/baseline/baseline";
import { isPhoneOnly, standingOf, type Standing } from "@/lib/domain/baseline/standing";
import type { Morning } from "@/lib/domain/brief/morning";
import type { History } from "@/lib/domain/daily/history";
import type { DayReport } from "@/lib/domain/readiness/report";
import type { Readiness } from "@/lib/domain/readiness/score";
import type { ScoreChange } from "@/lib/domain/readiness/shown";
import { activityOn, type DayActivity } from "@/lib/domain/week/activity";
import { WEEK_DAYS } from "@/lib/domain/week/week";
import { CATEGORY_NAME, formatMetric } from "@/lib/format/metrics";
import { formatNumber } from "@/lib/format/numbers";
import { largest } from "@/lib/lists";
import type { Day } from "@/lib/time/days";

export interface ScoreFace {
  kind: "score";
  score: number | null;
  /** The verdict, unless rest overrules it. */
  title: string;
  effort: string | null;
  usualScore: number | null;
}

export interface NoScoreFace {
  kind: "noScore";
  /** The most telling thing that is known, if anything is. */
  lead: { label: string; value: string; detail: string | null } | null;
  title: string;
  wayToScore: string;
}

/** For someone without a watch. */
export interface StepsFace {
  kind: "steps";
  label: string;
  resting: boolean;
  figure: string;
  detail: string;
  usual: number;
  days: Pick<DayActivity, "day" | "steps" | "resting">[];
  /** The day after the last bar. */
  today: Day;
  /** What a score would take. */
  needs: string;
}

export interface ReadinessCardData {
  face: ScoreFace | NoScoreFace | StepsFace;
  notes: string[];
  /** What the card asks of the user, or offers. */
  offers: ("stillResting" | "leaveOut" | "putBack")[];
}

const LEADS = ["sleep", "steps", "rhr", "hrv"] as const;

/** The first of the metrics that is up to date; with none, the one that was so most recently. */
function leadOf({ day: today, metrics }: DayReport): NoScoreFace["lead"] {
  const newestPlace = ({ recent }: Standing) => recent.findLastIndex((value) => value !== null);
  const standing = largest(
    LEADS.map((metric) => metrics[metric]),
    newestPlace,
  )!;
  const { metric, recent, recentUntil, baseline } = standing;
  const place = newestPlace(standing);
  if (place < 0) return null;
  const value = recent[place]!;
  return {
    label: `${CATEGORY_NAME[metric]} ${describeDay(metric, recentUntil - (recent.length - 1 - place), today)}`,
    value: formatMetric(metric, value),
    detail: isPartNight(metric, value)
      ? `${describeValue(metric, value)}, which may not be the whole night`
      : againstUsual(metric, value, baseline),
  };
}

const leadsWithSteps = ({ history, report: { metrics } }: Morning) =>
  isPhoneOnly(history) &&
  (metrics.hrv.state === "needsWatch" || metrics.sleep.today === null) &&
  ["ready", "noData"].includes(metrics.steps.state);

function stepsFace(label: string, steps: Standing, history: History): StepsFace {
  const { compared, baseline, recentUntil, gap } = steps;
  const today = recentUntil + 1;
  const lacking = gap === "unread" ? "Not read yet" : "Nothing recorded";
  return {
    kind: "steps",
    label,
    resting: history.resting.has(history.today),
    figure: compared ? formatNumber(compared.value) : "–",
    detail: compared ? againstUsual("steps", compared.value, baseline)! : lacking,
    usual: baseline.usual!.median,
    days: Array.from({ length: WEEK_DAYS }, (_, place) =>
      activityOn(today - WEEK_DAYS + place, history),
    ),
    today,
    // With these off, a watch could not be seen.
    needs: history.categoriesOn.includes("hrv") ? "a watch" : "a watch, and access to its data",
  };
}

const restTitle = ({ advice }: Morning) => (advice.resting ? "Resting" : "Rest today");

function scoreFace(morning: Morning): ScoreFace {
  const { advice, report } = morning;
  const { score, verdict } = report.readiness;
  const overruled = advice.resting || (advice.effort === "rest" && verdict === "train");
  return {
    kind: "score",
    score,
    title: overruled ? restTitle(morning) : VERDICT_WORDS[verdict],
    effort: overruled || !advice.effort ? null : EFFORT_WORDS[advice.effort],
    usualScore: report.usualScore,
  };
}

function faceOf(morning: Morning): ReadinessCardData["face"] {
  const { advice, report } = morning;
  const { metrics, wayToScore } = report;
  if (!wayToScore) return scoreFace(morning);
  if (leadsWithSteps(morning)) {
    return stepsFace("Steps yesterday", metrics.steps, morning.history);
  }
  const rest = { label: "Today’s advice", value: restTitle(morning), detail: null };
  const lead = advice.effort === "rest" ? rest : leadOf(report);
  const title = `No readiness score${wayToScore.lack === "leftOut" ? "" : " yet"}`;
  return { kind: "noScore", lead, title, wayToScore: howToGet(wayToScore) };
}

function notesOn({ parts, caveats, verdict }: Readiness, face: ReadinessCardData["face"]) {
  const days = Math.max(parts.hrv?.against?.windowDays ?? 0, parts.rhr?.against?.windowDays ?? 0);
  if (face.kind !== "score" || face.score === null) return [];
  return [
    face.title !== VERDICT_WORDS[verdict] && `The score alone says ${VERDICT_WORDS[verdict]}.`,
    ...caveats.map((caveat) => CAVEAT_WORDS[caveat]),
    days > USUAL_WINDOW &&
      `Compared with your last ${days} days, since the last ${USUAL_WINDOW} hold too few.`,
  ].filter((note) => note !== false);
}

export function readinessCardOf(morning: Morning, change: ScoreChange | null): ReadinessCardData {
  const { history, report } = morning;
  const face = faceOf(morning);
  const offers = [
    report.day - (history.restingConfirmedOn ?? Infinity) >= WEEK_DAYS && "stillResting",
    isPartNight("sleep", report.metrics.sleep.today ?? Infinity) && "leaveOut",
    history.nightsLeftOut.has(report.day) && "putBack",
  ] as const;
  return {
    face,
    notes: [
      ...notesOn(report.readiness, face),
      ...describeChange(change, "earlier today", history),
    ],
    offers: offers.filter((offer) => offer !== false),
  };
}

/** A past day's card states its score, and gives no advice. */
export function pastCardOf(
  morning: Morning,
  change: ScoreChange | null,
  ended: History,
): ReadinessCardData {
  const { readiness } = morning.report;
  const title = morning.advice.resting ? restTitle(morning) : VERDICT_WORDS[readiness.verdict];
  const graded = morning.advice.effort === "rest" && !morning.advice.resting;
  const face =
    readiness.score === null && leadsWithSteps(morning)
      ? stepsFace("Steps", standingOf(ended, "steps"), ended)
      : { ...scoreFace(morning), title, effort: graded ? EFFORT_WORDS.rest : null };
  return {
    face,
    notes: [...notesOn(readiness, face), ...describeChange(change, "at first", ended)],
    offers: [],
  };
}
