import { amount, count } from "./facts";
import { distanceOf, isLopsided, isOutside, isWorse, LEAN_Z, type Morning } from "./morning";
import { enoughSteps } from "./reasons";
import { say, type Runs } from "./runs";

/** What to do on a day without a score, from how the last days' steps went. */
export function walking(morning: Morning): Runs {
  const { steps } = morning.report.metrics;
  if (!steps.compared) return say`take a walk if you feel like one.`;
  const usual = amount("steps", "usual", steps.baseline.usual!.median);
  const leans = distanceOf(steps) > LEAN_Z || isLopsided(steps);
  /** The days in a row up to yesterday, or -1 for a run that began before the days at hand. */
  const runOf = (counts: (day: number) => boolean) =>
    [...steps.recent].reverse().findIndex((day) => day === null || !counts(day));

  if (isWorse(steps)) {
    if (runOf((day) => day < usual.value) !== 1) {
      return say`after some quieter days, an errand on foot would turn things round.`;
    }
    return leans
      ? say`even a short stroll is a start back towards your usual ${usual}.`
      : say`a walk after lunch brings you back to your usual ${usual}.`;
  }
  if (isOutside(steps)) return say`after so long on your feet, an easier day is fine.`;
  const enough = enoughSteps(morning);
  const run = enough ? runOf((day) => day >= enough.value) : 0;
  if (run > 2) {
    return say`you have reached ${enough!} on ${count("steps", "streak", run)} running, and a walk keeps that going.`;
  }
  return leans
    ? say`if yesterday’s walking felt good, take the long way again.`
    : say`a walk after lunch keeps you at your usual ${usual}.`;
}
