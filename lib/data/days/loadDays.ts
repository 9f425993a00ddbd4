import type { Tx } from "@/lib/db/database";
import { readShownScores } from "@/lib/db/shownScores";
import { LONGEST_WINDOW } from "@/lib/domain/baseline/baseline";
import { valueOn } from "@/lib/domain/daily/history";
import { pastReadiness } from "@/lib/domain/readiness/shown";
import type { Day } from "@/lib/time/days";
import type { Moment } from "@/lib/time/zones";
import { loadHistory } from "./loadHistory";

/** Each day with data from `first` to `last`, with the values and score that the screens use. */
export async function loadDays(tx: Tx, moment: Moment, first: Day, last: Day) {
  const history = await loadHistory(tx, moment, last, last - first + LONGEST_WINDOW);
  const shown = await readShownScores(tx, first, last);
  const { stages, sampled } = history;
  return [...sampled.keys()]
    .filter((day) => day >= first)
    .map((day) => {
      const { score, verdict } = pastReadiness(history, day, shown.get(day));
      return {
        day,
        sleepMin: valueOn(history, "sleep", day),
        deepMin: stages.get(day)?.deepMin ?? null,
        remMin: stages.get(day)?.remMin ?? null,
        bedtime: history.bedtime.get(day) ?? null,
        wake: history.wake.get(day) ?? null,
        hrvMs: valueOn(history, "hrv", day),
        rhrBpm: valueOn(history, "rhr", day),
        steps: valueOn(history, "steps", day),
        exerciseMin: valueOn(history, "exercise", day),
        readiness: score,
        verdict,
      };
    });
}
