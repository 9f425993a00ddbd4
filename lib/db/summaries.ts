import { between, desc, lte } from "drizzle-orm";
import type { StoredDays } from "@/lib/domain/daily/history";
import type { SummarizedDays } from "@/lib/domain/daily/summarize";
import { categoryBits } from "@/lib/domain/daily/summary";
import { dayFromIso, isoDate, type Day } from "@/lib/time/days";
import { dayAt } from "@/lib/time/zones";
import { readCursors } from "./cursors";
import type { Tx } from "./database";
import { readChoices } from "./dayChoices";
import { insertRows } from "./insertRows";
import { readCategoriesOn } from "./permissions";
import { dailySummaries, steadinessStatuses } from "./schema/days";

interface DayRange {
  first: Day;
  last: Day;
}

/** The rows' fields carry the names of the table's columns, and `day` is its date. */
async function replaceRows(tx: Tx, table: string, { first, last }: DayRange, rows: { day: Day }[]) {
  await tx.sql.query(`delete from ${table} where date between ? and ?`, [first, last].map(isoDate));
  if (!rows[0]) return;
  const fields = Object.keys(rows[0]).filter((field) => field !== "day");
  const values = rows
    .filter(({ day }) => day >= first && day <= last)
    .map(({ day, ...own }) => [tx.userId, isoDate(day), ...Object.values(own)]);
  await insertRows(tx.sql, table, ["userId", "date", ...fields], values);
}

export async function replaceDays(tx: Tx, range: DayRange, days: SummarizedDays): Promise<void> {
  await replaceRows(tx, "dailySummaries", range, days.summaries);
  await replaceRows(tx, "workouts", range, days.workouts);
  await replaceRows(tx, "steadinessStatuses", range, days.steadiness);
}

export const readSummaries = ({ orm }: Tx, first: Day, last: Day) =>
  orm
    .select()
    .from(dailySummaries)
    .where(between(dailySummaries.day, first, last))
    .orderBy(dailySummaries.day);

async function firstDayIn({ sql }: Tx, rows: string, ...values: number[]) {
  const [row] = await sql.query<[string]>(`select date from ${rows} order by date limit 1`, values);
  return row ? dayFromIso(row[0]) : Infinity;
}

/** Today and the `daysBack` days before it, on a phone in the given zone. */
export async function readStoredDays(
  tx: Tx,
  today: Day,
  daysBack: number,
  timeZone: string,
): Promise<StoredDays> {
  const categoriesOn = await readCategoriesOn(tx);
  const read = (await readCursors(tx)).filter(({ readAt }) => readAt !== null);
  return {
    today,
    isUnderWay: true,
    categoriesOn,
    readOn: Object.fromEntries(read.map((one) => [one.category, dayAt(one.readAt!, timeZone)])),
    summaries: await readSummaries(tx, today - daysBack, today),
    choices: await readChoices(tx),
    firstDay: await firstDayIn(
      tx,
      "dailySummaries where categories & ?",
      categoryBits(categoriesOn),
    ),
    firstExerciseDay: Math.min(
      await firstDayIn(tx, "dailySummaries where exerciseMin is not null"),
      categoriesOn.includes("workouts")
        ? await firstDayIn(tx, "workouts where kind != 'other'")
        : Infinity,
    ),
  };
}

/** Whether sleep is on, and the day has a session of three hours. */
export const hasNight = async (tx: Tx, day: Day) =>
  (await readCategoriesOn(tx)).includes("sleep") &&
  (await readSummaries(tx, day, day)).some(({ bedtime }) => bedtime !== null);

/** The newest rating, or the newest up to a past day. */
export const newestSteadiness = ({ orm }: Tx, upTo: Day | null) =>
  orm
    .select()
    .from(steadinessStatuses)
    .where(upTo === null ? undefined : lte(steadinessStatuses.day, upTo))
    .orderBy(desc(steadinessStatuses.day))
    .limit(1)
    .get();
