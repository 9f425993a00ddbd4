import {
  and,
  between,
  desc,
  eq,
  getTableColumns,
  isNotNull,
  lt,
  lte,
  sql,
  type SQL,
} from "drizzle-orm";
import { DATES } from "@/lib/contracts/possible";
import type { WeighIn } from "@/lib/contracts/weighIn";
import type { Span } from "@/lib/time/spans";
import { nextChange } from "./changes";
import type { Tx } from "./database";
import { weighIns } from "./schema/body";

const { userId, deleted, changeNo, changedAt, id, ...valueColumns } = getTableColumns(weighIns);
const NO_VALUES = Object.fromEntries(Object.keys(valueColumns).map((name) => [name, null]));
const NO_LIMIT = -1;
const NEWEST_FIRST = [desc(weighIns.takenAt), desc(sql`rowid`)];

/** A tombstone has no values, so any condition on one passes over it. */
const select = ({ orm }: Tx, where: SQL | undefined, limit = NO_LIMIT, order = NEWEST_FIRST) =>
  orm
    .select({ id, ...valueColumns })
    .from(weighIns)
    .where(where)
    .orderBy(...order)
    .limit(limit) as Promise<unknown> as Promise<WeighIn[]>;

/** The saved weigh-ins, newest first. */
export const readWeighIns = (tx: Tx, limit?: number, upTo = DATES.end) =>
  select(tx, lte(weighIns.takenAt, upTo), limit);

/** The newest that has a body composition. */
export const findLastComposition = async (tx: Tx, upTo: number) =>
  (await select(tx, and(isNotNull(weighIns.bodyFatPct), lte(weighIns.takenAt, upTo)), 1))[0] ??
  null;

/** Oldest first, and only what a trend needs. Both of the span's ends count. */
export const readWeightsIn = (tx: Tx, { start, end }: Span) =>
  tx.sql.query<[takenAt: number, timeZone: string, weightKg: number, origin: WeighIn["origin"]]>(
    `select takenAt, timeZone, weightKg, origin from weighIns where takenAt between ? and ?
     order by takenAt, rowid`,
    [start, end],
  );

export const countWeighIns = ({ orm }: Tx) => orm.$count(weighIns, isNotNull(weighIns.takenAt));

export const readWeighInsNear = (tx: Tx, instant: number, withinMs: number) =>
  select(tx, between(weighIns.takenAt, instant - withinMs, instant + withinMs));

/** Those with an impedance whose values come from a formula older than `version`, in any order. */
export const readOutdatedWeighIns = (tx: Tx, version: number, limit?: number) =>
  select(
    tx,
    and(isNotNull(weighIns.impedanceOhm), lt(weighIns.formulaVersion, version)),
    limit,
    [],
  );

export async function insertWeighIn(tx: Tx, values: Omit<WeighIn, "id">): Promise<WeighIn> {
  const row = { ...values, userId: tx.userId, ...(await nextChange(tx)) };
  return { ...values, ...(await tx.orm.insert(weighIns).values(row).returning({ id }).get()) };
}

async function change(tx: Tx, weighInId: string, values: Partial<typeof weighIns.$inferInsert>) {
  const row = { ...values, ...(await nextChange(tx)) };
  await tx.orm.update(weighIns).set(row).where(eq(id, weighInId));
}

export const updateWeighIn = (tx: Tx, weighIn: WeighIn) => change(tx, weighIn.id, weighIn);

/** Leaves a tombstone without values, which tells the server of the deletion. */
export const eraseWeighIn = (tx: Tx, weighInId: string) =>
  change(tx, weighInId, { ...NO_VALUES, deleted: true });
