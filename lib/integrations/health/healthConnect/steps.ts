import { aggregateGroupByDuration, type AggregationGroupResult } from "react-native-health-connect";
import { currentMoment } from "@/lib/time/clock";
import { DAY_MS, HOUR_MS } from "@/lib/time/days";
import type { Span } from "@/lib/time/spans";
import { dayAt, wallClock } from "@/lib/time/zones";
import { stepHours, type StepCount } from "../merged";
import { ask, between } from "./client";
import { zoneWithOffset } from "./zones";

/** No two clocks are more than 26 hours apart, and the hours at both edges must come whole. */
const MARGIN_MS = 28 * HOUR_MS;
/** One call gives 5,000 groups at most. */
export const ONE_CALL_MS = 40 * DAY_MS;

/** The offset, such as "+05:30" or "Z", is missing from the library's types. */
type Group = AggregationGroupResult<"Steps"> & { zoneOffset?: string };

function countOf({ startTime, result, zoneOffset }: Group, phoneZone: string): StepCount {
  const start = Date.parse(startTime);
  const timeZone =
    zoneOffset && zoneWithOffset(-Date.parse(`1970-01-01T00:00${zoneOffset}`), start, phoneZone);
  return { start, end: start + HOUR_MS, value: result.COUNT_TOTAL, timeZone };
}

/**
 * Health Connect's own merge of all apps' steps. The library turns the range into clock times,
 * so the groups are the hours of the clock where the steps were taken, wherever the phone is now.
 */
export async function mergedSteps(installId: string, span: Span, notBefore: number) {
  const { now, timeZone } = currentMoment();
  const hourOf = (instant: number) => {
    const wall = wallClock(instant, timeZone);
    return instant - wall + Math.floor(wall / HOUR_MS) * HOUR_MS;
  };
  const last = hourOf(Math.min(span.end, now) + MARGIN_MS);

  const counts: StepCount[] = [];
  let start = hourOf(Math.max(span.start - MARGIN_MS, notBefore + HOUR_MS));
  while (start < last) {
    const end = Math.min(hourOf(start + ONE_CALL_MS), last);
    const groups = await ask(() =>
      aggregateGroupByDuration({
        recordType: "Steps",
        timeRangeFilter: between({ start, end }),
        timeRangeSlicer: { duration: "HOURS", length: 1 },
      }),
    );
    // The library gives 0 steps for an hour that has no data, and older systems name no origins.
    const recorded = groups.filter(({ result }) => result.COUNT_TOTAL > 0);
    counts.push(...recorded.map((group) => countOf(group, timeZone)));
    start = end;
  }

  // An app may keep today's count in one record that runs to midnight. Health Connect spreads it
  // over all those hours, but the steps have been taken already, so they join this hour's total.
  const soFar = counts.map((count) =>
    count.start > now && dayAt(count.start, timeZone) === dayAt(now, timeZone)
      ? { ...count, start: hourOf(now) }
      : count,
  );
  return stepHours(
    installId,
    soFar.filter(({ start, end }) => end > span.start && start <= span.end),
  );
}
