import { COLLECTIONS, Refusal, type Page, type PageRequest } from "@/lib/contracts/sync";
import type { SyncRecord } from "@/lib/contracts/syncRecord";
import { userRecords, withUser } from "./account";
import type { Backend, Listing } from "./backend";
import { listingOf, readPage, SHELVES, standing } from "./shelves";

/** A page ends with the document that takes it past this many records. */
const RECORDS_PER_PAGE = 8000;

/** Release 1.0 refuses a whole page for one record that it does not know. */
const UNKNOWN_TO_1_0 = ["dayChoices", "weight", "timeInBed"];
const subjectOf = (record: SyncRecord) => (record.kind === "sample" ? record.data.type : record.id);

async function fractionUpTo(backend: Backend, listing: Listing, after: string) {
  const [all, left] = await Promise.all([listing, { ...listing, after }].map(backend.count));
  return 1 - left! / Math.max(all!, left!, 1);
}

/**
 * One page of the caller's records, or of those whose documents were written after `since`.
 * The profile and the deleted categories open every pull. A full one ends with the days, newest first.
 * Only 1.0 leaves `since` out. It pulls everything once it is updated.
 */
export async function userData(backend: Backend, uid: string, request: PageRequest): Promise<Page> {
  const { cursor, since = null } = request;
  const knows = (name: string) => request.since !== undefined || !UNKNOWN_TO_1_0.includes(name);
  const known = (all: SyncRecord[]) => all.filter((record) => knows(subjectOf(record)));
  const status = await backend.userStatus(uid);
  if (status === "missing") throw new Refusal("noSuchUser", "There is no such user.");
  if (status === "disabled") throw new Refusal("signedOut", "This account is disabled.");
  const caller = { uid, now: backend.now() };
  const user = await backend.transact((tx) => withUser(tx, caller, (unchanged) => unchanged));
  const { revision } = user;

  let records: SyncRecord[] = cursor ? [] : known(userRecords(user));
  const first = cursor ? COLLECTIONS.indexOf(cursor.collection) : 0;
  for (const collection of since === revision ? [] : COLLECTIONS.slice(first).filter(knows)) {
    const listing = listingOf(uid, collection, since);
    const after = collection === cursor?.collection ? cursor.after : null;
    const found = await readPage(backend, collection, { ...listing, after });
    for (const [place, { id, document, records: own }] of found.entries()) {
      records = records.concat(known(standing(own, document, user)));
      if (records.length >= RECORDS_PER_PAGE || place === SHELVES[collection].perPage - 1) {
        const progress = collection === "days" ? await fractionUpTo(backend, listing, id) : 0;
        return { records, next: { collection, after: id }, revision, progress };
      }
    }
  }
  return { records, next: null, revision, progress: 1 };
}
