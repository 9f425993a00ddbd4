import { deepAndRem } from "../facts";
import { cite } from "../reasons";
import { say } from "../runs";
import { finding } from "./finding";
import { costliestPart } from "./scoreParts";

/** A low score that a small share of deep and REM sleep pulled down most. */
export const lightNight = finding({
  find: ({ report, history }) =>
    costliestPart(report) === "stages" && history.stages.get(history.today),
  topics: () => ["sleep"],
  sentences: (stages) => [
    say`Deep and REM sleep came to ${deepAndRem(stages)}, a smaller share of the night than usual. That cost your score the most.`,
  ],
  reason: () =>
    cite(
      "robbins-2024",
    )`Watches can misjudge sleep stages, so a single night is only a rough guide.`,
});
