import type { Database } from "@/lib/db/database";
import { readShownScores, saveShownScore } from "@/lib/db/shownScores";
import type { Today } from "./loadToday";

/** Notes what the user has had on screen. It writes only what differs, so it causes no loop. */
export const rememberShown = (db: Database, { report: { day }, shown }: Today) =>
  db.transaction(async (tx) => {
    const before = (await readShownScores(tx, day, day)).get(day);
    if (JSON.stringify(shown) !== JSON.stringify(before)) await saveShownScore(tx, day, shown);
  });
