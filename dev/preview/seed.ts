import { MOST_MORNINGS, saveOldWeighIns } from "@/dev/people/madeUpWeighIns";
import { onboard } from "@/dev/people/onboard";
import { PEOPLE, type PersonId } from "@/dev/people/people";
import { saveScenarioWeighIns } from "@/dev/replay/body";
import { saveScenarioSay } from "@/dev/replay/say";
import { SIMULATED_SCALE } from "@/dev/scale/simulatedScale";
import { pairScale } from "@/lib/data/body/actions";
import type { Database } from "@/lib/db/database";
import { markRestored } from "@/lib/db/restored";
import { stage, stageMoment, stageScenario } from "./stage";

const SEEDED_KEY = "preview.seededPhone";

/** The people who own a scale, and how many days ago they stood on it. */
const WEIGHED: Partial<Record<PersonId, number[]>> = {
  demo: MOST_MORNINGS,
  poorNight: [2, 5, 9, 16, 23],
};

/** Gives the phone's first account the staged person's profile, as if they had used the app. */
export async function seedAccount(db: Database): Promise<void> {
  const scenario = await stageScenario;
  const profile = stage.person === "file" ? scenario?.profile : PEOPLE[stage.person].profile;
  if (!profile || localStorage.getItem(SEEDED_KEY) === stage.phoneId) return;
  await onboard(db, profile, scenario?.categoriesOff);
  await db.transaction(markRestored);

  const moment = stageMoment();
  const mornings = stage.person === "file" ? undefined : WEIGHED[stage.person];
  if (mornings || scenario?.weighIns) await pairScale(db, SIMULATED_SCALE, moment);
  if (mornings) await saveOldWeighIns(db, profile, moment, mornings);
  if (scenario) await saveScenarioWeighIns(db, scenario);
  if (scenario) await saveScenarioSay(db, scenario);
  localStorage.setItem(SEEDED_KEY, stage.phoneId);
}
