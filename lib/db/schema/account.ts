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
  /** The newest change that this database has made or restored. */
  lastChangedAt: integer().notNull().default(0),
  healthReadAt: integer(),
  /** After a migration has dropped the day summaries, samples that start before this have none. */
  unsummarizedEnd: integer(),
  /** The server's copy has been read to its end. */
  restored: integer({ mode: "boolean" }).notNull().default(false),
  /** Where an unfinished restore goes on. */
  restoreCursor: text({ mode: "json" }).$type<PageCursor>(),
});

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

/** A category is on while its status is granted. Without a row it has never been asked for. */
export const permissionStates = sqliteTable("permissionStates", {
  category: text().$type<Category>().primaryKey(),
  status: text().$type<PermissionStatus>().notNull(),
  /** A refresh has read the category to its end since the status last changed. */
  caughtUp: integer({ mode: "boolean" }).notNull().default(false),
});

/** Tells the server to drop a category's samples, also those that this phone never held. */
export const categoryDeletions = sqliteTable("categoryDeletions", {
  category: text().$type<Category>().primaryKey(),
  ...changeColumns(),
});
