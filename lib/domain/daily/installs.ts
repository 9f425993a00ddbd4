import { groupBy, largest, sumOf } from "@/lib/lists";
import { sourceOf, valueOf, type Reading } from "./summary";

/** The totals of the install that counted most, in the zone of the one that read them first. */
function largestInstall(overlapping: readonly Reading[]): Reading[] {
  const { timeZone } = largest(overlapping, ({ mergedAt }) => -mergedAt!)!;
  const installs = [...groupBy(overlapping, sourceOf).values()];
  return largest(installs, (own) => sumOf(own, valueOf))!.map((one) => ({ ...one, timeZone }));
}

/**
 * Steps, in order of start, with no walk counted by two installs. Each install keeps its own
 * totals of one health store, cut by its own zone's hours, so they are compared by instant.
 */
export function oneInstallAtATime(steps: readonly Reading[]): readonly Reading[] {
  const totals = steps.filter(({ mergedAt }) => mergedAt !== null);
  if (totals.every(({ sourceDevice }) => sourceDevice === totals[0]!.sourceDevice)) return steps;

  const runs: Reading[][] = [];
  let until = -Infinity;
  for (const total of totals) {
    if (total.start >= until) runs.push([]);
    runs.at(-1)!.push(total);
    until = Math.max(until, total.end);
  }
  return steps
    .filter(({ mergedAt }) => mergedAt === null)
    .concat(runs.flatMap(largestInstall))
    .sort((a, b) => a.start - b.start);
}
