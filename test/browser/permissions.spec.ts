import { expect, test } from "../support/preview";

const startWith = (page, behaviour) =>
  page.addInitScript((value) => localStorage.setItem("preview.Health store", value), behaviour);

async function openPermissions(preview) {
  await preview.tab("Settings");
  await preview.press(/^Permissions/);
}

test("a hidden refusal is named, with the way to the health store", async ({ page, preview }) => {
  await startWith(page, "hidesSleep");
  await preview.openPerson("poorNight");
  await openPermissions(preview);
  await expect(page.getByText(/^Health shares nothing for Sleep/)).toBeVisible();
  await preview.expectAccessible();
  const opened = page.waitForEvent("dialog").then((dialog) => dialog.dismiss());
  await Promise.all([opened, preview.press(/^Open Health$/)]);
});

test("a history that is cut short is explained until it is allowed", async ({ page, preview }) => {
  await startWith(page, "recent");
  await preview.openPerson("poorNight");
  await openPermissions(preview);
  const notice = page.getByText("Nothing from before 16 Dec 2025").filter({ visible: true });
  await expect(notice).toBeVisible();

  await preview.choose("Health store", "open");
  await page.evaluate(() => document.dispatchEvent(new Event("visibilitychange")));
  await expect(notice).toBeHidden();
});

test("a category that fails is named, and the score still comes", async ({ page, preview }) => {
  await startWith(page, "failsSteps");
  await preview.openPerson("poorNight");
  await expect(page.getByRole("alert")).toContainText("Steps could not be read from Health.");
  await expect(page.getByTestId("tile-sleep")).toContainText("5 h 50");

  await preview.choose("Health store", "open");
  await preview.press(/^Retry$/);
  await expect(page.getByRole("alert")).toBeHidden();
  await expect(page.getByTestId("tile-steps")).toContainText(/\d,\d{3}/);
});
