import { METRICS } from "@/lib/contracts/health";
import { loadBrief } from "@/lib/data/brief/loadBrief";
import { loadReport } from "@/lib/data/readiness/loadReport";
import { loadWeek } from "@/lib/data/week/loadWeek";
import { lastReadAt } from "@/lib/db/cursors";
import type { Tx } from "@/lib/db/database";
import { readCategoriesOn } from "@/lib/db/permissions";
import { newestSteadiness } from "@/lib/db/summaries";
import { formatLongDay, formatWhen } from "@/lib/format/dates";
import type { Moment } from "@/lib/time/zones";
import { readinessCardOf } from "./readinessCard";
import { tileOf } from "./tiles";

/** The newest steadiness class, when the platform calls it Low or Very Low. */
async function loadLowSteadiness(tx: Tx) {
  if (!(await readCategoriesOn(tx)).includes("steadiness")) return null;
  const newest = await newestSteadiness(tx);
  return newest?.platformClass === "low" || newest?.platformClass === "veryLow"
    ? { platformClass: newest.platformClass, day: newest.day }
    : null;
}

export async function loadToday(tx: Tx, moment: Moment) {
  const { report, shown, history } = await loadReport(tx, moment);
  const steadiness = await loadLowSteadiness(tx);
  const week = await loadWeek(tx, moment);
  const readAt = await lastReadAt(tx);
  const updated =
    readAt === null ? "" : ` · updated ${formatWhen(readAt, moment).replace("today, ", "")}`;
  return {
    report,
    shown,
    dateLine: formatLongDay(report.day) + updated,
    nothingReadYet: readAt === null && history.firstDay === Infinity,
    card: readinessCardOf(report, shown.change),
    tiles: METRICS.map((metric) => tileOf(report.metrics[metric])),
    brief: await loadBrief(tx, { report, week, steadiness: steadiness?.platformClass ?? null }),
    steadiness,
  };
}

export type Today = Awaited<ReturnType<typeof loadToday>>;
