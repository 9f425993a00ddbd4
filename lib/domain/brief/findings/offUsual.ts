import { OUTLIER_Z } from "@/lib/domain/baseline/marks";
import type { Standing } from "@/lib/domain/baseline/standing";
import { TRAITS } from "@/lib/metricTraits";
import { distanceOf, isLopsided, isOutside, type Morning } from "../morning";
import { phrasesFor } from "../phrases";
import { aboutValue } from "../reasons";
import { say } from "../runs";
import { finding, ownTopic, type SoFar } from "./finding";

/** Exercise is lopsided on most days of someone who trains, so only its band counts. */
const isOff = (standing: Standing) =>
  isOutside(standing) || (isLopsided(standing) && TRAITS[standing.metric].unit !== "min");

/** A value outside the usual range, for a day or as a shift, among the metrics that `wanted` picks. */
export const offUsual = (wanted: (standing: Standing, morning: Morning, soFar: SoFar) => boolean) =>
  finding({
    find: (morning, soFar) => soFar.untold.find((one) => isOff(one) && wanted(one, morning, soFar)),
    topics: ownTopic,
    sentences(standing) {
      const { told, usual, yourUsual, side, streak, difference } = phrasesFor(standing);
      if (streak) {
        return [
          say`${told}, against ${usual}. That makes ${streak} in a row ${side} your range.`,
          say`${told}, against ${usual}: ${side} your range for ${streak} running.`,
        ];
      }
      const far = distanceOf(standing) > OUTLIER_Z || isLopsided(standing);
      if (standing.baseline.usual!.median === 0) return [say`${told}, far more than on most days.`];
      return [
        say`${told}, ${far ? "well" : "clearly"} ${side} ${usual}.`,
        say`${told}, which is ${difference!} ${side} ${yourUsual}.`,
      ];
    },
    reason: aboutValue,
  });
