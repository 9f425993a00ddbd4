import { endpoints } from "@/services/functions/src/endpoints";
import { firebaseBackend } from "@/services/functions/src/firebaseBackend";
import { openEmulators } from "../support/emulators";
import {
  choiceRecord,
  profileRecord,
  recordsOn,
  sampleRecord,
  weighInRecord,
} from "../support/sync";

const emulators = openEmulators();
const backend = firebaseBackend(emulators.app, () => "{}");
afterAll(emulators.close);

const RECORDS = [
  profileRecord(),
  choiceRecord("resting:2026-01-15"),
  weighInRecord(1),
  sampleRecord(1, "a"),
  sampleRecord(0, "b"),
];
let user, request;
beforeEach(async () => {
  user = await emulators.signUp();
  request = { account: user.uid };
  await user.push(...RECORDS);
});

const marker = async () => (await emulators.firestore.doc(`deletions/${user.uid}`).get()).data();

async function expectGone() {
  await expect(user.push(...RECORDS)).rejects.toMatchObject({ reason: "accountDeleted" });
  expect(await emulators.documentsOf(user.uid)).toEqual({});
  await expect(emulators.auth.getUser(user.uid)).rejects.toMatchObject({
    code: "auth/user-not-found",
  });
  expect(await emulators.statusOf("userData", user.token, request)).toBe(404);
}

test("removes every record and the user, also twice, and leaves others alone", async () => {
  const other = await emulators.signUp();
  await other.push(...RECORDS);
  await emulators.firestore.doc(`users/${user.uid}/addedLater/one`).set({ value: 1 });

  await user.server.deleteAll(request);
  await expectGone();
  expect(await user.server.deleteAll({ ...request, appleCode: "code" })).toEqual({
    appleTokenRevoked: false,
  });
  expect(await recordsOn(other.server, other.uid)).toEqual(RECORDS);
});

test("the marker holds only its expiry, which comes after the last token's", async () => {
  await user.server.deleteAll(request);
  const { expiresAt, ...rest } = await marker();
  expect(rest).toEqual({});
  expect(expiresAt.toMillis()).toBeGreaterThan(Date.now() + 3_600_000);
});

test.each(["deleteTree", "deleteUser"])(
  "after a failure in %s, writes stay blocked and a rerun ends it",
  async (step) => {
    const failing = { ...backend, [step]: () => Promise.reject(new Error("unavailable")) };
    await expect(endpoints(failing, user.uid).deleteAll(request)).rejects.toThrow("unavailable");
    expect(await marker()).toEqual({ expiresAt: null });
    await expect(user.push(...RECORDS)).rejects.toMatchObject({ reason: "accountDeleted" });
    await expect(user.server.userData(request)).rejects.toMatchObject({ reason: "accountDeleted" });

    await user.server.deleteAll(request);
    await expectGone();
  },
);

test("a push that is under way when the account is deleted leaves nothing", async () => {
  let commits = 0;
  async function transact(work) {
    if (++commits === 3) await user.server.deleteAll(request);
    return backend.transact(work);
  }
  const records = Array.from({ length: 30 }, (_, day) => sampleRecord(day, `s${day}`));
  await expect(
    endpoints({ ...backend, transact }, user.uid).syncPush({ ...request, records }),
  ).rejects.toMatchObject({
    reason: "accountDeleted",
  });
  await expectGone();
});
