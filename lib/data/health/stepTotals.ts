import type { HealthSample } from "@/lib/contracts/health";
import type { Tx } from "@/lib/db/database";
import { samplesStartingIn, type StoredSample } from "@/lib/db/samples";
import { firstWritten, overlapRuns } from "@/lib/domain/daily/installs";
import { sourceOf, valueOf } from "@/lib/domain/daily/summary";
import type { SourceSample } from "@/lib/integrations/health/HealthSource";
import { cutAtMidnight, isStepTotal } from "@/lib/integrations/health/merged";
import { groupBy, sumOf } from "@/lib/lists";
import { DAY_MS } from "@/lib/time/days";
import { joinSpans, widen, type Span } from "@/lib/time/spans";

/** Every install's stored totals within a day of these. */
async function totalsNear(tx: Tx, totals: readonly Span[]): Promise<StoredSample[]> {
  const near = [];
  for (const span of joinSpans(totals, 2 * DAY_MS)) {
    near.push(await samplesStartingIn(tx, "steps", widen(span, DAY_MS)));
  }
  return near.flat().filter(isStepTotal);
}

/**
 * Gives each step total the zone in which its time was first read, by this install or another,
 * so that neither travel nor a reinstall moves steps to another day.
 */
export async function placeTotals(tx: Tx, added: readonly SourceSample[], phoneZone: string) {
  const unplaced = new Set(added.filter((sample) => !sample.timeZone && isStepTotal(sample)));
  if (unplaced.size === 0) return added;
  const stored = await totalsNear(tx, [...unplaced]);
  const placed = overlapRuns([...stored, ...unplaced]).flatMap((run) => {
    const known = run.filter((total): total is StoredSample => !unplaced.has(total));
    const timeZone = firstWritten(known)?.timeZone ?? phoneZone;
    return run.flatMap((total) => (unplaced.has(total) ? cutAtMidnight(total, timeZone) : []));
  });
  return added.filter((sample) => !unplaced.has(sample)).concat(placed);
}

/**
 * Other installs' totals that equal one of this install's that is about to fall or go. They were
 * read from the same store, and the larger total counts, so they would hide the correction.
 */
export async function totalsFallingWith(
  tx: Tx,
  old: readonly StoredSample[],
  fresh: readonly HealthSample[],
): Promise<StoredSample[]> {
  const totals = old.filter(isStepTotal);
  if (totals.length === 0) return [];
  const values = new Map(fresh.map(({ externalId, value }) => [externalId, value]));
  const falling = totals.filter(({ externalId, value }) => (values.get(externalId) ?? 0) < value);
  const ids = new Set(falling.map(({ externalId }) => externalId));

  return overlapRuns(await totalsNear(tx, falling)).flatMap((run) => {
    const installs = [...groupBy(run, sourceOf).values()];
    const own = installs.find((its) => its.some(({ externalId }) => ids.has(externalId)));
    if (!own) return [];
    // Each total is rounded on its own, so each further cut can add or lose a step.
    const equalsOwn = (other: StoredSample[]) =>
      Math.abs(sumOf(other, valueOf) - sumOf(own, valueOf)) < Math.max(other.length, own.length);
    return installs.filter((other) => other !== own && equalsOwn(other)).flat();
  });
}
