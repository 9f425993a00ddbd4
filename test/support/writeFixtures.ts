// Writes a database, an export and a server copy for a release, with a row in every table:
// npx tsx test/support/writeFixtures.ts 1.1.0
import { rmSync, writeFileSync } from "node:fs";
import { memoryStore } from "@/dev/health/memoryStore";
import { parseScenario } from "@/dev/health/scenario";
import { nodeConnection } from "@/dev/node/sqlite";
import { onboard } from "@/dev/people/onboard";
import { lookAtToday } from "@/dev/replay/brief";
import { phoneOf } from "@/dev/server/phones";
import { deleteWeighIn, pairScale, saveWeighIn, typeWeight } from "@/lib/data/body/actions";
import { writeExport } from "@/lib/data/export/writeExport";
import { deleteCategorySamples } from "@/lib/data/health/deleteCategorySamples";
import { refreshHealth } from "@/lib/data/health/refreshHealth";
import { changeProfile } from "@/lib/data/profile/changeProfile";
import { setNightLeftOut, setResting } from "@/lib/data/days/say";
import { openDatabase } from "@/lib/db/database";
import { sync } from "@/lib/sync/sync";
import { DAY_MS } from "@/lib/time/days";
import { todayAt } from "@/lib/time/zones";
import { openAsSqlCipher } from "./nativeSqlite";
import * as made from "./samples";
import { contentsOf, serverInMemory } from "./sync";

async function writeFixtures(release) {
  const pathOf = (name, ending) => `test/fixtures/${name}-${release}.${ending}`;
  rmSync(pathOf("database", "db"), { force: true });
  const file = openAsSqlCipher(pathOf("database", "db"));
  file.exec(`pragma key = "x'${"5a".repeat(32)}'"`);
  const db = await openDatabase(nodeConnection(file), "owner");
  const { documents, server } = serverInMemory();
  const phone = await phoneOf("owner", server, db);

  const scenario = made.scenarioOf([
    ...made.overDays(-8, 0, made.ordinaryDay),
    made.workoutOn(-2, "strength", 40),
    made.steadinessOn(-3, "ok"),
    made.reading("weight", 80.2, made.timeOn(-4, "07:00"), 0),
    made.hrvOn(-1, 9000),
  ]);
  const { samples, profile, now, timeZone } = parseScenario(JSON.stringify(scenario));
  const daysAgo = (days) => ({ now: now - days * DAY_MS, timeZone });
  const [moment, store] = [daysAgo(0), memoryStore()];

  await sync(phone);
  await onboard(db, profile);
  store.put(samples);
  await refreshHealth(db, store, moment);
  store.remove([samples[0].externalId]);
  await refreshHealth(db, store, moment);
  await deleteCategorySamples(db, "exercise");
  await sync(phone);
  await db.transaction((tx) => changeProfile(tx, { unitSystem: "imperial" }));
  await pairScale(db, { deviceId: "scale", name: "MIBFS" }, moment);
  await typeWeight(db, 79.5, daysAgo(5));
  await saveWeighIn(db, { weightKg: 80.4, impedanceOhm: 500 }, daysAgo(2));
  await deleteWeighIn(db, await saveWeighIn(db, { weightKg: 81, impedanceOhm: null }, daysAgo(1)));
  await setResting(db, todayAt(daysAgo(6)), true);
  await setResting(db, todayAt(daysAgo(4)), false);
  await setNightLeftOut(db, todayAt(daysAgo(3)), true);
  await sync(phone);
  await db.transaction(({ sql }) => sql.query("insert into skippedRecords values ('unknown')"));
  await lookAtToday(db, moment);

  let text = "";
  await writeExport(db, moment, (piece) => (text += piece));
  writeFileSync(pathOf("export", "json"), text);
  const { days, ...onPhone } = await contentsOf(phone);
  const copy = { documents: Object.fromEntries(documents), onPhone };
  writeFileSync(pathOf("server-copy", "json"), JSON.stringify(copy));
  await db.close();
}

if (!process.argv[2]) throw new Error("Name the release, such as 1.1.0.");
void writeFixtures(process.argv[2]);
