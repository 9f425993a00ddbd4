import { readCursors } from "@/lib/db/cursors";
import { isCaughtUp } from "@/lib/db/permissions";
import { DAY_MS, MINUTE_MS } from "@/lib/time/days";
import { at, phone, trouble } from "@/test/support/health/phone";
import { phoneWith, sample, STORES } from "@/test/support/health/stores";
import { overDays } from "@/test/support/samples";

const CATEGORIES = ["sleep", "hrv", "rhr", "steps", "weight"];

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

/** Runs the fake clock until the refresh ends, and gives its error and the seconds that it took. */
async function outcomeOf(refreshing) {
  const began = Date.now();
  let outcome;
  const end = (error) => (outcome = { error, seconds: (Date.now() - began) / 1000 });
  refreshing.then(
    () => end(null),
    ({ message }) => end(message),
  );
  while (!outcome) await jest.advanceTimersByTimeAsync(500);
  return outcome;
}

const readJustNow = async (db) =>
  (await db.transaction(readCursors))
    .flatMap(({ category, readAt }) => (readAt === phone.now ? category : []))
    .sort();

describe.each(Object.keys(STORES))("%s", (name) => {
  const hrvType = name === "Health Connect" ? "hrvRmssd" : "hrvSdnn";
  const life = (day) => [
    sample("sleepAsleep", 420, at(day - 1, "23:00"), 420),
    sample(hrvType, 50, at(day, "03:00"), 0),
    sample("restingHr", 56, at(day, "06:00"), 0),
    sample("steps", 900, at(day, "08:00"), 30),
  ];

  /** A phone that was read yesterday, on the morning after. */
  async function nextMorning() {
    const account = await phoneWith(name, CATEGORIES);
    account.store.put(overDays(-69, 0, life));
    await outcomeOf(account.refresh());
    account.store.put(life(1));
    phone.now += DAY_MS;
    return account;
  }
  const counts = ({ stored }) =>
    Promise.all(CATEGORIES.map(async (category) => (await stored(category)).length));

  test("that is slow gives all history, even a month of many pages", async () => {
    const account = await phoneWith(name, CATEGORIES);
    const beat = (minute) => sample(hrvType, 50, at(-9, "00:00") + minute * MINUTE_MS + 1, 0);
    account.store.put([...overDays(-69, 0, life), ...overDays(1, 3000, beat)]);
    trouble.delayMs = 9000;
    const { error, seconds } = await outcomeOf(account.refresh());
    expect([error, seconds > 40]).toEqual([null, true]);
    expect(await counts(account)).toEqual([70, 3070, 70, 70, 0]);
  });

  test("that is slow brings a morning's score in one change", async () => {
    const account = await nextMorning();
    const seen = [];
    account.db.onChange(() => seen.push(counts(account)));
    trouble.delayMs = 3000;
    await outcomeOf(account.refresh());
    expect((await seen[0]).slice(0, 3)).toEqual([71, 71, 71]);
    expect(await readJustNow(account.db)).toEqual([...CATEGORIES].sort());
  });

  test("that never answers is given up on, and is read at the next try", async () => {
    const account = await nextMorning();
    trouble.hangs = ["sleepAsleep", hrvType, "restingHr", "steps", "weight"];
    const { error, seconds } = await outcomeOf(account.refresh());
    expect(error).toMatch(/^Sleep, HRV, .* and Weight could not .* It did not answer in time\.$/);
    expect(seconds).toBeLessThan(15);
    expect(await readJustNow(account.db)).toEqual([]);
    trouble.hangs = [];
    expect((await outcomeOf(account.refresh())).error).toBeNull();
    expect(await counts(account)).toEqual([71, 71, 71, 71, 0]);
  });

  test("that hangs on steps gives the rest within seconds", async () => {
    const account = await nextMorning();
    trouble.hangs = ["steps"];
    const refreshing = account.refresh();
    await jest.advanceTimersByTimeAsync(3000);
    expect(await readJustNow(account.db)).toEqual(["hrv", "rhr", "sleep", "weight"]);
    expect((await outcomeOf(refreshing)).error).toMatch(/^Steps could not be read/);
  });

  test.each(["fails", "hangs"])(
    "that %s on two categories gives all of the others",
    async (how) => {
      const account = await phoneWith(name, CATEGORIES);
      account.store.put(overDays(-69, 0, life));
      trouble[how] = ["sleepAsleep", "steps"];
      const { error } = await outcomeOf(account.refresh());
      expect(error).toMatch(/^Sleep and Steps could not be read from \D+$/);
      expect(await counts(account)).toEqual([0, 70, 70, 0, 0]);
      expect(await account.db.transaction(isCaughtUp)).toBe(false);
      expect(await account.db.transaction((tx) => isCaughtUp(tx, ["hrv", "weight"]))).toBe(true);
      trouble[how] = [];
      await outcomeOf(account.refresh());
      expect(await counts(account)).toEqual([70, 70, 70, 70, 0]);
    },
  );

  test("is not called read after 100 days away until every one of them is in", async () => {
    const account = await nextMorning();
    account.store.put(overDays(2, 100, life));
    phone.now += 99 * DAY_MS;
    const seen = [];
    account.db.onChange(() => seen.push(Promise.all([readJustNow(account.db), counts(account)])));
    await outcomeOf(account.refresh());
    const onceRead = (await Promise.all(seen)).filter(([read]) => read.includes("steps"));
    expect(new Set(onceRead.map(([, stored]) => stored[3]))).toEqual(new Set([170]));
  });
});
