import { WEEK_DAYS, weekOf } from "@/lib/domain/week/week";
import { amount } from "../facts";
import { moreSteps } from "../reasons";
import { say } from "../runs";
import { finding } from "./finding";

/** How last week ended, for someone whose phone counts only steps. */
export const lastWeekOnFoot = finding({
  reserved: true,
  routine: true,
  find: ({ history, report, week: { days, today }, advice }) =>
    days[0]!.day === today &&
    advice.effort !== "rest" &&
    report.metrics.exercise.state === "needsWatch" &&
    history.firstDay <= today - WEEK_DAYS &&
    weekOf(today - WEEK_DAYS, today, history).stepsADay,
  topics: () => [],
  sentences: (steps) => [
    say`Last week you averaged ${amount("steps", "value", steps, { opens: "lastWeek" })} a day.`,
  ],
  reason: (_, morning) => moreSteps(morning),
});
