import type { Category } from "@/lib/contracts/health";
import { nextChange } from "@/lib/db/changes";
import type { Database } from "@/lib/db/database";
import { eraseCategory } from "@/lib/db/eraseCategory";

/** Deletes a category's samples and all that came of them. Sync does so everywhere else. */
export const deleteCategorySamples = (db: Database, category: Category): Promise<void> =>
  db.transaction(async (tx) => eraseCategory(tx, category, await nextChange(tx)));
