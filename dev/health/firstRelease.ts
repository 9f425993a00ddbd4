import Sqlite from "better-sqlite3-multiple-ciphers";
import { nodeConnection } from "@/dev/node/sqlite";
import type { Database } from "@/lib/db/database";
import steps from "@/lib/db/migrations/steps.json";

const TABLES = ["users", "install", "permissionStates", "importCursors", "healthSamples"];

/** What an import left in a database, copied into a new file with release 1.0's schema. */
export async function asFirstRelease(db: Database) {
  const file = new Sqlite(":memory:");
  file.exec(`${steps[0]}; pragma user_version = 1`);
  for (const table of TABLES) {
    const names = `select '"' || name || '"' from pragma_table_info('${table}')`;
    const kept = (await db.transaction(({ sql }) => sql.query(names))).flat();
    const columns = (file.prepare(names).pluck().all() as string[]).filter((one) =>
      kept.includes(one),
    );
    const rows = await db.transaction(({ sql }) => sql.query(`select ${columns} from ${table}`));
    const insert = file.prepare(
      `insert into ${table} (${columns}) values (${columns.map(() => "?")})`,
    );
    file.transaction(() => rows.forEach((row) => insert.run(row)))();
  }
  return nodeConnection(file);
}
