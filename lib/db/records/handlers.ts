import { eq } from "drizzle-orm";
import { PROFILE_FIELDS } from "@/lib/contracts/profile";
import { fieldChangedAt, profileRecordOf, type RecordKind } from "@/lib/contracts/syncRecord";
import { recordOf } from "@/lib/lists";
import { isoDate } from "@/lib/time/days";
import { IN_LIST } from "../connection";
import type { Tx } from "../database";
import { eraseCategory } from "../eraseCategory";
import { findProfile, readFieldTimes, writeProfile } from "../profile";
import { readPullState } from "../pullState";
import { categoryDeletions, profiles } from "../schema/account";
import { weighIns } from "../schema/body";
import { dayChoices } from "../schema/choices";
import { idsOf, insertPulled, numbered, type Handler } from "./handler";
import { sample, sampleDeletion } from "./samples";

const undated = (table: string, where = "1") => ({
  queued: `select changeNo, null as day from ${table} where ${where}`,
  timedIn: [table],
});

const profile: Handler<"profile"> = {
  ...undated("profiles"),
  timedIn: ["profiles", "profileFields"],
  async read(tx, changeNos) {
    const rows = await tx.orm.select().from(profiles).where(numbered(changeNos));
    const times = await readFieldTimes(tx);
    return rows.map((row) =>
      profileRecordOf(
        (field) => row[field],
        (field) => times.get(field)!,
      ),
    );
  },
  async save(tx, [pulled]) {
    const [own, times] = [await findProfile(tx), await readFieldTimes(tx)];
    const { data, changedAt } = pulled!;
    const changes = PROFILE_FIELDS.map((field) => ({
      field,
      changeNo: 0,
      changedAt: fieldChangedAt(pulled!, field),
    })).filter(({ field, changedAt }) =>
      changedAt === times.get(field)
        ? data[field] !== own![field]
        : changedAt > (times.get(field) ?? -1),
    );
    if (changes.length === 0) return;
    const fields = changes.map(({ field }) => field);
    // A change that waits here keeps its place in the queue.
    const { changeNo = 0 } = (await tx.orm.select().from(profiles).get()) ?? {};
    const merged = { ...data, ...own, ...(recordOf(fields, (field) => data[field]) as object) };
    await writeProfile(tx, { ...merged, changeNo, changedAt }, changes);
  },
};

const categoryDeletion: Handler<"categoryDeletion"> = {
  ...undated("categoryDeletions"),
  read: async ({ orm }, changeNos) =>
    (await orm.select().from(categoryDeletions).where(numbered(changeNos))).map(
      ({ category, changedAt }) => ({ kind: "categoryDeletion", id: category, changedAt }),
    ),
  async save(tx, records) {
    const isFirstPull = (await readPullState(tx)).pulledUpTo === null;
    for (const { id, changedAt } of records) {
      const isIt = eq(categoryDeletions.category, id);
      const known = await tx.orm.select().from(categoryDeletions).where(isIt).get();
      if (known && known.changedAt >= changedAt) continue;
      await eraseCategory(tx, id, { changeNo: 0, changedAt }, isFirstPull);
    }
  },
};

const dayChoice: Handler<"dayChoice"> = {
  ...undated("dayChoices"),
  read: async ({ orm }, changeNos) =>
    (await orm.select().from(dayChoices).where(numbered(changeNos))).map(
      ({ choice, day, isOn, changedAt }) => ({
        kind: "dayChoice",
        id: `${choice}:${isoDate(day)}`,
        changedAt,
        data: { isOn },
      }),
    ),
  async save({ sql, userId }, records) {
    for (const { id, changedAt, data } of records) {
      await sql.query(
        `insert into dayChoices (userId, choice, date, isOn, changedAt, changeNo)
         values (?, ?, ?, ?, ?, 0) on conflict do update
         set isOn = excluded.isOn, changedAt = excluded.changedAt, changeNo = 0
         where excluded.changedAt >= changedAt`,
        [userId, ...id.split(":"), +data.isOn, changedAt],
      );
    }
  },
};

const weighInRows = async ({ orm }: Tx, changeNos: string, areDeleted: boolean) =>
  (await orm.select().from(weighIns).where(numbered(changeNos))).filter(
    ({ deleted }) => deleted === areDeleted,
  );

const weighIn: Handler<"weighIn"> = {
  ...undated("weighIns", "not deleted"),
  read: async (tx, changeNos) =>
    (await weighInRows(tx, changeNos, false)).map(
      ({ id, userId, deleted, changeNo, changedAt, ...data }) => ({
        kind: "weighIn",
        id,
        changedAt,
        data,
      }),
    ),
  async save(tx, records) {
    const found = await tx.sql.query<[string, number, number]>(
      `select id, changedAt, deleted from weighIns where id ${IN_LIST}`,
      [idsOf(records)],
    );
    // A deleted weigh-in stays deleted.
    const times = new Map(found.map(([id, time, deleted]) => [id, deleted ? Infinity : time]));
    const rows = records
      .filter(({ id, changedAt }) => changedAt >= (times.get(id) ?? 0))
      .map(({ kind, data, ...keys }) => ({ ...data, ...keys, userId: tx.userId }));
    await insertPulled(tx, "weighIns", rows);
  },
};

const weighInDeletion: Handler<"weighInDeletion"> = {
  queued: undated("weighIns", "deleted").queued,
  timedIn: [],
  read: async (tx, changeNos) =>
    (await weighInRows(tx, changeNos, true)).map(({ id, changedAt }) => ({
      kind: "weighInDeletion",
      id,
      changedAt,
    })),
  async save(tx, records) {
    const rows = records.map(({ kind, ...keys }) => ({ ...keys, userId: tx.userId, deleted: 1 }));
    await insertPulled(tx, "weighIns", rows);
  },
};

/** A page is stored in this order. */
export const HANDLERS: { [Kind in RecordKind]: Handler<Kind> } = {
  profile,
  categoryDeletion,
  dayChoice,
  weighInDeletion,
  weighIn,
  sampleDeletion,
  sample,
};
