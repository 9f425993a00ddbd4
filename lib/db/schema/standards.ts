import { integer, real, sqliteTable, text } from "drizzle-orm/sqlite-core";
import { ownerColumn } from "../columns";

/** Screens read the bundled references. The export writes them here to hand them over. */
export const publishedReferences = sqliteTable("publishedReferences", {
  id: text().primaryKey(),
  title: text().notNull(),
  year: integer(),
  measure: text().notNull(),
  cutoffs: text({ mode: "json" }).notNull(),
});

/** Screens derive targets on read. The export writes them here; without a weight, some are null. */
export const targets = sqliteTable("targets", {
  userId: ownerColumn().primaryKey(),
  proteinG: integer(),
  maintenanceKcal: integer(),
  deficitKcal: integer(),
  aerobicMinWeek: integer().notNull(),
  strengthDaysWeek: integer().notNull(),
  sleepHours: real().notNull(),
  computedAt: integer().notNull(),
});

/** A typed weight is a weigh-in. The export writes the newest here as well. */
export const typedWeights = sqliteTable("typedWeights", {
  userId: ownerColumn().primaryKey(),
  weightKg: real().notNull(),
  typedAt: integer().notNull(),
});
