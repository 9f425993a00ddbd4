import { measureOf } from "../facts";
import { cite } from "../reasons";
import { say } from "../runs";
import { finding } from "./finding";

/** Under three hours of sleep, which is probably not the whole night. */
export const partNight = finding({
  find({ report: { metrics } }, { untold }) {
    const night = metrics.sleep.today !== null && measureOf(metrics.sleep);
    return night && night.partial && untold.includes(metrics.sleep) && night.facts.value;
  },
  topics: () => ["sleep"],
  sentences: (value) => [
    say`Your sleep shows only ${value} recorded, which may not be the whole night.`,
  ],
  reason: (_, { report }) =>
    cite(
      "evenkeel",
    )`A night this short stays out of your usual${report.readiness.score !== null && ", but it does pull today’s score down"}.`,
});
