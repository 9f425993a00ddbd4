import type { Chosen } from "@/lib/domain/daily/choices";
import { nextChange } from "./changes";
import type { Tx } from "./database";
import { dayChoices } from "./schema/choices";

export const readChoices = ({ orm }: Tx): Promise<Chosen[]> =>
  orm.select().from(dayChoices).orderBy(dayChoices.day);

export async function saveChoice(tx: Tx, { choice, day, isOn }: Chosen): Promise<void> {
  const row = { choice, day, isOn, userId: tx.userId, ...(await nextChange(tx)) };
  await tx.orm
    .insert(dayChoices)
    .values(row)
    .onConflictDoUpdate({ target: [dayChoices.choice, dayChoices.day], set: row });
}
