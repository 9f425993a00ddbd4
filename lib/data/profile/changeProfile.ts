import { profileSchema, type Profile } from "@/lib/contracts/profile";
import type { Tx } from "@/lib/db/database";
import { findProfile, saveProfile } from "@/lib/db/profile";

/** The values that differ from the profile's. */
export const changesTo = (profile: Profile | null, values: Partial<Profile>): Partial<Profile> =>
  Object.fromEntries(
    Object.entries(values).filter(([field, value]) => value !== profile?.[field as keyof Profile]),
  );

/** Saves only a real change: a needless one would win over a newer edit from another phone. */
export async function changeProfile(tx: Tx, values: Partial<Profile>): Promise<void> {
  const saved = await findProfile(tx);
  if (Object.keys(changesTo(saved, values)).length === 0) return;
  await saveProfile(tx, profileSchema.parse({ ...saved, ...values }));
}
