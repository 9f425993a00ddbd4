import { accountWith } from "@/dev/bench/history";
import { phoneOf } from "@/dev/server/phones";
import { pushQueue } from "@/lib/sync/pushQueue";
import { endpoints } from "@/services/functions/src/endpoints";
import { firebaseBackend } from "@/services/functions/src/firebaseBackend";
import { openEmulators } from "../support/emulators";
import {
  profileRecord,
  queueStatus,
  recordsOn,
  sampleRecord,
  weighInRecord,
} from "../support/sync";

const emulators = openEmulators();
const backend = firebaseBackend(emulators.app, () => "{}");
afterAll(emulators.close);
jest.setTimeout(240_000);

const upTo = (count) => [...Array(count).keys()];

test("20 users who push at once each get back exactly their own records", async () => {
  const users = await Promise.all(upTo(20).map(() => emulators.signUp()));
  // All use the same ids, so only the account keeps their values apart.
  const recordsOf = (number) => [
    profileRecord(1, { heightCm: 160 + number }),
    weighInRecord(1, 1, 60 + number),
    ...upTo(90).map((n) => sampleRecord(-Math.floor(n / 30), `s${n}`, 1, { value: number })),
  ];
  // One process serves all 20, as a deployed instance does. The Functions emulator would start 20.
  await Promise.all(
    users.map(({ uid }, number) =>
      endpoints(backend, uid).syncPush({ account: uid, records: recordsOf(number) }),
    ),
  );
  for (const [number, { server, uid }] of users.entries()) {
    expect(await recordsOn(server, uid)).toEqual(recordsOf(number));
  }
});

test("two phones that push to the same days at once lose nothing", async () => {
  const subject = `two-phones-${Date.now()}`;
  const phones = [await emulators.signUp(subject), await emulators.signUp(subject)];
  const sent = [];
  for (const round of upTo(3)) {
    await Promise.all(
      phones.map(({ push }, phone) => {
        const records = upTo(20).map((n) => sampleRecord(n % 2, `${phone}-${round}-${n}`));
        sent.push(...records.map(({ id }) => id));
        return push(...records);
      }),
    );
  }
  const stored = await recordsOn(phones[0].server, phones[0].uid);
  expect(stored.map(({ id }) => id).sort()).toEqual(sent.sort());
});

test("a year of 63,000 samples takes at most 550 document writes", async () => {
  const { uid, server } = await emulators.signUp();
  // The function runs in this process against the emulator, so that its writes can be counted.
  const spies = [];
  const transact = (work) =>
    backend.transact((tx) => {
      spies.push(jest.spyOn(tx, "set"), jest.spyOn(tx, "delete"));
      return work(tx);
    });
  const phone = await phoneOf(
    uid,
    endpoints({ ...backend, transact }, uid),
    await accountWith(365),
  );
  const { waiting } = await queueStatus(phone);
  expect(waiting).toBeGreaterThan(63_000);

  await pushQueue(phone);
  const writes = spies.flatMap(({ mock }) => mock.calls).length;
  expect(writes).toBeGreaterThan(365);
  expect(writes).toBeLessThanOrEqual(550);
  expect(await recordsOn(server, uid)).toHaveLength(waiting);
});
