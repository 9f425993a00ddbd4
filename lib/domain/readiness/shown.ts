import { valueOn, type History } from "@/lib/domain/daily/history";
import type { Day } from "@/lib/time/days";
import { readinessOn, RECOVERY_METRICS, type Readiness } from "./score";

/** What a score was made from. Each is a text that differs when the thing does. */
interface Inputs {
  permissions: string;
  sleep: string;
  /** Scores that release 1.0 stored have none. */
  longestSleep?: string;
  hrv: string;
  rhr: string;
}

export interface ScoreChange {
  from: number;
  /** "history" means that the day's own values are as they were, and its baseline moved. */
  because: "permissions" | "sleep" | "hrv" | "rhr" | "nap" | "history";
}

/** A day's readiness as Today showed it. */
export interface ShownScore {
  readiness: Readiness;
  inputs: Inputs;
  /** False while history was still being read. Such a score does not hold. */
  settled: boolean;
  change: ScoreChange | null;
}

function inputsOn(history: History, day: Day): Inputs {
  const [night, staged] = [history.nights.get(day), history.stages.get(day)];
  const stages = staged && {
    deepMin: staged.deepMin,
    remMin: staged.remMin,
    coreMin: staged.coreMin,
  };
  return {
    permissions: history.categoriesOn.join(),
    sleep: JSON.stringify([valueOn(history, "sleep", day), stages]),
    longestSleep: `${night?.longestSleepMin} ${night?.longestDeepRemMin}`,
    hrv: String(valueOn(history, "hrv", day) ?? undefined),
    rhr: String(valueOn(history, "rhr", day) ?? undefined),
  };
}

/** The weightiest thing that has changed since the score was shown. */
function causeOf(history: History, day: Day, shown: ShownScore): ScoreChange["because"] {
  const [then, now] = [shown.inputs, inputsOn(history, day)];
  const partSwitched = () =>
    RECOVERY_METRICS.some((metric) =>
      history.categoriesOn.includes(metric)
        ? !then.permissions.split(",").includes(metric) && valueOn(history, metric, day) !== null
        : shown.readiness.parts[metric],
    );
  if (then.permissions !== now.permissions && partSwitched()) return "permissions";
  if (then.sleep !== now.sleep && then.longestSleep !== now.longestSleep) return "sleep";
  if (then.hrv !== now.hrv) return "hrv";
  if (then.rhr !== now.rhr) return "rhr";
  return then.sleep === now.sleep ? "history" : "nap";
}

/** From noon on, a late resting heart rate, a nap or a moved baseline leaves a shown score alone. */
const holds = (history: History, day: Day, shown: ShownScore) =>
  shown.settled &&
  shown.readiness.score !== null &&
  ["rhr", "nap", "history"].includes(causeOf(history, day, shown));

/** A past day keeps the score that it showed, on the same terms as today after noon. */
export const pastReadiness = (history: History, day: Day, shown: ShownScore | undefined) =>
  shown && holds(history, day, shown) ? shown.readiness : readinessOn(history, day);

export interface Look {
  afterNoon: boolean;
  settled: boolean;
}

/** What Today shows now, given what it showed before. */
export function scoreToShow(
  history: History,
  before: ShownScore | undefined,
  look: Look,
): ShownScore {
  const { today } = history;
  if (before && look.afterNoon && holds(history, today, before)) return before;

  const readiness = readinessOn(history, today);
  let change = before?.change ?? null;
  if (before && before.readiness.score !== readiness.score) {
    // After a spell without a score, the one from before it is the last that was shown.
    const from = before.readiness.score ?? before.change?.from;
    change =
      from === undefined || from === readiness.score
        ? null
        : { from, because: causeOf(history, today, before) };
  }
  return { readiness, inputs: inputsOn(history, today), settled: look.settled, change };
}
