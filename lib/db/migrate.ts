import { PlainError } from "@/lib/errors";
import type { Connection } from "./connection";
import steps from "./migrations/steps.json";

/** Brings the file up to this release's schema. Call it inside a transaction. */
export async function migrate(sql: Connection): Promise<void> {
  const version = (await sql.query<[number]>("pragma user_version"))[0]![0];
  if (version > steps.length) {
    throw new PlainError("A newer version of Evenkeel saved your data. Update the app to open it.");
  }
  for (const [index, step] of steps.entries()) {
    if (index >= version) await sql.exec(`${step};\npragma user_version = ${index + 1}`);
  }
}
