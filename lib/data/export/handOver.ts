import { setStringAsync } from "expo-clipboard";
import type { Database } from "@/lib/db/database";
import { PlainError } from "@/lib/errors";
import { shareFile } from "@/lib/integrations/files/sharedFiles";
import { currentMoment } from "@/lib/time/clock";
import { isoDate } from "@/lib/time/days";
import { todayAt } from "@/lib/time/zones";
import { loadSummaryText } from "./summaryText";
import { writeExport } from "./writeExport";

export function exportAll(db: Database): Promise<void> {
  const moment = currentMoment();
  return shareFile({
    name: `evenkeel-${isoDate(todayAt(moment))}.json`,
    mimeType: "application/json",
    fill: (write) => writeExport(db, moment, write),
  });
}

/** Gives a sentence that says what was copied, if anything. */
export async function copyData(db: Database): Promise<string> {
  const { text, holds } = await db.transaction((tx) => loadSummaryText(tx, currentMoment()));
  if (holds.length === 0) {
    return "There is nothing to copy yet. Weigh in, or switch on a category in Permissions.";
  }
  if (!(await setStringAsync(text))) throw new PlainError("The clipboard did not take the text.");
  return `Copied your ${holds.join(" and ")}.`;
}
