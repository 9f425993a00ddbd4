import { isPartNight } from "@/lib/domain/baseline/baseline";
import { blipOf, count } from "../facts";
import { isLopsided } from "../morning";
import { phrasesFor } from "../phrases";
import { cite } from "../reasons";
import { say } from "../runs";
import { finding, ownTopic } from "./finding";

/** Back in range, after a day or two far outside it. */
export const blip = finding({
  find: (_, { untold }) =>
    untold.find((one) => one.blip && !isPartNight(one.metric, one.blip.value) && !isLopsided(one)),
  topics: ownTopic,
  sentences(standing) {
    const { told, noun, value, yourUsual } = phrasesFor(standing);
    const { facts, z } = blipOf(standing);
    if (standing.blip!.twoDays) {
      const spell = say`${count(standing.metric, "streak", 2)} ${z! > 0 ? "above" : "below"} it`;
      return [say`${told}, back in ${yourUsual} range after ${spell}.`];
    }
    return [
      say`Yesterday’s ${noun} of ${facts.value} was a blip. It is back in ${yourUsual} range today, at ${value}.`,
      say`${told}, back in ${yourUsual} range: yesterday’s ${facts.value} was a blip.`,
    ];
  },
  reason: (standing) =>
    cite(
      "leys-2013",
    )`${standing.blip!.twoDays ? "A short spell" : "One day"} far out of the ordinary hardly moves your usual.`,
});
