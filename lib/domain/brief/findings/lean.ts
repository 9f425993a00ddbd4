import { distanceOf, isFresh, isLopsided, isShortNight, isWorse, LEAN_Z } from "../morning";
import { phrasesFor } from "../phrases";
import { aboutValue } from "../reasons";
import { say } from "../runs";
import { finding, ownTopic } from "./finding";

/** Well to one side of the usual, and still inside the range. */
export const lean = (way: "worse" | "better") =>
  finding({
    find: (_, { untold }) =>
      untold.find(
        (one) =>
          isFresh(one) &&
          isWorse(one) === (way === "worse") &&
          (distanceOf(one) > LEAN_Z || isLopsided(one)),
      ),
    topics: ownTopic,
    sentences(standing, { report: { metrics } }) {
      const { told, noun, value, usual, side } = phrasesFor(standing);
      // A short night is no better for being in range.
      const isComfort =
        !isLopsided(standing) && !(standing === metrics.sleep && isShortNight(standing.today));
      return [
        way === "worse" &&
          say`${noun} is on the ${side === "above" ? "high" : "low"} side, at ${value} against ${usual}.`,
        say`${told}, ${side} ${usual}${way === "worse" && isComfort && " but still in range"}.`,
      ];
    },
    reason: aboutValue,
  });
