import AsyncStorage from "@react-native-async-storage/async-storage";
import { onAuthStateChanged, signInWithCredential } from "firebase/auth";
import { firebase } from "@/lib/auth/firebase";
import { platformAccount } from "@/lib/auth/platformAccount";
import { PlainError } from "@/lib/errors";

/** Why Firebase refuses a sign-in, where a better connection would not help. */
const CAUSES: Record<string, string> = {
  "auth/user-disabled":
    "This account has been disabled. Ask Evenkeel’s support, through its page in the app store, to open it again.",
  "auth/too-many-requests": "There have been too many tries. Wait a few minutes, then try again.",
  "auth/invalid-credential":
    "The server did not accept this phone’s proof of who you are. Try again.",
  "auth/operation-not-allowed": "Evenkeel’s server has this way of signing in switched off.",
};

const LAST_UID_KEY = "signedIn";
const ignore = () => undefined;

/**
 * Calls back with the signed-in account's uid, or null, once that is known and on each change.
 * At launch Firebase asks its server first, for up to a minute on a stalled network, so the
 * account that was signed in last is given until it has.
 */
export function watchAccount(listener: (uid: string | null) => void): () => void {
  let told: string | null | undefined;
  const stop = onAuthStateChanged(firebase().auth, (user) => {
    const uid = user?.uid ?? null;
    const noting = uid
      ? AsyncStorage.setItem(LAST_UID_KEY, uid)
      : AsyncStorage.removeItem(LAST_UID_KEY);
    noting.catch(ignore);
    if (uid !== told) listener((told = uid));
  });
  AsyncStorage.getItem(LAST_UID_KEY).then((uid) => {
    if (uid && told === undefined) listener((told = uid));
  }, ignore);

  return () => {
    told = null;
    stop();
  };
}

/** Shows the platform's sign-in sheet. Cancelling it is no failure. */
export async function signIn(): Promise<void> {
  const credential = await platformAccount.askForCredential();
  if (!credential) return;
  await signInWithCredential(firebase().auth, credential).catch((error: { code: string }) => {
    throw error.code in CAUSES ? new PlainError(CAUSES[error.code]) : error;
  });
}

/** Apple's or Google's id for whoever is signed in. */
export async function platformSubject(): Promise<string | null> {
  const { auth } = firebase();
  await auth.authStateReady();
  return auth.currentUser?.providerData[0]?.uid ?? null;
}

/** The account's database and queue stay on the phone for its next sign-in. */
export async function signOut(): Promise<void> {
  // This only makes the next sheet ask which account, so its failure must not keep anyone signed in.
  await platformAccount.forget().catch(ignore);
  await AsyncStorage.removeItem(LAST_UID_KEY);
  await firebase().auth.signOut();
}
