import { sql } from "drizzle-orm";
import { index, integer, real, sqliteTable, text } from "drizzle-orm/sqlite-core";
import type { Category, SampleType, SteadinessClass, WorkoutKind } from "@/lib/contracts/health";
import { HOUR_MS } from "@/lib/time/days";
import { ownerColumn, uuidColumn } from "../columns";

/** Samples longer than this have their own index, so a search by overlap never scans history. */
export const LONG_SAMPLE_MS = 3 * HOUR_MS;

export const healthSamples = sqliteTable(
  "healthSamples",
  {
    // The change number is the row id, so the sync queue needs no index of its own.
    changeNo: integer().primaryKey(),
    changedAt: integer().notNull(),
    id: uuidColumn(),
    userId: ownerColumn(),
    externalId: text().notNull().unique(),
    type: text().$type<SampleType>().notNull(),
    value: real().notNull(),
    unit: text().notNull(),
    start: integer().notNull(),
    end: integer().notNull(),
    sourceDevice: text().notNull(),
    timeZone: text().notNull(),
    kind: text().$type<WorkoutKind>(),
    platformClass: text().$type<SteadinessClass>(),
    recordId: text(),
    /** False for a row restored from the server, which a reread never removes. */
    readHere: integer({ mode: "boolean" }).notNull(),
  },
  (table) => [
    index("samplesByStart").on(table.start),
    index("longSamplesByEnd")
      .on(table.end, table.start)
      .where(sql.raw(`"end" - start > ${LONG_SAMPLE_MS}`)),
    index("samplesByRecord")
      .on(table.recordId)
      .where(sql`recordId is not null`),
    index("weightsByStart")
      .on(table.start)
      .where(sql`type = 'weight'`),
  ],
);

/** A sample that was deleted, or that left the server's document for this UTC date. No values. */
export const sampleTombstones = sqliteTable(
  "sampleTombstones",
  {
    changeNo: integer().primaryKey(),
    changedAt: integer().notNull(),
    externalId: text().notNull(),
    utcDate: text().notNull(),
  },
  (table) => [index("tombstonesBySample").on(table.externalId)],
);

/** Impossible samples, by id, so that one read twice is counted once. */
export const skippedSamples = sqliteTable("skippedSamples", {
  externalId: text().primaryKey(),
  category: text().$type<Category>().notNull(),
  /** For one that only the clock rules out: its start, and when the clock will allow it. */
  start: integer(),
  dueAt: integer(),
});

/** How far each category has been read from the health store. */
export const importCursors = sqliteTable("importCursors", {
  category: text().$type<Category>().primaryKey(),
  anchor: text().notNull(),
  /** History still to read. It shrinks from its end, and is done when it is empty. */
  unreadStart: integer().notNull(),
  unreadEnd: integer().notNull(),
  /** The clock when it was last brought up to now. */
  readAt: integer(),
});
