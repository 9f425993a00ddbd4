import { classify, type Placement, type SexAndAge } from "@/lib/classifications/classify";
import type { ReferenceId } from "@/lib/classifications/references";
import { describeGroup, formatPlaced, rangeOfClass } from "@/lib/classifications/words";
import type { Metric } from "@/lib/contracts/health";
import type { Baseline } from "@/lib/domain/baseline/baseline";
import type { History } from "@/lib/domain/daily/history";
import { valuesBefore } from "@/lib/domain/daily/series";
import { WEEK_DAYS } from "@/lib/domain/week/week";

/** A metric's usual against its published range. Nothing here reaches readiness. */
export interface Standard {
  sentence: string;
  sources: readonly ReferenceId[];
  /** The first gives the class and the picture. Empty where there is no class. */
  placements: Placement[];
}

const SOURCES: Record<Metric, readonly ReferenceId[]> = {
  sleep: ["nsf-2015", "aasm-2015"],
  hrv: ["shaffer-2017", "natarajan-2020"],
  rhr: ["quer-2020"],
  steps: ["tudor-locke-2004", "paluch-2022"],
  exercise: ["who-2020"],
};

const NO_CLASS = {
  hrv: "HRV gets no class. It varies so much with age, time of day and the length of a reading that no published range fits a watch. Your own usual is the fair comparison.",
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
function usualWeekOfExercise(history: History, { windowDays }: Baseline): number | null {
  const days = valuesBefore(history.aerobic, history.today, windowDays);
  const seesRestDays = history.series.rhr.size > 0 || history.series.hrv.size > 0;
  if (!seesRestDays && days.length < windowDays) return null;
  return (WEEK_DAYS * days.reduce((sum, minutes) => sum + minutes, 0)) / days.length;
}

export function againstStandard(
  metric: Metric,
  history: History,
  baseline: Baseline,
  person: SexAndAge,
): Standard {
  const say = (sentence: string, ...placements: Placement[]) => ({
    sentence,
    sources: SOURCES[metric],
    placements,
  });
  if (metric === "hrv") return say(NO_CLASS.hrv);
  if (!baseline.usual) return say(NO_CLASS.building);
  const usual =
    metric === "exercise" ? usualWeekOfExercise(history, baseline) : baseline.usual.median;
  if (usual === null) return say(NO_CLASS.restDays);
  const placed = classify(metric, usual, person);
  if (!placed) return say(NO_CLASS.child);

  const [value, group] = [formatPlaced(placed), describeGroup(placed.group)];
  switch (metric) {
    case "sleep":
      return say(
        `Your usual night of ${value} is ${against(placed, "recommended")} recommended for ${group}.`,
        placed,
      );
    case "rhr":
      return say(
        `Your usual ${value} is ${against(placed, "typical")} that a watch shows for most ${group}.`,
        placed,
      );
    case "exercise":
      return say(
        `Your average of ${value} a week is ${against(placed, "meets")} advised for ${group}.`,
        placed,
      );
    case "steps": {
      const benefit = classify("stepsBenefit", usual, person)!;
      return say(
        `Your usual day of ${value} counts as ${placed.band.label.toLowerCase()}, and is ${against(benefit, "levelling")} where the health gain levels off for ${describeGroup(benefit.group)}.`,
        placed,
        benefit,
      );
    }
  }
}
