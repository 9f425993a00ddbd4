import type { Metric } from "@/lib/contracts/health";
import { USUAL_WINDOW } from "@/lib/domain/baseline/baseline";
import { daysRested } from "@/lib/domain/daily/choices";
import { DRIFT_WINDOW, driftOf } from "@/lib/domain/trends/drift";
import { WEEK_DAYS } from "@/lib/domain/week/week";
import { TRAITS } from "@/lib/metricTraits";
import { amount, count } from "../facts";
import type { Morning } from "../morning";
import { comparative } from "../phrases";
import {
  ANY_MOVEMENT,
  CALM_HEART,
  CALM_HRV,
  cite,
  moreSteps,
  WEEKLY_MIX,
  whatStrains,
  type Reason,
} from "../reasons";
import { say } from "../runs";
import { finding } from "./finding";

/** In the order in which they are told. */
const REASON: Record<Metric, (better: boolean, morning: Morning) => Reason> = {
  rhr: (better, morning) => (better ? CALM_HEART : whatStrains(["rhr"], morning)),
  sleep: () => cite("nsf-2015")`Enough sleep, night after night, is linked to better health.`,
  hrv: (better, morning) => (better ? CALM_HRV : whatStrains(["hrv"], morning)),
  steps: (_, morning) => moreSteps(morning),
  exercise: (better) => (better ? WEEKLY_MIX : ANY_MOVEMENT),
};

/** On a quiet morning, a slow change that the usual has followed. */
export const drift = finding({
  find({ history, driftsTold, advice }, { quiet }) {
    const hasRested =
      advice.effort === "rest" || daysRested(history, history.today, DRIFT_WINDOW) >= WEEK_DAYS;
    for (const metric of quiet ? (Object.keys(REASON) as Metric[]) : []) {
      if (driftsTold.includes(metric) || (TRAITS[metric].grows && hasRested)) continue;
      const { difference } = driftOf(history, metric);
      if (difference !== null) return { metric, difference };
    }
    return null;
  },
  // The day's own value is still worth telling beside it.
  topics: () => [],
  sentences({ metric, difference }) {
    const { noun, grows } = TRAITS[metric];
    const [lately, before] = [USUAL_WINDOW, DRIFT_WINDOW - USUAL_WINDOW].map((days) => ({
      ...count(metric, "window", days, "day"),
      opens: "trends" as const,
    }));
    const size = amount(metric, "drift", Math.abs(difference), { opens: "trends" });
    return [
      say`Over the last ${lately!}, your ${!!grows && "daily "}${noun} has been ${size} ${comparative(metric, difference)} than in the ${before!} before.`,
    ];
  },
  reason: ({ metric, difference }, morning) =>
    REASON[metric](difference * TRAITS[metric].better > 0, morning),
});
