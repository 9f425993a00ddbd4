import { copyFileSync, existsSync, mkdtempSync, readFileSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { nodeConnection } from "@/dev/node/sqlite";
import { phoneOf } from "@/dev/server/phones";
import { writeExport } from "@/lib/data/export/writeExport";
import { loadToday } from "@/lib/data/today/loadToday";
import { openDatabase } from "@/lib/db/database";
import { rebuildDays } from "@/lib/db/rebuildDays";
import { sync } from "@/lib/sync/sync";
import { openAsSqlCipher } from "./support/nativeSqlite";
import { contentsOf, restoredPhone, serverInMemory } from "./support/sync";

// Each release adds its files with support/writeFixtures.ts. Older ones are never rewritten.
const RELEASES = ["1.0.0", "1.1.0"];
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

  /** The app dies at the first statement that `diesAt` picks, and its file is closed as it stands. */
  async function open(name, diesAt = () => false) {
    const path = join(folder, name);
    if (!existsSync(path)) copyFileSync(join(__dirname, `fixtures/database-${release}.db`), path);
    const file = openAsSqlCipher(path);
    file.exec(`pragma key = "x'${KEY}'"`);
    const { exec, query, close } = nodeConnection(file);
    const mortal = (run) => (text, values) => (diesAt(text) && file.close(), run(text, values));
    const connection = { exec: mortal(exec), query: mortal(query), close };
    return openDatabase(connection, exported.tables.users[0].authSubject);
  }

  beforeEach(async () => {
    folder = mkdtempSync(join(tmpdir(), "evenkeel-"));
    db = await open("copy.db");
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

  test("a migration that is cut off at any statement goes on, and ends the same", async () => {
    const migrated = async (opening) => {
      const opened = await opening;
      await rebuildDays(opened);
      return opened;
    };
    // The typed weight gets a new id as a weigh-in.
    const withoutIds = ({ weighIns, ...rest }) => [rest, weighIns.map(({ id, ...one }) => one)];
    const whole = withoutIds(await contentsOf({ db: await migrated(db) }));
    for (let cut = 0, left = -1; left < 0; cut++) {
      left = cut;
      await migrated(open(`${cut}.db`, () => left-- === 0)).then(
        (survivor) => survivor.close(),
        (error) => expect(String(error.cause ?? error)).toContain("not open"),
      );
      const resumed = await migrated(open(`${cut}.db`));
      expect(withoutIds(await contentsOf({ db: resumed }))).toEqual(whole);
      await resumed.close();
    }
  });

  test("reaches a new phone whole", async () => {
    const { server } = serverInMemory();
    await rebuildDays(db);
    await sync(await phoneOf("owner", server, db));
    expect(await contentsOf(await restoredPhone(server))).toEqual(await contentsOf({ db }));
  });

  test("on the server restores whole", async () => {
    const { documents, onPhone } = require(`./fixtures/server-copy-${release}.json`);
    const { server } = serverInMemory(new Map(Object.entries(documents)));
    expect(await contentsOf(await restoredPhone(server))).toMatchObject(onPhone);
  });

  test("shows the score that it showed then", async () => {
    await rebuildDays(db);
    const { report } = await db.transaction((tx) => loadToday(tx, moment));
    expect(report.readiness.score).toBeGreaterThan(0);
    expect(report.readiness.score).toBe(exported.tables.shownScores.at(-1).readiness);
  });
});
