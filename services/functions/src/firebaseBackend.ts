import type { App } from "firebase-admin/app";
import { getAuth } from "firebase-admin/auth";
import { getFirestore } from "firebase-admin/firestore";
import { warn } from "firebase-functions/logger";
import { revokeAppleToken } from "./apple";
import type { Backend, Listing } from "./backend";

function ignoreMissingUser(error: { code?: string }): undefined {
  if (error.code !== "auth/user-not-found") throw error;
}

export function firebaseBackend(app: App, appleKeyJson: () => string): Backend {
  const [auth, firestore] = [getAuth(app), getFirestore(app)];

  // Firestore cannot list by falling id alone, and a falling index on any field ends with that.
  async function queryOf({ path, by, above, after }: Listing) {
    const all = firestore.collection(path).orderBy(by, "desc");
    const query = above === null ? all : all.where(by, ">", above);
    const last = after === null ? null : await firestore.doc(`${path}/${after}`).get();
    return last?.get(by) === undefined ? query : query.startAfter(last);
  }

  return {
    now: Date.now,
    transact: (work) =>
      firestore.runTransaction((tx) =>
        work({
          async get<Document>(paths: readonly string[]) {
            const found = await tx.getAll(...paths.map((path) => firestore.doc(path)));
            return found.map((snapshot) => snapshot.data() as Document | undefined);
          },
          set: (path, document) => tx.set(firestore.doc(path), document),
          delete: (path) => tx.delete(firestore.doc(path)),
        }),
      ),
    async list(listing, limit) {
      const { docs } = await (await queryOf(listing)).limit(limit).get();
      return docs.map((snapshot) => ({ id: snapshot.id, document: snapshot.data() }));
    },
    count: async (listing) => (await (await queryOf(listing)).count().get()).data().count,
    deleteTree: (path) => firestore.recursiveDelete(firestore.doc(path)),
    async userStatus(uid) {
      const user = await auth.getUser(uid).catch(ignoreMissingUser);
      if (!user) return "missing";
      return user.disabled ? "disabled" : "active";
    },
    deleteUser: (uid) => auth.deleteUser(uid).catch(ignoreMissingUser),
    revokeAppleToken: (code) =>
      revokeAppleToken(appleKeyJson(), code).catch(() => {
        // The deletion goes on. The error stays out of the log, since it can quote the key.
        warn("An Apple token was not revoked. If this repeats, check the APPLE_KEY secret.");
        return false;
      }),
  };
}
