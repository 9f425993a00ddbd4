import { BATCH_LIMIT } from "@/lib/contracts/sync";
import copy from "../fixtures/server-copy-1.0.0.json";
import { openEmulators } from "../support/emulators";
import {
  byId,
  choiceRecord,
  contentsOf,
  restoredPhone,
  profileRecord,
  recordsOn,
  sampleRecord,
  weighInRecord,
} from "../support/sync";

const emulators = openEmulators();
afterAll(emulators.close);

const ZONES = ["Europe/Kyiv", "Europe/Kiev", "Etc/GMT-1"];
let user;
beforeEach(async () => {
  user = await emulators.signUp();
});
const stored = () => recordsOn(user.server, user.uid);
const many = (count, make) => Array.from({ length: count }, (_, place) => make(place));

test("returns the accepted ids, files samples by UTC date, and writes nothing the second time", async () => {
  const lateEvening = { start: Date.UTC(2026, 0, 14, 23, 30) };
  const records = [
    profileRecord(),
    weighInRecord(1),
    sampleRecord(0, "a", 1, lateEvening),
    sampleRecord(0, "b"),
    sampleRecord(0, "c"),
  ];
  const reply = { accepted: records.map(({ id }) => id), refused: [] };
  expect(await user.push(...records)).toMatchObject(reply);

  const paths = Object.keys(await emulators.documentsOf(user.uid));
  expect(paths.map((path) => path.split("/").slice(2).join("/"))).toEqual([
    "",
    "days/2026-01-14",
    "days/2026-01-15",
    `weighIns/${records[1].id}`,
  ]);
  const writeTimes = () =>
    Promise.all(paths.map(async (path) => (await emulators.firestore.doc(path).get()).updateTime));
  const before = await writeTimes();
  expect(await user.push(...records)).toMatchObject(reply);
  expect(await writeTimes()).toEqual(before);
  expect(byId(await stored())).toEqual(byId(records));
});

test("ids and names stay text, whatever they hold", async () => {
  const ids = ["a/b/../c", "__proto__", "__x__", ".", 'say "hi"\\', "夜 🌙", "x".repeat(400)];
  const records = ids.map((id) => sampleRecord(0, id, 1, { sourceDevice: id }));
  await user.push(...records);
  expect(await stored()).toEqual(records);
});

test("a bad record is refused by id, and the rest are kept", async () => {
  const bad = [
    sampleRecord(0, "type", 1, { type: "mood" }),
    sampleRecord(0, "date", 1, { start: 1e18 }),
    sampleRecord(0, "end", 1, { end: 1e18 }),
    sampleRecord(0, "zone", 1, { timeZone: "Mars/Olympus" }),
    sampleRecord(0, "offset", 1, { timeZone: "+05:30" }),
    sampleRecord(0, "hrv", 1, { type: "hrvSdnn", value: 9000 }),
    { ...weighInRecord(2), data: { ...weighInRecord(2).data, timeZone: "" } },
    { ...weighInRecord(3), data: { ...weighInRecord(3).data, takenAt: 1e18 } },
    choiceRecord("resting:2026-02-30"),
    choiceRecord("resting:2026-01-15/below"),
    { kind: "meal", id: "lunch", changedAt: 1 },
    { ...weighInRecord(1), id: "not/a/uuid" },
    profileRecord(1, { heightCm: 18 }),
  ];
  expect(await user.push(...bad, null, sampleRecord(0, "good"))).toMatchObject({
    accepted: ["good"],
    refused: [...bad, { id: null }].map(({ id }) => ({ id, reason: "invalid" })),
  });
  expect(await stored()).toEqual([sampleRecord(0, "good")]);
});

test("a push past the limit is refused whole, with the limit", async () => {
  await expect(
    user.push(...many(BATCH_LIMIT + 1, (n) => sampleRecord(0, `s${n}`))),
  ).rejects.toMatchObject({
    reason: "badRequest",
    message: expect.stringContaining("at most 2000 records"),
  });
  expect(await stored()).toEqual([]);
});

