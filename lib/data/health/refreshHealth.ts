import { within } from "@/lib/api/timeLimit";
import { CATEGORIES, type Category } from "@/lib/contracts/health";
import { readCursors } from "@/lib/db/cursors";
import type { Database } from "@/lib/db/database";
import { readCategoriesOn, savePermission } from "@/lib/db/permissions";
import { RECOVERY_METRICS } from "@/lib/domain/readiness/score";
import { explain, PlainError, StorageFull } from "@/lib/errors";
import { categoryList } from "@/lib/format/categories";
import { BEFORE_WEARABLES, type HealthSource } from "@/lib/integrations/health/HealthSource";
import { inTime } from "@/lib/integrations/health/inTime";
import { sumOf } from "@/lib/lists";
import type { Moment } from "@/lib/time/zones";
import { MONTH_MS, readNewest, readSpan, saveBatches, sizeOf } from "./readCategory";
import type { Batch, Refresh } from "./readCategory";

/** How much longer the score's categories wait for the others. */
const GRACE_MS = 2000;
const LONGEST_STRIDE_MS = 8 * MONTH_MS;

interface Watching {
  /** Called after each save, with the fraction of the history that has been read. */
  onProgress?: (fraction: number) => void;
  /** Stops between two saves. The next refresh goes on from there. */
  signal?: AbortSignal;
}

/** Switches off what the system no longer lets the app read, and gives the categories left on. */
async function followSystemAccess({ db, source }: Refresh): Promise<Category[]> {
  const on = await db.transaction(readCategoriesOn);
  if (on.length === 0) return [];
  const readable = await inTime(source.readable()).catch((failure: unknown) => {
    throw worded(`Nothing could be read from ${source.name}.`, [failure]);
  });
  for (const category of on.filter((one) => !readable.includes(one))) {
    await db.transaction((tx) => savePermission(tx, category, "denied"));
  }
  return on.filter((one) => readable.includes(one));
}

function worded(what: string, causes: readonly unknown[]): PlainError {
  const reasons = new Set(causes.flatMap((cause) => explain(cause, "") || []));
  const full = causes.find((cause) => cause instanceof StorageFull);
  return full ?? new PlainError([what, ...reasons].join(" "));
}

/** Reads that run side by side. One that fails is noted, and one that lags joins a later save. */
function sideBySide(refresh: Refresh) {
  const failures = new Map<Category, unknown>();
  const underWay = new Map<Category, Promise<unknown>>();
  const arrived: Batch[] = [];

  async function save(batches: Batch[]): Promise<Batch[]> {
    try {
      return await saveBatches(refresh, batches);
    } catch (failure) {
      if (batches.length > 1) return (await Promise.all(batches.map((one) => save([one])))).flat();
      for (const { cursor } of batches) failures.set(cursor.category, failure);
      return [];
    }
  }

  async function gather(reads: (readonly [Category, Promise<Batch>])[]): Promise<Batch[]> {
    const started = reads.map(([category, read]) => {
      const ended = read
        .then((batch) => arrived.push(batch))
        .catch((failure) => failures.set(category, failure))
        .then(() => underWay.delete(category));
      underWay.set(category, ended);
      return ended;
    });
    if (arrived.length === 0) await Promise.race(underWay.values());
    // These are saved together, so that the score does not change under the user's eyes.
    await Promise.all(RECOVERY_METRICS.map((category) => underWay.get(category)));
    await within(GRACE_MS, Promise.all(started), () => []);
    return arrived.splice(0);
  }
  return { failures, gather, save, isBusy: () => underWay.size + arrived.length > 0 };
}

/**
 * Brings the database up to date with the health store, newest month first. Run one at a time.
 * If some categories fail, the rest are read to their end, and the error names those that failed.
 */
export async function refreshHealth(
  db: Database,
  source: HealthSource,
  moment: Moment,
  { onProgress, signal }: Watching = {},
): Promise<void> {
  const refresh = { db, source, moment };
  const categories = await followSystemAccess(refresh);
  const cursors = new Map((await db.transaction(readCursors)).map((one) => [one.category, one]));
  const { failures, gather, save, isBusy } = sideBySide(refresh);

  let reads = categories.map((one) => [one, readNewest(refresh, one, cursors.get(one))] as const);
  let behind: Batch[] = [];
  for (let stride = MONTH_MS; reads.length > 0 || isBusy();) {
    const batches = await gather(reads);
    behind = behind.concat(await save(batches)).filter(({ cursor }) => cursor.unread);
    const oldest = Math.min(...behind.map(({ cursor }) => cursor.unread!.start));
    const reached = Math.max(...behind.map(({ cursor }) => cursor.unread!.end));
    onProgress?.(behind.length > 0 ? (moment.now - reached) / (moment.now - oldest) : 1);
    if (behind.length > 0) await new Promise((resume) => setTimeout(resume));
    if (signal?.aborted) return;

    // Empty years, as between one stray sample and the rest, are crossed in a few long strides.
    stride = sumOf(batches, sizeOf) > 0 ? MONTH_MS : Math.min(2 * stride, LONGEST_STRIDE_MS);
    const cut = reached - stride < BEFORE_WEARABLES ? oldest : reached - stride;
    const next = behind.filter(({ cursor }) => cursor.unread!.end > cut);
    behind = behind.filter((batch) => !next.includes(batch));
    reads = next.map((batch) => {
      const { start, end } = batch.cursor.unread!;
      const span = { start: Math.max(start, cut), end };
      return [batch.cursor.category, readSpan(refresh, batch, span)];
    });
  }

  if (failures.size === 0) return;
  const names = categoryList(CATEGORIES.filter((category) => failures.has(category)));
  throw worded(`${names} could not be read from ${source.name}.`, [...failures.values()]);
}
