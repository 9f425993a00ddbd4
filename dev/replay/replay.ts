import { memoryStore } from "@/dev/health/memoryStore";
import type { Scenario } from "@/dev/health/scenario";
import { openMemoryDatabase } from "@/dev/node/sqlite";
import { onboard } from "@/dev/people/onboard";
import { refreshHealth } from "@/lib/data/health/refreshHealth";
import { savePermission } from "@/lib/db/permissions";
import { saveScenarioWeighIns } from "./body";
import { lookAtToday, replayBrief } from "./brief";
import { describeScreens } from "./output";
import { saveScenarioSay } from "./say";

/** Feeds a scenario to the app's own import, storage and screen data, on an empty database. */
export async function replay(scenario: Scenario) {
  const { timeZone, later } = scenario;
  let moment = { now: scenario.now, timeZone };
  const db = await openMemoryDatabase();
  const store = memoryStore();
  try {
    await onboard(db, scenario.profile);
    await saveScenarioWeighIns(db, scenario);
    await saveScenarioSay(db, scenario);
    store.put(scenario.samples);
    await refreshHealth(db, store, moment);
    for (const category of scenario.categoriesOff ?? []) {
      await db.transaction((tx) => savePermission(tx, category, "denied"));
    }

    if (later) {
      await lookAtToday(db, moment);
      moment = { now: later.now ?? moment.now, timeZone };
      store.remove(later.deleted);
      store.put(later.added);
      await refreshHealth(db, store, moment);
    }
    const screens = await db.transaction((tx) => describeScreens(tx, moment));
    return { ...screens, brief: await replayBrief(db, moment, scenario.modelText) };
  } finally {
    await db.close();
  }
}
