import { RECOVERY_METRICS } from "@/lib/domain/readiness/score";
import { listOf } from "@/lib/lists";
import { TRAITS } from "@/lib/metricTraits";
import { isFresh, isLopsided, isOutside } from "../morning";
import { phrasesFor } from "../phrases";
import { aboutValue } from "../reasons";
import { paragraph, say } from "../runs";
import { finding } from "./finding";

/** The night's other measures are in range. With nothing else found, that is a quiet morning. */
export const steady = finding({
  routine: true,
  find({ advice, report }, { untold, quiet }) {
    const inRange = untold.filter(
      (one) =>
        isFresh(one) &&
        !isOutside(one) &&
        !isLopsided(one) &&
        !(one === report.metrics.sleep && advice.circumstances.includes("lessSleep")),
    );
    // It would talk a strained morning down.
    return inRange.length > 0 && !advice.strain.strained && { inRange, quiet };
  },
  topics: ({ inRange }) => inRange.map(({ metric }) => metric),
  sentences({ inRange, quiet }) {
    const { told, beside, yourUsual } = phrasesFor(inRange[0]!);
    const names = RECOVERY_METRICS.filter((name) => inRange.some(({ metric }) => metric === name));
    if (names.length === 1)
      return [say`${quiet && "A quiet morning: "}${told}, within ${yourUsual} range.`];
    const these = listOf(names.map((metric) => TRAITS[metric].noun));
    if (!quiet) return [say`${these} are in ${yourUsual} range.`];
    return [
      say`A quiet morning: ${these} are in ${yourUsual} range.`,
      say`All is steady, with ${these} in ${yourUsual} range.`,
    ].map((opening) => paragraph(opening, say`${told}, ${beside}.`));
  },
  reason: ({ inRange }, morning) => aboutValue(inRange[0]!, morning),
});
