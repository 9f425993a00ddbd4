import { METRICS } from "@/lib/contracts/health";
import { loadCurrentDay, loadHistory } from "@/lib/data/days/loadHistory";
import type { Tx } from "@/lib/db/database";
import { readShownScores } from "@/lib/db/shownScores";
import { LONGEST_WINDOW, type WindowDays } from "@/lib/domain/baseline/baseline";
import { standingOf } from "@/lib/domain/baseline/standing";
import { trendOf, windowReaching } from "@/lib/domain/baseline/trend";
import { seriesOf, type History } from "@/lib/domain/daily/history";
import { pastReadiness } from "@/lib/domain/readiness/shown";
import { DRIFT_WINDOW, driftOf } from "@/lib/domain/trends/drift";
import { patternsOf } from "@/lib/domain/trends/patterns";
import { recordOf } from "@/lib/lists";
import { TRAITS } from "@/lib/metricTraits";
import type { Day } from "@/lib/time/days";
import type { Moment } from "@/lib/time/zones";
import { describeDrift, describeFound, describeNotFound, NOT_COMING } from "./words";

async function loadReadiness(tx: Tx, history: History, windowDays: WindowDays) {
  const { today } = history;
  const shown = await readShownScores(tx, today - windowDays, today);
  const scores = new Map<Day, number>();
  // An empty range is followed back to the newest score, so that it can name a range that has one.
  for (let day = today; day >= today - (scores.size > 0 ? windowDays : LONGEST_WINDOW); day--) {
    const { score } = pastReadiness(history, day, shown.get(day));
    if (score !== null) scores.set(day, score);
  }
  const trend = trendOf("readiness", scores, today, windowDays);
  const { usual } = trend.baseline;
  return {
    ...trend,
    today,
    baseline: { ...trend.baseline, usual: usual && { ...usual, high: Math.min(100, usual.high) } },
    // A score already says how far its day lay from the usual, so it takes no mark.
    days: trend.days.map((one) => ({ ...one, mark: null })),
    resting: history.resting,
  };
}

/** Without a chosen range, it shows the days that drift compares, or fewer for a newcomer. */
export async function loadTrends(tx: Tx, moment: Moment, chosen: WindowDays | null) {
  const today = await loadCurrentDay(tx, moment);
  const history = await loadHistory(tx, moment, today);
  const windowDays = chosen ?? windowReaching(Math.min(today - history.firstDay, DRIFT_WINDOW));
  const states = recordOf(METRICS, (metric) => standingOf(history, metric).state);
  const patterns = patternsOf(history);

  const drifts = METRICS.map((metric) => {
    const drift = driftOf(history, metric);
    const words = describeDrift(drift);
    const tooFew = `Too few ${TRAITS[metric].period}s to compare`;
    return {
      metric,
      text: words?.text ?? NOT_COMING[states[metric]] ?? tooFew,
      tone: words?.tone ?? "secondary",
      trend: words && trendOf(metric, seriesOf(history, metric), today, DRIFT_WINDOW),
      rank: drift.difference !== null ? 0 : words ? 1 : 2,
    };
  });

  return {
    readiness: await loadReadiness(tx, history, windowDays),
    drifts: drifts.sort((a, b) => a.rank - b.rank),
    patterns: [...describeFound(patterns), ...describeNotFound(patterns, states)],
  };
}

export type Trends = Awaited<ReturnType<typeof loadTrends>>;
