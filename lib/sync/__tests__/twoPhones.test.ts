import { DEMO_PROFILE } from "@/dev/people/people";
import { deleteCategorySamples } from "@/lib/data/health/deleteCategorySamples";
import { changeProfile } from "@/lib/data/profile/changeProfile";
import { readCategoriesOn } from "@/lib/db/permissions";
import { savePullState } from "@/lib/db/pullState";
import { eraseWeighIn } from "@/lib/db/weighIns";
import { DAY_MS, HOUR_MS, isoDate } from "@/lib/time/days";
import { worldOfPhones } from "@/test/support/phones";
import { contentsOf, sampleOn, sampleRecord, weigh } from "@/test/support/sync";
import { sync } from "../sync";

const YEAR_MS = 365 * DAY_MS;
let documents, world, one, other;

const edit = (phone, changes) => world.edit(phone, (tx) => changeProfile(tx, changes));
const heart = (day, id) => sampleOn(day, id, { type: "restingHr" });

/** What both phones and a fresh third hold once all is synced, which must be the same. */
async function agreed() {
  await world.sync(one, other, one);
  const contents = await contentsOf(await world.install());
  for (const phone of [one, other]) expect(await contentsOf(phone)).toEqual(contents);
  return contents;
}
const agreedIds = async () => (await agreed()).samples.map(({ externalId }) => externalId);
const agreedSteps = async () =>
  (await agreed()).days.flatMap(({ day, steps }) => (steps ? [[isoDate(day), steps]] : []));

beforeEach(async () => {
  world = worldOfPhones((documents = new Map()));
  one = await world.install();
  await edit(one, DEMO_PROFILE);
  await world.sync(one);
  other = await world.install();
});
afterEach(() => jest.restoreAllMocks());

describe("8,000 steps ten days ago, and then a reinstall", () => {
  const walk = (hour, value = 500) => {
    const start = Date.UTC(2026, 0, 5, 6, 10) + hour * HOUR_MS;
    return sampleOn(0, `walk-${hour}`, { start, end: start + 60_000, value });
  };
  beforeEach(async () => {
    one.store.put(Array.from({ length: 16 }, (_, hour) => walk(hour)));
    await world.refresh(one, "steps");
    await world.sync(one);
  });

  test.each(["Europe/Berlin", "Asia/Kolkata", "America/Los_Angeles", "Pacific/Auckland"])(
    "in %s they stay 8,000 on their day, and a correction takes hold",
    async (timeZone) => {
      await world.refresh(await world.install(Object.assign(one, { timeZone })), "steps");
      expect(await agreedSteps()).toEqual([["2026-01-05", 8000]]);
      one.store.put([walk(3, 100)]);
      await world.refresh(one);
      expect(await agreedSteps()).toEqual([["2026-01-05", 7600]]);
    },
  );
});

test("a weigh-in reaches the other phone, and so does its deletion", async () => {
  const saved = await weigh(world.use(other), 80);
  expect((await agreed()).weighIns).toEqual([saved]);
  await world.edit(one, (tx) => eraseWeighIn(tx, saved.id));
  expect((await agreed()).weighIns).toEqual([]);
});

test("changing the units on a phone that is behind changes only the units", async () => {
  await edit(other, { heightCm: 171, activityLevel: "high" });
  await world.sync(other);
  await edit(one, { unitSystem: "imperial" });
  const changes = { heightCm: 171, activityLevel: "high", unitSystem: "imperial" };
  expect((await agreed()).profile).toEqual({ ...DEMO_PROFILE, ...changes });
});

test("a deleted category leaves the other phone too, and is switched off there", async () => {
  other.store.put([heart(0, "old")]);
  await world.refresh(other, "rhr", "steps");
  await deleteCategorySamples(world.use(one).db, "rhr");
  expect(await agreedIds()).toEqual([]);
  expect(await other.db.transaction(readCategoriesOn)).toEqual(["steps"]);
  await world.refresh(other, "rhr");
  expect(await agreedIds()).toEqual(["old"]);
});

describe("a category that is deleted while the other phone goes on reading it", () => {
  beforeEach(async () => {
    one.store = other.store;
    other.store.put([heart(-20, "old")]);
    await world.refresh(other, "rhr");
    await world.sync(other, one);
    await deleteCategorySamples(world.use(one).db, "rhr");
    other.store.put([heart(-10, "unread"), heart(1, "next morning")]);
    world.wait(DAY_MS);
  });

  test("does not come back when that phone reads its store before it syncs", async () => {
    await world.sync(one);
    await world.refresh(other);
    const push = jest.spyOn(world.server, "syncPush");
    expect(await agreedIds()).toEqual([]);
    expect(push.mock.calls.flatMap(([{ records }]) => records)).toEqual([]);
  });

  test("is whole on every phone if the user has switched it on again", async () => {
    await world.refresh(one, "rhr");
    await world.sync(one);
    await world.refresh(other);
    expect(await agreedIds()).toEqual(["next morning", "old", "unread"]);
  });

  test("keeps the newer samples that the server took before the deletion reached it", async () => {
    await world.refresh(other);
    await world.sync(other);
    expect(await agreedIds()).toEqual(["next morning", "unread"]);
  });
});

