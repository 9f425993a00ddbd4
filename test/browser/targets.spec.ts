import { expect, test } from "../support/preview";
import { PROFILE, scenarioOf, timeOn } from "../support/samples";

test("a weigh-in of 80 kg gives each target with its formula, and the choices change them", async ({
  page,
  preview,
}) => {
  const weighIns = [{ takenAt: timeOn(0, "07:30"), weightKg: 80, impedanceOhm: 500 }];
  const target = (name) => page.getByTestId(new RegExp(`^target-.*${name}`));
  await preview.openScenario(scenarioOf([], { weighIns }));
  await preview.tab("Week");
  await preview.press("Targets");
  await expect(target("BMR")).toContainText("1,780kcal a day10 × 80 kg + 6.25 × 180 cm − 5 × 30");
  await expect(target("maintenance")).toContainText("2,759kcal");
  await expect(target("deficit")).toContainText("Your goal2,259kcal");
  await expect(target("Protein")).toContainText("128g");
  await preview.expectAccessible();

  await page.getByLabel("Activity level").selectOption({ label: "Sedentary" });
  await page.getByRole("radio", { name: "Maintain weight" }).click();
  await expect(target("maintenance")).toContainText("Your goal2,136kcal");
  await expect(target("deficit")).toContainText("1,780kcal");
});

test("without a scale, Targets takes a typed weight, and asks before losing it", async ({
  page,
  preview,
}) => {
  await preview.openScenario(scenarioOf([], { profile: { ...PROFILE, unitSystem: "imperial" } }));
  await preview.tab("Week");
  await preview.press("Targets");
  await preview.press("Type a weight");
  const field = page.getByLabel("Weight (lb)");
  await field.fill("1764");
  await preview.press("Use this weight");
  await expect(page.getByRole("alert")).toHaveText("Enter a weight from 23 to 551 lb.");
  await field.fill("13 7");
  await preview.press("Use this weight");
  await expect(page.getByRole("alert")).toContainText("no space between its digits");

  await field.fill(" 176,4 ");
  await preview.press("Back to Week");
  await preview.press("Stay");
  await preview.press("Use this weight");
  await expect(page.getByText("176.4 lb", { exact: true })).toBeVisible();
  await expect(page.getByTestId("target-Protein")).toContainText("128g");
});
