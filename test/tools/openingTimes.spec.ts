import { median } from "@/lib/statistics";
import { test } from "../support/preview";
import { ordinaryDay, overDays, scenarioOf, timeOn } from "../support/samples";
import { tour } from "../support/tour";

const HISTORIES = { "1 month": 30, "1 year": 365, "10 years": 3650 };

test("print the time to open each screen, in ms", async ({ page, preview }) => {
  test.setTimeout(0);
  const table = {};
  for (const [history, days] of Object.entries(HISTORIES)) {
    const weekly = (day) =>
      day % 7 ? [] : { takenAt: timeOn(day, "07:00"), weightKg: 80, impedanceOhm: 500 };
    await preview.openScenario(
      scenarioOf(overDays(-days, 0, ordinaryDay), { weighIns: overDays(-days, 0, weekly) }),
    );
    const times = {};
    for (let round = 0; round < 5; round++)
      await tour(page, (name, ms) => (times[name] ??= []).push(ms));
    for (const name in times) (table[name] ??= {})[history] = Math.round(median(times[name]));
  }
  for (const row of Object.values(table))
    row["10 years / 1 year"] = Number((row["10 years"] / row["1 year"]).toFixed(2));
  console.table(table);
});
