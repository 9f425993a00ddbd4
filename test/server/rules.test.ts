import { initializeTestEnvironment } from "@firebase/rules-unit-testing";
import {
  collection,
  collectionGroup,
  deleteDoc,
  deleteField,
  doc,
  getDoc,
  getDocs,
  setDoc,
  setLogLevel,
  updateDoc,
} from "firebase/firestore";
import { DEMO_PROFILE } from "@/dev/people/people";
import { emulatedProject } from "@/dev/server/emulators";
import { profileSchema } from "@/lib/contracts/profile";
import { openEmulators } from "../support/emulators";

const { firestore: admin, close } = openEmulators();
const PROFILE_FIELDS = { profile: DEMO_PROFILE, profileChangedAt: 1 };
const OWN = "users/ann";
let environment, callers;

beforeAll(async () => {
  // The SDK logs each denial. The emulator holds the rules that firebase.json names.
  setLogLevel("silent");
  environment = await initializeTestEnvironment({ projectId: emulatedProject });
  callers = {
    owner: environment.authenticatedContext("ann").firestore(),
    stranger: environment.authenticatedContext("bob").firestore(),
    "signed-out": environment.unauthenticatedContext().firestore(),
  };
});
beforeEach(() => Promise.all([admin.doc(OWN).delete(), admin.doc("deletions/ann").delete()]));
afterAll(() => Promise.all([environment.cleanup(), close()]));

const isAllowed = (attempt) =>
  attempt.then(
    () => true,
    (error) => (error.code === "permission-denied" ? false : Promise.reject(error)),
  );
const own = () => doc(callers.owner, OWN);

describe.each([
  [OWN, ["create", "get", "update"]],
  [`${OWN}/days/2026-01-15`, ["get", "list"]],
  [`${OWN}/days/2026-01-15/parts/steps`, ["get", "list"]],
  [`${OWN}/dayChoices/resting:2026-01-15`, ["get", "list"]],
  [`${OWN}/weighIns/one`, ["get", "list"]],
  [`${OWN}/days/2026-01-15/below/one`, []],
  [`${OWN}/other/one`, []],
  ["deletions/ann", []],
  ["other/ann", []],
])("%s", (path, forOwner) => {
  test.each([
    ["owner", forOwner],
    ["stranger", []],
    ["signed-out", []],
  ])("lets the %s caller do %j", async (caller, expected) => {
    const document = doc(callers[caller], path);
    await admin.doc(path).delete();
    const allowed = { create: await isAllowed(setDoc(document, PROFILE_FIELDS)) };
    await admin.doc(path).set(PROFILE_FIELDS);
    allowed.get = await isAllowed(getDoc(document));
    allowed.list = await isAllowed(getDocs(document.parent));
    allowed.update = await isAllowed(updateDoc(document, { profileChangedAt: 2 }));
    allowed.delete = await isAllowed(deleteDoc(document));
    expect(Object.keys(allowed).filter((operation) => allowed[operation])).toEqual(expected);
  });
});

test.each(["days", "parts", "weighIns", "dayChoices"])(
  "nobody lists %s across users",
  async (name) => {
    expect(await isAllowed(getDocs(collectionGroup(callers.owner, name)))).toBe(false);
  },
);

test.each([
  ["role", "member", "admin"],
  ["entitlements", [], ["plus"]],
  ["categoryDeletions", { sleep: 1 }, { sleep: 0 }],
  ["revision", 2, 1],
  ["checkedFrom", 1, 2],
  ["arrivals", { 9: 1 }, {}],
  ["olderProfileFields", { sex: 1 }, {}],
  ["anythingElse", 1, 2],
])("the owner cannot add, change or remove %s", async (field, stored, wanted) => {
  const allowed = {
    createWith: await isAllowed(setDoc(own(), { ...PROFILE_FIELDS, [field]: stored })),
  };
  await admin.doc(OWN).set(PROFILE_FIELDS);
  allowed.add = await isAllowed(updateDoc(own(), { [field]: stored }));
  await admin.doc(OWN).update({ [field]: stored });
  allowed.change = await isAllowed(updateDoc(own(), { [field]: wanted }));
  allowed.remove = await isAllowed(updateDoc(own(), { [field]: deleteField() }));
  allowed.overwrite = await isAllowed(setDoc(own(), PROFILE_FIELDS));
  allowed.leave = await isAllowed(updateDoc(own(), { "profile.heightCm": 181 }));
  expect(Object.keys(allowed).filter((operation) => allowed[operation])).toEqual(["leave"]);
});

test("the rules take the profiles that the contract takes", async () => {
  const values = {
    birthDate: [
      "2000-02-29",
      "1999-08-09",
      "1999-02-29",
      "1999-04-31",
      "1999-13-01",
      "1999-01-00",
      "1.1.1999",
      "1999-01-01\n",
    ],
    heightCm: [90, 172.5, 250, 89.9, 250.1, NaN],
    weekStartsOn: [0, 6, -1, 7, 1.5],
  };
  for (const [field, { options }] of Object.entries(profileSchema.shape)) {
    for (const value of [...(options ?? values[field]), "other", null]) {
      const profile = { ...DEMO_PROFILE, [field]: value };
      const allowed = await isAllowed(setDoc(own(), { ...PROFILE_FIELDS, profile }));
      expect([field, value, allowed]).toEqual([
        field,
        value,
        profileSchema.safeParse(profile).success,
      ]);
    }
  }
});

test.each([
  ["a missing field", { "profile.sex": deleteField() }],
  ["a field of its own", { "profile.role": "admin" }],
  ["no profile", { profile: deleteField() }],
  ["a time that lies ahead", { profileChangedAt: Date.now() + 3_600_000 }],
])("the owner cannot leave the profile with %s", async (_, change) => {
  await admin.doc(OWN).set(PROFILE_FIELDS);
  expect(await isAllowed(updateDoc(own(), change))).toBe(false);
});

test("while the deletion marker exists, the owner can neither write nor read", async () => {
  await admin.doc("deletions/ann").set({ expiresAt: null });
  expect(await isAllowed(setDoc(own(), PROFILE_FIELDS))).toBe(false);
  await admin.doc(OWN).set(PROFILE_FIELDS);
  expect(await isAllowed(updateDoc(own(), { profileChangedAt: 2 }))).toBe(false);
  expect(await isAllowed(getDocs(collection(own(), "days")))).toBe(false);
});
