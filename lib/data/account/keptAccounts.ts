// An account's keys in AsyncStorage end with its uid.
import AsyncStorage from "@react-native-async-storage/async-storage";
import { eraseAccountDatabase } from "@/lib/db/accountDatabase";
import { clearSharedFiles } from "@/lib/integrations/files/sharedFiles";

/** The note lasts until the user signs out, so one that is found at Sign-in marks an ended session. */
export const noteSession = (uid: string, isOpen: boolean) =>
  (isOpen
    ? AsyncStorage.setItem(`session.${uid}`, "")
    : AsyncStorage.removeItem(`session.${uid}`)
  ).catch(() => undefined);

/** The accounts whose sessions ended by themselves, and all that have synced from this phone. */
export async function keptAccounts() {
  const keys = await AsyncStorage.getAllKeys();
  const uidsAfter = (start: string) =>
    keys.filter((key) => key.startsWith(start)).map((key) => key.slice(start.length));
  return { ended: uidsAfter("session."), synced: uidsAfter("sync.") };
}

/** The account's database must be closed. */
export async function wipeFromPhone(uid: string): Promise<void> {
  await eraseAccountDatabase(uid);
  clearSharedFiles();
  const keys = await AsyncStorage.getAllKeys();
  await AsyncStorage.multiRemove(keys.filter((key) => key.endsWith(`.${uid}`)));
}
