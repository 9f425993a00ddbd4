import type { Category } from "@/lib/contracts/health";
import type { Database } from "@/lib/db/database";
import { readCategoriesOn, readInstalledAt } from "@/lib/db/permissions";
import { categoryList } from "@/lib/format/categories";
import { formatShortDay } from "@/lib/format/dates";
import type { HealthSource } from "@/lib/integrations/health/HealthSource";
import { DAY_MS } from "@/lib/time/days";
import { dayAt, todayAt, type Moment } from "@/lib/time/zones";

/** Today mentions a short history for this long after the install. Permissions always does. */
const NEWS_MS = 3 * DAY_MS;

/** Something that the health store keeps back although its switch is on. */
export interface Withheld {
  title: string;
  message: string;
  /** What to ask the system for. Without it, the way on is the store's own settings. */
  ask?: readonly Category[];
  isForToday: boolean;
}

export async function findWithheld(db: Database, health: HealthSource, moment: Moment) {
  const on = await db.transaction(readCategoriesOn);
  if (on.length === 0) return [];
  const installedAt = await db.transaction(readInstalledAt);
  const { name } = health;
  const found: Withheld[] = [];

  const oldest = health.hidesRefusal ? await Promise.all(on.map(health.oldest)) : [];
  const empty = on.filter((_, place) => oldest[place] === null);
  if (empty.length > 0) {
    const isAll = empty.length === on.length;
    found.push({
      title: `${name} shares nothing${isAll ? "" : ` for ${categoryList(empty)}`}`,
      message: `Either nothing is recorded, or access was refused. ${name} never tells an app which. To check, open it, tap your picture, then Apps, then Evenkeel.`,
      isForToday: isAll,
    });
  }

  const cut = await health.historyCut(on, installedAt);
  if (cut !== null) {
    found.push({
      title: `Nothing from before ${formatShortDay(dayAt(cut, moment.timeZone), todayAt(moment))}`,
      message: `${name} shares only your recent days until you let Evenkeel read past data there. Older days then arrive by themselves.`,
      isForToday: moment.now - installedAt < NEWS_MS,
    });
  }

  const ask = (await health.partlyAsked()).filter((category) => on.includes(category));
  if (ask.length > 0) {
    found.push({
      title: `A new kind of ${categoryList(ask)}`,
      message: `${name} now holds a second kind, which some watches and rings record. Evenkeel has not asked to read it yet.`,
      ask,
      isForToday: false,
    });
  }

  if (!health.countsExercise && on.includes("exercise") && !on.includes("workouts")) {
    found.push({
      title: "Exercise needs Workouts",
      message: `${name} counts no exercise minutes, so they come from your workouts. Allow those, or switch Exercise off.`,
      ask: ["workouts"],
      isForToday: true,
    });
  }
  return found;
}
