import { expect, test } from "../support/preview";
import { ordinaryDay, overDays, scenarioOf } from "../support/samples";

const scenario = scenarioOf(overDays(-1, 0, ordinaryDay));
const expectToday = (page) =>
  expect(page.getByRole("button", { name: /^Sleep/ })).toContainText("7 h 30");

test("the preview opens after seven changes of person", async ({ page, preview }) => {
  test.slow();
  for (let change = 0; change < 7; change++) await preview.openScenario(scenario);
  await expectToday(page);
});

test("a browser whose pool of files was filled by an earlier release opens", async ({
  page,
  preview,
}) => {
  test.slow();
  await preview.openScenario(scenario);
  // Each of these phones leaves its files behind, until there is no room.
  const stopped = page.getByText("Your data did not open");
  for (let phone = 0; !(await stopped.isVisible()); phone++) {
    await page.evaluate((phoneId) => {
      const stage = JSON.parse(localStorage["preview.stage"]);
      localStorage["preview.stage"] = JSON.stringify({ ...stage, phoneId });
      localStorage["preview.filesOfPhone"] = phoneId;
    }, `left-${phone}`);
    await page.reload();
    await expect(stopped.or(page.getByRole("button", { name: /^Sleep/ }))).toBeVisible();
  }
  preview.problems.length = 0;

  await page.evaluate(() => localStorage.removeItem("preview.filesOfPhone"));
  await page.reload();
  await expectToday(page);
});
