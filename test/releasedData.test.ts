import { copyFileSync, mkdtempSync, readFileSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { nodeConnection } from "@/dev/node/sqlite";
import { writeExport } from "@/lib/data/export/writeExport";
import { loadToday } from "@/lib/data/today/loadToday";
import { openDatabase } from "@/lib/db/database";
import { rebuildDays } from "@/lib/db/rebuildDays";
import { openAsSqlCipher } from "./support/nativeSqlite";

// Each release adds its files to test/fixtures and its number here. Older ones are never rewritten.
const RELEASES = ["1.0.0"];
const KEY = "5a".repeat(32);
/** Worked out at the time of export, so a later release may give other values in the same fields. */
const DERIVED = ["baselines", "classifications", "publishedReferences", "targets"];
/** A workout's row is made again from its sample, and a migration may queue or reread something. */
const WITHOUT_BOOKKEEPING = {
  workouts: ({ id, ...row }) => row,
  importCursors: ({ unreadStart, unreadEnd, ...row }) => row,
  install: ({ lastChangeNo, lastChangedAt, ...row }) => row,
};

describe.each(RELEASES)("what release %s stored", (release) => {
  const exported = JSON.parse(
    readFileSync(join(__dirname, `fixtures/export-${release}.json`), "utf8"),
  );
  const moment = { now: Date.parse(exported.exportedAt), timeZone: exported.timeZone };
  let folder, db;

  beforeEach(async () => {
    folder = mkdtempSync(join(tmpdir(), "evenkeel-"));
    copyFileSync(join(__dirname, `fixtures/database-${release}.db`), join(folder, "copy.db"));
    const file = openAsSqlCipher(join(folder, "copy.db"));
    file.exec(`pragma key = "x'${KEY}'"`);
    db = await openDatabase(nodeConnection(file), exported.tables.users[0].authSubject);
  });

  afterEach(async () => {
    await db.close();
    rmSync(folder, { recursive: true });
  });

  test("opens whole, and exports every row and field that it did then", async () => {
    let text = "";
    await writeExport(db, moment, (piece) => (text += piece));
    const { tables } = JSON.parse(text);
    for (const [name, rows] of Object.entries(exported.tables)) {
      expect([name, rows.length > 0]).toEqual([name, true]);
      const kept = rows.map(WITHOUT_BOOKKEEPING[name] ?? ((row) => row));
      // A typed weight has become a weigh-in, after those that there were.
      const now = name === "weighIns" ? tables[name].slice(0, rows.length) : tables[name];
      if (!DERIVED.includes(name)) expect(now).toMatchObject(kept);
      expect(Object.keys(tables[name][0])).toEqual(expect.arrayContaining(Object.keys(rows[0])));
    }
  });

  test("shows the score that it showed then", async () => {
    await rebuildDays(db);
    const { report } = await db.transaction((tx) => loadToday(tx, moment));
    expect(report.readiness.score).toBeGreaterThan(0);
    expect(report.readiness.score).toBe(exported.tables.shownScores.at(-1).readiness);
  });
});
