// No change counts as later than the server's clock when it first arrived.
import {
  bringBack,
  fieldChangedAt,
  profileRecordOf,
  type SyncRecord,
} from "@/lib/contracts/syncRecord";

/** For each time that arrived ahead of the server's clock, the time that it counts as. */
export type Arrivals = Record<number, number>;

const ARRIVALS_KEPT = 500;

function retimed<One extends SyncRecord>(record: One, move: (time: number) => number): One {
  if (record.kind !== "profile") return { ...record, changedAt: move(record.changedAt) };
  return profileRecordOf(
    (field) => record.data[field],
    (field) => move(fieldChangedAt(record, field)),
  ) as One;
}

/**
 * For a record that was stored unchecked. A sample that still stands came after the deletions
 * around it, so those go just before.
 */
export const notAfter =
  (instant: number) =>
  <One extends SyncRecord>(record: One) =>
    retimed(record, (time) => Math.min(time, "data" in record ? instant : instant - 1));

/** Notes the times that lie ahead. One that is noted already stays so, and a resend gains nothing. */
export function noteArrivals(noted: Arrivals = {}, records: readonly SyncRecord[], now: number) {
  const times = records.flatMap((record) => [
    record.changedAt,
    ...Object.values((record.kind === "profile" && record.olderFields) || {}),
  ]);
  const arrivals = {
    ...noted,
    ...bringBack(
      times.filter((time) => !(time in noted)),
      now,
    ),
  };
  const newestFirst = Object.entries(arrivals).sort(([, a], [, b]) => b - a);
  return {
    records: records.map((record) => retimed(record, (time) => arrivals[time] ?? time)),
    arrivals: Object.fromEntries(newestFirst.slice(0, ARRIVALS_KEPT)),
  };
}