test("a category that fills its day is refused by id, and crowds out no other", async () => {
  const wide = (type, count) =>
    many(count, (n) => sampleRecord(0, `${type}${n}`, 1, { type, sourceDevice: "時".repeat(400) }));
  const steps = wide("steps", BATCH_LIMIT);
  const { accepted, refused } = await user.push(...steps);
  expect(accepted.length).toBeGreaterThan(600);
  expect(refused).toEqual(
    steps.slice(accepted.length).map(({ id }) => ({ id, reason: "dayFull" })),
  );

  const others = [
    ...wide("hrvSdnn", 600),
    ...wide("sleepAsleep", 5),
    { kind: "sampleDeletion", id: "steps0", changedAt: 2, utcDate: "2026-01-15" },
    sampleRecord(1, "next"),
  ];
  expect((await user.push(...others)).refused).toEqual([]);
  expect(byId(await stored())).toEqual(byId([...steps.slice(1, accepted.length), ...others]));

  await user.push({ kind: "categoryDeletion", id: "hrv", changedAt: 2 });
  expect(JSON.stringify(await emulators.documentsOf(user.uid))).not.toContain("hrvSdnn");
});

test("a pull since a revision gives only the documents written after it, over pages too", async () => {
  await user.push(weighInRecord(1), choiceRecord("resting:2026-01-01"), sampleRecord(-90, "old"));
  const { revision } = await user.server.userData({ account: user.uid });
  const since = () => recordsOn(user.server, user.uid, revision);
  expect(await since()).toEqual([]);
  const later = [
    weighInRecord(2),
    choiceRecord("nightLeftOut:2026-01-02"),
    ...many(40, (day) => sampleRecord(-day, `s${day}`, 1, { timeZone: ZONES[day % 3] })),
  ];
  await user.push(...later);
  expect(byId(await since())).toEqual(byId(later));
});

test("a time that lies ahead counts as its first arrival, in the sender's order", async () => {
  const ahead = Date.now() + 365 * 86_400_000;
  const early = [
    profileRecord(ahead, { heightCm: 190 }),
    sampleRecord(0, "before", ahead + 1),
    { kind: "categoryDeletion", id: "steps", changedAt: ahead + 2 },
    sampleRecord(0, "after", ahead + 3),
  ];
  await user.push(...early);
  await user.push(
    profileRecord(Date.now(), { heightCm: 160 }),
    sampleRecord(0, "later", Date.now()),
  );
  await user.push(...early);
  const [deletion, profile, ...samples] = await stored();
  expect(deletion.changedAt).toBeLessThan(Date.now());
  expect([profile.data.heightCm, ...samples.map(({ id }) => id)]).toEqual([160, "after", "later"]);
});

test("the documents that release 1.0.0 wrote restore whole", async () => {
  for (const [path, document] of Object.entries(copy.documents)) {
    await emulators.firestore.doc(path.replace("owner", user.uid)).set(document);
  }
  expect(await contentsOf(await restoredPhone(user.server, user.uid))).toMatchObject(copy.onPhone);
});

test("a restore that asks as release 1.0 does gets only the records that 1.0 can read", async () => {
  const known = [profileRecord(), weighInRecord(1), sampleRecord(0, "weight")];
  const later = [
    { kind: "categoryDeletion", id: "weight", changedAt: 0 },
    choiceRecord("resting:2026-01-01"),
    sampleRecord(0, "a", 1, { type: "weight" }),
    sampleRecord(0, "b", 1, { type: "timeInBed" }),
  ];
  await user.push(...known, ...later);
  expect((await user.server.userData({ account: user.uid, cursor: null })).records).toEqual(known);
  expect(await stored()).toHaveLength(known.length + later.length);
});

