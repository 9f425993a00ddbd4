import { getTableName } from "drizzle-orm";
import type { SQLiteTable } from "drizzle-orm/sqlite-core";
import { loadDays } from "@/lib/data/days/loadDays";
import type { Database, Tx } from "@/lib/db/database";
import { rebuildDays } from "@/lib/db/rebuildDays";
import {
  categoryDeletions,
  install,
  permissionStates,
  profileFields,
  profiles,
  skippedRecords,
  users,
} from "@/lib/db/schema/account";
import { classifications, pairedScales, weighIns } from "@/lib/db/schema/body";
import { briefs } from "@/lib/db/schema/briefs";
import { dayChoices } from "@/lib/db/schema/choices";
import {
  baselines,
  dailySummaries,
  shownScores,
  steadinessStatuses,
  workouts,
} from "@/lib/db/schema/days";
import { onboardingProgress } from "@/lib/db/schema/onboarding";
import {
  healthSamples,
  importCursors,
  sampleTombstones,
  skippedSamples,
} from "@/lib/db/schema/samples";
import { publishedReferences, targets, typedWeights } from "@/lib/db/schema/standards";
import { dayFromIso } from "@/lib/time/days";
import type { Moment } from "@/lib/time/zones";
import { withDerivedTables } from "./derivedTables";
import { eachPage } from "./pages";
import { loadUnfinished } from "./unfinished";

/** Goes up when a table or field is removed, renamed or changes its meaning. See docs/export.md. */
const VERSION = 1;

const TABLES = [
  users,
  profiles,
  profileFields,
  permissionStates,
  targets,
  typedWeights,
  weighIns,
  classifications,
  publishedReferences,
  pairedScales,
  baselines,
  dailySummaries,
  workouts,
  steadinessStatuses,
  dayChoices,
  briefs,
  shownScores,
  healthSamples,
  sampleTombstones,
  skippedSamples,
  skippedRecords,
  importCursors,
  categoryDeletions,
  onboardingProgress,
  install,
];

const INSTANT_NAME = /^(start|end)$|(At|Start|End)$/;

type Row = Record<string, unknown>;
type Write = (piece: string) => void;

/** Adds what a day's row does not store because it depends on other days. */
async function addScores(tx: Tx, moment: Moment, rows: Row[]): Promise<Row[]> {
  const days = rows.map(({ date }) => dayFromIso(date as string));
  const scored = new Map(
    (await loadDays(tx, moment, days[0]!, days.at(-1)!)).map((one) => [one.day, one]),
  );
  return rows.map((row, place) => {
    const { hrvMs, rhrBpm, exerciseMin, readiness, verdict } = scored.get(days[place]!)!;
    return {
      ...row,
      exerciseMin: row.exerciseMin ?? exerciseMin,
      hrvMs,
      rhrBpm,
      readiness,
      verdict,
    };
  });
}

function linesOf(rows: Row[]): string {
  for (const name of Object.keys(rows[0]!).filter((one) => INSTANT_NAME.test(one))) {
    for (const row of rows) if (row[name] !== null) row[name] = new Date(row[name] as number);
  }
  return rows.map((row) => `\n${JSON.stringify(row)}`).join();
}

async function writeTable(tx: Tx, moment: Moment, table: SQLiteTable, write: Write) {
  let comma = "";
  write(`\n"${getTableName(table)}":[`);
  await eachPage(tx, table, async (rows) => {
    write(comma + linesOf(table === dailySummaries ? await addScores(tx, moment, rows) : rows));
    comma = ",";
  });
  write("]");
}

/** Writes every table as one JSON document, in pieces. One transaction makes it one snapshot. */
export async function writeExport(db: Database, moment: Moment, write: Write) {
  await rebuildDays(db);
  await db.transaction((tx) =>
    withDerivedTables(tx, moment, async () => {
      const { now, timeZone } = moment;
      const head = {
        format: "evenkeel-export",
        version: VERSION,
        exportedAt: new Date(now),
        timeZone,
        unfinished: await loadUnfinished(tx),
      };
      write(`${JSON.stringify(head).slice(0, -1)},"tables":{`);
      for (const [place, table] of TABLES.entries()) {
        if (place > 0) write(",");
        await writeTable(tx, moment, table, write);
      }
      write("}}\n");
    }),
  );
}
