import type { Profile } from "@/lib/contracts/profile";
import type { Tx } from "@/lib/db/database";
import { readWeighIns, updateWeighIn } from "@/lib/db/weighIns";
import { corrected } from "@/lib/domain/body/person";

/** The weigh-ins that did not use this height, sex or birth date, as they would be if they had. */
export const loadCorrections = async (tx: Tx, details: Partial<Profile>) =>
  (await readWeighIns(tx)).flatMap((weighIn) => corrected(weighIn, details) ?? []);

export async function correctWeighIns(tx: Tx, details: Partial<Profile>): Promise<void> {
  for (const weighIn of await loadCorrections(tx, details)) await updateWeighIn(tx, weighIn);
}
