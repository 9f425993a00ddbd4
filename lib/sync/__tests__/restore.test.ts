import { accountWith, LAST_DAY, lazySource, momentOn } from "@/dev/bench/history";
import { memoryStore } from "@/dev/health/memoryStore";
import { phoneOf } from "@/dev/server/phones";
import { CATEGORIES } from "@/lib/contracts/health";
import { refreshHealth } from "@/lib/data/health/refreshHealth";
import { readCategoriesOn, savePermission } from "@/lib/db/permissions";
import { readPullProgress, readPullState } from "@/lib/db/pullState";
import {
  contentsOf,
  queueStatus,
  restoredPhone,
  sampleRecord,
  serverInMemory,
  weigh,
  weighInRecord,
} from "@/test/support/sync";
import { readPosition, savePosition } from "../position";
import { pushQueue } from "../pushQueue";
import { restoreNewest, sync } from "../sync";

const DAYS = 100;
const { backend, server } = serverInMemory();
const started = Date.now();
backend.now = () => momentOn(LAST_DAY).now + Date.now() - started;
let original;

beforeAll(async () => {
  const phone = await phoneOf("owner", server, await accountWith(DAYS));
  await weigh(phone, 80);
  await pushQueue(phone);
  original = await contentsOf(phone);
});
afterEach(() => jest.restoreAllMocks());

async function restoreThenRead(source) {
  const phone = await restoredPhone(server);
  for (const one of CATEGORIES)
    await phone.db.transaction((tx) => savePermission(tx, one, "granted"));
  await refreshHealth(phone.db, source, momentOn(LAST_DAY));
  await refreshHealth(phone.db, source, momentOn(LAST_DAY));
  return phone;
}

test("a new phone gets profile, weigh-ins, workouts and samples, with its toggles off", async () => {
  const phone = await restoredPhone(server);
  expect(original.workouts.length).toBeGreaterThan(5);
  expect(await contentsOf(phone)).toEqual(original);
  expect(await phone.db.transaction(readCategoriesOn)).toEqual([]);
});

test.each([
  ["the same data", () => lazySource(DAYS)],
  ["nothing", () => memoryStore()],
])("a health store that holds %s changes nothing and queues nothing", async (_, source) => {
  const phone = await restoreThenRead(source());
  expect(await contentsOf(phone)).toEqual(original);
  expect((await queueStatus(phone)).waiting).toBe(0);
});

test("the same data under other ids, with steps from another install, doubles no day", async () => {
  const store = memoryStore();
  store.put(
    original.samples.map((sample) => ({
      ...sample,
      externalId: `new-${sample.externalId}`,
      ...(sample.type === "steps" && { sourceDevice: `New ${sample.sourceDevice}` }),
    })),
  );
  const { days, workouts } = await contentsOf(await restoreThenRead(store));
  expect({ days, workouts }).toEqual({ days: original.days, workouts: original.workouts });
});

test.each([0, 1, 2])(
  "a restore that fails after %i pages does not open, and goes on",
  async (pages) => {
    const { userData } = server;
    const read = jest.spyOn(server, "userData");
    for (let page = 0; page < pages; page++) read.mockImplementationOnce(userData);
    read.mockRejectedValueOnce(new Error("offline"));
    const phone = await phoneOf("owner", server);
    await expect(restoreNewest(phone)).rejects.toThrow("offline");
    expect((await phone.db.transaction(readPullState)).restored).toBe(false);

    await restoreNewest(phone);
    await restoreNewest(phone);
    expect(read).toHaveBeenCalledTimes(4);
    await sync(phone);
    expect(await contentsOf(phone)).toEqual(original);
  },
);

test("the app opens on the newest days, and the rest follows with progress", async () => {
  const phone = await phoneOf("owner", server);
  await restoreNewest(phone);
  const { days, weighIns, profile } = await contentsOf(phone);
  expect([weighIns, profile]).toEqual([original.weighIns, original.profile]);
  expect(days.slice(-62)).toEqual(original.days.slice(-62));
  expect(days.length).toBeLessThan(original.days.length);
  expect(await phone.db.transaction(readPullProgress)).toBeCloseTo(0.9, 1);
  await sync(phone);
  expect(await phone.db.transaction(readPullProgress)).toBeNull();
});

test("an import in another zone that overtakes the restore moves no sample and sends none", async () => {
  const phone = await phoneOf("owner", server);
  await restoreNewest(phone);
  const store = memoryStore();
  store.put(original.samples.map(({ timeZone, ...sample }) => sample));
  for (const one of CATEGORIES)
    await phone.db.transaction((tx) => savePermission(tx, one, "granted"));
  await refreshHealth(phone.db, store, { ...momentOn(LAST_DAY), timeZone: "Asia/Tokyo" });
  const push = jest.spyOn(server, "syncPush");
  await sync(phone);
  expect(push.mock.calls.flatMap(([{ records }]) => records)).toHaveLength(0);
  expect(await contentsOf(phone)).toEqual(original);
});

test("what the phone cannot store is skipped and counted once, and asked for again after an update", async () => {
  const records = [
    { kind: "meal", id: "lunch" },
    sampleRecord(0, "zone", 1, { timeZone: "Mars/Olympus" }),
    sampleRecord(0, "end", 1, { end: 1e18 }),
    sampleRecord(0, "good"),
  ];
  const page = { records, next: null, revision: 7, progress: 1 };
  const read = jest.spyOn(server, "userData").mockResolvedValue(page);
  const phone = await restoredPhone(server);
  await sync(phone);
  expect((await contentsOf(phone)).samples.map(({ externalId }) => externalId)).toEqual(["good"]);
  expect((await queueStatus(phone)).skipped).toBe(3);

  read.mockResolvedValue({ ...page, records: [weighInRecord(1)] });
  await savePosition(phone, { ...(await readPosition(phone)), release: "0.9.0" });
  await sync(phone);
  expect(read.mock.calls.map(([{ since }]) => since)).toEqual([null, 7, null]);
  expect((await queueStatus(phone)).skipped).toBe(0);
});

test("the exercise minutes that 1.0 worked out on Android do not come back", async () => {
  const old = serverInMemory();
  const more = { type: "exerciseMin", sourceDevice: "install" };
  const records = [sampleRecord(0, "install:exercise:1768478400000", 1, more)];
  await old.server.syncPush({ account: "owner", records });
  const phone = await restoredPhone(old.server);
  expect([(await contentsOf(phone)).samples, (await queueStatus(phone)).skipped]).toEqual([[], 0]);
});