test("a night keeps its day when the other phone reads it abroad before it syncs", async () => {
  const night = { type: "sleepAsleep", end: Date.UTC(2026, 0, 14, 6), timeZone: undefined };
  one.store.put([sampleOn(-1, "night", { ...night, start: night.end - 8 * HOUR_MS })]);
  await world.refresh(one, "sleep");
  await world.sync(one);
  Object.assign(other, { store: one.store, timeZone: "Pacific/Auckland" });
  await world.refresh(other, "sleep");
  expect((await agreed()).days.map(({ day }) => isoDate(day))).toEqual(["2026-01-14"]);
});

test("the newest reading of a sample wins when the server has filed it under two dates", async () => {
  const filed = (day, changedAt) => sampleRecord(day, "moved", changedAt, { type: "restingHr" });
  await world.server.syncPush({ account: "owner", records: [filed(-1, 1), filed(0, 2)] });
  one.store.put([heart(-1, "moved")]);
  await world.refresh(one, "rhr");
  expect((await agreed()).samples).toEqual([heart(-1, "moved")]);
});

test("a phone does not pull what it pushed, and a sync with nothing new writes nothing", async () => {
  one.store.put([heart(0, "a")]);
  await world.refresh(one, "rhr");
  const pull = jest.spyOn(world.server, "userData");
  await world.sync(one);
  expect((await pull.mock.results.at(-1).value).records.map(({ id }) => id)).toEqual(["profile"]);

  const [onChange, write] = [jest.fn(), jest.spyOn(documents, "set")];
  one.db.onChange(onChange);
  await world.sync(one);
  expect([onChange.mock.calls, write.mock.calls]).toEqual([[], []]);
});

describe("a clock that is a year ahead", () => {
  beforeEach(() => void (one.clockError = YEAR_MS));

  async function expectLaterChangesToWin() {
    await edit(other, { heightCm: 160 });
    await world.sync(other);
    other.store.put([heart(0, "later")]);
    await world.refresh(other, "rhr");
    await world.sync(other);
    expect((await agreed()).profile.heightCm).toBe(160);
    expect(await agreedIds()).toEqual(["after", "later"]);
  }
  async function changeAndDelete() {
    await edit(one, { heightCm: 190 });
    await deleteCategorySamples(one.db, "rhr");
    one.store.put([heart(0, "after")]);
    await world.refresh(one, "rhr");
  }

  test("beats no later change, and keeps the order of its own", async () => {
    await changeAndDelete();
    await world.sync(one);
    await expectLaterChangesToWin();
  });

  test("gains nothing when a lost reply makes it send again", async () => {
    await changeAndDelete();
    async function syncPush(request) {
      const reply = await world.server.syncPush(request);
      return request.records.length > 0 ? Promise.reject(new Error("lost")) : reply;
    }
    await expect(
      sync({ ...world.use(one), server: { ...world.server, syncPush } }),
    ).rejects.toThrow("lost");
    await expectLaterChangesToWin();
  });

  test("is brought back where release 1.0 stored its times, on the server and on the phone", async () => {
    await changeAndDelete();
    await world.sync(one);
    const ahead = world.time + YEAR_MS;
    const day = documents.get("users/owner/days/2026-01-15");
    const rows = JSON.stringify(JSON.parse(day.rows).map((row) => row.with(1, ahead + 2)));
    documents.set("users/owner/days/2026-01-15", { version: 1, rows });
    const { profile } = documents.get("users/owner");
    documents.set("users/owner", {
      profile,
      profileChangedAt: ahead,
      categoryDeletions: { rhr: ahead + 1 },
    });
    await world.edit(one, ({ sql }) =>
      sql.exec(`update profileFields set changedAt = ${ahead};
        update categoryDeletions set changedAt = ${ahead + 1};
        update healthSamples set changedAt = ${ahead + 2};
        update install set lastChangedAt = ${ahead + 2}`),
    );
    for (const phone of [one, other])
      await world.edit(phone, (tx) => savePullState(tx, { pulledUpTo: null }));

    await world.sync(other);
    await expectLaterChangesToWin();
    expect(await one.db.transaction(readCategoriesOn)).toEqual(["rhr"]);
  });
});

test.each([
  ["stays ahead", YEAR_MS, YEAR_MS],
  ["stays behind", -YEAR_MS, -YEAR_MS],
  ["was ahead and is put right", YEAR_MS, 0],
])("with a clock that %s, offline edits count in their true order", async (_, before, after) => {
  one.clockError = before;
  await world.sync(one);
  one.clockError = after;
  await edit(one, { heightCm: 190 });
  await edit(other, { heightCm: 160, activityLevel: "high" });
  await world.sync(other);
  await edit(one, { activityLevel: "sedentary" });
  expect((await agreed()).profile).toMatchObject({ heightCm: 160, activityLevel: "sedentary" });
});
