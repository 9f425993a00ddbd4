import { signInWithCredential } from "firebase/auth";
import { emulatedProject, testCredential } from "@/dev/server/emulators";
import * as localAuth from "@/dev/server/localAuth";
import { arrivesSignedIn, testSubject } from "@/dev/server/testLogin";
import * as firebaseAuth from "@/lib/auth/auth";
import { firebase } from "@/lib/auth/firebase";

const auth = emulatedProject ? firebaseAuth : localAuth;

const signInAs = (subject: string) =>
  emulatedProject
    ? signInWithCredential(firebase().auth, testCredential(subject))
    : localAuth.signInAs(subject);

const arrival = arrivesSignedIn() ? signInAs(testSubject()) : Promise.resolve();

export function watchAccount(listener: (uid: string | null) => void): () => void {
  const watching = arrival.then(() => auth.watchAccount(listener));
  return () => void watching.then((stop) => stop());
}

export const { platformSubject, signIn, signOut } = auth;
