import type { Category, HealthSample } from "@/lib/contracts/health";
import { isPossible } from "@/lib/contracts/possible";
import { DAY_MS } from "@/lib/time/days";
import type { Span } from "@/lib/time/spans";
import type { Tx } from "./database";
import { insertRows } from "./insertRows";

/** Counts the newly skipped, and stops counting those that were deleted or came back sound. */
export async function trackSkipped(
  { sql }: Tx,
  category: Category,
  skipped: readonly Pick<HealthSample, "externalId" | "type" | "value" | "start" | "end">[],
  isResolved: (externalId: string) => boolean,
): Promise<void> {
  const known = await sql.query<[string]>(
    "select externalId from skippedSamples where category = ?",
    [category],
  );
  for (const [id] of known) {
    if (isResolved(id)) await sql.query("delete from skippedSamples where externalId = ?", [id]);
  }
  const rows = skipped.map((one) => {
    const wait = isPossible(one) ? [one.start, Math.max(one.start, one.end - DAY_MS)] : [];
    return [one.externalId, category, ...wait];
  });
  await insertRows(sql, "skippedSamples", ["externalId", "category", "start", "dueAt"], rows);
}

/** The earliest start among the samples that the clock came to allow during the span. */
export async function earliestDue({ sql }: Tx, category: Category, { start, end }: Span) {
  const [row] = await sql.query<[number | null]>(
    "select min(start) from skippedSamples where category = ? and dueAt > ? and dueAt <= ?",
    [category, start, end],
  );
  return row![0];
}

export const countSkipped = async ({ sql }: Tx) =>
  (await sql.query<[number]>("select count(*) from skippedSamples"))[0]![0];
