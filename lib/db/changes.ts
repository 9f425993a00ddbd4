import { MINUTE_MS } from "@/lib/time/days";
import type { Tx } from "./database";

/** A place in the sync queue, and when the change was made. */
export interface Change {
  changeNo: number;
  changedAt: number;
}

/**
 * Reserves `count` places in the sync queue, and gives the first with the time on the server's clock.
 * That time is later than any before it, even in the same millisecond or with the clock set back.
 */
export async function nextChange({ sql }: Tx, count = 1): Promise<Change> {
  // Once the phone's clock has been set back, what was learnt of its error no longer holds.
  const [row] = await sql.query<[number, number]>(
    `update install set lastChangeNo = lastChangeNo + ?, lastChangedAt = max(
       lastChangedAt + 1, ? + iif(? + clockOffset < lastChangedAt - ${MINUTE_MS}, 0, clockOffset)
     ) returning lastChangeNo, lastChangedAt`,
    [count, Date.now(), Date.now()],
  );
  const [lastChangeNo, changedAt] = row!;
  return { changeNo: lastChangeNo - count + 1, changedAt };
}

/** What the user changes next must win over what has been pulled, whatever the clock says. */
export const catchUpWith = ({ sql }: Tx, time: number) =>
  sql.query("update install set lastChangedAt = ? where lastChangedAt < ?", [time, time]);

export const lastChangeNo = async ({ sql }: Tx) =>
  (await sql.query<[number]>("select lastChangeNo from install"))[0]![0];
