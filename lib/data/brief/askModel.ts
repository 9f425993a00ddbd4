import { readBrief, saveBrief } from "@/lib/db/briefs";
import type { Database } from "@/lib/db/database";
import { promptFor, type Prompt } from "@/lib/domain/brief/prompt";
import type { LanguageModel } from "@/lib/integrations/model/LanguageModel";
import { writeBrief, type Brief } from "./loadBrief";

/** By then the user has read the brief, and it should not change under their eyes. */
export const MODEL_PATIENCE_MS = 10_000;

/** Empty when the model fails or is slow. */
function answerInTime(model: LanguageModel, prompt: Prompt): Promise<string> {
  return new Promise((resolve) => {
    const timer = setTimeout(() => resolve(""), MODEL_PATIENCE_MS);
    void model
      .answer(prompt)
      .then(resolve, () => resolve(""))
      .finally(() => clearTimeout(timer));
  });
}

/** Has the model word a stored brief's findings, once, and stores its words if they pass the check. */
export async function askModel(db: Database, model: LanguageModel, brief: Brief): Promise<void> {
  const { day, facts, modelText } = brief.row;
  if (modelText !== null || !(await model.isAvailable())) return;
  // The attempt is stored first, so that not even a crash inside the model leads to a second one.
  const isFirst = await db.transaction(async (tx) => {
    const stored = await readBrief(tx, day);
    if (stored?.facts.plan !== facts.plan || stored.modelText !== null) return false;
    await saveBrief(tx, { ...stored, modelText: "" });
    return true;
  });
  if (!isFirst) return;

  const answer = await answerInTime(model, promptFor(brief.accounts));
  const { row } = writeBrief(brief.morning, () => answer);
  if (!row.verified) return;
  await db.transaction(async (tx) => {
    if ((await readBrief(tx, day))?.facts.plan === facts.plan) await saveBrief(tx, row);
  });
}
