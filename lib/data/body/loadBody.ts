import type { Tx } from "@/lib/db/database";
import { findPairedScale } from "@/lib/db/pairedScale";
import { readCategoriesOn } from "@/lib/db/permissions";
import { readProfile } from "@/lib/db/profile";
import { countStoreWeights } from "@/lib/db/storeWeights";
import { countWeighIns, readOutdatedWeighIns } from "@/lib/db/weighIns";
import type { WindowDays } from "@/lib/domain/baseline/baseline";
import { CURRENT_FORMULA } from "@/lib/domain/body/formulas";
import { formatWhen } from "@/lib/format/dates";
import type { Moment } from "@/lib/time/zones";
import { loadLatestResults, loadLatestWeight, loadWeights, type Weight } from "./weights";
import { loadWeightTrend } from "./weightTrend";

/** How much of the trend and of the history the user has asked to see. */
interface BodyView {
  windowDays: WindowDays | null;
  rows: number;
}

export const FIRST_VIEW: BodyView = { windowDays: null, rows: 10 };

const dated = (weight: Weight, moment: Moment) => ({
  weight,
  when: formatWhen(weight.takenAt, moment, weight.timeZone),
  isAhead: weight.takenAt > moment.now,
});

export type DatedWeight = ReturnType<typeof dated>;

/** The weight that counts now, and what a screen needs to show it or ask for another. */
export async function loadCurrentWeight(tx: Tx, moment: Moment) {
  const latest = await loadLatestWeight(tx, moment);
  return {
    latest: latest && dated(latest, moment),
    units: (await readProfile(tx)).unitSystem,
    scale: await findPairedScale(tx),
    readsStore: (await readCategoriesOn(tx)).includes("weight"),
  };
}

export type CurrentWeight = Awaited<ReturnType<typeof loadCurrentWeight>>;

export async function loadBody(tx: Tx, moment: Moment, { windowDays, rows }: BodyView) {
  const [, earlier] = await loadLatestResults(tx, moment);
  return {
    ...(await loadCurrentWeight(tx, moment)),
    /** A newer weight that has no composition must not hide the scale's. */
    lastComposition: earlier ? dated(earlier, moment) : null,
    trend: await loadWeightTrend(tx, moment, windowDays),
    hasOlderFormula: (await readOutdatedWeighIns(tx, CURRENT_FORMULA, 1)).length > 0,
    count: (await countWeighIns(tx)) + (await countStoreWeights(tx)),
    /** Newest first. */
    history: (await loadWeights(tx, rows)).map((weight) => dated(weight, moment)),
  };
}

export type Body = Awaited<ReturnType<typeof loadBody>>;
