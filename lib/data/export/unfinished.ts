import type { Tx } from "@/lib/db/database";
import { isCaughtUp } from "@/lib/db/permissions";
import { readPullProgress } from "@/lib/db/pullState";

/** What has yet to bring history to this phone, if anything. */
export async function loadUnfinished(tx: Tx): Promise<"restore" | "import" | null> {
  if ((await readPullProgress(tx)) !== null) return "restore";
  return (await isCaughtUp(tx)) ? null : "import";
}
