import type { Metric } from "@/lib/contracts/health";
import { loadReportOn } from "./loadReport";
import { readFactsTold } from "@/lib/db/briefs";
import type { Tx } from "@/lib/db/database";
import { readProfile } from "@/lib/db/profile";
import { newestSteadiness } from "@/lib/db/summaries";
import { adviceFor } from "@/lib/domain/advice/advice";
import type { Morning } from "@/lib/domain/brief/morning";
import type { History } from "@/lib/domain/daily/history";
import { firstDayOfWeek, WEEK_DAYS, weekOf } from "@/lib/domain/week/week";
import { ageOn } from "@/lib/time/days";
import { dayWithoutSleep, type Moment } from "@/lib/time/zones";

/** The banner stays until a newer rating comes. The brief stops telling it sooner. */
const STEADINESS_TOLD_DAYS = 14;

/** The newest steadiness class, when the platform calls it Low or Very Low. */
async function loadLowSteadiness(tx: Tx, moment: Moment, { today, categoriesOn }: History) {
  if (!categoriesOn.includes("steadiness")) return null;
  const newest = await newestSteadiness(tx, today < dayWithoutSleep(moment) ? today : null);
  return newest?.platformClass === "low" || newest?.platformClass === "veryLow"
    ? { platformClass: newest.platformClass, day: newest.day }
    : null;
}

/** All that the morning of a history's last day knew. The card and the brief both come from it. */
export async function loadMorning(tx: Tx, moment: Moment, history: History) {
  const { today } = history;
  const { report, shown, isNew } = await loadReportOn(tx, moment, history);
  const { sex, birthDate, weekStartsOn } = await readProfile(tx);
  const ageYears = ageOn(today, birthDate);
  const steadiness = await loadLowSteadiness(tx, moment, history);
  const told = await readFactsTold(tx, today - WEEK_DAYS + 1, today - 1);
  const morning: Morning = {
    history,
    report,
    advice: adviceFor(history, report.readiness, { ageYears, unsteady: steadiness !== null }),
    week: weekOf(firstDayOfWeek(today, weekStartsOn), today, history),
    steadiness:
      steadiness && today - steadiness.day < STEADINESS_TOLD_DAYS ? steadiness.platformClass : null,
    person: { sex, ageYears },
    driftsTold: told.flatMap(({ role, subject }) => (role === "drift" ? (subject as Metric) : [])),
    hour12: moment.hour12 ?? false,
  };
  return { morning, shown, isNew, steadiness };
}
