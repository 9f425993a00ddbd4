import { readPullState } from "@/lib/db/pullState";
import { currentMoment } from "@/lib/time/clock";
import { readPosition, savePosition, type Queue } from "./position";
import { pull, pullPage } from "./pull";
import { pushQueue, type SyncOptions } from "./pushQueue";

/** Pushes what waits, then pulls what the server has taken from other phones. Run one at a time. */
export async function sync(queue: Queue, options: SyncOptions = {}): Promise<void> {
  await pushQueue(queue, options);
  await pull(queue, options.signal);
  const position = await readPosition(queue);
  if (!options.signal?.aborted) {
    await savePosition(queue, { ...position, syncedAt: currentMoment().now });
  }
}

/**
 * A new database's first sync, as far as Today needs it. `sync` brings the older days. It goes on
 * where it stopped, and a failure is never taken for an empty account.
 */
export async function restoreNewest(queue: Queue, options: SyncOptions = {}): Promise<void> {
  const isDone = async () =>
    options.signal?.aborted || (await queue.db.transaction(readPullState)).restored;
  if (await isDone()) return;
  options.onProgress?.();
  await pushQueue(queue, options);
  while (!(await isDone())) await pullPage(queue);
}
