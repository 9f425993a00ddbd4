export type SqlValue = string | number | null;

/** One SQLite connection: expo-sqlite on a phone and in the browser, better-sqlite3 in Node. */
export interface Connection {
  /** Runs one statement, prepared once for its text, and gives its rows as arrays. */
  query<Row = SqlValue[]>(statement: string, values?: readonly SqlValue[]): Promise<Row[]>;
  /** Runs a script of several statements. */
  exec(script: string): Promise<void>;
  close(): Promise<void>;
}

/** Tests a column against any number of values, which are bound as one JSON array. */
export const IN_LIST = "in (select value from json_each(?))";
