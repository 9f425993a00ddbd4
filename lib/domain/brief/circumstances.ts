import type { Metric } from "@/lib/contracts/health";
import type { Circumstance } from "@/lib/domain/advice/circumstances";
import { isPartNight } from "@/lib/domain/baseline/baseline";
import { patternsOf, type Pattern } from "@/lib/domain/trends/patterns";
import { largest } from "@/lib/lists";
import { TRAITS } from "@/lib/metricTraits";
import { bedtimeOf } from "./facts";
import {
  differenceOf,
  distanceOf,
  heartOff,
  isFresh,
  type HeartMetric,
  type Morning,
} from "./morning";
import { phrasesFor } from "./phrases";
import { aboutSleep, cite, effectOn, WEEKLY_MIX, type Reason } from "./reasons";
import { say, type Runs } from "./runs";

interface Telling {
  /** As it follows "after". */
  name: string;
  /** The metrics that its sentence has told. */
  topics: Metric[];
  sentences(morning: Morning): Runs[];
  /** What a study found that it does to those of the heart's measures that are off. */
  explains(off: HeartMetric[], morning: Morning): Reason | false;
  /** Why it matters when it has left no trace in them. */
  reason(morning: Morning): Reason;
}

const TELLING: Record<Circumstance, Telling> = {
  lateBedtime: {
    name: "a late night",
    topics: [],
    sentences(morning) {
      const { value, difference } = bedtimeOf(morning).facts;
      return [say`You fell asleep at ${value}, ${difference!} later than usual.`];
    },
    explains: (off) =>
      off.includes("rhr") &&
      cite("faust-2020")`Going to bed later than usual can nudge resting heart rate up.`,
    reason: () =>
      cite("faust-2020")`Keeping a steady bedtime is linked to a lower resting heart rate.`,
  },
  lessSleep: {
    name: "less sleep",
    topics: ["sleep"],
    sentences(morning) {
      const { told, difference, yourUsual } = phrasesFor(morning.report.metrics.sleep);
      return [say`${told}, which is ${difference!} less than ${yourUsual}.`];
    },
    // The review found this for RMSSD, and not for SDNN.
    explains: (off, { report }) =>
      off.includes("hrv") && report.hrvIsRmssd && cite("zhang-2025")`Lost sleep can lower HRV.`,
    reason: (morning) => aboutSleep(morning.report.metrics.sleep.today!, morning),
  },
  bigDay: {
    name: "a big day of exercise",
    topics: ["exercise", "steps"],
    sentences(morning) {
      const { told, difference, usual, yourUsual } = phrasesFor(morning.report.metrics.exercise);
      if (morning.report.metrics.exercise.baseline.usual!.median === 0)
        return [say`${told}, far more than on most days.`];
      return [
        say`${told}, ${difference!} more than ${yourUsual}.`,
        say`${told}, against ${usual}.`,
      ];
    },
    explains: (off) =>
      off.length > 0 && cite("altini-2021")`Hard training can ${effectOn(off)} the next morning.`,
    reason: (morning) =>
      morning.advice.effort === "rest"
        ? cite("altini-2021")`The body can still be recovering on the morning after hard exercise.`
        : WEEKLY_MIX,
  },
};

/** Of the user's own patterns that point today's way, the one whose metric has moved most. */
function fittingPattern(morning: Morning): Pattern | undefined {
  const { history, report, advice } = morning;
  const off: Metric[] = heartOff(morning);
  const fitting = patternsOf(history, advice.circumstances).filter(({ metric, difference }) => {
    const standing = report.metrics[metric];
    // That late nights are short ones says nothing about a strained heart.
    const relevant = off.includes(metric) || !advice.strain.strained;
    const isKnown = isFresh(standing) && !isPartNight(metric, standing.today!);
    const hasMoved = Math.abs(differenceOf(standing)) >= TRAITS[metric].floor / 2;
    return relevant && isKnown && hasMoved && (difference ?? 0) * differenceOf(standing) > 0;
  });
  const onHeart = fitting.filter(({ metric }) => off.includes(metric));
  return largest(onHeart.length > 0 ? onHeart : fitting, (one) =>
    distanceOf(report.metrics[one.metric]),
  );
}

/** The one circumstance to name: the one that accounts for the morning best. */
export function circumstanceOf(morning: Morning) {
  const { circumstances } = morning.advice;
  if (circumstances.length === 0) return null;
  const { metrics } = morning.report;
  const pattern = fittingPattern(morning);
  const explaining = heartOff(morning)
    .sort((a, b) => distanceOf(metrics[b]) - distanceOf(metrics[a]))
    .flatMap((metric) => circumstances.filter((one) => TELLING[one].explains([metric], morning)));
  const chosen =
    pattern?.circumstance ??
    explaining[0] ??
    (circumstances.includes("lessSleep") ? "lessSleep" : circumstances[0]!);
  return { ...TELLING[chosen], sentences: TELLING[chosen].sentences(morning), pattern };
}

export type Named = NonNullable<ReturnType<typeof circumstanceOf>>;
