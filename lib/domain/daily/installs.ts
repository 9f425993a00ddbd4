import { groupBy, largest, sumOf } from "@/lib/lists";
import type { Span } from "@/lib/time/spans";
import { sourceOf, valueOf, type Reading } from "./summary";

const byStart = (a: Span, b: Span) => a.start - b.start;

/** The totals in groups, each a chain of totals that overlap in time. */
export function overlapRuns<Total extends Span>(totals: readonly Total[]): Total[][] {
  const runs: Total[][] = [];
  let until = -Infinity;
  for (const total of [...totals].sort(byStart)) {
    if (total.start >= until) runs.push([]);
    runs.at(-1)!.push(total);
    until = Math.max(until, total.end);
  }
  return runs;
}

export const firstWritten = (totals: readonly Reading[]) =>
  largest(totals, ({ mergedAt }) => -mergedAt!);

/** The totals of the install that counted most. The first to read them wins a tie, and gives the zone. */
function largestInstall(overlapping: readonly Reading[]): Reading[] {
  const { timeZone, sourceDevice } = firstWritten(overlapping)!;
  const installs = groupBy(overlapping, sourceOf);
  const inTurn = [installs.get(sourceDevice)!, ...installs.values()];
  return largest(inTurn, (own) => sumOf(own, valueOf))!.map((one) => ({ ...one, timeZone }));
}

/**
 * Steps, in order of start, with no walk counted by two installs. Each install keeps its own
 * totals of one health store, cut by its own zone's hours, so they are compared by instant.
 */
export function oneInstallAtATime(steps: readonly Reading[]): readonly Reading[] {
  const totals = steps.filter(({ mergedAt }) => mergedAt !== null);
  if (totals.every(({ sourceDevice }) => sourceDevice === totals[0]!.sourceDevice)) return steps;
  return steps
    .filter(({ mergedAt }) => mergedAt === null)
    .concat(overlapRuns(totals).flatMap(largestInstall))
    .sort(byStart);
}
