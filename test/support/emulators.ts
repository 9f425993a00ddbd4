import { deleteApp } from "firebase/app";
import { inMemoryPersistence, signInWithCredential } from "firebase/auth";
import { deleteApp as deleteAdminApp, initializeApp } from "firebase-admin/app";
import { getAuth } from "firebase-admin/auth";
import { getFirestore } from "firebase-admin/firestore";
import { randomUUID } from "node:crypto";
import { connectToEmulators, emulatedProject, testCredential } from "@/dev/server/emulators";
import config from "@/firebase.json";
import { callables } from "@/lib/api/callables";
import { REGION } from "@/lib/contracts/sync";

/** The emulators as their administrator sees them. Outside of them, the SDKs would call Google. */
export function openEmulators() {
  if (!emulatedProject || !process.env.FIRESTORE_EMULATOR_HOST) {
    throw new Error("These tests need the emulators: run npm run test:server.");
  }
  const app = initializeApp({ projectId: emulatedProject }, randomUUID());
  const firestore = getFirestore(app);
  const clients = [];

  return {
    app,
    firestore,
    auth: getAuth(app),
    /** A new user, signed in through Firebase's own SDK. */
    async signUp(subject = randomUUID()) {
      const firebase = connectToEmulators(randomUUID(), inMemoryPersistence);
      clients.push(firebase.auth.app);
      const { user } = await signInWithCredential(firebase.auth, testCredential(subject));
      const [uid, server] = [user.uid, callables(() => firebase)];
      const push = (...records) => server.syncPush({ account: uid, records });
      return { uid, server, push, firebase, token: await user.getIdToken() };
    },
    /** Every document of the user's, by path, in whatever collection. */
    async documentsOf(uid) {
      async function below(document) {
        const lists = await Promise.all(
          (await document.ref.listCollections()).map((one) => one.get()),
        );
        const deeper = await Promise.all(lists.flatMap(({ docs }) => docs).map(below));
        return [document, ...deeper.flat()];
      }
      const found = await below(await firestore.doc(`users/${uid}`).get());
      return Object.fromEntries(
        found.filter(({ exists }) => exists).map((one) => [one.ref.path, one.data()]),
      );
    },
    /** The HTTP status of a call made without the SDK. */
    async statusOf(name, token, data) {
      const { host, port } = config.emulators.functions;
      const reply = await fetch(`http://${host}:${port}/${emulatedProject}/${REGION}/${name}`, {
        method: "POST",
        headers: {
          "content-type": "application/json",
          ...(token && { authorization: `Bearer ${token}` }),
        },
        body: JSON.stringify({ data }),
      });
      return reply.status;
    },
    close: () =>
      Promise.all([firestore.terminate(), deleteAdminApp(app), ...clients.map(deleteApp)]),
  };
}
