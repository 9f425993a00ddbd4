import { TRAITS } from "@/lib/metricTraits";
import { amount } from "../facts";
import { distanceOf, HEART_METRICS, LEAN_Z } from "../morning";
import { phrasesFor } from "../phrases";
import { aboutSleep, whatStrains } from "../reasons";
import { say } from "../runs";
import { finding, ownTopic } from "./finding";
import { costliestPart } from "./scoreParts";

/** The value that pulled a low score down most, though it may be inside its range. */
export const cost = finding({
  find({ report }, { untold }) {
    const part = costliestPart(report);
    // On a day to train, an ordinary wobble is not worth blaming.
    const least = report.readiness.verdict === "train" ? LEAN_Z : 0;
    const standing = untold.find((one) => one.metric === part && distanceOf(one) > least);
    return standing && { ...standing, scored: report.readiness.parts[part!]!.measured };
  },
  topics: ownTopic,
  sentences(standing) {
    const { metric, scored, today } = standing;
    const { noun } = TRAITS[metric];
    // A score that holds from noon can rest on a value that has moved since.
    if (scored !== today) {
      const then = amount(metric, "value", scored, { opens: "score" });
      return [say`${noun} cost your score the most. It stood at ${then} when the score was set.`];
    }
    const { told, value, usual, side } = phrasesFor(standing);
    return [
      say`${noun} cost your score the most: ${value}, against ${usual}.`,
      say`${told}, ${side} ${usual}, and that cost your score the most.`,
    ];
  },
  reason({ metric, scored }, morning) {
    const heart = HEART_METRICS.filter((one) => one === metric);
    return heart.length > 0 ? whatStrains(heart, morning) : aboutSleep(scored, morning);
  },
});
