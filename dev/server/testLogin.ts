import { PEOPLE } from "@/dev/people/people";
import { previewChoice } from "@/dev/preview/choices";
import { stage } from "@/dev/preview/stage";

const sheet = previewChoice("Sign-in", {
  first: "Works",
  second: "Works, as a second account",
  roaming: "Works, as one account on every phone",
  cancelled: "Is cancelled",
  fails: "Fails",
});

export const network = previewChoice("Server", {
  online: "Answers",
  offline: "Cannot be reached",
  hangs: "Never answers",
  repliesLost: "Works, but its replies are lost",
});

const BROWSER_KEY = "preview.browser";
const VISITED_KEY = "preview.visitedPhone";

/** Stands for the platform's sheet: gives who signed in, or null when it is cancelled. */
export function showTestSheet(): string | null {
  const choice = sheet.get();
  if (choice === "fails" || network.get() === "offline") throw new Error("The sign-in failed.");
  return choice === "cancelled" ? null : testSubject();
}

/** Browsers that share the emulators never share an account. */
export function testSubject(): string {
  const browser = localStorage.getItem(BROWSER_KEY) ?? crypto.randomUUID();
  localStorage.setItem(BROWSER_KEY, browser);
  if (sheet.get() === "roaming") return browser;
  return `${browser}-${stage.phoneId}-${sheet.get() === "second" ? 2 : 1}`;
}

/** True once for each phone whose person has used the app before. */
export function arrivesSignedIn(): boolean {
  const isFirstVisit = localStorage.getItem(VISITED_KEY) !== stage.phoneId;
  localStorage.setItem(VISITED_KEY, stage.phoneId);
  return isFirstVisit && (stage.person === "file" || PEOPLE[stage.person].profile !== null);
}
