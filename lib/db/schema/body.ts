import { sql } from "drizzle-orm";
import { index, integer, primaryKey, real, sqliteTable, text } from "drizzle-orm/sqlite-core";
import type { Sex } from "@/lib/contracts/profile";
import type { BodyClass, BodyMeasure, WeighIn } from "@/lib/contracts/weighIn";
import { changeColumns, ownerColumn, uuidColumn } from "../columns";

/** A deleted weigh-in keeps its id and loses every value, which is why all may be null. */
export const weighIns = sqliteTable(
  "weighIns",
  {
    id: uuidColumn().primaryKey(),
    userId: ownerColumn(),
    takenAt: integer(),
    timeZone: text(),
    origin: text().$type<WeighIn["origin"]>().default("scale"),
    weightKg: real(),
    impedanceOhm: real(),
    sex: text().$type<Sex>(),
    ageYears: integer(),
    heightCm: real(),
    formulaVersion: integer(),
    bmi: real(),
    bodyFatPct: real(),
    skeletalMusclePct: real(),
    muscleMassKg: real(),
    waterPct: real(),
    proteinPct: real(),
    visceralIndex: real(),
    bmrKcal: real(),
    boneMassKg: real(),
    deleted: integer({ mode: "boolean" }).notNull().default(false),
    ...changeColumns(),
  },
  (table) => [
    index("weighInsByTime").on(table.takenAt),
    index("weighInsByChange").on(table.changeNo),
    index("weighInsByFormula")
      .on(table.formulaVersion)
      .where(sql`impedanceOhm is not null`),
    index("compositionsByTime")
      .on(table.takenAt)
      .where(sql`bodyFatPct is not null`),
  ],
);

export const classifications = sqliteTable(
  "classifications",
  {
    weighInId: text().notNull(),
    measure: text().$type<BodyMeasure>().notNull(),
    class: text().$type<BodyClass>().notNull(),
    referenceId: text().notNull(),
  },
  (table) => [primaryKey({ columns: [table.weighInId, table.measure] })],
);

export const pairedScales = sqliteTable("pairedScales", {
  deviceId: text().primaryKey(),
  name: text().notNull(),
  pairedAt: integer().notNull(),
});
