import { CATEGORY_OF_TYPE } from "@/lib/contracts/health";
import type { RecordOf } from "@/lib/contracts/syncRecord";
import { DAY_MS, isoDate } from "@/lib/time/days";
import type { Span } from "@/lib/time/spans";
import { nextChange } from "../changes";
import { IN_LIST, type SqlValue } from "../connection";
import type { Tx } from "../database";
import { recomputeDays } from "../recomputeDays";
import { isRetiredSample } from "../retiredSamples";
import { sampleTombstones } from "../schema/samples";
import { idsOf, insertPulled, numbered, type Handler } from "./handler";

type Sample = RecordOf<"sample">;

const SELECT = `select externalId, changedAt, type, value, unit, start, "end", sourceDevice,
  timeZone, kind, platformClass, recordId, changeNo, readHere from healthSamples`;

const toRecord = (row: SqlValue[]) =>
  ({
    kind: "sample",
    id: row[0],
    changedAt: row[1],
    data: {
      type: row[2],
      value: row[3],
      unit: row[4],
      start: row[5],
      end: row[6],
      sourceDevice: row[7],
      timeZone: row[8],
      kind: row[9],
      platformClass: row[10],
      recordId: row[11],
    },
  }) as Sample;

const timesOf = async ({ sql }: Tx, query: string, ...values: string[]) =>
  new Map(await sql.query<[string, number]>(query, values));

const deletionTimes = (tx: Tx, ids: string) =>
  timesOf(
    tx,
    `select externalId, max(changedAt) from sampleTombstones where externalId ${IN_LIST} group by 1`,
    ids,
  );

const utcDay = ({ data }: Sample) => Math.floor(data.start / DAY_MS);

/** Deletes the server's copy of a sample that this phone has since read under another date. */
async function deleteStale(tx: Tx, stale: Sample) {
  const { id: externalId, changedAt } = stale;
  const row = { ...(await nextChange(tx)), externalId, changedAt, utcDate: isoDate(utcDay(stale)) };
  await tx.orm.insert(sampleTombstones).values(row);
}

function replaces(pulled: Sample, own: Sample, wasReadUnaware: boolean): boolean {
  const fields = Object.keys(own.data) as (keyof Sample["data"])[];
  const differences = fields.filter((field) => pulled.data[field] !== own.data[field]);
  // The import overtook the pull. A sample keeps the zone in which it was first read.
  if (wasReadUnaware && differences.every((field) => field === "timeZone")) return true;
  if (pulled.changedAt !== own.changedAt) return pulled.changedAt > own.changedAt;
  // Two phones can have filed one sample under two dates, and the server compares within one.
  return differences.length > 0 && utcDay(pulled) >= utcDay(own);
}

export const sample: Handler<"sample"> = {
  queued: `select changeNo, cast(start / ${DAY_MS} as integer) as day from healthSamples`,
  timedIn: ["healthSamples"],
  read: async ({ sql }, changeNos) =>
    (await sql.query(`${SELECT} where changeNo ${IN_LIST}`, [changeNos])).map(toRecord),

  async save(tx, records, unsentAfter) {
    const ids = idsOf(records);
    const deleted = await deletionTimes(tx, ids);
    const erased = await timesOf(tx, "select category, changedAt from categoryDeletions");
    const found = await tx.sql.query(`${SELECT} where externalId ${IN_LIST}`, [ids]);
    const stored = new Map(
      found.map((row) => [row[0], { ...toRecord(row), changeNo: +row[12]!, readHere: row[13] }]),
    );

    const taken = new Map<string, Sample>();
    const changed: Span[] = [];
    for (const pulled of records) {
      const { id, changedAt, data } = pulled;
      if (isRetiredSample(id, data.sourceDevice)) continue;
      const goneAt = Math.max(deleted.get(id) ?? -1, erased.get(CATEGORY_OF_TYPE[data.type]) ?? -1);
      const [row, own = row] = [stored.get(id), taken.get(id)];
      const isUnaware = own === row && (row?.changeNo ?? 0) > unsentAfter;
      if (changedAt <= goneAt) continue;
      if (!own || replaces(pulled, own, isUnaware)) {
        taken.set(id, pulled);
        changed.push(data, ...(own ? [own.data] : []));
      } else if (isUnaware && changedAt < own.changedAt && utcDay(pulled) !== utcDay(own)) {
        await deleteStale(tx, pulled);
        deleted.set(id, changedAt);
      }
    }
    const rows = Array.from(taken.values(), ({ id, changedAt, data }) => ({
      ...data,
      externalId: id,
      changedAt,
      userId: tx.userId,
      readHere: stored.get(id)?.readHere ?? 0,
    }));
    await insertPulled(tx, "healthSamples", rows);
    await recomputeDays(tx, changed);
  },
};

export const sampleDeletion: Handler<"sampleDeletion"> = {
  queued: `select changeNo, unixepoch(utcDate) * 1000 / ${DAY_MS} as day from sampleTombstones`,
  timedIn: ["sampleTombstones"],
  read: async ({ orm }, changeNos) =>
    (await orm.select().from(sampleTombstones).where(numbered(changeNos))).map(
      ({ externalId: id, changeNo, ...at }) => ({ kind: "sampleDeletion", id, ...at }),
    ),

  // The tombstone stays, since a stale copy that is filed under another date may come later.
  async save(tx, records) {
    const known = await deletionTimes(tx, idsOf(records));
    const fresh = records.filter(({ id, changedAt }) => changedAt > (known.get(id) ?? -1));
    const rows = fresh.map(({ kind, id, ...at }) => ({ externalId: id, ...at }));
    await insertPulled(tx, "sampleTombstones", rows);
    const gone = await tx.sql.query<[number, number]>(
      `delete from healthSamples as sample where externalId ${IN_LIST} and changedAt <= (
         select max(changedAt) from sampleTombstones where externalId = sample.externalId
       ) returning start, "end"`,
      [idsOf(fresh)],
    );
    const spans = gone.map(([start, end]) => ({ start, end }));
    await recomputeDays(tx, spans);
  },
};
