import app from "@/app.json";
import { BATCH_LIMIT } from "@/lib/contracts/sync";
import { checkRecords } from "@/lib/contracts/syncRecord";
import { lastChangeNo } from "@/lib/db/changes";
import { followClock } from "@/lib/db/followClock";
import { askAgainForSkipped, readPullState, savePullState } from "@/lib/db/pullState";
import { planBatches, readBatch, type Batch } from "@/lib/db/queue";
import { readPosition, savePosition, type Position, type Queue } from "./position";
import { pull } from "./pull";

/** This many changes are sorted by day at a time: over a year of a watch's samples. */
const ROUND_SIZE = 100_000;

/** Gives whether the server took every record. */
async function send({ uid, db, server }: Queue, batch: Batch) {
  const read = await db.transaction((tx) => readBatch(tx, batch));
  // One endless number or oversized text would fail the whole call before the server saw it.
  const { records } = checkRecords(read);
  const { pulledUpTo } = await db.transaction(readPullState);
  const { accepted, since } = await server.syncPush({ account: uid, records, since: pulledUpTo });
  await db.transaction((tx) => savePullState(tx, { pulledUpTo: since }));
  return accepted.length === read.length;
}

export interface SyncOptions {
  /** Once it is aborted, nothing more is sent or saved. */
  signal?: AbortSignal;
  /** Called after each batch, and when a restore begins. */
  onProgress?: () => void;
  batchSize?: number;
}

/**
 * Sends all that waits. The queue is the rows themselves, by change number, and the position moves
 * only after the server has answered, so a stop at any point loses nothing. Run one at a time.
 */
export async function pushQueue(queue: Queue, options: SyncOptions = {}): Promise<void> {
  const { uid, db, server } = queue;
  const { signal, onProgress, batchSize = BATCH_LIMIT } = options;
  let position = await readPosition(queue);
  async function move(to: Partial<Position>) {
    if (!signal?.aborted) await savePosition(queue, (position = { ...position, ...to }));
  }

  const { clock } = await server.syncPush({ account: uid, records: [] });
  const offset = clock.now - Date.now();
  const last = await db.transaction(async (tx) => {
    await followClock(tx, clock, offset, position.sent);
    return lastChangeNo(tx);
  });

  // What one release could not send or store, the next may.
  if (position.release !== app.expo.version) {
    await db.transaction(askAgainForSkipped);
    const again = position.anyRefused && { sent: 0, round: null, anyRefused: false };
    await move({ release: app.expo.version, ...again });
  }

  // Another phone may have deleted the category of what waits here, or read it first in its own zone.
  if (position.sent < last) await pull(queue, signal);

  while (!signal?.aborted && position.sent < last) {
    const { sent, round } = position;
    const upTo = round?.upTo ?? Math.min(last, sent + ROUND_SIZE);
    const stretch = { after: sent, upTo, fromDay: round?.fromDay ?? null };

    for (const batch of await db.transaction((tx) => planBatches(tx, stretch, batchSize))) {
      if (signal?.aborted) return;
      const allTaken = await send(queue, batch);
      await move({
        round: batch.lastDay === null ? null : { upTo, fromDay: batch.lastDay },
        anyRefused: position.anyRefused || !allTaken,
      });
      onProgress?.();
    }
    await move({ sent: upTo, round: null });
  }
}
