import { groupBy, sumOf } from "@/lib/lists";
import { currentMoment } from "@/lib/time/clock";
import { DAY_MS, HOUR_MS } from "@/lib/time/days";
import { joinSpans, type Span } from "@/lib/time/spans";
import { wallClock } from "@/lib/time/zones";
import type { Feed } from "./feeds";
import { BEFORE_WEARABLES, type SourceSample } from "./HealthSource";

/** Changes this close together are merged again in one call. */
const NEARBY_MS = 7 * DAY_MS;
/** The stores spread a count over all its hours, so one that is longer than this is passed over. */
export const LONGEST_COUNT_MS = 31 * DAY_MS;

const isBelievable = ({ start, end }: Span) =>
  start >= BEFORE_WEARABLES && end - start <= LONGEST_COUNT_MS;

/** A feed of totals that are worked out from raw samples, which only tell it where to look again. */
export function mergedFeed(raw: Feed, merge: Feed["around"]): Feed {
  async function around({ start, end }: Span) {
    const tomorrow = currentMoment().now + DAY_MS;
    return start > tomorrow ? [] : merge({ start, end: Math.min(end, tomorrow) });
  }
  return {
    ...raw,
    around,
    async oldest() {
      const oldest = await raw.oldest();
      // An hour's total starts before its first sample does.
      return oldest && { ...oldest, start: Math.max(oldest.start - HOUR_MS, BEFORE_WEARABLES) };
    },
    async changes(token) {
      const page = await raw.changes(token);
      const added: SourceSample[][] = [];
      for (const span of joinSpans(page.added.filter(isBelievable), NEARBY_MS)) {
        added.push(await around(span));
      }
      // Both platforms name a deleted sample by its id alone.
      const unplaced = page.unplaced || page.deleted.length > 0;
      return { ...page, added: added.flat(), unplaced };
    },
  };
}

export const isStepTotal = ({ type, externalId, sourceDevice }: SourceSample) =>
  type === "steps" && externalId.startsWith(`${sourceDevice}:steps:`);

export type StepCount = Pick<
  SourceSample,
  "start" | "end" | "value" | "timeZone" | "recordId" | "quarters"
>;

/** This install's hourly totals. Counts that share a start add up, and run to the last one's end. */
export const stepHours = (installId: string, counts: readonly StepCount[]): SourceSample[] =>
  Array.from(
    groupBy(counts, ({ start }) => start),
    ([start, own]) => ({
      ...own[0]!,
      end: own.at(-1)!.end,
      externalId: `${installId}:steps:${new Date(start).toISOString().slice(0, 16)}`,
      type: "steps",
      value: Math.round(sumOf(own, ({ value }) => value)),
      unit: "count",
      sourceDevice: installId,
    }),
  );

/** A total in a zone. In one such as India's, midnight falls inside a UTC hour and cuts it in two. */
export function cutAtMidnight({ quarters, ...total }: SourceSample, timeZone: string) {
  const { start, end, externalId } = total;
  const midnight = end - (wallClock(end, timeZone) % DAY_MS);
  if (!quarters || midnight <= start) return [{ ...total, timeZone }];
  const parts = quarters.map(({ start: from, value }) =>
    from < midnight
      ? { start, end: midnight, value, timeZone }
      : { start: midnight, end, value, timeZone, recordId: externalId },
  );
  return stepHours(total.sourceDevice, parts);
}
