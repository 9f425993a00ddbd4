import { between, eq } from "drizzle-orm";
import type { Day } from "@/lib/time/days";
import type { Tx } from "./database";
import { briefs } from "./schema/briefs";

export type StoredBrief = Omit<typeof briefs.$inferSelect, "userId">;

/** The facts that the briefs of these days have told. */
export async function readFactsTold({ orm }: Tx, first: Day, last: Day) {
  const rows = await orm
    .select({ facts: briefs.facts })
    .from(briefs)
    .where(between(briefs.day, first, last));
  return rows.flatMap(({ facts }) => facts.numbers);
}

export const readBrief = ({ orm }: Tx, day: Day) =>
  orm.select().from(briefs).where(eq(briefs.day, day)).get();

export async function saveBrief({ orm, userId }: Tx, brief: StoredBrief) {
  const row = { ...brief, userId };
  await orm.insert(briefs).values(row).onConflictDoUpdate({ target: briefs.day, set: row });
}
