import { saveMadeUpWeighIns, SCALE_USE } from "@/dev/people/madeUpWeighIns";
import { onboard } from "@/dev/people/onboard";
import { PEOPLE } from "@/dev/people/people";
import { saveScenarioWeighIns } from "@/dev/replay/body";
import { saveScenarioSay } from "@/dev/replay/say";
import { SIMULATED_SCALE } from "@/dev/scale/simulatedScale";
import { pairScale } from "@/lib/data/body/actions";
import type { Database } from "@/lib/db/database";
import { savePullState } from "@/lib/db/pullState";
import { stage, stageMoment, stageScenario } from "./stage";

export const SEEDED_KEY = "preview.seededPhone";

/** Gives the phone's first account the staged person's profile, as if they had used the app. */
export async function seedAccount(db: Database): Promise<void> {
  const scenario = await stageScenario;
  const profile = stage.person === "file" ? scenario?.profile : PEOPLE[stage.person].profile;
  if (!profile || localStorage.getItem(SEEDED_KEY) === stage.phoneId) return;
  await onboard(db, profile, scenario?.categoriesOff);
  await db.transaction((tx) => savePullState(tx, { restored: true, pulledUpTo: 0 }));

  const moment = stageMoment();
  const scaleUse = SCALE_USE[stage.person];
  if (scaleUse || scenario?.weighIns) await pairScale(db, SIMULATED_SCALE, moment);
  if (scaleUse) await saveMadeUpWeighIns(db, profile, moment, scaleUse);
  if (scenario) await saveScenarioWeighIns(db, scenario);
  if (scenario) await saveScenarioSay(db, scenario);
  localStorage.setItem(SEEDED_KEY, stage.phoneId);
}
