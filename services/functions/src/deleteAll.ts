import { Refusal, type DeleteRequest } from "@/lib/contracts/sync";
import { markerPath, userPath } from "./account";
import type { Backend } from "./backend";

/** Longer than the hour for which the deleted user's last ID token is valid. */
const MARKER_LIFE_MS = 2 * 3_600_000;

/** Deletes every record and then the user. After a failure at any step it can be run again. */
export async function deleteAll(backend: Backend, uid: string, { appleCode }: DeleteRequest) {
  if ((await backend.userStatus(uid)) === "disabled") {
    throw new Refusal("signedOut", "This account is disabled.");
  }
  const mark = (expiresAt: Date | null) =>
    backend.transact(async (tx) => tx.set(markerPath(uid), { expiresAt }));

  // The marker gets its expiry last, so an unfinished deletion blocks writes for good.
  await mark(null);
  const appleTokenRevoked = appleCode ? await backend.revokeAppleToken(appleCode) : false;
  await backend.deleteTree(userPath(uid));
  await backend.deleteUser(uid);
  await mark(new Date(backend.now() + MARKER_LIFE_MS));
  return { appleTokenRevoked };
}
