import type { Category } from "@/lib/contracts/health";
import type { Profile } from "@/lib/contracts/profile";
import { Refusal } from "@/lib/contracts/sync";
import { fieldChangedAt, profileRecordOf, type RecordOf } from "@/lib/contracts/syncRecord";
import type { Transaction } from "./backend";
import { notAfter, type Arrivals } from "./clock";
import { isNewer } from "./isNewer";

export interface UserDocument {
  profile?: Profile;
  profileChangedAt?: number;
  olderProfileFields?: RecordOf<"profile">["olderFields"];
  /** For each deleted category, the time up to which its samples are gone. */
  categoryDeletions?: Partial<Record<Category, number>>;
  /** The deletions of which every day has been cleared. */
  swept?: Partial<Record<Category, number>>;
  /** Counts those deletions and the commits to the collections, whose documents bear their last. */
  revision: number;
  /** The instant from which no time has been stored that lay ahead of the server's clock. */
  checkedFrom: number;
  arrivals?: Arrivals;
  role: string;
  entitlements: string[];
}

export const userPath = (uid: string) => `users/${uid}`;
/** The marker stands outside the user's tree, so that it outlives the tree's deletion. */
export const markerPath = (uid: string) => `deletions/${uid}`;

function profileOf({ profile, profileChangedAt = 0, olderProfileFields }: Partial<UserDocument>) {
  const timeOf = (field: keyof Profile) => olderProfileFields?.[field] ?? profileChangedAt;
  return profile ? [profileRecordOf((field) => profile[field], timeOf)] : [];
}

const deletionsOf = ({ categoryDeletions = {} }: Partial<UserDocument>) =>
  Object.entries(categoryDeletions).map(
    ([id, changedAt]) => ({ kind: "categoryDeletion", id: id as Category, changedAt }) as const,
  );

export const userRecords = (user: UserDocument) => [...deletionsOf(user), ...profileOf(user)];

/** Each field takes its newer change. */
export function mergeProfile(user: UserDocument, sent: RecordOf<"profile">): UserDocument {
  const [stored = sent] = profileOf(user);
  function newer(field: keyof Profile) {
    const [theirs, ours] = [sent, stored].map((record) => ({
      changedAt: fieldChangedAt(record, field),
      data: { value: record.data[field] },
    }));
    return isNewer(theirs!, ours) ? theirs! : ours!;
  }
  const { data, changedAt, olderFields } = profileRecordOf(
    (field) => newer(field).data.value,
    (field) => newer(field).changedAt,
  );
  const olderProfileFields = olderFields ?? {};
  return { ...user, profile: data, profileChangedAt: changedAt, olderProfileFields };
}

/** A new revision makes a phone that pushes before it hears of this pull its own writes again. */
export function mergeDeletion(user: UserDocument, { id, changedAt }: RecordOf<"categoryDeletion">) {
  if (changedAt <= (user.categoryDeletions?.[id] ?? -1)) return user;
  const categoryDeletions = { ...user.categoryDeletions, [id]: changedAt };
  return { ...user, categoryDeletions, revision: user.revision + 1 };
}

/** Begins a new account's document, or takes over one whose times were never checked. */
function begin(stored: Partial<UserDocument>, now: number): UserDocument {
  const { profile, categoryDeletions, ...rest } = stored;
  const user = { role: "member", entitlements: [], ...rest, revision: 0, checkedFrom: now };
  const withProfile = profileOf(stored).map(notAfter(now)).reduce(mergeProfile, user);
  return deletionsOf(stored).map(notAfter(now)).reduce<UserDocument>(mergeDeletion, withProfile);
}

/** The same text for equal values, whatever the order of their fields. */
const asText = (document: object) =>
  JSON.stringify(document, (_, value) =>
    value && typeof value === "object" ? Object.fromEntries(Object.entries(value).sort()) : value,
  );

/**
 * Gives the user's document to `change`, and saves its answer if that differs. Every transaction
 * that writes goes through here, so none commits after a deletion began.
 */
export async function withUser(
  tx: Transaction,
  { uid, now }: { uid: string; now: number },
  change: (user: UserDocument) => UserDocument | Promise<UserDocument>,
): Promise<UserDocument> {
  const [marker, stored = {}] = await tx.get<object>([markerPath(uid), userPath(uid)]);
  if (marker) throw new Refusal("accountDeleted", "This account has been deleted.");
  const user = await change("revision" in stored ? (stored as UserDocument) : begin(stored, now));
  if (asText(user) !== asText(stored)) tx.set(userPath(uid), user);
  return user;
}
