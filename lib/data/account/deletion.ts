import AsyncStorage from "@react-native-async-storage/async-storage";
import { server } from "@/lib/api/server";
import { signOut } from "@/lib/auth/auth";
import { isRefusal } from "@/lib/contracts/sync";
import { eraseAccountDatabase } from "@/lib/db/accountDatabase";
import { PlainError } from "@/lib/errors";
import { clearSharedFiles } from "@/lib/integrations/files/sharedFiles";

const INTENT_KEY = "deletion";

/** A deletion that has begun on this phone and not ended. */
interface Intent {
  uid: string;
  /** The server has said that its copy is gone. */
  confirmed: boolean;
}

export const pendingDeletion = async (): Promise<Intent | null> =>
  JSON.parse((await AsyncStorage.getItem(INTENT_KEY)) ?? "null");

export const saveDeletionIntent = (intent: Intent) =>
  AsyncStorage.setItem(INTENT_KEY, JSON.stringify(intent));

/** False when the session has ended: it expired, or a deletion went through and its reply was lost. */
async function deleteOnServer(uid: string, appleCode: string | null): Promise<boolean> {
  try {
    await server.deleteAll({ account: uid, appleCode });
  } catch (error) {
    if (isRefusal(error, "signedOut")) return false;
    throw new PlainError(
      "The server could not be reached, so your data may still be there and on this phone. Check your connection, then try again to finish deleting it.",
    );
  }
  await saveDeletionIntent({ uid, confirmed: true });
  return true;
}

/** The account's database must be closed. */
async function wipeFromPhone(uid: string): Promise<void> {
  await eraseAccountDatabase(uid);
  clearSharedFiles();
  const keys = await AsyncStorage.getAllKeys();
  await AsyncStorage.multiRemove(keys.filter((key) => key.endsWith(`.${uid}`)));
}

/**
 * Wipes the phone, signs out, and gives whether the server's copy is known to be gone. The intent
 * goes last and only then, so all of this runs again after a crash and at the next sign-in.
 */
export async function finishDeletion(
  { uid, confirmed }: Intent,
  { isSignedIn, appleCode }: { isSignedIn: boolean; appleCode: string | null },
): Promise<boolean> {
  const isGone = confirmed || (isSignedIn && (await deleteOnServer(uid, appleCode)));
  await wipeFromPhone(uid);
  if (isSignedIn) await signOut();
  if (isGone) await AsyncStorage.removeItem(INTENT_KEY);
  return isGone;
}

/**
 * For when another account signs in. Sign-in no longer speaks of the deletion after that, so the
 * intent must not stay to delete an account unannounced.
 */
export async function abandonDeletion({ uid }: Intent): Promise<void> {
  await wipeFromPhone(uid);
  await AsyncStorage.removeItem(INTENT_KEY);
}