test("the newer change wins, a tie ends the same in either order, and a deleted weigh-in stays so", async () => {
  const gone = { kind: "weighInDeletion", id: weighInRecord(1).id, changedAt: 2 };
  const records = [
    ...[sampleRecord(0, "a", 2, { value: 2 }), sampleRecord(0, "a", 1, { value: 9 })],
    ...[profileRecord(5, { heightCm: 170 }), profileRecord(5, { heightCm: 171 })],
    ...[weighInRecord(1, 1), gone, weighInRecord(1, 3)],
  ];
  for (const order of [records, [...records].reverse()]) {
    user = await emulators.signUp();
    for (const record of order) await user.push(record);
    expect(await stored()).toEqual([records[3], gone, records[0]]);
  }
});

test("a deleted category leaves the documents, and later samples of it are taken", async () => {
  const heart = (day, changedAt) => sampleRecord(day, `h${day}`, changedAt, { type: "restingHr" });
  await user.push(...many(70, (day) => heart(day, 1)), sampleRecord(0, "steps"));
  await user.push({ kind: "categoryDeletion", id: "rhr", changedAt: 2 });
  await user.push(heart(3, 1));
  const documents = await emulators.documentsOf(user.uid);
  expect(Object.keys(documents)).toHaveLength(2);
  expect(JSON.stringify(documents)).not.toContain("restingHr");
  await user.push(heart(3, 3));
  expect((await stored()).map(({ id }) => id)).toEqual(["rhr", "h3", "steps"]);
});

test("a push can neither set nor undo the role and the entitlements", async () => {
  const wish = { role: "admin", entitlements: ["all"] };
  const document = emulators.firestore.doc(`users/${user.uid}`);
  await user.push({ ...profileRecord(1, wish), ...wish });
  expect((await document.get()).data()).toMatchObject({
    role: "member",
    entitlements: [],
    profile: profileRecord().data,
    profileChangedAt: 1,
  });
  await document.update({ entitlements: ["plus"] });
  await user.push(profileRecord(2));
  expect((await document.get()).get("entitlements")).toEqual(["plus"]);
});

test.each(["syncPush", "userData", "deleteAll"])(
  "%s serves only the token's own account",
  async (name) => {
    await user.push(sampleRecord(0, "mine"));
    const stranger = await emulators.signUp();
    const request = { account: user.uid, records: [sampleRecord(0, "theirs")] };
    expect(await emulators.statusOf(name, null, request)).toBe(401);
    expect(await emulators.statusOf(name, stranger.token, request)).toBe(403);
    expect(await emulators.statusOf(name, user.token, null)).toBe(400);
    expect(await stored()).toEqual([sampleRecord(0, "mine")]);
    expect(await emulators.documentsOf(stranger.uid)).toEqual({});
  },
);

test("a user who was disabled or removed by hand is signed out, and writes nothing", async () => {
  await emulators.auth.updateUser(user.uid, { disabled: true });
  await expect(user.push(profileRecord())).rejects.toMatchObject({ reason: "signedOut" });
  await expect(stored()).rejects.toMatchObject({ reason: "signedOut" });
  expect(await emulators.statusOf("deleteAll", user.token, { account: user.uid })).toBe(401);
  await emulators.auth.deleteUser(user.uid);
  await expect(user.push(profileRecord())).rejects.toMatchObject({ reason: "signedOut" });
  expect(await emulators.documentsOf(user.uid)).toEqual({});
});

test("a token that cannot be refreshed for lack of network is no sign-out", async () => {
  const failure = { code: "auth/network-request-failed" };
  jest.spyOn(user.firebase.auth.currentUser, "getIdToken").mockRejectedValue(failure);
  await expect(user.push(profileRecord())).rejects.toBe(failure);
});

test("userData pages through more weigh-ins and days than one page holds, newest day first", async () => {
  const records = [
    ...many(1001, (n) => weighInRecord(1000 - n)),
    ...many(62, (day) => sampleRecord(-day, `s${day}`)),
  ];
  await user.push(...records);
  expect((await user.server.userData({ account: user.uid })).records).toHaveLength(1000);
  expect(await stored()).toEqual(records);
});
