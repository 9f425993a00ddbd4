import { signInWithCredential } from "firebase/auth";
import { explain } from "@/lib/errors";
import { signIn, signOut, watchAccount } from "../auth";

let mockAnnounce;
jest.mock("@react-native-async-storage/async-storage", () =>
  require("@react-native-async-storage/async-storage/jest/async-storage-mock"),
);
jest.mock("firebase/auth", () => ({
  signInWithCredential: jest.fn(),
  onAuthStateChanged(_, listener) {
    mockAnnounce = listener;
    return () => undefined;
  },
}));
jest.mock("@/lib/auth/firebase", () => ({ firebase: () => ({ auth: { signOut() {} } }) }));
jest.mock("@/lib/auth/platformAccount", () => ({
  platformAccount: {
    askForCredential: async () => ({}),
    forget: () => Promise.reject(new Error("No Play services.")),
  },
}));

/** What the app has been told before Firebase says anything. */
async function launch() {
  const told = [];
  watchAccount((uid) => told.push(uid));
  await new Promise((done) => setTimeout(done));
  return told;
}

test("the last account opens without waiting for Firebase, which has the last word", async () => {
  expect(await launch()).toEqual([]);
  mockAnnounce({ uid: "ann" });

  const told = await launch();
  expect(told).toEqual(["ann"]);
  mockAnnounce({ uid: "ann" });
  mockAnnounce(null);
  expect(told).toEqual(["ann", null]);
  expect(await launch()).toEqual([]);
});

test("after signing out, no account opens, even when the platform's own sign-out failed", async () => {
  await launch();
  mockAnnounce({ uid: "ann" });
  await signOut();
  expect(await launch()).toEqual([]);
});

test.each([
  ["auth/user-disabled", "has been disabled"],
  ["auth/too-many-requests", "too many tries"],
  ["auth/network-request-failed", "Check your connection"],
])("a sign-in that fails with %s says: %s", async (code, words) => {
  signInWithCredential.mockRejectedValue({ code });
  expect(await signIn().catch((error) => explain(error, "Check your connection"))).toContain(words);
});
