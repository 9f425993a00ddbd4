import { sql as fragment } from "drizzle-orm";
import type { RecordKind, RecordOf } from "@/lib/contracts/syncRecord";
import type { Tx } from "../database";
import { insertRows } from "../insertRows";

/** How one kind of record leaves this database, and how it comes in. */
export interface Handler<Kind extends RecordKind> {
  /** The rows that are such records, as SQL that gives `changeNo` and their UTC `day`, if any. */
  queued: string;
  /** The tables that hold its times. */
  timedIn: string[];
  /** The records of the rows whose change numbers are in this JSON array. They are checked later. */
  read(tx: Tx, changeNos: string): Promise<unknown[]>;
  /**
   * Stores those that are not older than what the database holds. The server has settled ties.
   * The rows numbered above `unsentAfter` were made without knowing of them.
   */
  save(tx: Tx, records: RecordOf<Kind>[], unsentAfter: number): Promise<void>;
}

export const numbered = (changeNos: string) =>
  fragment`changeNo in (select value from json_each(${changeNos}))`;

export const idsOf = (records: readonly { id: string }[]) =>
  JSON.stringify(records.map(({ id }) => id));

/**
 * Pulled rows get change numbers below 0, so they are never in the queue.
 * The rows' fields carry the names of the table's columns.
 */
export async function insertPulled({ sql }: Tx, table: string, rows: Record<string, unknown>[]) {
  if (!rows[0]) return;
  const [lowest] = await sql.query<[number | null]>(`select min(changeNo) from ${table}`);
  const first = Math.min(lowest![0] ?? 0, 0) - rows.length;
  const values = rows.map((row, place) => [first + place, ...Object.values(row)]);
  await insertRows(sql, table, ["changeNo", ...Object.keys(rows[0])], values);
}
