import { pageSchema } from "@/lib/contracts/sync";
import { recomputeDays } from "@/lib/db/recomputeDays";
import { readRestoreState, saveRestoredPage } from "@/lib/db/restored";
import { PlainError } from "@/lib/errors";
import type { Queue } from "./position";

interface Options {
  signal?: AbortSignal;
  /** Called before each page, with the number of records that this run has restored. */
  onProgress?: (count: number) => void;
}

/**
 * Fills a new database from the server, once. It goes on where it stopped, and only the last page
 * marks it as done, so a failure is never taken for an empty account.
 */
export async function restore(
  { uid, db, server }: Omit<Queue, "storage">,
  { signal, onProgress }: Options = {},
): Promise<void> {
  for (let count = 0; !signal?.aborted;) {
    const { restored, cursor } = await db.transaction(readRestoreState);
    if (restored) return;
    onProgress?.(count);
    const { data: page } = pageSchema.safeParse(await server.userData({ account: uid, cursor }));
    if (!page) {
      throw new PlainError("This version of Evenkeel cannot read your saved data. Update the app.");
    }
    await db.transaction(async (tx) => recomputeDays(tx, await saveRestoredPage(tx, page)));
    count += page.records.length;
  }
}
