import {
  deleteEverything,
  expectHeading,
  expectSynced,
  ownerWithHistory,
  SIGN_IN,
  storedOnPhone,
} from "../support/account";
import { passLaterSteps, passProfileStep } from "../support/onboarding";
import { expect, test } from "../support/preview";

const storedKeys = (page) => page.evaluate(() => Object.keys(localStorage).sort());

test("a cancelled sign-in shows nothing, a failed one shows Retry, and neither writes", async ({
  page,
  preview,
}) => {
  await preview.openPerson("newUser");
  await expect(page.getByText(/wellness tool, not a medical device/)).toBeVisible();
  await preview.press("Privacy");
  await expect(page.getByText("What is stored where")).toBeVisible();
  await preview.press("Close");
  await preview.choose("Sign-in", "cancelled");
  const before = await storedKeys(page);
  await preview.press(SIGN_IN);
  await expect(page.getByRole("button", { name: SIGN_IN })).toBeVisible();
  await expect(page.getByRole("alert")).toHaveCount(0);

  await preview.choose("Sign-in", "fails");
  await preview.press(SIGN_IN);
  await expect(page.getByRole("alert")).toContainText("Sign-in did not work");
  await preview.expectAccessible();
  expect(await storedKeys(page)).toEqual(before);

  await preview.choose("Sign-in", "first");
  await preview.press("Retry");
  await expectHeading(page, "About you");
  await preview.press(/Sign out/);
  await expect(page.getByRole("button", { name: SIGN_IN })).toBeVisible();
  await expect(page.getByText("Please sign in again")).toHaveCount(0);
});

test("offline, Today opens and changes wait; a second account meanwhile touches none of it", async ({
  page,
  preview,
}) => {
  await preview.openScenario(ownerWithHistory());
  await preview.tab("Settings");
  await expectSynced(page);
  await preview.choose("Server", "offline");
  await page.getByRole("radio", { name: "lb, ft" }).click();
  await expect(page.getByText("The server could not be reached")).toBeVisible();
  await page.reload();
  await expectHeading(page, "Today");
  await preview.tab("Settings");
  await expect(page.getByText("Last synced today, 09:00. 1 change to send.")).toBeVisible();
  await preview.press("Sign out");
  await expect(page.getByText("1 change could not be sent")).toBeVisible();
  await preview.press("Sign out anyway");

  await preview.choose("Server", "online");
  await preview.choose("Sign-in", "second");
  await preview.press(SIGN_IN);
  await passProfileStep(page);
  await passLaterSteps(page);
  await preview.tab("Settings");
  await deleteEverything(page, " DELETE ");
  await expect(page.getByText("Everything is deleted")).toBeVisible();

  await preview.choose("Sign-in", "first");
  await preview.press(SIGN_IN);
  await preview.tab("Body");
  await expect(page.getByTestId("history")).toContainText("176.4 lb");
  await preview.tab("Settings");
  await expectSynced(page);
});

test("Delete everything needs its word and a connection, and one that is cut off ends on reconnect", async ({
  page,
  context,
  preview,
}) => {
  await preview.openScenario(ownerWithHistory());
  await preview.tab("Settings");
  await deleteEverything(page, "delete");
  await expect(page.getByRole("alert")).toHaveText("Type DELETE in capitals first.");
  await preview.expectAccessible();

  await context.setOffline(true);
  await page.getByLabel("Type DELETE to confirm").fill("DELETE");
  await preview.press("Delete everything");
  await expect(page.getByRole("alert")).toContainText("Nothing was deleted");
  await preview.press("Back to Settings");

  await context.setOffline(false);
  await preview.choose("Server", "offline");
  await deleteEverything(page);
  await expectHeading(page, "Deleting has not finished");
  await expect(page.getByRole("alert")).toContainText("The server could not be reached");
  expect((await storedOnPhone(page)).databases).toBeGreaterThan(0);

  await context.setOffline(true);
  await preview.choose("Server", "online");
  await context.setOffline(false);
  await expect(page.getByText("Everything is deleted")).toBeVisible();
  expect(await storedOnPhone(page)).toEqual({ databases: 0, keys: [] });
});

test("a server that hangs leaves a way out at once, and Retry soon", async ({ page, preview }) => {
  await preview.openPerson("newUser");
  await preview.choose("Server", "hangs");
  await preview.press(SIGN_IN);
  await expectHeading(page, "Checking your account");
  await expect(page.getByRole("button", { name: "Sign out" })).toBeVisible();
  await expect(page.getByText("Your data is not here yet")).toBeVisible();
  await preview.choose("Server", "online");
  await preview.press("Retry");
  await expectHeading(page, "About you");
});

test("a damaged database says what is lost, and is restored from the account", async ({
  page,
  preview,
}) => {
  await preview.openScenario(ownerWithHistory());
  await preview.tab("Settings");
  await expectSynced(page);
  await preview.choose("Storage", "damaged");
  await preview.moveClock(1);
  await expectHeading(page, "The data on this phone cannot be read");
  await expect(page.getByText("Is lost")).toBeVisible();
  await preview.expectAccessible();
  await preview.press("Restore from my account");
  await passLaterSteps(page);
  await preview.tab("Body");
  await expect(page.getByTestId("history")).toContainText("80.0 kg");
});

test("Sign out sends the last change and ends a toast, and Sign-in can remove the phone's copy", async ({
  page,
  context,
  preview,
}) => {
  await context.grantPermissions(["clipboard-write"]);
  await preview.openScenario(ownerWithHistory());
  await preview.tab("Settings");
  await expectSynced(page);
  await preview.press("Copy data");
  await expect(page.getByText(/^Copied/)).toBeVisible();
  await page.getByRole("radio", { name: "lb, ft" }).click();
  await page.getByRole("button", { name: "Sign out" }).press("Enter");
  await expect(page.getByRole("button", { name: SIGN_IN })).toBeVisible();
  expect(await page.getByText(/^Copied/).count()).toBe(0);

  await preview.press("Remove data from this phone");
  await preview.press("Remove it");
  await expect.poll(async () => (await storedOnPhone(page)).databases).toBe(0);
  await preview.press(SIGN_IN);
  await passLaterSteps(page);
  await preview.tab("Body");
  await expect(page.getByTestId("history")).toContainText("176.4 lb");
});
