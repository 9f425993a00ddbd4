import { amount, count } from "./facts";
import { distanceOf, isLopsided, isOutside, isWorse, LEAN_Z, type Morning } from "./morning";
import { enoughSteps } from "./reasons";
import { say, type Runs } from "./runs";

/** By how many days in a row the steps have been under the usual. */
const AFTER_QUIET_DAYS: Record<number, Runs> = {
  2: say`an errand on foot is an easy way to add some steps.`,
  3: say`pick a time for a short walk, and keep it.`,
  4: say`a walk with someone can be easier to start than one alone.`,
};

/** What to do on a day without a score, from how the last days' steps went. */
export function walking(morning: Morning): Runs {
  const { steps } = morning.report.metrics;
  const { compared, recent, baseline } = steps;
  if (morning.advice.restedLately) return say`ease back in, with a short walk.`;
  if (!compared) return say`take a walk if you feel like one.`;
  if (morning.advice.usualIsOfRest) {
    return compared.value > recent.at(-2)!
      ? say`you are building back up, so add a little and not a lot.`
      : say`build back up at your own pace, with a walk that feels easy.`;
  }
  const usual = amount("steps", "usual", baseline.usual!.median);
  const leans = distanceOf(steps) > LEAN_Z || isLopsided(steps);
  /** The days in a row up to yesterday, or -1 for a run that began before the days at hand. */
  const runOf = (counts: (day: number) => boolean) =>
    [...recent].reverse().findIndex((day) => day === null || !counts(day));

  if (isWorse(steps) && (leans || distanceOf(steps) > LEAN_Z / 2)) {
    const run = runOf((day) => day < usual.value);
    if (run === 1) return say`a walk today is a start back towards your usual ${usual}.`;
    return AFTER_QUIET_DAYS[run] ?? say`in a quiet stretch, even once round the block counts.`;
  }
  if (isOutside(steps)) return say`after so long on your feet, an easier day is fine.`;
  const enough = enoughSteps(morning);
  const run = enough ? runOf((day) => day >= enough.value) : 0;
  if (run > 2) {
    return say`you have reached ${enough!} on ${count("steps", "streak", run)} running, and a walk keeps that going.`;
  }
  if (leans) return say`if yesterday’s walking felt good, take the long way again.`;
  return isWorse(steps)
    ? say`a stroll today keeps you near your usual ${usual}.`
    : say`a walk after lunch keeps you at your usual ${usual}.`;
}
