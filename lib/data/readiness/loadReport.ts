import type { Tx } from "@/lib/db/database";
import { isCaughtUp } from "@/lib/db/permissions";
import { readShownScores } from "@/lib/db/shownScores";
import { USUAL_WINDOW } from "@/lib/domain/baseline/baseline";
import type { History } from "@/lib/domain/daily/history";
import { reportDay } from "@/lib/domain/readiness/report";
import { RECOVERY_METRICS } from "@/lib/domain/readiness/score";
import { scoreToShow } from "@/lib/domain/readiness/shown";
import { DAY_MS } from "@/lib/time/days";
import { wallClock, type Moment } from "@/lib/time/zones";
import { loadCurrentDay, loadHistory } from "@/lib/data/days/loadHistory";

/** The report on a history's last day, with the score as it is to be shown. */
export async function loadReportOn(tx: Tx, moment: Moment, history: History) {
  const { today } = history;
  const shownBefore = await readShownScores(tx, today - USUAL_WINDOW, today);
  const shown = scoreToShow(history, shownBefore.get(today), {
    afterNoon: wallClock(moment.now, moment.timeZone) >= (today + 0.5) * DAY_MS,
    settled: await isCaughtUp(tx, RECOVERY_METRICS),
  });
  const isNew = JSON.stringify(shown) !== JSON.stringify(shownBefore.get(today));
  return { history, shown, isNew, report: reportDay(history, shown.readiness, shownBefore) };
}

export const loadReport = async (tx: Tx, moment: Moment) =>
  loadReportOn(tx, moment, await loadHistory(tx, moment, await loadCurrentDay(tx, moment)));
