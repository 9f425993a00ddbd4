import { METRICS } from "@/lib/contracts/health";
import { TRAITS } from "@/lib/metricTraits";
import { count } from "../facts";
import { differenceOf, distanceOf, isLopsided, LEAN_Z } from "../morning";
import { phrasesFor } from "../phrases";
import { aboutValue, cite } from "../reasons";
import { say } from "../runs";
import { finding } from "./finding";

/** Just the newest value, when no other has been told: without a watch, or without a usual yet. */
export const value = finding({
  routine: true,
  find({ report: { metrics } }, { untold }) {
    const known = METRICS.map((metric) => metrics[metric]).filter(
      ({ recent }) => recent.at(-1) !== null,
    );
    return known.every((one) => untold.includes(one)) && known[0];
  },
  topics: () => [...METRICS],
  sentences(standing, { advice }) {
    const { metric, compared, daysNeeded, recent } = standing;
    const { told, beside, usual, yourUsual, side, difference } = phrasesFor(standing);
    if (!compared) {
      const needed = count(metric, "needed", daysNeeded, `more ${TRAITS[metric].period}`);
      return [say`${told}. Evenkeel needs ${needed} to learn your usual.`];
    }
    if (TRAITS[metric].grows && (advice.resting || advice.usualIsOfRest)) return [say`${told}.`];
    if (recent.slice(0, -1).every((other) => other !== null && other < compared.value)) {
      return [
        say`${told}, ${beside}. That is your most in ${count(metric, "window", recent.length)}.`,
      ];
    }
    if (differenceOf(standing) === 0) return [say`${told}, ${beside}.`];
    return distanceOf(standing) < LEAN_Z / 2 && !isLopsided(standing)
      ? [say`${told}, close to ${usual}.`, say`${told}, in line with ${usual}.`]
      : [say`${told}, ${difference!} ${side} ${yourUsual}.`, say`${told}, ${beside}.`];
  },
  reason: (standing, morning) =>
    TRAITS[standing.metric].grows && morning.advice.effort === "rest"
      ? cite("evenkeel")`There is no step target while you rest.`
      : aboutValue(standing, morning),
});
