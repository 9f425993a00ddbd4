import { PROFILE_FIELDS, type Profile } from "@/lib/contracts/profile";
import { nextChange, type Change } from "./changes";
import type { Tx } from "./database";
import { insertRows } from "./insertRows";
import { profileFields, profiles } from "./schema/account";

export async function findProfile({ orm }: Tx): Promise<Profile | null> {
  const row = await orm.select().from(profiles).get();
  if (!row) return null;
  const { userId, changeNo, changedAt, ...profile } = row;
  return profile;
}

/** For the screens behind onboarding, which never open without a profile. */
export async function readProfile(tx: Tx): Promise<Profile> {
  const profile = await findProfile(tx);
  if (!profile) throw new Error("There is no profile yet.");
  return profile;
}

export const readFieldTimes = async ({ orm }: Tx) =>
  new Map((await orm.select().from(profileFields)).map((one) => [one.field, one.changedAt]));

export async function writeProfile(
  { orm, sql, userId }: Tx,
  profile: Profile & Change,
  changes: (Change & { field: keyof Profile })[],
): Promise<void> {
  const row = { ...profile, userId };
  await orm.insert(profiles).values(row).onConflictDoUpdate({ target: profiles.userId, set: row });
  const rows = changes.map(({ field, changeNo, changedAt }) => [field, changeNo, changedAt]);
  await insertRows(sql, "profileFields", ["field", "changeNo", "changedAt"], rows);
}

/** Only the fields that differ count as changed, so the others overwrite no other phone's edit. */
export async function saveProfile(tx: Tx, profile: Profile): Promise<void> {
  const [saved, change] = [await findProfile(tx), await nextChange(tx)];
  const changes = PROFILE_FIELDS.filter((field) => profile[field] !== saved?.[field]).map(
    (field) => ({ field, ...change }),
  );
  await writeProfile(tx, { ...profile, ...change }, changes);
}
