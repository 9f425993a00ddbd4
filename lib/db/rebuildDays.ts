import { DAY_MS } from "@/lib/time/days";
import type { Database, Tx } from "./database";
import { recomputeDays } from "./recomputeDays";

/** The first stretch holds today's score and the 30 before it, each with its own baseline. */
const STRETCH_MS = 64 * DAY_MS;

/** The fraction of the days that a migration dropped that are back. Null when none is missing. */
export async function readRebuilt({ sql }: Tx): Promise<number | null> {
  const [row] = await sql.query<[number, number, number]>(
    `select unsummarizedEnd, (select min(start) from healthSamples),
       (select max(start) from healthSamples) from install where unsummarizedEnd is not null`,
  );
  if (!row) return null;
  const [end, oldest, newest] = row;
  return end > newest ? 0 : Math.min(1, (newest - end) / (newest - oldest));
}

/** Summarizes the newest stretch that is missing. Returns whether there was one. */
export async function rebuildStretch(tx: Tx): Promise<boolean> {
  const [row] = await tx.sql.query<[number | null]>(
    `select (select max(start) from healthSamples where start < unsummarizedEnd)
     from install where unsummarizedEnd is not null`,
  );
  if (!row) return false;
  const [newest] = row;
  const start = newest === null ? null : newest - STRETCH_MS;
  if (start !== null) {
    const [[end]] = (await tx.sql.query(
      `select min(max("end"), ?) from healthSamples where start between ? and ?`,
      [newest! + STRETCH_MS, start, newest],
    )) as [[number]];
    await recomputeDays(tx, [{ start, end }]);
  }
  await tx.sql.query("update install set unsummarizedEnd = ?", [start]);
  return true;
}

/** Summarizes the days that a migration dropped, newest first. Cut off, it goes on next time. */
export async function rebuildDays(db: Database, signal?: AbortSignal): Promise<void> {
  while (!signal?.aborted && (await db.transaction(rebuildStretch))) {
    await new Promise((resume) => setTimeout(resume));
  }
}
