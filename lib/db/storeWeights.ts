// The weights that the health store gave. An instant has one, however many apps wrote it there.
import type { Span } from "@/lib/time/spans";
import type { Tx } from "./database";

/** Nothing is read while the category is off. */
const WEIGHTS = `from healthSamples indexed by weightsByStart where type = 'weight'
  and (select status from permissionStates where category = 'weight') = 'granted'`;

/** Newest first. Both of the span's ends count. */
export const readStoreWeights = ({ sql }: Tx, { start, end }: Span, limit = -1) =>
  sql.query<[takenAt: number, timeZone: string, weightKg: number, origin: "store"]>(
    `select start, min(timeZone), min(value), 'store' ${WEIGHTS} and start between ? and ?
     group by start order by start desc limit ?`,
    [start, end, limit],
  );

export const countStoreWeights = async ({ sql }: Tx) =>
  (await sql.query<[number]>(`select count(distinct start) ${WEIGHTS}`))[0]![0];
