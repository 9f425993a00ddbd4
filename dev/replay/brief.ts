import { askModel } from "@/lib/data/brief/askModel";
import { loadToday } from "@/lib/data/today/loadToday";
import { rememberShown } from "@/lib/data/today/rememberShown";
import type { Database } from "@/lib/db/database";
import { textOf } from "@/lib/domain/brief/runs";
import type { Moment } from "@/lib/time/zones";

/** Loads Today, and has it on screen. */
export async function lookAtToday(db: Database, moment: Moment) {
  const today = await db.transaction((tx) => loadToday(tx, moment));
  await rememberShown(db, today);
  return today;
}

/** Opens Today, lets a model answer `modelText`, and returns the brief that Today then shows. */
export async function replayBrief(db: Database, moment: Moment, modelText: string | undefined) {
  const model = {
    isAvailable: async () => modelText !== undefined,
    answer: async () => modelText!,
  };
  await askModel(db, model, (await lookAtToday(db, moment)).brief);
  const { changed, why, action, verified, row } = (await lookAtToday(db, moment)).brief;
  return {
    changed: textOf(changed),
    why: textOf(why),
    action: textOf(action),
    text: row.text,
    verified,
  };
}
