import type { Scenario } from "@/dev/health/scenario";
import { setNightLeftOut, setResting } from "@/lib/data/days/say";
import type { Database } from "@/lib/db/database";

export async function saveScenarioSay(db: Database, { restingSince, nightsLeftOut }: Scenario) {
  if (restingSince !== undefined) await setResting(db, restingSince, true);
  for (const day of nightsLeftOut ?? []) await setNightLeftOut(db, day, true);
}
