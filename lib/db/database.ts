import { drizzle, type SqliteRemoteDatabase } from "drizzle-orm/sqlite-proxy";
import { PlainError, StorageFull } from "@/lib/errors";
import type { Connection } from "./connection";
import { migrate } from "./migrate";
import { install, users } from "./schema/account";

/** An open transaction. Queries take one; actions take the `Database` and open one. */
export interface Tx {
  orm: SqliteRemoteDatabase;
  /** For the paths on which the query builder is too slow. */
  sql: Connection;
  userId: string;
}

export interface Database {
  /** Names this account's database on this install. */
  id: string;
  /** Transactions wait their turn on the one connection, so never open one inside another. */
  transaction<T>(work: (tx: Tx) => Promise<T>): Promise<T>;
  /** Calls back after each transaction that changed a row. Returns the way to stop. */
  onChange(listener: () => void): () => void;
  close(): Promise<void>;
}

/** The database's file is damaged, or its key is gone. */
export class Unreadable extends PlainError {
  override message = "The data on this phone can no longer be read.";
}

/** Names those of SQLite's failures that the user can act on. */
export function named(error: unknown): unknown {
  // The query builder wraps SQLite's error in one of its own.
  const cause = String((error as Error | null)?.cause ?? error);
  if (/is not a database|image is malformed|malformed database/.test(cause))
    return new Unreadable();
  return cause.includes("database or disk is full") ? new StorageFull() : error;
}

async function atomically<T>(sql: Connection, work: () => Promise<T>): Promise<T> {
  await sql.exec("begin");
  try {
    const result = await work();
    await sql.exec("commit");
    return result;
  } catch (error) {
    // After some errors, such as a full disk, SQLite has rolled back already.
    await sql.exec("rollback").catch(() => undefined);
    throw named(error);
  }
}

/** Marks a new file as the account's, and refuses one that is another's. */
async function claim(orm: SqliteRemoteDatabase, authSubject: string) {
  if (!(await orm.select().from(users).get())) {
    await orm.insert(users).values({ authSubject, createdAt: Date.now() });
    await orm.insert(install).values({});
  }
  const user = (await orm.select().from(users).get())!;
  if (user.authSubject !== authSubject) {
    throw new PlainError("The data on this phone belongs to another account.");
  }
  return { userId: user.id, id: (await orm.select().from(install).get())!.id };
}

export async function openDatabase(sql: Connection, authSubject: string): Promise<Database> {
  // A month's import touches pages all over the id index; 32 MB of cache keeps them in memory.
  await sql.exec("pragma cache_size = -32000; pragma temp_store = memory");
  const orm = drizzle(async (statement, values, method) => {
    const rows = await sql.query(statement, values);
    return { rows: method === "get" ? rows[0]! : rows };
  });
  const { id, userId } = await atomically(sql, async () => {
    await migrate(sql);
    return claim(orm, authSubject);
  });

  const listeners = new Set<() => void>();
  const countChanges = async () => (await sql.query<[number]>("select total_changes()"))[0]![0];
  let changes = await countChanges();
  let queue: Promise<unknown> = Promise.resolve();

  function inTurn<T>(work: () => Promise<T>): Promise<T> {
    const result = queue.then(work);
    queue = result.catch(() => undefined);
    return result;
  }

  return {
    id,
    transaction: (work) =>
      inTurn(async () => {
        const result = await atomically(sql, () => work({ orm, sql, userId }));
        const before = changes;
        changes = await countChanges();
        if (changes !== before) listeners.forEach((listener) => listener());
        return result;
      }),
    onChange(listener) {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },
    close: () => inTurn(sql.close),
  };
}
