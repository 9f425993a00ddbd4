import { CATEGORY_OF_TYPE } from "@/lib/contracts/health";
import type { RecordOf } from "@/lib/contracts/syncRecord";
import { groupBy, sumOf } from "@/lib/lists";
import type { Transaction } from "./backend";
import { isNewer } from "./isNewer";
import type { Shelf } from "./shelf";

type DayRecord = RecordOf<"sample" | "sampleDeletion">;

/**
 * One user's samples that start on one UTC date. `rows` is JSON text, which has an exact size and
 * takes any id: `[id, changedAt, ...FIELDS]` for a sample, and `[id, changedAt]` for a deletion.
 */
interface DayDocument {
  version: 1;
  rows: string;
  /** The groups whose rows have grown into a document of their own, below this one. */
  parts?: string[];
}

/** Stored documents depend on this order. Add to its end only. */
const FIELDS = [
  "type",
  "value",
  "unit",
  "start",
  "end",
  "sourceDevice",
  "timeZone",
  "kind",
  "platformClass",
  "recordId",
] as const;

/** A document takes 1 MiB. Each group has its share of the day's, and past that one of its own. */
const GROUP_BYTES = { shared: 100_000, own: 900_000 };

const groupOf = (record: DayRecord): string =>
  record.kind === "sample" ? CATEGORY_OF_TYPE[record.data.type] : "deletions";

type Row = [id: string, changedAt: number, ...values: unknown[]];

const toRow = (record: DayRecord): Row => [
  record.id,
  record.changedAt,
  ...(record.kind === "sample" ? FIELDS.map((field) => record.data[field]) : []),
];

const encode = (records: readonly DayRecord[]) => JSON.stringify(records.map(toRow));

const encoder = new TextEncoder();
const bytesOf = (records: readonly DayRecord[]) => encoder.encode(encode(records)).length;
const rowBytes = (record: DayRecord) => bytesOf([record]) - 1;

const decode = (utcDate: string, rows = "[]"): DayRecord[] =>
  JSON.parse(rows).map(([id, changedAt, ...values]: Row) => {
    if (values.length === 0) return { kind: "sampleDeletion", id, changedAt, utcDate };
    const data = Object.fromEntries(FIELDS.map((field, place) => [field, values[place]]));
    return { kind: "sample", id, changedAt, data };
  });

async function open(tx: Transaction, path: string, day: DayDocument | undefined) {
  const partPath = (group: string) => `${path}/parts/${group}`;
  const apart = day?.parts ?? [];
  const found = apart.length > 0 ? await tx.get<{ rows: string }>(apart.map(partPath)) : [];

  function save(records: DayRecord[], revision: number) {
    const groups = groupBy(records, groupOf);
    const parts = [...groups.keys()].filter(
      (group) => apart.includes(group) || bytesOf(groups.get(group)!) > GROUP_BYTES.shared,
    );
    for (const group of apart) if (!groups.has(group)) tx.delete(partPath(group));
    for (const group of parts) {
      const rows = encode(groups.get(group)!);
      if (rows !== found[apart.indexOf(group)]?.rows) tx.set(partPath(group), { rows });
    }
    const rows = encode(records.filter((record) => !parts.includes(groupOf(record))));
    if (records.length > 0) tx.set(path, { version: 1, rows, parts, revision });
    else tx.delete(path);
  }
  const utcDate = path.split("/").at(-1)!;
  return { records: [day, ...found].flatMap((one) => decode(utcDate, one?.rows)), save };
}

function merge(stored: DayRecord[], sent: DayRecord[]) {
  const kept = new Map(stored.map((record) => [record.id, record]));
  const overflow: DayRecord[] = [];
  for (const [group, records] of groupBy(sent, groupOf)) {
    const bytesIn = (one?: DayRecord) => (one && groupOf(one) === group ? rowBytes(one) : 0);
    let bytes = sumOf([...kept.values()], bytesIn);
    for (const record of records) {
      const known = kept.get(record.id);
      if (!isNewer(record, known)) continue;
      const growth = bytesIn(record) - bytesIn(known);
      if (growth > 0 && bytes + growth > GROUP_BYTES.own) overflow.push(record);
      else {
        kept.set(record.id, record);
        bytes += growth;
      }
    }
  }
  return { kept: [...kept.values()], overflow };
}

export const dayShelf: Shelf = {
  // A commit takes 10 MiB.
  perCommit: 5,
  perPage: 31,
  listedBy: "version",
  idOf: (record: DayRecord) =>
    record.kind === "sample"
      ? new Date(record.data.start).toISOString().slice(0, 10)
      : record.utcDate,
  open,
  merge,
};
