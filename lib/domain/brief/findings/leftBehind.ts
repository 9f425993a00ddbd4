import { measureOf } from "../facts";
import { cite } from "../reasons";
import { say } from "../runs";
import { finding, ownTopic } from "./finding";

/** Under this share of the usual steps, nothing was probably there to count them. */
const HARDLY_ANY = 0.1;

export const leftBehind = finding({
  find({ report: { metrics }, advice }, { quiet }) {
    const { compared, baseline } = metrics.steps;
    const isTiny = compared && compared.value < HARDLY_ANY * baseline.usual!.median;
    return quiet && isTiny && !advice.resting && !advice.restedLately && metrics.steps;
  },
  topics: ownTopic,
  sentences: (steps) => [say`Only ${measureOf(steps).facts.value} were counted yesterday.`],
  reason: () =>
    cite(
      "evenkeel",
    )`Steps count only while you carry your phone or watch. One such day hardly moves your usual.`,
});
