import { eq } from "drizzle-orm";
import { typesOf, type Category } from "@/lib/contracts/health";
import { DAY_MS } from "@/lib/time/days";
import type { Change } from "./changes";
import { IN_LIST } from "./connection";
import type { Tx } from "./database";
import { recomputeDays } from "./recomputeDays";
import { categoryDeletions, permissionStates } from "./schema/account";
import { briefs } from "./schema/briefs";
import { shownScores } from "./schema/days";
import { importCursors, skippedSamples } from "./schema/samples";

const OF_TYPES = `from healthSamples where type ${IN_LIST}`;

/**
 * Removes a category's samples and all that was kept of them, and switches it off. A deletion that
 * `mayBeOld` and finds no earlier sample is from before this install, and leaves all as it is.
 */
export async function eraseCategory(tx: Tx, category: Category, change: Change, mayBeOld = false) {
  const { orm, sql } = tx;
  await orm
    .insert(categoryDeletions)
    .values({ category, ...change })
    .onConflictDoUpdate({ target: categoryDeletions.category, set: change });
  const types = [JSON.stringify(typesOf(category))];
  const months = await sql.query<[number, number, number]>(
    `select min(start), max("end"), min(changedAt) ${OF_TYPES}
     group by cast(start / ${30 * DAY_MS} as integer)`,
    types,
  );
  if (mayBeOld && months.every(([, , changedAt]) => changedAt > change.changedAt)) return;

  await sql.query(`delete ${OF_TYPES}`, types);
  for (const table of [shownScores, briefs]) await orm.delete(table);
  for (const table of [skippedSamples, importCursors]) {
    await orm.delete(table).where(eq(table.category, category));
  }
  await orm
    .update(permissionStates)
    .set({ status: "denied", caughtUp: false })
    .where(eq(permissionStates.category, category));
  // Month by month, so that years of readings are never in memory at once.
  for (const [start, end] of months) await recomputeDays(tx, [{ start, end }]);
}
