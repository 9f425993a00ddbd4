import { expect, test } from "../support/preview";
import { scenarioOf, workoutOn } from "../support/samples";

test("Week spreads what is left over its days, and steps back", async ({ page, preview }) => {
  const done = [
    workoutOn(-8, "aerobic", 35),
    workoutOn(-2, "aerobic", 50),
    workoutOn(-1, "strength", 45),
    workoutOn(0, "aerobic", 40),
  ];
  await preview.openScenario(scenarioOf(done));
  await preview.tab("Week");
  await expect(page.getByText("60 minutes left")).toBeVisible();
  await expect(page.getByText("1 session left")).toBeVisible();
  await expect(page.getByText("15 minutes a day, Friday to Monday")).toBeVisible();
  await expect(page.getByTestId("week-plan")).toContainText(
    /Friday15 min.?SaturdayStrength15 min.?Sunday15 min.?Monday15 min/,
  );
  await preview.expectAccessible();

  await page.getByLabel("Week starts on").selectOption({ label: "Monday" });
  await expect(page.getByText("20 minutes a day, Friday to Sunday")).toBeVisible();

  await preview.press("Earlier week");
  await expect(page.getByText("5 Jan to 11 Jan")).toBeVisible();
  await expect(page.getByTestId("week-done")).toContainText("Wednesday35 min");
  await expect(page.getByTestId("week-plan")).toBeHidden();
});
