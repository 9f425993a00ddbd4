import { memoryStorage, phoneOf } from "@/dev/server/phones";
import { saveSamples } from "@/lib/db/samples";
import { endpoints } from "@/services/functions/src/endpoints";
import {
  deliver,
  queueStatus,
  recordsOn,
  sampleOn,
  serverInMemory,
  weigh,
} from "@/test/support/sync";
import { readPosition, savePosition } from "../position";
import { pushQueue } from "../pushQueue";

let backend, documents, server, phone;
beforeEach(async () => {
  ({ backend, documents, server } = serverInMemory());
  phone = await phoneOf("owner", server);
});
afterEach(() => jest.restoreAllMocks());

const idsOnServer = async () => (await recordsOn(server)).map(({ id }) => id).sort();
/** An empty push only asks for the time. */
const batchSizes = ({ mock }) => mock.calls.map(([{ records }]) => records.length).filter(Boolean);
const tenDays = () => Array.from({ length: 10 }, (_, day) => sampleOn(-day, `s${day}`));

test("counts what waits, and sends it once", async () => {
  await deliver(phone, tenDays());
  await weigh(phone, 80);
  expect(await queueStatus(phone)).toMatchObject({ waiting: 11, anyRefused: false });
  const push = jest.spyOn(server, "syncPush");
  await pushQueue(phone);
  await pushQueue(phone);
  expect(batchSizes(push)).toEqual([11]);
  expect(await queueStatus(phone)).toMatchObject({ waiting: 0 });
});

test("after a failure it goes on from the day that it had reached", async () => {
  await deliver(phone, tenDays());
  const { syncPush } = server;
  const push = jest
    .spyOn(server, "syncPush")
    .mockImplementationOnce(syncPush)
    .mockImplementationOnce(syncPush)
    .mockRejectedValueOnce(new Error("offline"));
  await expect(pushQueue(phone, { batchSize: 4 })).rejects.toThrow("offline");
  expect(await queueStatus(phone)).toMatchObject({ waiting: 7, syncedAt: null });

  await deliver(phone, [sampleOn(-20, "older")]);
  await pushQueue(phone);
  expect(batchSizes(push)).toEqual([4, 4, 7, 1]);
  expect(await idsOnServer()).toHaveLength(11);
});

test("plain storage holds positions and no value", async () => {
  const items = new Map();
  await weigh(phone, 83.7);
  await pushQueue({ ...phone, storage: memoryStorage(items) });
  expect([...items].map(([key, text]) => [key, JSON.parse(text)])).toEqual([
    [
      "sync.owner",
      {
        databaseId: phone.db.id,
        sent: 1,
        round: null,
        anyRefused: false,
        syncedAt: null,
        release: expect.any(String),
      },
    ],
  ]);
});

test("a position restored from a backup skips nothing of a new database", async () => {
  await deliver(phone, tenDays());
  await pushQueue(phone);
  const next = { ...(await phoneOf("owner", server)), storage: phone.storage };
  await deliver(next, [sampleOn(0, "new")]);
  await pushQueue(next);
  expect(await idsOnServer()).toContain("new");
});

test("a damaged position starts over", async () => {
  await phone.storage.setItem("sync.owner", '{"databaseId":');
  await deliver(phone, [sampleOn(0, "a")]);
  await pushQueue(phone);
  expect(await idsOnServer()).toEqual(["a"]);
});

test.each([
  ["a start that has no date", { start: -1e15 }],
  ["an oversized text", { sourceDevice: "x".repeat(401) }],
])("a record with %s is passed over and reported", async (_, more) => {
  await phone.db.transaction((tx) =>
    saveSamples(tx, [sampleOn(0, "bad", more), sampleOn(0, "good")]),
  );
  await pushQueue(phone);
  expect(await idsOnServer()).toEqual(["good"]);
  expect(await queueStatus(phone)).toMatchObject({ waiting: 0, anyRefused: true });
});

test.each([
  ["another account's token", "second", "otherAccount"],
  ["no token", null, "signedOut"],
])("under %s nothing is written and the queue is kept", async (_, caller, reason) => {
  await deliver(phone, tenDays());
  await expect(pushQueue({ ...phone, server: endpoints(backend, caller) })).rejects.toMatchObject({
    reason,
  });
  expect(documents.size).toBe(0);
  expect(await queueStatus(phone)).toMatchObject({ waiting: 10 });
});

test("a refused record is offered again after an update, and not before", async () => {
  await deliver(phone, [sampleOn(0, "a")]);
  const syncPush = (request) => server.syncPush({ ...request, records: [] });
  await pushQueue({ ...phone, server: { ...server, syncPush } });
  await pushQueue(phone);
  expect(await idsOnServer()).toEqual([]);

  await savePosition(phone, { ...(await readPosition(phone)), release: "0.9.0" });
  await pushQueue(phone);
  expect(await idsOnServer()).toEqual(["a"]);
  expect(await queueStatus(phone)).toMatchObject({ waiting: 0, anyRefused: false });
});
