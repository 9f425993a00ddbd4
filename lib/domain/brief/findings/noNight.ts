import { cite } from "../reasons";
import { say } from "../runs";
import { finding } from "./finding";

/** Last night is missing, for someone whose nights are usually there. */
export const noNight = finding({
  find({ report: { metrics } }, { untold }) {
    const { state, gap } = metrics.sleep;
    return untold.includes(metrics.sleep) && (state === "noData" || gap === "leftOut") && { gap };
  },
  topics: () => ["sleep"],
  sentences({ gap }) {
    if (gap === "leftOut") return [say`You left last night out.`];
    if (gap === "unread") return [say`Last night could not be read yet.`];
    return [
      say`No sleep has come in for last night.`,
      say`There is no record of last night’s sleep.`,
    ];
  },
  reason: () => cite("evenkeel")`A missing night does not count against you, and your usual holds.`,
});
