import AsyncStorage from "@react-native-async-storage/async-storage";
import { server } from "@/lib/api/server";
import { signOut, watchAccount } from "@/lib/auth/auth";
import { isRefusal } from "@/lib/contracts/sync";
import { endReminder } from "@/lib/data/reminder/reminder";
import { eraseAccountDatabase, openAccountDatabase } from "@/lib/db/accountDatabase";
import { Unreadable, type Database } from "@/lib/db/database";
import { explain } from "@/lib/errors";
import { clearSharedFiles } from "@/lib/integrations/files/sharedFiles";
import { openHealthSource } from "@/lib/integrations/health/openHealthSource";
import { oneAtATime } from "@/lib/oneAtATime";
import { restoreNewest } from "@/lib/sync/sync";
import * as deletion from "./deletion";
import { keptAccounts, noteSession, wipeFromPhone } from "./keptAccounts";
import type { Account } from "@/lib/data/useAccount";

/** Why the user is back at Sign-in, when they did not sign out themselves. */
export type Notice = "expired" | "deleted" | "deletedHere";

export type SessionStep = "start" | "open" | "restore" | "delete";

export type Session =
  | { state: "starting" | "restoring" | "deleting" }
  /** `kept` names the accounts whose data Sign-in offers to remove from the phone. */
  | { state: "signedOut"; notice: Notice | null; kept: string[] }
  /** Someone has just signed in, and another account's deletion has not ended. */
  | { state: "otherDeletion" }
  | { state: "unreadable" }
  | { state: "ready"; account: Account }
  | { state: "failed"; step: SessionStep; message: string };

const IF_IT_FAILS: Record<SessionStep, string> = {
  start: "This phone’s storage could not be read. Try again, or restart the phone.",
  open: "Check that the phone is unlocked and has free space, then try again.",
  restore:
    "Evenkeel has to fetch what your account holds before it starts on this phone, and the server did not answer. Check your connection and try again; it goes on where it stopped.",
  delete: "Some of your data is still on this phone. Unlock the phone and try again.",
};

// There is one session, so that a database is always closed before the next one opens.
let watcher: ((session: Session) => void) | null = null;
/** Undefined until Firebase has said who is signed in. */
let signedIn: string | null | undefined;
let db: Database | null = null;
/** What happened last, which decides what the user is told next. */
let lastEvent: "signedIn" | "left" | "deleted" | "foundUnreadable" | null = null;
let attempt = new AbortController();

async function atSignIn(): Promise<Session> {
  await endReminder().catch(() => undefined);
  clearSharedFiles();
  const { ended, synced } = await keptAccounts();
  const hasExpired = ended.length > 0 && lastEvent !== "left";
  const [unfinished] = await deletion.pendingDeletions();
  const otherwise = unfinished ? "deletedHere" : hasExpired ? "expired" : null;
  const kept = hasExpired ? ended : [...new Set([...ended, ...synced])];
  return { state: "signedOut", notice: lastEvent === "deleted" ? "deleted" : otherwise, kept };
}

/** Damage deep in a file shows only when a query meets it. */
const watchedForDamage = (opened: Database): Database => ({
  ...opened,
  transaction: (work) =>
    opened.transaction(work).catch((error) => {
      if (error instanceof Unreadable && db === opened) startOver("foundUnreadable");
      throw error;
    }),
});

/** Closes what is open, and goes to where the account and any pending deletion lead. */
const settle = oneAtATime(async () => {
  const { signal } = attempt;
  const aborted = new Promise((resolve) => signal.addEventListener("abort", resolve));
  const show = (session: Session) => void (signal.aborted || watcher?.(session));
  const uid = signedIn;
  let step: SessionStep = "start";
  try {
    const open = db;
    db = null;
    await open?.close();
    if (uid === undefined) return;

    if ((await deletion.pendingDeletions()).length > 0) step = "delete";
    const own = uid && (await deletion.deletionOf(uid));
    if (own) {
      show({ state: "deleting" });
      await deletion.deleteOnServer(own);
    }
    if (await deletion.wipeDeleted()) lastEvent = "deleted";
    if (own || uid === null) return show(await atSignIn());

    step = "open";
    const after = lastEvent;
    lastEvent = null;
    await noteSession(uid, true);
    if (after === "foundUnreadable") throw new Unreadable();
    if (after === "signedIn" && (await deletion.pendingDeletions()).length > 0) {
      return show({ state: "otherDeletion" });
    }
    db = await openAccountDatabase(uid);
    const account = { uid, db: watchedForDamage(db), health: openHealthSource(db.id) };

    step = "restore";
    const queue = { uid, db, server, storage: AsyncStorage };
    const onProgress = () => show({ state: "restoring" });
    await Promise.race([restoreNewest(queue, { signal, onProgress }), aborted]);
    show({ state: "ready", account });
  } catch (error) {
    if (error instanceof Unreadable) return show({ state: "unreadable" });
    if (uid && (await followRefusal(uid, error).catch(() => false))) return;
    show({ state: "failed", step, message: explain(error, IF_IT_FAILS[step]) });
  }
});

function startOver(after = lastEvent): void {
  lastEvent = after;
  attempt.abort();
  attempt = new AbortController();
  watcher?.({ state: "starting" });
  void settle();
}

/** Follows the session until the returned function is called. One watcher at a time. */
export function watchSession(listener: (session: Session) => void): () => void {
  try {
    watcher = listener;
    const stopWatching = watchAccount((uid) => {
      if (uid && signedIn === null) lastEvent = "signedIn";
      signedIn = uid;
      startOver();
    });
    return () => {
      stopWatching();
      watcher = null;
      signedIn = undefined;
      startOver();
    };
  } catch (error) {
    listener({ state: "failed", step: "start", message: explain(error, IF_IT_FAILS.start) });
    return () => undefined;
  }
}

/** Signs out at the user's own wish. */
export async function leaveAccount(): Promise<void> {
  lastEvent = "left";
  if (signedIn) await noteSession(signedIn, false);
  await signOut();
}

/** Removes what accounts that are not signed in have on this phone. */
export async function removeFromPhone(uids: readonly string[]): Promise<void> {
  for (const uid of uids) await wipeFromPhone(uid);
  startOver();
}

/** Gives up a database that cannot be read, so that a new one is filled from the server. */
export async function replaceDatabase(): Promise<void> {
  await db?.close();
  db = null;
  await eraseAccountDatabase(signedIn!);
  startOver();
}

/** Begins to delete everything, unless the user cancels the platform's sheet. */
export async function deleteEverything(uid: string): Promise<void> {
  if (await deletion.beginDeletion(uid)) startOver();
}

/** Acts on a refusal that ends the session, and gives whether this was one. */
export async function followRefusal(uid: string, error: unknown): Promise<boolean> {
  // A late answer to an earlier account's call says nothing about this one.
  if (uid !== signedIn || !isRefusal(error, "accountDeleted", "signedOut", "noSuchUser")) {
    return false;
  }
  if (isRefusal(error, "signedOut")) await signOut();
  else {
    await deletion.saveIntent({ uid, confirmed: false, isEcho: true });
    startOver();
  }
  return true;
}
