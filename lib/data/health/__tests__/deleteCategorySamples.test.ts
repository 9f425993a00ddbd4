import { accountWith, LAST_DAY, lazySource, momentOn } from "@/dev/bench/history";
import { phoneOf } from "@/dev/server/phones";
import { savePermission } from "@/lib/db/permissions";
import { briefs } from "@/lib/db/schema/briefs";
import { pushQueue } from "@/lib/sync/pushQueue";
import { lookAtToday } from "@/dev/replay/brief";
import { contentsOf, deliver, restoredPhone, sampleOn, serverInMemory } from "@/test/support/sync";
import { deleteCategorySamples } from "../deleteCategorySamples";
import { refreshHealth } from "../refreshHealth";

const hrv = (day, id, value = 50) => sampleOn(day, id, { type: "hrvSdnn", value });

let documents, server, phone, before;
beforeEach(async () => {
  ({ documents, server } = serverInMemory());
  phone = await phoneOf("owner", server, await accountWith(12));
  await pushQueue(phone);
  before = await contentsOf(phone);
});

test("takes the category's samples and all that came of them, and leaves the others", async () => {
  const { db } = phone;
  await deliver(phone, [hrv(0, "impossible", 9000)]);
  await lookAtToday(db, momentOn(LAST_DAY));
  await db.transaction(async (tx) => {
    const brief = { userId: tx.userId, day: 1, text: "HRV was 50.", facts: {}, verified: false };
    await tx.orm.insert(briefs).values(brief);
  });
  const places = [
    "shownScores",
    "briefs",
    "skippedSamples",
    "importCursors where category = 'hrv'",
  ];
  const filled = () =>
    db.transaction(({ sql }) =>
      sql.query(`select ${places.map((one) => `exists (select 1 from ${one})`)}`),
    );
  expect(await filled()).toEqual([[1, 1, 1, 1]]);

  await deleteCategorySamples(db, "hrv");
  expect(await filled()).toEqual([[0, 0, 0, 0]]);
  const { samples, days } = await contentsOf(phone);
  expect(samples).toEqual(before.samples.filter(({ type }) => type !== "hrvSdnn"));
  expect(days.flatMap((day) => Object.values({ ...day.hrvAsleep, ...day.hrvSmallHours }))).toEqual(
    [],
  );
  const nights = (summaries) => summaries.flatMap(({ sleepMin }) => sleepMin ?? []);
  expect(nights(days)).toEqual(nights(before.days));
});

test("the server drops what another phone sent, and what it sends late", async () => {
  const other = await phoneOf("owner", server);
  await deliver(other, [hrv(-500, "sent")]);
  await pushQueue(other);
  await deliver(other, [hrv(-400, "late")]);
  await new Promise((later) => setTimeout(later, 5));

  await deleteCategorySamples(phone.db, "hrv");
  await pushQueue(phone);
  await pushQueue(other);
  expect(JSON.stringify([...documents])).not.toContain("hrvSdnn");
  expect(await contentsOf(await restoredPhone(server))).toEqual(await contentsOf(phone));
});

test("a category that is read again comes back whole, on the server too", async () => {
  await deleteCategorySamples(phone.db, "workouts");
  expect((await contentsOf(phone)).workouts).toEqual([]);
  await phone.db.transaction((tx) => savePermission(tx, "workouts", "granted"));
  await refreshHealth(phone.db, lazySource(12), momentOn(LAST_DAY));
  await pushQueue(phone);
  expect(await contentsOf(await restoredPhone(server))).toEqual(before);
});
