import { isOffline } from "@/lib/api/network";
import { server } from "@/lib/api/server";
import { signOut, watchAccount } from "@/lib/auth/auth";
import { platformAccount } from "@/lib/auth/platformAccount";
import { isRefusal } from "@/lib/contracts/sync";
import { openAccountDatabase } from "@/lib/db/accountDatabase";
import type { Database } from "@/lib/db/database";
import { explain, PlainError } from "@/lib/errors";
import { clearSharedFiles } from "@/lib/integrations/files/sharedFiles";
import { openHealthSource } from "@/lib/integrations/health/openHealthSource";
import { oneAtATime } from "@/lib/oneAtATime";
import { restore } from "@/lib/sync/restore";
import { abandonDeletion, finishDeletion, pendingDeletion, saveDeletionIntent } from "./deletion";
import type { Account } from "./useAccount";

/** Why the user is back at Sign-in, when they did not sign out themselves. */
export type Notice = "expired" | "deleted" | "deletedHere";

export type SessionStep = "start" | "open" | "restore" | "delete";

export type Session =
  | { state: "starting" | "deleting" }
  | { state: "signedOut"; notice: Notice | null }
  | { state: "restoring"; count: number }
  | { state: "ready"; account: Account }
  | { state: "failed"; step: SessionStep; message: string };

const IF_IT_FAILS: Record<SessionStep, string> = {
  start: "This phone’s storage could not be read. Try again, or restart the phone.",
  open: "Nothing has been lost. Check that the phone is unlocked and has free space, then try again.",
  restore:
    "Evenkeel has to fetch what your account holds before it starts on this phone. Check your connection and try again; it goes on where it stopped.",
  delete: "Some of your data is still on this phone. Unlock the phone and try again.",
};

// There is one session, so that a database is always closed before the next one opens.
let watcher: ((session: Session) => void) | null = null;
/** Undefined until Firebase has said who is signed in. */
let signedIn: string | null | undefined;
let db: Database | null = null;
let notice: Notice | null = null;
/** Good for five minutes and one use, so it is never stored. */
let appleCode: string | null = null;
let attempt = new AbortController();

/** Closes what is open, and goes to where the account and any pending deletion lead. */
const settle = oneAtATime(async () => {
  const { signal } = attempt;
  const show = (session: Session) => void (signal.aborted || watcher?.(session));
  const uid = signedIn;
  let step: SessionStep = "start";
  try {
    const open = db;
    db = null;
    await open?.close();
    if (uid === undefined) return;

    const deletion = await pendingDeletion();
    if (deletion && (uid === null || uid === deletion.uid)) {
      step = "delete";
      const isSignedIn = uid !== null;
      if (isSignedIn) show({ state: "deleting" });
      const isGone = await finishDeletion(deletion, { isSignedIn, appleCode });
      notice = isGone ? "deleted" : "deletedHere";
      return show({ state: "signedOut", notice });
    }
    if (uid === null) {
      clearSharedFiles();
      return show({ state: "signedOut", notice });
    }

    appleCode = null;
    step = "open";
    if (deletion) await abandonDeletion(deletion);
    db = await openAccountDatabase(uid);
    const account = { uid, db, health: openHealthSource(db.id) };
    step = "restore";
    const onProgress = (count: number) => show({ state: "restoring", count });
    await restore({ uid, db, server }, { signal, onProgress });
    show({ state: "ready", account });
  } catch (error) {
    if (uid && (await followRefusal(uid, error).catch(() => false))) return;
    show({ state: "failed", step, message: explain(error, IF_IT_FAILS[step]) });
  }
});

function startOver(): void {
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
      signedIn = uid;
      // Firebase ends a session without saying why, so this holds unless something else does.
      if (uid) notice = "expired";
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
export function leaveAccount(): Promise<void> {
  notice = null;
  return signOut();
}

async function beginDeletion(uid: string): Promise<void> {
  await saveDeletionIntent({ uid, confirmed: false });
  startOver();
}

/** Begins to delete everything, unless the user cancels the platform's sheet. */
export async function deleteEverything(uid: string): Promise<void> {
  // A deletion that has begun closes the app until it ends, so none begins that plainly cannot.
  if (await isOffline()) {
    throw new PlainError(
      "This phone is offline, so the server cannot be reached. Connect to the internet, then try again.",
    );
  }
  const grant = await platformAccount.askToRevoke();
  if (!grant) return;
  appleCode = grant.appleCode;
  await beginDeletion(uid);
}

/** Acts on a refusal that ends the session, and gives whether this was one. */
export async function followRefusal(uid: string, error: unknown): Promise<boolean> {
  // A late answer to an earlier account's call says nothing about this one.
  if (uid !== signedIn || !isRefusal(error, "accountDeleted", "signedOut", "noSuchUser")) {
    return false;
  }
  await (isRefusal(error, "accountDeleted") ? beginDeletion(uid) : signOut());
  return true;
}
