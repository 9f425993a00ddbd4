import { Refusal, type Collection, type PushReply, type PushRequest } from "@/lib/contracts/sync";
import {
  checkRecords,
  type RecordKind,
  type RecordOf,
  type SyncRecord,
} from "@/lib/contracts/syncRecord";
import { groupBy, sumOf } from "@/lib/lists";
import { mergeDeletion, mergeProfile, userPath, withUser, type UserDocument } from "./account";
import type { Backend } from "./backend";
import { noteArrivals } from "./clock";
import { listingOf, outlivesDeletions, readPage, SHELVES, standing } from "./shelves";

/** One call, and what has come of it so far. */
interface Push {
  backend: Backend;
  uid: string;
  now: number;
  since: number | null;
  overflow: Set<SyncRecord>;
}

const changeUser = (push: Push, change: (user: UserDocument) => UserDocument) =>
  push.backend.transact((tx) => withUser(tx, push, change));

/** Merges records into their documents in one commit. One that gains nothing is not written. */
async function commit(push: Push, collection: Collection, sent: [string, SyncRecord[]][]) {
  const shelf = SHELVES[collection];
  const paths = sent.map(([id]) => `${userPath(push.uid)}/${collection}/${id}`);
  const outcome = await push.backend.transact(async (tx) => {
    const outcome = { since: push.since, overflow: new Set(push.overflow) };
    await withUser(tx, push, async (user) => {
      const documents = await tx.get<{ revision?: number }>(paths);
      const opened = await Promise.all(paths.map((path, n) => shelf.open(tx, path, documents[n])));
      let { revision } = user;
      opened.forEach(({ records, save }, n) => {
        const stored = standing(records, documents[n], user);
        const { kept, overflow } = shelf.merge(stored, sent[n]![1].filter(outlivesDeletions(user)));
        overflow.forEach((record) => outcome.overflow.add(record));
        if (kept.some((one, at) => one !== stored[at])) save(kept, (revision = user.revision + 1));
        // Every phone drops a deleted category by itself, so none needs to pull this.
        else if (kept.length < records.length) save(kept, documents[n]?.revision ?? 0);
      });
      if (push.since === user.revision) outcome.since = revision;
      return { ...user, revision };
    });
    return outcome;
  });
  Object.assign(push, outcome);
}

async function commitAll(push: Push, collection: Collection, sent: [string, SyncRecord[]][]) {
  const { perCommit } = SHELVES[collection];
  for (let first = 0; first < sent.length; first += perCommit) {
    await commit(push, collection, sent.slice(first, first + perCommit));
  }
}

const saveIn = (collection: Collection) => (push: Push, records: SyncRecord[]) =>
  commitAll(push, collection, [...groupBy(records, SHELVES[collection].idOf)]);

/**
 * Takes the deleted categories' samples out of every day, whichever phone sent them. That can take
 * longer than a phone waits, so its resend finds the work done.
 */
async function sweepDays(push: Push, user: UserDocument) {
  const sweptFor = sumOf(Object.values(user.categoryDeletions!), (time) => time);
  if (user.sweptFor === sweptFor) return;
  const listing = listingOf(push.uid, "days", null);
  const stale: [string, SyncRecord[]][] = [];
  do {
    const days = await readPage(push.backend, "days", listing);
    for (const { id, document, records } of days) {
      if (standing(records, document, user).length < records.length) stale.push([id, []]);
    }
    listing.after = days.at(-1)?.id ?? null;
  } while (listing.after !== null);
  await commitAll(push, "days", stale);
  await changeUser(push, (latest) => ({ ...latest, sweptFor }));
}

type Handler<Kind extends RecordKind> = (push: Push, records: RecordOf<Kind>[]) => Promise<unknown>;

const [saveWeighIns, saveDays] = [saveIn("weighIns"), saveIn("days")];

/** They run in this order. Kinds that share a handler share its commits. */
const HANDLERS: { [Kind in RecordKind]: Handler<Kind> } = {
  profile: (push, records) => changeUser(push, (user) => records.reduce(mergeProfile, user)),
  categoryDeletion: async (push, records) =>
    sweepDays(push, await changeUser(push, (user) => records.reduce(mergeDeletion, user))),
  dayChoice: saveIn("dayChoices"),
  weighIn: saveWeighIns,
  weighInDeletion: saveWeighIns,
  sample: saveDays,
  sampleDeletion: saveDays,
};

export async function syncPush(
  backend: Backend,
  uid: string,
  { records: sent, since = null }: PushRequest,
): Promise<PushReply> {
  const checked = checkRecords(sent);
  const push: Push = { backend, uid, now: backend.now(), since, overflow: new Set() };

  // An ID token outlives its user by up to an hour.
  const isActive = (await backend.userStatus(uid)) === "active";
  let { records } = checked;
  const { checkedFrom } = await changeUser(push, (user) => {
    if (!isActive) throw new Refusal("signedOut", "This account can no longer sign in.");
    const noted = noteArrivals(user.arrivals, checked.records, push.now);
    records = noted.records;
    return { ...user, arrivals: noted.arrivals };
  });

  const byHandler = groupBy(records, ({ kind }) => HANDLERS[kind]);
  for (const handle of new Set(Object.values(HANDLERS))) {
    const own = byHandler.get(handle);
    if (own) await (handle as Handler<RecordKind>)(push, own);
  }

  return {
    accepted: records.filter((one) => !push.overflow.has(one)).map(({ id }) => id),
    refused: [
      ...checked.invalid.map((id) => ({ id, reason: "invalid" as const })),
      ...[...push.overflow].map(({ id }) => ({ id, reason: "dayFull" as const })),
    ],
    since: push.since,
    clock: { now: push.now, checkedFrom },
  };
}
