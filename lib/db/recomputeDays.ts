import { reachOf } from "@/lib/domain/daily/reach";
import { summarize } from "@/lib/domain/daily/summarize";
import { DAY_MS, HOUR_MS } from "@/lib/time/days";
import { joinSpans, widen, type Span } from "@/lib/time/spans";
import type { Tx } from "./database";
import { readingsIn } from "./samples";
import { replaceDays } from "./summaries";

/** Changes this close together share most of their readings, so they are recomputed as one. */
const NEARBY_MS = 5 * DAY_MS;
const LONG_NIGHT_MS = 12 * HOUR_MS;

const YEAR_MS = 366 * DAY_MS;

/** A sample of years counts only on the day of its start, its middle or its end. */
const whereItCounts = (change: Span): Span | Span[] =>
  change.end - change.start <= YEAR_MS
    ? change
    : [change.start, (change.start + change.end) / 2, change.end].map((instant) =>
        widen({ start: instant, end: instant }, YEAR_MS / 12),
      );

async function recomputeAround(tx: Tx, change: Span, longestMs: number): Promise<void> {
  const { days, needs } = reachOf(change, longestMs);
  const summarized = summarize(await readingsIn(tx, needs));
  if (summarized.longestMs >= longestMs)
    await recomputeAround(tx, change, 2 * summarized.longestMs);
  else await replaceDays(tx, days, summarized);
}

/** Summarizes again the days near the samples that were added, changed or removed. */
export async function recomputeDays(tx: Tx, changed: readonly Span[]): Promise<void> {
  for (const change of joinSpans(changed.flatMap(whereItCounts), NEARBY_MS)) {
    await recomputeAround(tx, change, LONG_NIGHT_MS);
  }
}
