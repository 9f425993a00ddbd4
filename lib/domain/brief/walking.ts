import type { Standing } from "@/lib/domain/baseline/standing";
import { amount, count } from "./facts";
import { distanceOf, isLopsided, isOutside, isWorse, LEAN_Z } from "./morning";
import { say, type Runs } from "./runs";

/** What to do on a day without a score, from how the last days' steps went. */
export function walking(steps: Standing): Runs {
  if (!steps.compared) return say`take a walk if you feel like one.`;
  const { median } = steps.baseline.usual!;
  const usual = amount("steps", "usual", median);
  const under = isWorse(steps);
  const run = [...steps.recent]
    .reverse()
    .findIndex((day) => day === null || day < median !== under);
  const days = run > 1 && count("steps", "streak", run);
  if (under) {
    if (days) return say`after ${days} of fewer steps, an errand on foot would turn it round.`;
    return distanceOf(steps) > LEAN_Z || isLopsided(steps)
      ? say`even a short stroll is a start back towards your usual ${usual}.`
      : say`a walk after lunch brings you back to your usual ${usual}.`;
  }
  if (isOutside(steps)) return say`after so long on your feet, an easier day is fine.`;
  if (days)
    return say`you have reached your usual steps for ${days} running, and a walk keeps that going.`;
  return distanceOf(steps) > LEAN_Z
    ? say`if yesterday’s walking felt good, take the long way again.`
    : say`a walk after lunch keeps you at your usual ${usual}.`;
}
