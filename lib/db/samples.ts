import { typesOf, type Category, type HealthSample } from "@/lib/contracts/health";
import type { Reading } from "@/lib/domain/daily/summary";
import type { Span } from "@/lib/time/spans";
import { nextChange } from "./changes";
import { IN_LIST, type SqlValue } from "./connection";
import type { Tx } from "./database";
import { insertRows } from "./insertRows";
import { LONG_SAMPLE_MS } from "./schema/samples";

export type StoredSample = HealthSample & Reading & { readHere: boolean };

/** An install names itself as the source of its merged step totals, and starts their ids so. */
const MERGED_AT = "iif(instr(externalId, sourceDevice || ':steps:') = 1, changedAt, null)";
const READING = `type, value, start, "end", sourceDevice, timeZone, kind, platformClass, ${MERGED_AT}`;

const toReading = (row: SqlValue[]) =>
  ({
    type: row[0],
    value: row[1],
    start: row[2],
    end: row[3],
    sourceDevice: row[4],
    timeZone: row[5],
    kind: row[6],
    platformClass: row[7],
    mergedAt: row[8],
  }) as Reading;

/** The samples that overlap the span, and perhaps a few just before it. */
export async function readingsIn({ sql }: Tx, { start, end }: Span): Promise<Reading[]> {
  const rows = await sql.query(
    `select ${READING} from healthSamples indexed by longSamplesByEnd
       where "end" - start > ${LONG_SAMPLE_MS} and "end" >= ? and start < ?
     union all select ${READING} from healthSamples where start between ? and ?`,
    [start, start - LONG_SAMPLE_MS, start - LONG_SAMPLE_MS, end],
  );
  return rows.map(toReading);
}

async function selectSamples(
  { sql }: Tx,
  where: string,
  list: readonly string[],
  ...more: number[]
) {
  if (list.length === 0) return [];
  const rows = await sql.query(
    `select ${READING}, externalId, unit, recordId, readHere from healthSamples where ${where}`,
    [JSON.stringify(list), ...more],
  );
  return rows.map((row) => {
    const sample = toReading(row) as StoredSample;
    sample.externalId = row[9] as string;
    sample.unit = row[10] as string;
    sample.recordId = row[11] as string | null;
    sample.readHere = row[12] === 1;
    return sample;
  });
}

export const samplesWithIds = (tx: Tx, externalIds: readonly string[]) =>
  selectSamples(tx, `externalId ${IN_LIST}`, externalIds);

export const samplesOfRecords = (tx: Tx, recordIds: readonly string[]) =>
  selectSamples(tx, `recordId ${IN_LIST}`, recordIds);

export const samplesStartingIn = (tx: Tx, category: Category, { start, end }: Span) =>
  selectSamples(tx, `type ${IN_LIST} and start >= ? and start < ?`, typesOf(category), start, end);

const COLUMNS =
  "changeNo changedAt userId readHere externalId type value unit start end sourceDevice timeZone kind platformClass recordId".split(
    " ",
  );

/** Stores samples read on this install, each as a new change. A known id is replaced. */
export async function saveSamples(tx: Tx, samples: readonly HealthSample[]): Promise<void> {
  if (samples.length === 0) return;
  const { changeNo, changedAt } = await nextChange(tx, samples.length);
  const rows = samples.map((one, place) => [
    changeNo + place,
    changedAt,
    tx.userId,
    1,
    one.externalId,
    one.type,
    one.value,
    one.unit,
    one.start,
    one.end,
    one.sourceDevice,
    one.timeZone,
    one.kind,
    one.platformClass,
    one.recordId,
  ]);
  await insertRows(tx.sql, "healthSamples", COLUMNS, rows);
}

/** Deletes the samples, and leaves a tombstone for each so that the server drops it too. */
export async function deleteSamples(tx: Tx, externalIds: readonly string[]): Promise<void> {
  if (externalIds.length === 0) return;
  const list = JSON.stringify(externalIds);
  const { changeNo, changedAt } = await nextChange(tx, externalIds.length);
  await tx.sql.query(
    `insert into sampleTombstones (changeNo, changedAt, externalId, utcDate)
     select ? + row_number() over () - 1, ?, externalId, date(start / 1000.0, 'unixepoch')
     from healthSamples where externalId ${IN_LIST}`,
    [changeNo, changedAt, list],
  );
  await tx.sql.query(`delete from healthSamples where externalId ${IN_LIST}`, [list]);
}

/** Notes that this install's health store holds these restored samples too. */
export async function markReadHere({ sql }: Tx, externalIds: readonly string[]): Promise<void> {
  if (externalIds.length === 0) return;
  await sql.query(`update healthSamples set readHere = 1 where externalId ${IN_LIST}`, [
    JSON.stringify(externalIds),
  ]);
}
