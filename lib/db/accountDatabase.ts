import { CryptoDigestAlgorithm, digestStringAsync, getRandomValues } from "expo-crypto";
import { Directory, Paths } from "expo-file-system";
import * as Keychain from "expo-secure-store";
import { openDatabaseAsync } from "expo-sqlite";
import { PlainError } from "@/lib/errors";
import { excludeFromBackup } from "@/modules/backup-exclusion";
import type { Connection } from "./connection";
import { named, openDatabase, Unreadable, type Database } from "./database";
import { expoConnection } from "./expoConnection";

/** Where an account's data lies. The folder holds the database and SQLite's journal. */
interface Place {
  folder: Directory;
  keyName: string;
}

async function placeOf(uid: string): Promise<Place> {
  // A uid may hold characters that neither a path nor the keychain takes.
  const name = await digestStringAsync(CryptoDigestAlgorithm.SHA256, uid);
  return { folder: new Directory(Paths.document, "accounts", name), keyName: `database.${name}` };
}

function inKeychain<T>(work: () => T): T {
  try {
    return work();
  } catch (error) {
    // Android's words for a stored key that its Keystore can no longer open.
    if (String(error).includes("Could not decrypt")) throw new Unreadable();
    throw new PlainError("The key to your data is out of reach. Unlock your phone and try again.");
  }
}

/** Synchronous, so that two opens at once cannot make two keys. */
function keyFor({ folder, keyName }: Place): string {
  const kept = inKeychain(() => Keychain.getItem(keyName));
  if (folder.exists) {
    if (kept === null) throw new Unreadable();
    return kept;
  }

  // A key without a file is an earlier install's.
  const bytes = getRandomValues(new Uint8Array(32));
  const key = Array.from(bytes, (byte) => byte.toString(16).padStart(2, "0")).join("");
  const keychainAccessible = Keychain.WHEN_UNLOCKED_THIS_DEVICE_ONLY;
  inKeychain(() => Keychain.setItem(keyName, key, { keychainAccessible }));
  return key;
}

async function unlock(sql: Connection, key: string): Promise<void> {
  // Given as raw bytes, a key skips SQLCipher's slow derivation. Plain SQLite ignores both pragmas.
  await sql.exec(`pragma key = "x'${key}'"`);
  if ((await sql.query("pragma cipher_version")).length === 0) {
    throw new PlainError(
      "This build of Evenkeel cannot encrypt your data, so it stores none. Update the app.",
    );
  }
}

/** Opens the account's own encrypted database on this install, making it if there is none. */
export async function openAccountDatabase(uid: string): Promise<Database> {
  const place = await placeOf(uid);
  const key = keyFor(place);
  place.folder.create({ intermediates: true, idempotent: true });
  excludeFromBackup(place.folder.uri);

  const file = await openDatabaseAsync("evenkeel.db", { useNewConnection: true }, place.folder.uri);
  const sql = expoConnection(file);
  try {
    await unlock(sql, key);
    return await openDatabase(sql, uid);
  } catch (error) {
    await sql.close();
    throw named(error);
  }
}

/** Removes the account's closed database and its key. It can be run again. */
export async function eraseAccountDatabase(uid: string): Promise<void> {
  const { folder, keyName } = await placeOf(uid);
  if (folder.exists) folder.delete();
  await Keychain.deleteItemAsync(keyName);
}
