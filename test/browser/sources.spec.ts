import { expect, test } from "../support/preview";
import {
  ordinaryMonth,
  overDays,
  PROFILE,
  scenarioOf,
  timeOn,
  workoutOn,
} from "../support/samples";

const weighIns = [{ takenAt: timeOn(-1, "07:00"), weightKg: 80, impedanceOhm: 500 }];

test("a source marks the person's own row, and all sources open offline", async ({
  page,
  context,
  preview,
}) => {
  const sheet = page.getByRole("dialog");
  await preview.openScenario(scenarioOf(ordinaryMonth(), { weighIns }));
  await page.getByTestId("tile-sleep").click();
  await expect(page.getByTestId("standard")).toContainText("inside the 7 to 9 h recommended");

  await preview.press("Source: NSF 2015");
  await expect(sheet).toContainText("Sleep Health 2015");
  await expect(sheet).toContainText("Recommended · you, 7 h 30 min");
  await expect(sheet).not.toContainText("ages 14 to 17");
  await preview.expectAccessible();
  await context.route("https://doi.org/**", (route) => route.fulfill({ body: "" }));
  const [paper] = await Promise.all([
    context.waitForEvent("page"),
    preview.press("Open the paper"),
  ]);
  await expect(paper).toHaveURL("https://doi.org/10.1016/j.sleh.2014.12.010");
  await paper.close();
  await preview.press("Done");
  await expect(sheet).toBeHidden();

  await preview.press("Back to Today");
  await preview.tab("Settings");
  const requests = [];
  page.on("request", (request) => requests.push(request.url()));
  await preview.press(/^Sources/);
  await preview.press(/^Gallagher 2000/);
  await expect(sheet).toContainText("High · you, 22.2%");
  const tables = sheet.getByRole("heading", { name: /^Body fat, / });
  await expect(tables).toHaveCount(6);
  await expect(tables.first()).toHaveText("Body fat, men aged 20 to 39");
  await expect(sheet).toContainText("Who was studied1,626 adults");
  expect(requests).toEqual([]);
});

for (const [birthDate, group, row] of [
  ["1992-06-01", "adults", "Meets the guideline · you, 210 min"],
  ["2010-06-01", "ages 5 to 17", "Under the guideline · you, 210 min"],
]) {
  test(`a chip that only names its source opens on the row for ${group}`, async ({
    page,
    preview,
  }) => {
    const runs = overDays(-30, -1, (day) => [workoutOn(day, "aerobic", 30)]);
    const profile = { ...PROFILE, birthDate };
    await preview.openScenario(scenarioOf([...ordinaryMonth(), ...runs], { profile }));
    await preview.tab("Week");
    await page.getByRole("button", { name: "Source: WHO 2020" }).first().click();
    const sheet = page.getByRole("dialog");
    await expect(sheet).toContainText(row);
    await expect(sheet.getByRole("heading", { name: /a week, / })).toHaveText([
      `Aerobic exercise a week, ${group}`,
    ]);
  });
}
