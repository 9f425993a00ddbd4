import type { Tx } from "./database";
import { install, skippedRecords } from "./schema/account";

const { restored, pulledUpTo, restoreCursor, pullingUpTo, pullProgress, clockOffset } = install;
const STATE = { restored, pulledUpTo, restoreCursor, pullingUpTo, pullProgress, clockOffset };

export const readPullState = async ({ orm }: Tx) => (await orm.select(STATE).from(install).get())!;

type PullState = Awaited<ReturnType<typeof readPullState>>;

/** Writes only what differs, so that a sync with nothing new redraws no screen. */
export async function savePullState(tx: Tx, state: Partial<PullState>): Promise<void> {
  const saved = await readPullState(tx);
  const isSame = JSON.stringify(saved) === JSON.stringify({ ...saved, ...state });
  if (!isSame) await tx.orm.update(install).set(state);
}

/** The fraction that has arrived of a pull with more pages to come. Null when there is none. */
export const readPullProgress = async (tx: Tx) => (await readPullState(tx)).pullProgress;

export const countSkippedRecords = ({ orm }: Tx) => orm.$count(skippedRecords);

/** Makes the next pull a full one, if an earlier one skipped anything. */
export async function askAgainForSkipped(tx: Tx): Promise<void> {
  if ((await countSkippedRecords(tx)) === 0) return;
  await tx.orm.delete(skippedRecords);
  await savePullState(tx, { pulledUpTo: null, restoreCursor: null, pullingUpTo: null });
}
