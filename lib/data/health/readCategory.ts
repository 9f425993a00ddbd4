import type { Category } from "@/lib/contracts/health";
import { DATES } from "@/lib/contracts/possible";
import { readCursors, saveCursor, saveFinishedRead, type Cursor } from "@/lib/db/cursors";
import type { Database } from "@/lib/db/database";
import { recomputeDays } from "@/lib/db/recomputeDays";
import { earliestDue } from "@/lib/db/skipped";
import type { ChangePage, HealthSource } from "@/lib/integrations/health/HealthSource";
import { inTime } from "@/lib/integrations/health/inTime";
import { sumOf } from "@/lib/lists";
import { DAY_MS } from "@/lib/time/days";
import type { Span } from "@/lib/time/spans";
import { instantAt, todayAt, type Moment } from "@/lib/time/zones";
import { storeDelivery, type Delivery } from "./storeDelivery";

/** Today, the 30 days before it and the evening before those: the first month brings a score. */
export const MONTH_MS = 32 * DAY_MS;
const REREAD_MS = 3 * DAY_MS;
/** More changes than this are saved as they come, without waiting for the other categories. */
const MOST_HELD = 4000;

export interface Refresh {
  db: Database;
  source: HealthSource;
  moment: Moment;
}

/** What was read for one category, and where its cursor stands once that is saved. */
export interface Batch extends Pick<ChangePage, "readableFrom" | "oldestLeft"> {
  deliveries: Delivery[];
  cursor: Cursor;
}

export const sizeOf = ({ deliveries }: Batch) => sumOf(deliveries, ({ added }) => added.length);

/**
 * Samples, summaries and cursors move in one transaction, so a stop at any point loses nothing.
 * Returns the batches that were saved.
 */
export function saveBatches({ db, moment }: Refresh, batches: readonly Batch[]): Promise<Batch[]> {
  return db.transaction(async (tx) => {
    // The user may have withdrawn or deleted a category while it was being read.
    const on = (await readCursors(tx)).map(({ category }) => category);
    const wanted = batches.filter(({ cursor }) => on.includes(cursor.category));
    let changed: Span[] = [];
    for (const { deliveries, cursor } of wanted) {
      for (const one of deliveries) changed = changed.concat(await storeDelivery(tx, one, moment));
      await saveCursor(tx, cursor);
      if (!cursor.unread && cursor.readAt === moment.now) await saveFinishedRead(tx, cursor);
    }
    await recomputeDays(tx, changed);
    return wanted.map((batch) => ({ ...batch, deliveries: [] }));
  });
}

async function begin({ db, source, moment }: Refresh, category: Category): Promise<Batch> {
  const anchor = await inTime(source.anchor(category));
  const oldest = (await inTime(source.oldest(category))) ?? moment.now;
  const cursor = { category, anchor, unread: { start: oldest, end: DATES.end }, readAt: null };
  await db.transaction((tx) => saveCursor(tx, cursor));
  return { deliveries: [], cursor };
}

async function readChanges(refresh: Refresh, from: Cursor): Promise<Batch> {
  const { category } = from;
  for (let batch: Batch = { deliveries: [], cursor: from }; ;) {
    const { cursor } = batch;
    const page = await inTime(refresh.source.changes(category, cursor.anchor));
    const { added, deleted, anchor, more, rereadFrom, ...limits } = page;
    const unread =
      rereadFrom === undefined
        ? cursor.unread
        : { start: Math.min(rereadFrom, cursor.unread?.start ?? Infinity), end: DATES.end };
    const deliveries = [...batch.deliveries, { category, added, deleted }];
    batch = { deliveries, cursor: { ...cursor, anchor, unread }, ...limits };
    if (!more) return batch;
    if (sizeOf(batch) < MOST_HELD) continue;
    await saveBatches(refresh, [batch]);
    batch.deliveries = [];
  }
}

/** Adds a span's samples to the batch, and takes the span off the history that is left to read. */
export async function readSpan({ source, moment }: Refresh, batch: Batch, wanted: Span) {
  const { category, unread, readAt } = batch.cursor;
  // A read of hidden history would come back in part, and remove the rest.
  const readable = (start: number) => Math.max(start, batch.readableFrom ?? -Infinity);
  const span = { start: readable(wanted.start), end: wanted.end };
  const added = span.start < span.end ? await inTime(source.read(category, span)) : [];
  // A new phone and a hidden refusal both read empty. So an empty read counts only after a
  // deletion, and while the store still shows all the history that the deletion left.
  const isProof =
    added.length > 0 ||
    (batch.oldestLeft && batch.oldestLeft === (await inTime(source.oldest(category))));

  const rest = unread && { start: readable(unread.start), end: Math.min(unread.end, span.start) };
  const left = rest && rest.start < rest.end ? rest : null;
  const leavesGap = readAt !== null && left !== null && left.end > readAt - DAY_MS;
  return {
    ...batch,
    deliveries: batch.deliveries.concat(isProof ? { category, added, span } : []),
    cursor: { ...batch.cursor, unread: left, readAt: leavesGap ? readAt : moment.now },
  };
}

/**
 * Where a reread starts: three days back, or further if a sample may have been missed there.
 * The last read left out whatever lay ahead of its clock, and that clock may have been wrong.
 */
async function rereadStart({ db, source, moment }: Refresh, { category, readAt }: Cursor) {
  const recent = moment.now - REREAD_MS;
  if (readAt === null) return recent;
  const sinceThen = { start: readAt, end: moment.now };
  const due = await db.transaction((tx) => earliestDue(tx, category, sinceThen));
  const missed = Math.min(readAt - DAY_MS, due ?? Infinity);
  if (missed >= recent) return recent;
  return Math.min(recent, Math.max(missed, (await inTime(source.oldest(category))) ?? Infinity));
}

/** Reads a category's changes and its newest days, a month at most. The rest is left as unread. */
export async function readNewest(refresh: Refresh, category: Category, from: Cursor | undefined) {
  const { moment } = refresh;
  const batch = await (from ? readChanges(refresh, from) : begin(refresh, category));
  const { cursor } = batch;
  const monthBack = moment.now - MONTH_MS;
  let start = await rereadStart(refresh, cursor);
  if (start < monthBack || (cursor.unread && cursor.unread.end > monthBack)) {
    start = Math.min(start, cursor.unread?.start ?? Infinity);
    batch.cursor = { ...cursor, unread: { start, end: DATES.end } };
  }
  // The first read is open-ended, so that a sample dated after now is seen and counted.
  // A reread ends with today, so that a clock that is set back removes no later day.
  const tonight = instantAt((todayAt(moment) + 1) * DAY_MS, moment.timeZone);
  const end = cursor.readAt === null ? DATES.end : tonight;
  return readSpan(refresh, batch, { start: Math.max(start, monthBack), end });
}
