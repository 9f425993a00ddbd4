import { classify, type Placement, type SexAndAge } from "@/lib/classifications/classify";
import type { ReferenceId } from "@/lib/classifications/references";
import type { Measure } from "@/lib/classifications/schema";
import { describeGroup, formatPlaced, rangeOfClass } from "@/lib/classifications/words";
import type { Metric } from "@/lib/contracts/health";
import type { Baseline } from "@/lib/domain/baseline/baseline";
import type { History } from "@/lib/domain/daily/history";
import { valuesBefore } from "@/lib/domain/daily/series";
import { WEEK_DAYS } from "@/lib/domain/week/week";
import { sumOf } from "@/lib/lists";

/** A metric's usual against its published range. Nothing here reaches readiness. */
export interface Standard {
  sentence: string;
  sources: readonly ReferenceId[];
  /** The first gives the class and the picture. Empty where there is no class. */
  placements: Placement[];
}

const NO_CLASS = {
  varies:
    "HRV gets no class. It varies so much with age, time of day and the length of a reading that no published range fits a watch. Your own usual is the fair comparison.",
  building:
    "Once there is enough data for your usual, this shows where it lies on the published range.",
  restDays:
    "Without heart data from a watch, a rest day looks like a missing day, so your usual week is not known. Week adds up what was recorded.",
  child: "The published range is for adults, so there is no class under 18.",
};

/** Where a placement lies against one of its table's classes. */
function sideOf({ table, band }: Placement, classId: string) {
  const apart = table.classes.indexOf(band) - table.classes.findIndex(({ id }) => id === classId);
  return apart === 0 ? "inside" : apart < 0 ? "under" : "over";
}

/** "inside the 50 to 80 bpm". */
const against = (placement: Placement, classId: string) =>
  `${sideOf(placement, classId)} the ${rangeOfClass(placement, classId)}`;

/** The mean, since the median day of someone who trains three times a week has no exercise. */
function aerobicWeek({ aerobic, series, soFar, today }: History, windowDays: number) {
  const whole = new Map([...aerobic].filter(([day]) => !soFar.exercise.has(day)));
  const days = valuesBefore(whole, today, windowDays);
  const seesRestDays = [...series.rhr.values(), ...series.hrv.values()].some(
    (heart) => valuesBefore(heart, today, windowDays).length > 0,
  );
  if (!seesRestDays && days.length < windowDays) return null;
  return (WEEK_DAYS * sumOf(days, (minutes) => minutes)) / days.length;
}

type Comparison = { sources: readonly ReferenceId[] } & (
  | { noClass: string }
  | {
      /** The tables that the usual is placed in, and the sentence about its places. */
      measures: Measure[];
      describe: (...placements: Placement[]) => string;
      /** What is placed, where that is not the median. Null when rest days cannot be seen. */
      usualOf?: (history: History, windowDays: number) => number | null;
    }
);

const COMPARISONS: Record<Metric, Comparison> = {
  sleep: {
    sources: ["nsf-2015", "aasm-2015"],
    measures: ["sleep"],
    describe: (night) =>
      `Your usual night of ${formatPlaced(night)} is ${against(night, "recommended")} recommended for ${describeGroup(night.group)}.`,
  },
  hrv: { sources: ["shaffer-2017", "natarajan-2020"], noClass: NO_CLASS.varies },
  rhr: {
    sources: ["quer-2020"],
    measures: ["rhr"],
    describe: (rate) =>
      `Your usual ${formatPlaced(rate)} is ${against(rate, "typical")} that a watch shows for most ${describeGroup(rate.group)}.`,
  },
  steps: {
    sources: ["tudor-locke-2004", "paluch-2022"],
    measures: ["steps", "stepsBenefit"],
    describe: (day, benefit) =>
      `Your usual day of ${formatPlaced(day)} counts as ${day.band.label.toLowerCase()}, and is ${against(benefit, "levelling")} where the health gain levels off for ${describeGroup(benefit.group)}.`,
  },
  exercise: {
    sources: ["who-2020"],
    measures: ["exercise"],
    usualOf: aerobicWeek,
    describe: (week) =>
      `Your average of ${formatPlaced(week)} of aerobic exercise a week is ${against(week, "meets")} advised for ${describeGroup(week.group)}. As on Week, strength workouts count apart.`,
  },
};

export function againstStandard(
  metric: Metric,
  history: History,
  { usual, windowDays }: Baseline,
  person: SexAndAge,
): Standard {
  const comparison = COMPARISONS[metric];
  const { sources } = comparison;
  const without = (sentence: string) => ({ sentence, sources, placements: [] });
  if ("noClass" in comparison) return without(comparison.noClass);
  if (!usual) return without(NO_CLASS.building);
  const { measures, describe, usualOf } = comparison;
  const value = usualOf ? usualOf(history, windowDays) : usual.median;
  if (value === null) return without(NO_CLASS.restDays);
  const placements = measures.flatMap((measure) => classify(measure, value, person) ?? []);
  if (placements.length < measures.length) return without(NO_CLASS.child);
  return { sentence: describe(...placements), sources, placements };
}
