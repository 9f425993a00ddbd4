import type { Category } from "@/lib/contracts/health";
import { readCursors, saveCursor, saveFinishedRead, type Cursor } from "@/lib/db/cursors";
import type { Database } from "@/lib/db/database";
import { readCategoriesOn, savePermission } from "@/lib/db/permissions";
import { recomputeDays } from "@/lib/db/recomputeDays";
import type { HealthSource } from "@/lib/integrations/health/HealthSource";
import { DAY_MS } from "@/lib/time/days";
import type { Span } from "@/lib/time/spans";
import type { Moment } from "@/lib/time/zones";
import { storeDelivery, type Delivery } from "./storeDelivery";

/** Today, the 30 days before it and the evening before those: the first month brings a score. */
const MONTH_MS = 32 * DAY_MS;
const REREAD_MS = 3 * DAY_MS;
/** The newest span is open-ended, so that a sample dated after now is seen and counted. */
const FAR_AHEAD = Date.UTC(2200, 0);
/** No health store is this old. Stray samples from before are read in one go. */
const BEFORE_WEARABLES = Date.UTC(2008, 0);

interface Watching {
  /** Called after each month of history, with the fraction that has been read. */
  onProgress?: (fraction: number) => void;
  /** Stops between two transactions. The next refresh goes on from there. */
  signal?: AbortSignal;
}

interface Refresh extends Watching {
  db: Database;
  source: HealthSource;
  moment: Moment;
}

/** What was read for one category, and where its cursor stands once that is saved. */
interface Batch {
  deliveries: Delivery[];
  cursor: Cursor;
}

/** Samples, summaries and cursors move in one transaction, so a stop at any point loses nothing. */
function commit({ db, moment }: Refresh, batches: readonly Batch[]): Promise<Cursor[]> {
  return db.transaction(async (tx) => {
    // The user may have withdrawn or deleted a category while it was being read.
    const wanted = (await readCursors(tx)).map(({ category }) => category);
    let changed: Span[] = [];
    for (const { deliveries, cursor } of batches) {
      if (!wanted.includes(cursor.category)) continue;
      for (const one of deliveries) changed = changed.concat(await storeDelivery(tx, one, moment));
      await saveCursor(tx, cursor);
    }
    await recomputeDays(tx, changed);
    return readCursors(tx);
  });
}

/** Switches off what the system no longer lets the app read, and gives the categories left on. */
async function followSystemAccess({ db, source }: Refresh): Promise<Category[]> {
  const on = await db.transaction(readCategoriesOn);
  if (on.length === 0) return [];
  const readable = await source.readable();
  for (const category of on.filter((one) => !readable.includes(one))) {
    await db.transaction((tx) => savePermission(tx, category, "denied"));
  }
  return on.filter((one) => readable.includes(one));
}

async function beginCategory({ db, source, moment }: Refresh, category: Category): Promise<void> {
  const anchor = await source.anchor(category);
  const oldest = (await source.oldest(category)) ?? moment.now - REREAD_MS;
  const unread = { start: oldest, end: FAR_AHEAD };
  await db.transaction((tx) => saveCursor(tx, { category, anchor, unread, readAt: null }));
}

/** Saves all pages of a category's changes but the last, which it returns with the reread. */
async function readChanges(refresh: Refresh, from: Cursor): Promise<Batch> {
  const { source, moment, signal } = refresh;
  const { category } = from;
  for (let cursor = from; ;) {
    const changes = await source.changes(category, cursor.anchor);
    const { added, deleted, anchor, more, rereadFrom, readableFrom = -Infinity } = changes;
    // A read of hidden history would come back in part, and remove the rest.
    const readable = ({ start, end }: Span) => ({ start: Math.max(start, readableFrom), end });
    const unread =
      rereadFrom === undefined
        ? cursor.unread
        : { start: Math.min(rereadFrom, cursor.unread?.start ?? Infinity), end: FAR_AHEAD };
    cursor = { ...cursor, anchor, unread: unread && readable(unread) };
    const page = { category, added, deleted };
    if (!more || signal?.aborted) {
      const span = readable({ start: moment.now - REREAD_MS, end: FAR_AHEAD });
      const reread = { category, added: await source.read(category, span), span };
      return { deliveries: [page, reread], cursor: { ...cursor, readAt: moment.now } };
    }
    await commit(refresh, [{ deliveries: [page], cursor }]);
  }
}

/** Reads the history that the cursors have left, month by month, newest first. */
async function readHistory(refresh: Refresh, from: readonly Cursor[]): Promise<void> {
  const { source, moment, signal, onProgress } = refresh;
  for (let cursors = from; !signal?.aborted;) {
    const spans = cursors.flatMap(({ unread }) => unread ?? []);
    if (spans.length === 0) return;
    const oldest = Math.min(...spans.map(({ start }) => start));
    const monthBack = Math.min(moment.now, Math.max(...spans.map(({ end }) => end))) - MONTH_MS;
    const cut = monthBack < BEFORE_WEARABLES ? oldest : monthBack;

    const batches: Batch[] = [];
    for (const { category, anchor, unread, readAt } of cursors) {
      if (!unread || unread.end <= cut) continue;
      const span = { start: Math.max(cut, unread.start), end: unread.end };
      batches.push({
        deliveries: [{ category, added: await source.read(category, span), span }],
        cursor: {
          category,
          anchor,
          unread: { start: unread.start, end: span.start },
          readAt: readAt ?? moment.now,
        },
      });
    }
    cursors = await commit(refresh, batches);
    onProgress?.(cut <= oldest ? 1 : (moment.now - cut) / (moment.now - oldest));
    await new Promise((resume) => setTimeout(resume));
  }
}

/** Brings the database up to date with the health store. Run one at a time. */
export async function refreshHealth(
  db: Database,
  source: HealthSource,
  moment: Moment,
  watching: Watching = {},
): Promise<void> {
  const refresh = { db, source, moment, ...watching };
  const categories = await followSystemAccess(refresh);
  if (categories.length === 0) return;
  const cursors = await db.transaction(readCursors);

  const batches: Batch[] = [];
  for (const category of categories) {
    const cursor = cursors.find((one) => one.category === category);
    if (cursor) batches.push(await readChanges(refresh, cursor));
    else await beginCategory(refresh, category);
  }
  await readHistory(refresh, await commit(refresh, batches));
  if (!refresh.signal?.aborted) {
    await db.transaction((tx) => saveFinishedRead(tx, categories, moment.now));
  }
}
