import { loadBrief } from "@/lib/data/brief/loadBrief";
import { loadCurrentDay, loadHistory } from "@/lib/data/days/loadHistory";
import { lastReadAt } from "@/lib/db/cursors";
import type { Tx } from "@/lib/db/database";
import { readRebuilt } from "@/lib/db/rebuildDays";
import type { History } from "@/lib/domain/daily/history";
import { RECOVERY_METRICS } from "@/lib/domain/readiness/score";
import { WEEK_DAYS } from "@/lib/domain/week/week";
import { formatLongDay, formatWhen } from "@/lib/format/dates";
import { MINUTE_MS } from "@/lib/time/days";
import { todayAt, type Moment } from "@/lib/time/zones";
import { loadMorning } from "@/lib/data/readiness/loadMorning";
import { readinessCardOf } from "./readinessCard";
import { tilesOf } from "./tiles";

/** A night that was missing longer ago than this may have reached the health store since. */
const FRESH_MS = 15 * MINUTE_MS;

/** A category that lags behind the others holds Today back only if the score needs it. */
const isUnread = ({ unread, categoriesOn }: History) =>
  RECOVERY_METRICS.some((metric) => unread.includes(metric)) ||
  (unread.length > 0 && unread.length === categoriesOn.length);

export async function loadToday(tx: Tx, moment: Moment) {
  const today = await loadCurrentDay(tx, moment);
  const history = await loadHistory(tx, moment, today);
  const { morning, shown, isNew, steadiness } = await loadMorning(tx, moment, history);
  const { report, advice } = morning;
  const readAt = await lastReadAt(tx);
  const updated =
    readAt === null ? "" : ` · updated ${formatWhen(readAt, moment).replace("today, ", "")}`;
  return {
    report,
    advice,
    shown,
    isNew,
    dateLine: (today < todayAt(moment) ? "Still " : "") + formatLongDay(today) + updated,
    /** No score has been on screen, and the health store has not been read for one. */
    awaitsRead: (isNew || report.readiness.score === null) && isUnread(history),
    awaitsNight: report.metrics.sleep.state === "noData" && moment.now - (readAt ?? 0) > FRESH_MS,
    isEmpty: history.firstDay === Infinity,
    rebuilt: await readRebuilt(tx),
    strip: report.recent.slice(-WEEK_DAYS),
    card: readinessCardOf(morning, shown.change),
    tiles: tilesOf(report),
    brief: await loadBrief(tx, morning),
    steadiness,
  };
}

export type Today = Awaited<ReturnType<typeof loadToday>>;
