import { DATES } from "@/lib/contracts/possible";
import type { WeighIn } from "@/lib/contracts/weighIn";
import type { Tx } from "@/lib/db/database";
import { readProfile } from "@/lib/db/profile";
import { readStoreWeights } from "@/lib/db/storeWeights";
import { findLastComposition, readWeighIns } from "@/lib/db/weighIns";
import { measure } from "@/lib/domain/body/measures";
import { personAt } from "@/lib/domain/body/person";
import type { Moment } from "@/lib/time/zones";

/** A weigh-in, or a weight from the health store in the same shape. Only its own app deletes that. */
export type Weight = WeighIn | (Omit<WeighIn, "origin"> & { origin: "store" });

/** The owner's weights from the scale, from the health store and typed, newest first. */
export async function loadWeights(tx: Tx, limit: number, upTo = DATES.end): Promise<Weight[]> {
  const profile = await readProfile(tx);
  const fromStore = (await readStoreWeights(tx, { ...DATES, end: upTo }, limit)).map(
    ([takenAt, timeZone, weightKg]): Weight => ({
      ...measure({ weightKg, impedanceOhm: null }, personAt(profile, takenAt, timeZone)),
      id: `store-${takenAt}`,
      origin: "store",
      takenAt,
      timeZone,
    }),
  );
  return [...(await readWeighIns(tx, limit, upTo)), ...fromStore]
    .sort((a, b) => b.takenAt - a.takenAt)
    .slice(0, limit);
}

/** The newest that is not dated ahead, as one taken under a wrong clock is. */
export const loadLatestWeight = async (tx: Tx, { now }: Moment) =>
  (await loadWeights(tx, 1, now))[0] ?? null;

/** The latest weight. If the scale did not give it, the scale's last body composition follows. */
export async function loadLatestResults(tx: Tx, moment: Moment): Promise<Weight[]> {
  const latest = await loadLatestWeight(tx, moment);
  const earlier = latest?.origin === "scale" ? null : await findLastComposition(tx, moment.now);
  return [latest, earlier].filter((weight) => weight !== null);
}
