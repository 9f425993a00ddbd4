import { SHORT_SLEEP_MIN } from "@/lib/domain/readiness/score";
import { TRAITS } from "@/lib/metricTraits";
import { SLEEP_TARGET } from "../facts";
import { differenceOf, isShortNight, isWorse } from "../morning";
import { phrasesFor } from "../phrases";
import { aboutValue } from "../reasons";
import { say } from "../runs";
import { finding, ownTopic } from "./finding";

/** A night short enough to shape the day, even for someone who always sleeps so little. */
export const shortNight = finding({
  find({ report: { metrics, readiness } }, { untold }) {
    const { sleep } = metrics;
    const shapesDay = sleep.today! < SHORT_SLEEP_MIN || readiness.verdict === "easy";
    return untold.includes(sleep) && isShortNight(sleep.today) && shapesDay && sleep;
  },
  topics: ownTopic,
  sentences(sleep) {
    const { told, usual, yourUsual } = phrasesFor(sleep);
    const short = say`short of your ${SLEEP_TARGET} target`;
    if (!sleep.compared) return [say`${told}, well ${short}.`];
    if (Math.abs(differenceOf(sleep)) < TRAITS.sleep.floor)
      return [say`${told}: about ${yourUsual}, and ${short}.`];
    return isWorse(sleep)
      ? [say`${told}, under ${usual} and well ${short}.`]
      : [say`${told}: more than ${yourUsual}, but still ${short}.`];
  },
  reason: aboutValue,
});
