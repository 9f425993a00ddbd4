import type { Category } from "@/lib/contracts/health";
import type { Span } from "@/lib/time/spans";
import type { Tx } from "./database";

/** How far one category has been read from the health store. */
export interface Cursor {
  category: Category;
  anchor: string;
  /** The history still to read. */
  unread: Span | null;
  /** The clock when it was last brought up to now. Null until its first month is in. */
  readAt: number | null;
}

/** The cursors of the categories that are on. */
export async function readCursors({ sql }: Tx): Promise<Cursor[]> {
  const rows = await sql.query<[Category, string, number, number, number | null]>(
    `select category, anchor, unreadStart, unreadEnd, readAt
     from importCursors join permissionStates using (category) where status = 'granted'`,
  );
  return rows.map(([category, anchor, start, end, readAt]) => ({
    category,
    anchor,
    unread: start < end ? { start, end } : null,
    readAt,
  }));
}

export async function saveCursor({ sql }: Tx, { category, anchor, unread, readAt }: Cursor) {
  await sql.query(
    "insert or replace into importCursors (category, anchor, unreadStart, unreadEnd, readAt) values (?, ?, ?, ?, ?)",
    [category, anchor, unread?.start ?? 0, unread?.end ?? 0, readAt],
  );
}

/** Notes that the category has been read to its end. */
export async function saveFinishedRead({ sql }: Tx, { category, readAt }: Cursor) {
  await sql.query("update permissionStates set caughtUp = 1 where category = ?", [category]);
  await sql.query("update install set healthReadAt = ?", [readAt]);
}

/** When a category was last read to its end. */
export const lastReadAt = async ({ sql }: Tx) =>
  (await sql.query<[number | null]>("select healthReadAt from install"))[0]![0];
