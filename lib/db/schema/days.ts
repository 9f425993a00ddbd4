import { sql } from "drizzle-orm";
import { index, integer, primaryKey, real, sqliteTable, text } from "drizzle-orm/sqlite-core";
import type { Metric, SteadinessClass, WorkoutKind } from "@/lib/contracts/health";
import type { BySeries } from "@/lib/domain/daily/summary";
import type { Verdict } from "@/lib/domain/readiness/score";
import type { ShownScore } from "@/lib/domain/readiness/shown";
import { dayColumn, ownerColumn, uuidColumn } from "../columns";

/** Each day's own values. `DaySummary` describes the columns. */
export const dailySummaries = sqliteTable(
  "dailySummaries",
  {
    userId: ownerColumn(),
    day: dayColumn("date").primaryKey(),
    categories: integer().notNull(),
    sleepMin: real(),
    deepMin: real(),
    remMin: real(),
    coreMin: real(),
    napMin: real(),
    longestSleepMin: real(),
    longestDeepRemMin: real(),
    bedtime: real(),
    wake: real(),
    sleepBeforeBedMin: real(),
    hrvAsleep: text({ mode: "json" }).$type<BySeries>(),
    hrvSmallHours: text({ mode: "json" }).$type<BySeries>(),
    rhrBySeries: text({ mode: "json" }).$type<BySeries>(),
    steps: integer(),
    exerciseMin: integer(),
    exerciseOutsideStrengthMin: integer(),
    aerobicWorkoutMin: real(),
    strengthWorkoutMin: real(),
  },
  (table) => [
    index("daysWithExercise")
      .on(table.day)
      .where(sql`exerciseMin is not null`),
  ],
);

/** The workouts that count, once overlapping copies are dropped. Made from workout samples. */
export const workouts = sqliteTable(
  "workouts",
  {
    id: uuidColumn(),
    userId: ownerColumn(),
    day: dayColumn("date").notNull(),
    kind: text().$type<WorkoutKind>().notNull(),
    minutes: real().notNull(),
  },
  (table) => [index("workoutsByDay").on(table.day)],
);

/** The newest steadiness sample of each day that has one. */
export const steadinessStatuses = sqliteTable("steadinessStatuses", {
  userId: ownerColumn(),
  day: dayColumn("date").primaryKey(),
  value: real().notNull(),
  platformClass: text().$type<SteadinessClass>(),
});

/** The readiness that Today showed, so that the day's score holds. */
export const shownScores = sqliteTable("shownScores", {
  userId: ownerColumn(),
  day: dayColumn("date").primaryKey(),
  readiness: integer(),
  verdict: text().$type<Verdict>().notNull(),
  shown: text({ mode: "json" }).$type<ShownScore>().notNull(),
});

/** Screens derive baselines on read. The export writes them here to hand them over. */
export const baselines = sqliteTable(
  "baselines",
  {
    userId: ownerColumn(),
    metric: text().$type<Metric>().notNull(),
    windowDays: integer().notNull(),
    median: real(),
    mad: real(),
    n: integer().notNull(),
    computedAt: integer().notNull(),
  },
  (table) => [primaryKey({ columns: [table.metric, table.windowDays] })],
);
