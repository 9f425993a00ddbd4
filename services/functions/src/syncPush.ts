import { CATEGORY_OF_TYPE, type Category } from "@/lib/contracts/health";
import { Refusal, type Collection, type PushReply, type PushRequest } from "@/lib/contracts/sync";
import {
  checkRecords,
  type RecordKind,
  type RecordOf,
  type SyncRecord,
} from "@/lib/contracts/syncRecord";
import { groupBy, recordOf } from "@/lib/lists";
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
  /** Phones drop the whole of a deleted category, so they pull again whatever outlives that. */
  isDropped?: (record: SyncRecord) => boolean;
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
        const hasNews = kept.some((one, at) => one !== stored[at] || push.isDropped?.(one));
        if (hasNews) save(kept, (revision = user.revision + 1));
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
 * Takes the deleted categories' earlier samples out of every day, whichever phone sent them. That
 * can take longer than a phone waits, so its resend finds the work done.
 */
async function deleteCategories(push: Push, sent: RecordOf<"categoryDeletion">[]) {
  const user = await changeUser(push, (stored) => sent.reduce(mergeDeletion, stored));
  const timeOf = (category: Category) => user.categoryDeletions![category]!;
  const due = sent.map(({ id }) => id).filter((id) => user.swept?.[id] !== timeOf(id));
  if (due.length === 0) return;
  const isDropped = (one: SyncRecord) =>
    one.kind === "sample" && due.includes(CATEGORY_OF_TYPE[one.data.type]);
  const listing = listingOf(push.uid, "days", null);
  const touched: [string, SyncRecord[]][] = [];
  do {
    const days = await readPage(push.backend, "days", listing);
    for (const { id, records } of days) if (records.some(isDropped)) touched.push([id, []]);
    listing.after = days.at(-1)?.id ?? null;
  } while (listing.after !== null);
  await commitAll({ ...push, since: null, isDropped }, "days", touched);
  await changeUser(push, (now) => ({ ...now, swept: { ...now.swept, ...recordOf(due, timeOf) } }));
}

type Handler<Kind extends RecordKind> = (push: Push, records: RecordOf<Kind>[]) => Promise<unknown>;

const [saveWeighIns, saveDays] = [saveIn("weighIns"), saveIn("days")];

/** They run in this order. Kinds that share a handler share its commits. */
const HANDLERS: { [Kind in RecordKind]: Handler<Kind> } = {
  profile: (push, records) => changeUser(push, (user) => records.reduce(mergeProfile, user)),
  categoryDeletion: deleteCategories,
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
