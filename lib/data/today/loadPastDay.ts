import { METRICS } from "@/lib/contracts/health";
import { loadPastBrief } from "@/lib/data/brief/loadBrief";
import { loadCurrentDay, LOOK_BACK } from "@/lib/data/days/loadHistory";
import { scoreDetailOf } from "@/lib/data/readiness/loadScoreDetail";
import type { Tx } from "@/lib/db/database";
import { readStoredDays } from "@/lib/db/summaries";
import { standingOf } from "@/lib/domain/baseline/standing";
import { buildHistory } from "@/lib/domain/daily/history";
import { recordOf } from "@/lib/lists";
import type { Day } from "@/lib/time/days";
import type { Moment } from "@/lib/time/zones";
import { loadMorning } from "@/lib/data/readiness/loadMorning";
import { pastCardOf } from "./readinessCard";
import { tilesOf } from "./tiles";

/** A past day: its score and brief as its morning had them, and its tiles as the day ended. */
export async function loadPastDay(tx: Tx, moment: Moment, day: Day) {
  const stored = await readStoredDays(tx, day, LOOK_BACK, moment.timeZone);
  const { morning, shown } = await loadMorning(tx, moment, buildHistory(stored));
  const today = await loadCurrentDay(tx, moment);
  const ended = buildHistory({ ...stored, isUnderWay: day >= today });
  const metrics = recordOf(METRICS, (metric) => standingOf(ended, metric));
  return {
    today,
    card: pastCardOf(morning, shown.change, ended),
    score: scoreDetailOf(morning, today),
    tiles: tilesOf({ metrics }, day < today),
    // A drift is news of no one day.
    brief: await loadPastBrief(tx, { ...morning, driftsTold: METRICS }),
    hasNight: (metrics.sleep.today ?? metrics.hrv.today) !== null,
    leftOut: ended.nightsLeftOut.has(day),
  };
}
