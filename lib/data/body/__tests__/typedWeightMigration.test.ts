import Sqlite from "better-sqlite3-multiple-ciphers";
import { nodeConnection } from "@/dev/node/sqlite";
import { weighInSchema } from "@/lib/contracts/weighIn";
import { lastChangeNo } from "@/lib/db/changes";
import { openDatabase } from "@/lib/db/database";
import steps from "@/lib/db/migrations/steps.json";
import { readWeighIns } from "@/lib/db/weighIns";
import { measure } from "@/lib/domain/body/measures";

const typedAt = Date.parse("2026-01-15T08:00:00Z");

/** Opens a database that release 1.0 wrote, after these statements. */
function upgraded(statements) {
  const file = new Sqlite(":memory:");
  file.exec(`${steps[0]}; pragma user_version = 1;
    insert into users values ('user', 'subject', 0);
    insert into install (lastChangeNo) values (7);
    ${statements}`);
  return openDatabase(nodeConnection(file), "subject");
}

test.each([
  ["male", "1995-06-15", 30],
  ["female", "2008-01-15", 18],
  ["female", "2008-01-16", 17],
])(
  "the weight that 1.0 kept for a %s born on %s becomes a queued weigh-in",
  async (sex, born, ageYears) => {
    const db = await upgraded(`
    insert into profiles values ('user', '${sex}', '${born}', 172, 'light', 'lose', 'metric', 2, 1, 1);
    insert into typedWeights values ('user', 70, ${typedAt})`);
    await db.transaction(async (tx) => {
      expect(weighInSchema.array().parse(await readWeighIns(tx))).toEqual([
        {
          ...measure({ weightKg: 70, impedanceOhm: null }, { sex, ageYears, heightCm: 172 }),
          id: expect.any(String),
          origin: "typed",
          takenAt: typedAt,
          timeZone: "UTC",
        },
      ]);
      const [[changeNo]] = await tx.sql.query("select changeNo from weighIns");
      expect(changeNo).toBeGreaterThan(7);
      expect(changeNo).toBeLessThanOrEqual(await lastChangeNo(tx));
      expect(await tx.sql.query("select * from typedWeights")).toEqual([]);
    });
  },
);
