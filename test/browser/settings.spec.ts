import { readFileSync } from "node:fs";
import { expectSynced } from "../support/account";
import { expect, test } from "../support/preview";
import { ordinaryDay, overDays, scenarioOf } from "../support/samples";

test.use({ permissions: ["clipboard-read", "clipboard-write"] });

test.beforeEach(async ({ page, preview }) => {
  await preview.openScenario(scenarioOf(overDays(-9, 0, ordinaryDay)));
  await preview.tab("Settings");
  await expectSynced(page);
});

async function exportedTables(page, preview) {
  const [file] = await Promise.all([page.waitForEvent("download"), preview.press("Export all")]);
  expect(file.suggestedFilename()).toBe("evenkeel-2026-01-15.json");
  return JSON.parse(readFileSync(await file.path(), "utf8")).tables;
}

test("data is copied and exported in one tap each, and a failed export says so", async ({
  page,
  preview,
}) => {
  await preview.press("Copy data");
  await expect(page.getByText(/^Copied/)).toBeVisible();
  expect(await page.evaluate(() => navigator.clipboard.readText())).toContain("2026-01-15 | 450");

  await preview.choose("Sharing a file", "full");
  await preview.press("Export all");
  await expect(page.getByRole("alert")).toContainText("free space");
  await preview.expectAccessible();
  await preview.choose("Sharing a file", "download");
  expect((await exportedTables(page, preview)).healthSamples).toHaveLength(40);
});

test("a withdrawn category is kept until it is deleted, and is read again once granted", async ({
  page,
  preview,
}) => {
  await preview.press("Permissions");
  await page.getByRole("switch", { name: "Sleep" }).click();
  await preview.press("Delete kept readings: Sleep");
  await expect(page.getByRole("button", { name: "Cancel" })).toBeVisible();
  await expect(page.getByRole("button", { name: "Done" })).toHaveCount(0);
  await preview.press("Delete readings");
  await expect(page.getByText("Sleep readings deleted.")).toBeVisible();
  await preview.expectAccessible();
  await preview.press("Back to Settings");
  expect((await exportedTables(page, preview)).healthSamples).toHaveLength(30);

  await preview.tab("Today");
  await preview.press("Grant access");
  await page.getByRole("switch", { name: "Sleep" }).click();
  await preview.press("Back to Today");
  await expect(page.getByRole("button", { name: /^Sleep/ })).toContainText("7 h 30");
});

test("the profile follows the units, and asks before it drops an edit", async ({
  page,
  preview,
}) => {
  const row = page.getByRole("button", { name: /^Profile/ });
  await page.getByRole("radio", { name: "lb, ft" }).click();
  await expect(row).toContainText("5 ft 10.9 in");

  await row.click();
  await page.getByLabel("Inches").fill("2");
  await preview.press("Back to Settings");
  await preview.press("Discard and leave");
  await expect(row).toContainText("5 ft 10.9 in");

  await row.click();
  await page.getByLabel("Inches").fill("9,5");
  await preview.press("Back to Settings");
  await preview.press(/^Stay/);
  await preview.press("Save");
  await expect(row).toContainText("5 ft 9.5 in");
});

test("with nothing recorded, Copy data says so and leaves the clipboard alone", async ({
  page,
  preview,
}) => {
  await preview.openScenario(scenarioOf([]));
  await page.evaluate(() => navigator.clipboard.writeText("mine"));
  await preview.tab("Settings");
  await preview.press("Copy data");
  await expect(page.getByText("There is nothing to copy yet")).toBeInViewport({ ratio: 1 });
  expect(await page.evaluate(() => navigator.clipboard.readText())).toBe("mine");
});
