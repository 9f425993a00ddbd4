import { eq } from "drizzle-orm";
import { typesOf, type Category } from "@/lib/contracts/health";
import { DAY_MS } from "@/lib/time/days";
import type { Change } from "./changes";
import type { Tx } from "./database";
import { recomputeDays } from "./recomputeDays";
import { categoryDeletions, permissionStates } from "./schema/account";
import { briefs } from "./schema/briefs";
import { shownScores } from "./schema/days";
import { importCursors, skippedSamples } from "./schema/samples";

const EARLIER_OF_TYPES =
  "from healthSamples where type in (select value from json_each(?)) and changedAt <= ?";

/**
 * Removes a category's samples up to a change and all that was kept of them, and switches it off.
 * A deletion that `mayBeOld` and finds no sample is from before this install, and leaves it on.
 */
export async function eraseCategory(tx: Tx, category: Category, change: Change, mayBeOld = false) {
  const { orm, sql } = tx;
  await orm
    .insert(categoryDeletions)
    .values({ category, ...change })
    .onConflictDoUpdate({ target: categoryDeletions.category, set: change });
  const earlier = [JSON.stringify(typesOf(category)), change.changedAt];
  const months = await sql.query<[number, number]>(
    `select min(start), max("end") ${EARLIER_OF_TYPES}
     group by cast(start / ${30 * DAY_MS} as integer)`,
    earlier,
  );
  if (mayBeOld && months.length === 0) return;

  await sql.query(`delete ${EARLIER_OF_TYPES}`, earlier);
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
