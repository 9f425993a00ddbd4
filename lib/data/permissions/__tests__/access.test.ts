import { memoryStore } from "@/dev/health/memoryStore";
import { openMemoryDatabase } from "@/dev/node/sqlite";
import { CATEGORIES } from "@/lib/contracts/health";
import { deleteCategorySamples } from "@/lib/data/health/deleteCategorySamples";
import { readPermissions } from "@/lib/db/permissions";
import { importedAccount } from "@/test/support/importedAccount";
import {
  ordinaryDay,
  reading,
  steadinessOn,
  stretch,
  timeOn,
  workoutOn,
} from "@/test/support/samples";
import { grantAccess, loadAccess, withdrawAccess } from "../access";

test("only what was asked for and allowed is switched on", async () => {
  const db = await openMemoryDatabase();
  const health = {
    ...memoryStore(),
    requestAccess: jest.fn(),
    readable: async () => ["hrv", "steps"],
  };
  expect(await grantAccess(db, health, ["sleep", "hrv"])).toEqual(["sleep"]);
  expect(health.requestAccess.mock.calls).toEqual([[["sleep", "hrv"]]]);
  expect(await db.transaction(readPermissions)).toMatchObject({
    sleep: "denied",
    hrv: "granted",
    steps: "notDetermined",
  });
});

test.each(CATEGORIES)(
  "%s offers its kept readings from withdrawal until deletion",
  async (category) => {
    const { db } = await importedAccount([
      ...ordinaryDay(-1),
      stretch("exerciseMin", timeOn(-1, "07:00"), 30),
      workoutOn(-1, "other", 30),
      steadinessOn(-1, "ok"),
      reading("weight", 80, timeOn(-1, "07:00"), 0),
    ]);
    const kept = async () =>
      (await db.transaction(loadAccess))
        .filter((row) => row.keepsReadings)
        .map((row) => row.category);
    expect(await kept()).toEqual([]);
    await withdrawAccess(db, category);
    expect(await kept()).toEqual([category]);
    await deleteCategorySamples(db, category);
    expect(await kept()).toEqual([]);
  },
);
