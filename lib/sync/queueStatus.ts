import { lastChangeNo } from "@/lib/db/changes";
import type { Tx } from "@/lib/db/database";
import { countSkippedRecords } from "@/lib/db/pullState";
import { countChanges } from "@/lib/db/queue";
import { readPosition, type Position, type Queue } from "./position";

/** Counting stops here, so that years of unsent history do not slow Settings. */
export const MOST_COUNTED = 100_000;

export interface QueueStatus extends Pick<Position, "anyRefused" | "syncedAt"> {
  waiting: number;
  /** How many of the server's records this phone could not store. */
  skipped: number;
}

export async function readQueueStatus(tx: Tx, queue: Queue): Promise<QueueStatus> {
  const { sent, round, anyRefused, syncedAt } = await readPosition(queue);
  const inRound = round ? await countChanges(tx, { after: sent, ...round }, MOST_COUNTED) : 0;
  const rest = { after: round?.upTo ?? sent, upTo: await lastChangeNo(tx), fromDay: null };
  const waiting = inRound + (await countChanges(tx, rest, MOST_COUNTED - inRound));
  return { waiting, anyRefused, syncedAt, skipped: await countSkippedRecords(tx) };
}

export const hasNewChanges = async (queue: Queue) =>
  (await readPosition(queue)).sent < (await queue.db.transaction(lastChangeNo));
