import type { Metric } from "@/lib/contracts/health";
import { TRAITS } from "@/lib/metricTraits";
import { distanceOf, isFresh, isWorse, type Morning } from "../morning";
import { blip } from "./blip";
import { cost } from "./cost";
import { drift } from "./drift";
import type { Found } from "./finding";
import { lastWeek } from "./lastWeek";
import { lastWeekOnFoot } from "./lastWeekOnFoot";
import { lean } from "./lean";
import { leftBehind } from "./leftBehind";
import { lift } from "./lift";
import { lightNight } from "./lightNight";
import { noNight } from "./noNight";
import { offUsual } from "./offUsual";
import { partNight } from "./partNight";
import { shortNight } from "./shortNight";
import { steadiness } from "./steadiness";
import { steady } from "./steady";
import { strain } from "./strain";
import { value } from "./value";

/** What can make a morning poor, the weightiest first. A circumstance is told after these. */
const CONCERNS = [
  strain,
  partNight,
  offUsual((one) => isFresh(one) && isWorse(one)),
  cost,
  lightNight,
  shortNight,
  lean("worse"),
];

const RANKED = [
  ...CONCERNS,
  noNight,
  blip,
  offUsual(({ metric }) => !TRAITS[metric].grows),
  lift,
  leftBehind,
  // Around a rest, moving less is no news, and moving more earns no praise.
  offUsual(
    ({ compared }, { advice }, { quiet }) =>
      advice.effort !== "rest" &&
      !advice.restedLately &&
      !advice.usualIsOfRest &&
      (quiet || compared!.mark === "shift"),
  ),
  drift,
  lean("better"),
  steady,
  value,
  steadiness,
  lastWeek,
  lastWeekOnFoot,
];

/** Reserved findings take their places first. No more than two of them can meet. */
const IN_TURN = [true, false].flatMap((first) => RANKED.filter((one) => !!one.reserved === first));

/** The findings worth telling, at most `most`: the concerns, and the rest. */
export function findingsOf(morning: Morning, named: { topics: Metric[] } | null, most: number) {
  const standings = Object.values(morning.report.metrics).sort(
    (a, b) => distanceOf(b) - distanceOf(a),
  );
  const found: (Found & { rank: number })[] = [];
  for (const kind of IN_TURN) {
    while (kind.reserved || found.length < most) {
      const told = [...found, ...(named ? [named] : [])].flatMap(({ topics }) => topics);
      const next = kind.on(morning, {
        untold: standings.filter(({ metric }) => !told.includes(metric)),
        quiet: !named && found.length === 0,
      });
      const rank = RANKED.indexOf(kind);
      const isNew = next?.topics.some((one) => !told.includes(one)) || found.at(-1)?.rank !== rank;
      if (!next || !isNew) break;
      found.push({ ...next, rank });
    }
  }
  found.sort((a, b) => a.rank - b.rank);
  return {
    concerns: found.filter(({ rank }) => rank < CONCERNS.length),
    others: found.filter(({ rank }) => rank >= CONCERNS.length),
  };
}
