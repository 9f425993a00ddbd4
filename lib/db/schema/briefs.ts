import { integer, sqliteTable, text } from "drizzle-orm/sqlite-core";
import type { ReferenceId } from "@/lib/classifications/references";
import type { Fact, Runs } from "@/lib/domain/brief/runs";
import type { Pattern } from "@/lib/domain/trends/patterns";
import { dayColumn, ownerColumn } from "../columns";

interface Card extends Record<"changed" | "why" | "action", Runs> {
  source: ReferenceId | Pick<Pattern, "circumstance" | "metric">;
}

/** Each day's brief as it was last shown, with the facts that it was written from. */
export const briefs = sqliteTable("briefs", {
  userId: ownerColumn(),
  day: dayColumn("date").primaryKey(),
  text: text().notNull(),
  /** `plan` is the template's account of what changed, which the model's words answer. */
  facts: text({ mode: "json" }).$type<{ numbers: Fact[]; plan: string }>().notNull(),
  /** True when the model worded it, and its words passed the check. */
  verified: integer({ mode: "boolean" }).notNull(),
  /** The model's words if they passed, empty if they did not, and null until it has been asked. */
  modelText: text(),
  /** Null for a brief of release 1.0. */
  card: text({ mode: "json" }).$type<Card>(),
});
