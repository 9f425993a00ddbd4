import type { Page } from "@/lib/contracts/sync";
import { checkRecords, type RecordKind } from "@/lib/contracts/syncRecord";
import { catchUpWith } from "@/lib/db/changes";
import type { Tx } from "@/lib/db/database";
import { insertRows } from "@/lib/db/insertRows";
import { readPullState, savePullState } from "@/lib/db/pullState";
import type { Handler } from "@/lib/db/records/handler";
import { HANDLERS } from "@/lib/db/records/handlers";
import { groupBy, largest } from "@/lib/lists";
import { DAY_MS } from "@/lib/time/days";
import { readPosition, type Queue } from "./position";

/** Today's score is set against the 30 before it, and each of those has a baseline of 30 days. */
const NEEDED_FOR_TODAY_MS = 62 * DAY_MS;

async function saveRecords(tx: Tx, page: Page, unsentAfter: number) {
  const { records, invalid } = checkRecords(page.records);
  const skipped = invalid.map((id) => [id ?? ""]);
  await insertRows(tx.sql, "skippedRecords", ["id"], skipped);
  await catchUpWith(tx, largest(records, ({ changedAt }) => changedAt)?.changedAt ?? 0);
  const byKind = groupBy(records, ({ kind }) => kind as string);
  for (const [kind, handler] of Object.entries(HANDLERS)) {
    const own = byKind.get(kind);
    if (own) await (handler as Handler<RecordKind>).save(tx, own, unsentAfter);
  }
}

/**
 * Stores the next page of what the server has taken since the last pull, and gives whether more
 * follow. Records and cursor move in one transaction, so a stop at any point loses nothing.
 */
export async function pullPage(queue: Queue): Promise<boolean> {
  const { uid, db, server } = queue;
  const state = await db.transaction(readPullState);
  const { pulledUpTo: since, restoreCursor: cursor } = state;
  const page = await server.userData({ account: uid, cursor, since });
  const { next } = page;
  const upTo = state.pullingUpTo ?? page.revision;
  const { sent } = await readPosition(queue);
  const neededFrom = Date.now() + state.clockOffset - NEEDED_FOR_TODAY_MS;
  const hasToday = !next || (next.collection === "days" && Date.parse(next.after!) <= neededFrom);

  await db.transaction(async (tx) => {
    await saveRecords(tx, page, sent);
    await savePullState(tx, {
      restored: state.restored || hasToday,
      restoreCursor: next,
      pulledUpTo: next ? since : upTo,
      pullingUpTo: next && upTo,
      pullProgress: next && page.progress,
    });
  });
  return next !== null;
}

export async function pull(queue: Queue, signal?: AbortSignal): Promise<void> {
  while (!signal?.aborted && (await pullPage(queue)));
}
