import AsyncStorage from "@react-native-async-storage/async-storage";
import { isOffline } from "@/lib/api/network";
import { server } from "@/lib/api/server";
import { platformSubject, signOut } from "@/lib/auth/auth";
import { platformAccount } from "@/lib/auth/platformAccount";
import { isRefusal } from "@/lib/contracts/sync";
import { PlainError } from "@/lib/errors";
import { MINUTE_MS } from "@/lib/time/days";
import { wipeFromPhone } from "./keptAccounts";

const INTENTS_KEY = "deletion";
const UNREACHED =
  "The server could not be reached, so your data may still be there and on this phone. Check your connection, then try again to finish deleting it.";

/** A deletion that has begun on this phone and not ended. */
interface Intent {
  uid: string;
  /** The server has said that its copy is gone. */
  confirmed: boolean;
  /** Apple's or Google's id for the user, who gets a new uid once the old one is deleted. */
  subject?: string | null;
  /** Another phone began it, and has seen to Apple's token. */
  isEcho?: boolean;
}

/** Release 1.0 kept one intent, not a list. */
export const pendingDeletions = async (): Promise<Intent[]> =>
  [JSON.parse((await AsyncStorage.getItem(INTENTS_KEY)) ?? "[]")].flat();

const saveIntents = (intents: Intent[]) =>
  intents.length > 0
    ? AsyncStorage.setItem(INTENTS_KEY, JSON.stringify(intents))
    : AsyncStorage.removeItem(INTENTS_KEY);

export const saveIntent = async (intent: Intent) =>
  saveIntents([...(await pendingDeletions()).filter(({ uid }) => uid !== intent.uid), intent]);

/** Apple's code is good for five minutes and one use, so it is never stored. */
const GRANT_LIFE_MS = 4 * MINUTE_MS;
let grant: { uid: string; appleCode: string | null; until: number } | null = null;

/** Shows the platform's sheet, if it has one. False when the user cancels. */
async function askToRevoke(uid: string): Promise<boolean> {
  const answer = await platformAccount.askToRevoke();
  grant = { uid, appleCode: answer?.appleCode ?? null, until: Date.now() + GRANT_LIFE_MS };
  return answer !== null;
}

/** Saves the intent to delete the account. False when the user cancels the platform's sheet. */
export async function beginDeletion(uid: string): Promise<boolean> {
  // A deletion that has begun closes the app until it ends, so none begins that plainly cannot.
  if (await isOffline()) {
    throw new PlainError(
      "This phone is offline, so the server cannot be reached. Connect to the internet, then try again.",
    );
  }
  if (!(await askToRevoke(uid))) return false;
  await saveIntent({ uid, confirmed: false, subject: await platformSubject() });
  return true;
}

/** The deletion that this account has to finish, if any. */
export async function deletionOf(uid: string): Promise<Intent | null> {
  const intents = await pendingDeletions();
  if (intents.length === 0) return null;
  const subject = await platformSubject();
  const earlier = intents.find((one) => subject && one.subject === subject && one.uid !== uid);
  if (earlier && !earlier.confirmed) {
    // Only the reply was lost, and signing in to finish made a new user. That one goes too,
    // unless it has been put to use on another phone.
    const { records } = await server.userData({ account: uid, since: null }).catch(() => {
      throw new PlainError(UNREACHED);
    });
    if (records.length === 0) await saveIntent({ uid, confirmed: false, subject });
    await saveIntent({ ...earlier, confirmed: true });
  }
  return (await pendingDeletions()).find((one) => one.uid === uid) ?? null;
}

/** Deletes the signed-in account on the server, and signs out. With an ended session it only does that. */
export async function deleteOnServer(intent: Intent): Promise<void> {
  const { uid, confirmed, isEcho } = intent;
  if (!confirmed) {
    if (await isOffline()) throw new PlainError(UNREACHED);
    if (!isEcho && (grant?.uid !== uid || grant.until < Date.now())) await askToRevoke(uid);
    await server.deleteAll({ account: uid, appleCode: isEcho ? null : grant!.appleCode }).then(
      () => saveIntent({ ...intent, confirmed: true }),
      (error) => isRefusal(error, "signedOut") || Promise.reject(new PlainError(UNREACHED)),
    );
  }
  await signOut();
}

/**
 * Wipes every account that is being deleted from the phone, and gives whether a deletion ended.
 * An intent goes last, and only once the server has confirmed, so all this runs again after a crash.
 */
export async function wipeDeleted(): Promise<boolean> {
  const intents = await pendingDeletions();
  for (const { uid } of intents) await wipeFromPhone(uid);
  const unfinished = intents.filter(({ confirmed }) => !confirmed);
  if (unfinished.length < intents.length) await saveIntents(unfinished);
  return unfinished.length < intents.length;
}
