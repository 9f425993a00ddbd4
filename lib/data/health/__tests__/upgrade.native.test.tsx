import { act, renderHook, waitFor } from "@testing-library/react-native";
import { AppState } from "react-native";
import { at, phone, trouble } from "@/test/support/health/phone";
import { INSTALL, phoneWith, sample } from "@/test/support/health/stores";
import { asFirstRelease } from "@/dev/health/firstRelease";
import { AccountContext } from "@/lib/data/useAccount";
import { openDatabase } from "@/lib/db/database";
import { isCaughtUp, readPermissions } from "@/lib/db/permissions";
import { readRebuilt } from "@/lib/db/rebuildDays";
import { isRetiredSample } from "@/lib/db/retiredSamples";
import { saveSamples } from "@/lib/db/samples";
import { countSkipped } from "@/lib/db/skipped";
import { overDays } from "@/test/support/samples";
import { HealthRefresher, useHealthRefresh } from "../HealthRefresher";

const TENNIS = { "Apple Health": 48, "Health Connect": 76 };
const rows = (db, query) => db.transaction(({ sql }) => sql.query(query));
const storedAs = (one) => ({
  kind: null,
  platformClass: null,
  recordId: null,
  timeZone: phone.timeZone,
  ...one,
});
const madeFromWorkout = (day) =>
  sample("exerciseMin", 60, at(day, "07:00"), 60, {
    externalId: `${INSTALL}:exercise:${at(day, "07:00")}`,
    sourceDevice: INSTALL,
  });

/** A database as release 1.0 left it, just opened by this release. */
async function upgraded(name) {
  const { store, source, db, refresh } = await phoneWith(name, [
    "rhr",
    "steps",
    "exercise",
    "workouts",
  ]);
  store.put([
    ...overDays(-299, 0, (day) => sample("restingHr", 56, at(day, "06:00"), 0)),
    ...[-200, -1].map((day) => sample("workout", 60, at(day, "07:00"), 60, { code: TENNIS[name] })),
    sample("steps", 8000, at(-100, "08:00"), 30),
  ]);
  await refresh();
  await db.transaction(async (tx) => {
    await tx.sql.exec(`update healthSamples set kind = 'other' where type = 'workout';
      delete from healthSamples where type = 'steps'`);
    const counted = sample("exerciseMin", 1, at(-5, "07:00"), 1);
    const endless = sample("workout", 840, at(-9, "07:00"), 840, { kind: "aerobic" });
    await saveSamples(tx, [...[-200, -1].map(madeFromWorkout), counted, endless].map(storedAs));
  });
  const [[subject]] = await rows(db, "select authSubject from users");
  const [[sentUpTo]] = await rows(db, "select lastChangeNo from install");
  return { db: await openDatabase(await asFirstRelease(db), subject), health: source, sentUpTo };
}

async function launch(account, useStatus = useHealthRefresh) {
  jest.spyOn(AppState, "addEventListener").mockReturnValue({ remove: () => undefined });
  const wrapper = ({ children }) => (
    <AccountContext value={account}>
      <HealthRefresher>{children}</HealthRefresher>
    </AccountContext>
  );
  const { result } = renderHook(useStatus, { wrapper });
  const isDone = async () => [result.current.running, await account.db.transaction(readRebuilt)];
  await waitFor(async () => expect(await isDone()).toEqual([false, null]), { timeout: 30_000 });
  return result;
}

test("exercise rows that were made from workouts go, and are queued to go on the server", async () => {
  const { db, sentUpTo } = await upgraded("Health Connect");
  expect(await rows(db, "select value from healthSamples where type = 'exerciseMin'")).toEqual([
    [1],
  ]);
  const queued = await rows(
    db,
    `select externalId, utcDate from sampleTombstones, install
     where changeNo > ${sentUpTo} and changeNo <= lastChangeNo order by 2`,
  );
  expect(queued.map(([id, date]) => [isRetiredSample(id, INSTALL), date])).toEqual([
    [true, "2025-06-29"],
    [true, "2026-01-14"],
  ]);
  expect(await db.transaction(countSkipped)).toBe(1);
});

test.each(Object.keys(TENNIS))(
  "the first launch mends what was read from %s, and asks for nothing",
  async (name) => {
    const { db, health } = await upgraded(name);
    const requestAccess = jest.fn();
    expect(await db.transaction(isCaughtUp)).toBe(false);
    const status = await launch({ db, health: { ...health, requestAccess } });
    expect(status.current.error).toBeNull();
    expect(await db.transaction(isCaughtUp)).toBe(true);
    const sums =
      "select count(rhrBySeries), sum(aerobicWorkoutMin), sum(steps) from dailySummaries";
    expect(await rows(db, sums)).toEqual([[300, 120, 8000]]);
    expect(requestAccess).not.toHaveBeenCalled();
    expect(await db.transaction(readPermissions)).toMatchObject({
      rhr: "granted",
      exercise: "granted",
      weight: "notDetermined",
    });
  },
);

test.each(Object.keys(TENNIS))("months of steps that were deleted in %s now go", async (name) => {
  const { store, source, db, refresh, stored } = await phoneWith(name, ["steps"]);
  const walks = overDays(-149, 0, (day) => sample("steps", 8000, at(day, "08:00"), 30));
  store.put(walks);
  await refresh();
  const totals = await stored("steps");
  store.remove(walks.slice(20, 100).map(({ externalId }) => externalId));
  await refresh();
  await db.transaction(async (tx) => {
    await saveSamples(tx, totals);
    await tx.sql.exec(
      "update importCursors set anchor = json_remove(anchor, '$.hasDeleted', '$.whole')",
    );
  });

  const opened = await openDatabase(await asFirstRelease(db), "owner");
  await launch({ db: opened, health: source });
  expect(await rows(opened, "select count(steps) from dailySummaries")).toEqual([[70]]);
});

test("today is read before the older days are made again, under one bar at a time", async () => {
  const { db, health } = await upgraded("Apple Health");
  let rebuilt = 0;
  db.onChange(async () => (rebuilt = await db.transaction(readRebuilt)));
  const [atReads, besideProgress] = [[], []];
  const read = (...query) => atReads.push(rebuilt) && health.read(...query);
  await launch({ db, health: { ...health, read } }, function useWatched() {
    const status = useHealthRefresh();
    if (status.progress !== null && rebuilt !== null) besideProgress.push(rebuilt);
    return status;
  });
  expect(atReads[0]).toBeCloseTo(64 / 299);
  expect(besideProgress).toEqual([]);
});

test("the days come back although the store fails, and Retry clears the error", async () => {
  const account = await upgraded("Apple Health");
  trouble.fails = ["restingHr", "steps", "workout"];
  const status = await launch(account);
  expect(status.current.error).toBe(
    "Resting heart rate, Steps and Workouts could not be read from Apple Health.",
  );
  expect(await rows(account.db, "select count(rhrBySeries) from dailySummaries")).toEqual([[300]]);
  trouble.fails = [];
  await act(status.current.refresh);
  expect(status.current.error).toBeNull();
});
