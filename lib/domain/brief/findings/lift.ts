import { isFresh, isWorse } from "../morning";
import { phrasesFor } from "../phrases";
import { aboutValue } from "../reasons";
import { say } from "../runs";
import { finding, ownTopic } from "./finding";
import { kindestPart } from "./scoreParts";

/** The value that did most for a score far over its usual. */
export const lift = finding({
  find: ({ report, advice }, { untold }) =>
    !advice.strain.strained &&
    !advice.strain.farDown &&
    advice.effort !== "rest" &&
    untold.find((one) => one.metric === kindestPart(report) && isFresh(one) && !isWorse(one)),
  topics: ownTopic,
  sentences(standing) {
    const { noun, value, beside } = phrasesFor(standing);
    return [
      say`Readiness is well up, thanks mostly to ${noun}: ${value}, ${beside}.`,
      say`Your score is higher than usual, led by ${noun} at ${value}, ${beside}.`,
    ];
  },
  reason: aboutValue,
});
