import type { Scenario } from "@/dev/health/scenario";
import { classifyBody } from "@/lib/domain/body/classifyBody";
import { BODY_MEASURES } from "@/lib/contracts/weighIn";
import { saveWeighIn } from "@/lib/data/body/actions";
import type { Database, Tx } from "@/lib/db/database";
import { readWeighIns } from "@/lib/db/weighIns";

export async function saveScenarioWeighIns(db: Database, { weighIns = [], timeZone }: Scenario) {
  for (const { takenAt, ...reading } of weighIns) {
    await saveWeighIn(db, reading, { now: takenAt, timeZone });
  }
}

/** The saved weigh-ins, newest first, in the shape that replay prints. */
export const describeWeighIns = async (tx: Tx) =>
  (await readWeighIns(tx)).map((weighIn) => ({
    ...weighIn,
    takenAt: new Date(weighIn.takenAt).toISOString(),
    classes: Object.fromEntries(
      BODY_MEASURES.map((measure) => [measure, classifyBody(measure, weighIn)?.class ?? null]),
    ),
  }));
