import { integer, real, sqliteTable, text } from "drizzle-orm/sqlite-core";
import type { Category, PermissionStatus } from "@/lib/contracts/health";
import type { Profile } from "@/lib/contracts/profile";
import type { PageCursor } from "@/lib/contracts/sync";
import { changeColumns, ownerColumn, uuidColumn } from "../columns";

/** One row: a database belongs to one account. */
export const users = sqliteTable("users", {
  id: uuidColumn().primaryKey(),
  authSubject: text().notNull(),
  createdAt: integer().notNull(),
});

/** One row: this database on this install. */
export const install = sqliteTable("install", {
  id: uuidColumn().primaryKey(),
  lastChangeNo: integer().notNull().default(0),
  /** The newest change that this database has made or pulled. */
  lastChangedAt: integer().notNull().default(0),
  healthReadAt: integer(),
  /** After a migration has dropped the day summaries, samples that start before this have none. */
  unsummarizedEnd: integer(),
  /** How far the server's clock was last seen to be ahead of this phone's. */
  clockOffset: integer().notNull().default(0),
  /** Enough of the server's copy is here for the app to open. */
  restored: integer({ mode: "boolean" }).notNull().default(false),
  /** The server's revision up to which everything is here. Null until the first pull has ended. */
  pulledUpTo: integer(),
  /** An unfinished pull: where it goes on, the revision at which it began, and its fraction done. */
  restoreCursor: text({ mode: "json" }).$type<PageCursor>(),
  pullingUpTo: integer(),
  pullProgress: real(),
});

/** The server's records that this release cannot store, by id, so that each is counted once. */
export const skippedRecords = sqliteTable("skippedRecords", { id: text().primaryKey() });

export const profiles = sqliteTable("profiles", {
  userId: ownerColumn().primaryKey(),
  sex: text().$type<Profile["sex"]>().notNull(),
  birthDate: text().notNull(),
  heightCm: real().notNull(),
  activityLevel: text().$type<Profile["activityLevel"]>().notNull(),
  goal: text().$type<Profile["goal"]>().notNull(),
  unitSystem: text().$type<Profile["unitSystem"]>().notNull(),
  weekStartsOn: integer().notNull(),
  ...changeColumns(),
});

/** Each profile field's last change, since the newer one wins field by field. */
export const profileFields = sqliteTable("profileFields", {
  field: text().$type<keyof Profile>().primaryKey(),
  ...changeColumns(),
});

/** A category is on while its status is granted. Without a row it has never been asked for. */
export const permissionStates = sqliteTable("permissionStates", {
  category: text().$type<Category>().primaryKey(),
  status: text().$type<PermissionStatus>().notNull(),
  /** A refresh has read the category to its end since the status last changed. */
  caughtUp: integer({ mode: "boolean" }).notNull().default(false),
});

/** The time up to which a category's samples are gone, here, on the server and on every phone. */
export const categoryDeletions = sqliteTable("categoryDeletions", {
  category: text().$type<Category>().primaryKey(),
  ...changeColumns(),
});
