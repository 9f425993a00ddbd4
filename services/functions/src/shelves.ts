import { CATEGORY_OF_TYPE } from "@/lib/contracts/health";
import type { Collection } from "@/lib/contracts/sync";
import type { SyncRecord } from "@/lib/contracts/syncRecord";
import { userPath, type UserDocument } from "./account";
import type { Backend, Listing } from "./backend";
import { notAfter } from "./clock";
import { dayShelf } from "./days";
import { isNewer } from "./isNewer";
import { recordShelf, type Shelf } from "./shelf";

export const SHELVES: Record<Collection, Shelf> = {
  dayChoices: recordShelf(isNewer),
  // A deleted weigh-in stays deleted, even when another phone recomputes it later.
  weighIns: recordShelf(
    (sent, stored) =>
      stored.kind === "weighIn" && (sent.kind === "weighInDeletion" || isNewer(sent, stored)),
  ),
  days: dayShelf,
};

/** A collection's documents, or with `since` those written after that revision. */
export const listingOf = (uid: string, collection: Collection, since: number | null): Listing => ({
  path: `${userPath(uid)}/${collection}`,
  by: since === null ? SHELVES[collection].listedBy : "revision",
  above: since,
  after: null,
});

/** False for a sample whose category was deleted after it. */
export const outlivesDeletions = (user: UserDocument) => (record: SyncRecord) =>
  record.kind !== "sample" ||
  record.changedAt > (user.categoryDeletions?.[CATEGORY_OF_TYPE[record.data.type]] ?? -1);

/** A document's records as they count. One without a revision holds times that nobody checked. */
export const standing = (records: SyncRecord[], document: object = {}, user: UserDocument) =>
  ("revision" in document ? records : records.map(notAfter(user.checkedFrom))).filter(
    outlivesDeletions(user),
  );

/** One page of a listing, with each document's records. */
export async function readPage(backend: Backend, collection: Collection, listing: Listing) {
  const { open, perPage } = SHELVES[collection];
  const found = await backend.list(listing, perPage);
  if (found.length === 0) return [];
  const opened = await backend.transact((tx) =>
    Promise.all(found.map(({ id, document }) => open(tx, `${listing.path}/${id}`, document))),
  );
  return found.map((one, place) => ({ ...one, records: opened[place]!.records }));
}
