import { integer, primaryKey, sqliteTable, text } from "drizzle-orm/sqlite-core";
import type { DayChoice } from "@/lib/contracts/dayChoice";
import { changeColumns, dayColumn, ownerColumn } from "../columns";

/** The user's say. A choice that is taken back stays as a row that is off, so that it syncs. */
export const dayChoices = sqliteTable(
  "dayChoices",
  {
    userId: ownerColumn(),
    choice: text().$type<DayChoice>().notNull(),
    day: dayColumn("date").notNull(),
    isOn: integer({ mode: "boolean" }).notNull(),
    ...changeColumns(),
  },
  (table) => [primaryKey({ columns: [table.choice, table.day] })],
);
