import { groupBy } from "@/lib/lists";
import { DAY_MS, HOUR_MS } from "@/lib/time/days";
import { joinSpans } from "@/lib/time/spans";
import type { Feed } from "./feeds";
import type { SourceSample } from "./HealthSource";

/** Changes this close together are merged again in one call. */
const NEARBY_MS = 7 * DAY_MS;

/** The `recordId` of the merged samples that stand or fall with one raw sample. */
export const mergedFrom = (rawId: string) => `merged:${rawId}`;

/** A feed of samples that are worked out from raw ones, which only tell it where to look again. */
export function mergedFeed(raw: Feed, around: Feed["around"]): Feed {
  return {
    ...raw,
    around,
    async oldest() {
      const oldest = await raw.oldest();
      // An hour's total starts before its first sample does.
      return oldest === null ? null : oldest - HOUR_MS;
    },
    async changes(token) {
      const page = await raw.changes(token);
      const added: SourceSample[][] = [];
      for (const span of joinSpans(page.added, NEARBY_MS)) added.push(await around(span));
      const touched = page.deleted.concat(page.added.map(({ externalId }) => externalId));
      return {
        ...page,
        added: added.flat(),
        deleted: touched.map(mergedFrom),
        // Both platforms name a deleted sample by its id alone.
        unplaced: page.deleted.length > 0,
      };
    },
  };
}

export const stepHourId = (installId: string, start: number) =>
  `${installId}:steps:${new Date(start).toISOString().slice(0, 16)}`;

export type StepCount = Pick<SourceSample, "start" | "end" | "value" | "timeZone" | "recordId">;

/** This install's hourly totals. Counts that share a start add up. */
export const stepHours = (installId: string, counts: readonly StepCount[]): SourceSample[] =>
  Array.from(groupBy(counts, ({ start }) => start).values(), (own) => ({
    ...own[0]!,
    externalId: stepHourId(installId, own[0]!.start),
    type: "steps",
    value: Math.round(own.reduce((sum, { value }) => sum + value, 0)),
    unit: "count",
    sourceDevice: installId,
  }));
