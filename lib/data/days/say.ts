import type { Database } from "@/lib/db/database";
import { readChoices, saveChoice } from "@/lib/db/dayChoices";
import type { Day } from "@/lib/time/days";

/** Starts or ends resting from a day on. Starting it again confirms that it still holds. */
export const setResting = (db: Database, from: Day, isOn: boolean) =>
  db.transaction(async (tx) => {
    // After travel west or a wrong clock, an earlier switch can be dated later than this one.
    const later = (await readChoices(tx)).filter(
      ({ choice, day }) => choice === "resting" && day > from,
    );
    for (const day of [from, ...later.map((one) => one.day)]) {
      await saveChoice(tx, { choice: "resting", day, isOn });
    }
  });

export const setNightLeftOut = (db: Database, day: Day, isOn: boolean) =>
  db.transaction((tx) => saveChoice(tx, { choice: "nightLeftOut", day, isOn }));
