import type { Tx } from "./database";
import { HANDLERS } from "./records/handlers";

/** The changes numbered above `after` and up to `upTo`, from a UTC day on if one is given. */
interface Stretch {
  after: number;
  upTo: number;
  fromDay: number | null;
}

const QUEUED = Object.values(HANDLERS).map(({ queued }) => queued);

/** What is not filed under a day has none, and so sorts first. */
const CHANGES_IN_STRETCH = `
  select changeNo, day from (${QUEUED.join(" union all ")})
  where changeNo > ? and changeNo <= ? and (? is null or day >= ?)`;

const valuesOf = ({ after, upTo, fromDay }: Stretch) => [after, upTo, fromDay, fromDay];

export async function countChanges({ sql }: Tx, stretch: Stretch, limit: number): Promise<number> {
  const count = `select count(*) from (${CHANGES_IN_STRETCH} limit ?)`;
  return (await sql.query<[number]>(count, [...valuesOf(stretch), limit]))[0]![0];
}

export interface Batch {
  /** A JSON array. */
  changeNos: string;
  lastDay: number | null;
}

/** Cuts a stretch into batches in the order of days, so that the server writes each day once. */
export async function planBatches({ sql }: Tx, stretch: Stretch, size: number): Promise<Batch[]> {
  const rows = await sql.query<[string, number | null]>(
    `select json_group_array(changeNo), max(day) from (
       select *, cast((row_number() over (order by day, changeNo) - 1) / ? as integer) as batch
       from (${CHANGES_IN_STRETCH})
     ) group by batch order by batch`,
    [size, ...valuesOf(stretch)],
  );
  return rows.map(([changeNos, lastDay]) => ({ changeNos, lastDay }));
}

/** A row that has changed again since the plan was made is left out: it has a later number now. */
export async function readBatch(tx: Tx, { changeNos }: Batch): Promise<unknown[]> {
  let records: unknown[] = [];
  for (const { read } of Object.values(HANDLERS))
    records = records.concat(await read(tx, changeNos));
  return records;
}
