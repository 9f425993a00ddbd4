// Accounts for the preview without emulators. The keys are cleared with the previewed phone.
import { showTestSheet } from "./testLogin";

const SESSION_KEY = "testLogin.subject";
const uidKey = (subject: string | null) => `testLogin.uid.${subject}`;
const listeners = new Set<(uid: string | null) => void>();

export const currentUid = () => localStorage.getItem(uidKey(localStorage.getItem(SESSION_KEY)));

export const platformSubject = async () => localStorage.getItem(SESSION_KEY);

const announce = () => listeners.forEach((listener) => listener(currentUid()));

export function watchAccount(listener: (uid: string | null) => void): () => void {
  listeners.add(listener);
  listener(currentUid());
  return () => listeners.delete(listener);
}

export async function signInAs(subject: string): Promise<void> {
  localStorage.setItem(SESSION_KEY, subject);
  localStorage.setItem(uidKey(subject), currentUid() ?? crypto.randomUUID().slice(0, 8));
  announce();
}

export async function signIn(): Promise<void> {
  const subject = showTestSheet();
  if (subject !== null) await signInAs(subject);
}

export async function signOut(): Promise<void> {
  localStorage.removeItem(SESSION_KEY);
  announce();
}

/** As with Firebase, the same person gets a new uid when they sign in again. */
export async function deleteUser(): Promise<void> {
  localStorage.removeItem(uidKey(localStorage.getItem(SESSION_KEY)));
}
