import { readBrief, saveBrief } from "@/lib/db/briefs";
import type { Database } from "@/lib/db/database";
import { saveShownScore } from "@/lib/db/shownScores";
import type { Today } from "./loadToday";

/** Notes what the user has had on screen. It writes only what differs, so it causes no loop. */
export const rememberShown = (db: Database, { shown, isNew, brief: { row, answer } }: Today) =>
  db.transaction(async (tx) => {
    if (isNew) await saveShownScore(tx, row.day, shown);
    const stored = await readBrief(tx, row.day);
    // The model may have answered since this was loaded.
    const isSame = stored?.facts.plan === row.facts.plan;
    const isOvertaken = isSame && stored.modelText !== answer;
    if (stored?.text !== row.text && !isOvertaken) await saveBrief(tx, row);
  });
