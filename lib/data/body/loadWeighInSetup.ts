import type { Tx } from "@/lib/db/database";
import { findPairedScale } from "@/lib/db/pairedScale";
import { readProfile } from "@/lib/db/profile";
import type { Moment } from "@/lib/time/zones";
import { loadLatestWeight } from "./weights";

/** What a weigh-in needs before anyone steps on. */
export const loadWeighInSetup = async (tx: Tx, moment: Moment) => ({
  scale: await findPairedScale(tx),
  units: (await readProfile(tx)).unitSystem,
  ownersLastKg: (await loadLatestWeight(tx, moment))?.weightKg ?? null,
});
