import type { Metric } from "@/lib/contracts/health";
import { USUAL_WINDOW } from "@/lib/domain/baseline/baseline";
import type { Standing } from "@/lib/domain/baseline/standing";
import { TRAITS } from "@/lib/metricTraits";
import { bare, measureOf } from "./facts";
import { say, type Runs, type When } from "./runs";

const CLAUSE: Record<Metric, (value: Runs, when: When) => Runs> = {
  sleep: (value) => say`you slept ${value}`,
  hrv: (value) => say`your HRV was ${value}`,
  rhr: (value, when) =>
    when === "today"
      ? say`your resting heart rate is ${value}`
      : say`yesterday’s resting heart rate was ${value}`,
  steps: (value) => say`you walked ${value} yesterday`,
  exercise: (value) => say`you exercised for ${value} yesterday`,
};

/** The pieces that sentences about a metric's last whole day are made of. */
export function phrasesFor(standing: Standing) {
  const { facts, z } = measureOf(standing);
  const window = facts.window?.value !== USUAL_WINDOW && facts.window;
  const yourUsual = window ? say`your ${window} usual` : say`your usual`;
  const usual = facts.usual ? say`${yourUsual} ${bare(facts.usual)}` : [];
  const value = say`${facts.value}${standing.napMin > 0 && " with naps"}`;
  return {
    ...facts,
    value,
    noun: TRAITS[standing.metric].noun,
    /** The value as a whole clause. */
    told: CLAUSE[standing.metric](value, facts.value.when),
    yourUsual,
    usual,
    beside: z === 0 ? say`the same as ${yourUsual}` : say`against ${usual}`,
    side: z! > 0 ? "above" : "below",
  };
}

export function comparative(metric: Metric, difference: number): string {
  if (TRAITS[metric].unit === "duration") return difference > 0 ? "longer" : "shorter";
  return difference > 0 ? "higher" : "lower";
}
