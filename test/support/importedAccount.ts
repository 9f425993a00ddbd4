import { memoryStore } from "@/dev/health/memoryStore";
import { parseScenario } from "@/dev/health/scenario";
import { openMemoryDatabase } from "@/dev/node/sqlite";
import { onboard } from "@/dev/people/onboard";
import { lookAtToday } from "@/dev/replay/brief";
import { refreshHealth } from "@/lib/data/health/refreshHealth";
import { savePermission } from "@/lib/db/permissions";
import { scenarioOf } from "./samples";

/** A database that has imported the samples, with the moment at which it did. `load` runs a loader. */
export async function importedAccount(samples, more) {
  const scenario = parseScenario(JSON.stringify(scenarioOf(samples, more)));
  const moment = { now: scenario.now, timeZone: scenario.timeZone };
  const db = await openMemoryDatabase();
  const store = memoryStore();
  await onboard(db, scenario.profile);
  store.put(scenario.samples);
  await refreshHealth(db, store, moment);
  for (const category of scenario.categoriesOff ?? []) {
    await db.transaction((tx) => savePermission(tx, category, "denied"));
  }
  const load = (loader, ...args) => db.transaction((tx) => loader(tx, moment, ...args));
  return { db, store, moment, load, look: () => lookAtToday(db, moment) };
}
