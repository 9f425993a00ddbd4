import { readFile } from "node:fs/promises";
import {
  deleteEverything,
  expectHeading,
  expectSynced,
  ownerWithHistory,
  SIGN_IN,
  storedOnPhone,
} from "../support/account";
import { openEmulators } from "../support/emulators";
import { passLaterSteps } from "../support/onboarding";
import { expect, test } from "../support/preview";
import { dateOf } from "../support/samples";

let emulators, uid, token;
test.beforeAll(() => void (emulators = openEmulators()));
test.afterAll(() => emulators.close());

test.beforeEach(async ({ page, preview }) => {
  await page.addInitScript(() => (localStorage["preview.Sign-in"] ??= "roaming"));
  await preview.openScenario(ownerWithHistory());
  await preview.tab("Settings");
  await expectSynced(page);
  const user = await page.evaluate(() =>
    JSON.parse(localStorage["firebase:authUser:emulated:preview"]),
  );
  [uid, token] = [user.uid, user.stsTokenManager.accessToken];
});

test("a guest's weigh-in reaches neither history, export nor server", async ({ page, preview }) => {
  const before = await emulators.documentsOf(uid);
  expect(Object.keys(before).filter((path) => path.includes("/weighIns/"))).toHaveLength(2);

  await preview.tab("Body");
  await preview.choose("On the scale", "lighter");
  await preview.press(/^Weigh in$/);
  await preview.press("Guest");
  await page.getByRole("radio", { name: "Female" }).click();
  await page.getByLabel("Age (years)").fill("45");
  await page.getByLabel("Height (cm)").fill("165");
  await preview.press("Continue");
  await expect(page.getByTestId("weightKg").last()).toContainText("62.0");
  await preview.press("Done");
  await expect(page.getByTestId("history")).toContainText("2 weigh-ins");

  await preview.tab("Settings");
  await expectSynced(page);
  const [file] = await Promise.all([page.waitForEvent("download"), preview.press("Export all")]);
  const { tables } = JSON.parse(await readFile(await file.path(), "utf8"));
  expect(tables.weighIns.map(({ weightKg }) => weightKg)).toEqual([80, 80]);
  expect(await emulators.documentsOf(uid)).toEqual(before);
});

test("Delete everything ends on Sign-in, with an empty phone and a 404", async ({ page }) => {
  const dataStatus = () => emulators.statusOf("userData", token, { account: uid });
  expect(await dataStatus()).toBe(200);
  expect((await storedOnPhone(page)).databases).toBeGreaterThan(0);

  await deleteEverything(page);
  await expect(page.getByText("Everything is deleted")).toBeVisible();
  await expect(page.getByRole("button", { name: SIGN_IN })).toBeVisible();
  expect(await storedOnPhone(page)).toEqual({ databases: 0, keys: [] });
  expect(await emulators.documentsOf(uid)).toEqual({});
  expect(await dataStatus()).toBe(404);
});

test("a new phone with an empty health store gets the account back, and asks for permissions", async ({
  page,
  preview,
}) => {
  await Promise.all([
    page.waitForEvent("load"),
    page.locator(".panel select").first().selectOption("newUser", { force: true }),
  ]);
  await page.route("**/userData", (route) => route.abort());
  await preview.press(SIGN_IN);
  await expectHeading(page, "Your data is not here yet");
  await preview.expectAccessible();
  expect(preview.problems.splice(0)).toEqual([expect.stringContaining("ERR_FAILED")]);

  await page.unrouteAll();
  await preview.press("Retry");
  await expectHeading(page, "Health data");
  await passLaterSteps(page);
  await preview.tab("Body");
  await expect(page.getByTestId("history")).toContainText("2 weigh-ins");
});

test("a refused session returns to Sign-in, and its queue is sent afterwards", async ({
  page,
  preview,
}) => {
  await emulators.auth.updateUser(uid, { disabled: true });
  await page.getByRole("radio", { name: "lb, ft" }).click();
  await expect(page.getByText("Please sign in again")).toBeVisible();
  expect(preview.problems.splice(0)).toEqual([expect.stringContaining("401")]);

  await preview.press(SIGN_IN);
  await expect(page.getByRole("alert")).toContainText("This account has been disabled");
  expect(preview.problems.splice(0)).toEqual([expect.stringContaining("400")]);

  await emulators.auth.updateUser(uid, { disabled: false });
  await preview.press(SIGN_IN);
  await preview.tab("Settings");
  await expectSynced(page);
  expect((await emulators.documentsOf(uid))[`users/${uid}`].profile.unitSystem).toBe("imperial");
});

test("Delete everything under an expired session is finished by the next sign-in", async ({
  page,
  preview,
}) => {
  // The token has run out, and a disabled user gets no new one.
  await emulators.auth.updateUser(uid, { disabled: true });
  await page.clock.setSystemTime(Date.now() + 2 * 3_600_000);
  await deleteEverything(page);
  await expect(page.getByText("Sign in to finish deleting")).toBeVisible();
  expect(preview.problems.splice(0)).toEqual([expect.stringContaining("400")]);
  expect(await storedOnPhone(page)).toEqual({ databases: 0, keys: ["deletion"] });

  await emulators.auth.updateUser(uid, { disabled: false });
  await preview.press(SIGN_IN);
  await expect(page.getByText("Everything is deleted")).toBeVisible();
  expect(await emulators.documentsOf(uid)).toEqual({});
});

test("Delete everything whose reply is lost ends after a restart and a sign-in, and leaves no user", async ({
  page,
  preview,
}) => {
  const subject = await page.evaluate(() => localStorage["preview.browser"]);
  await preview.choose("Server", "repliesLost");
  await deleteEverything(page);
  await expectHeading(page, "Deleting has not finished");
  await preview.choose("Server", "online");
  await page.reload();
  await expect(page.getByText("Sign in to finish deleting")).toBeVisible();
  // Firebase has found that the user is gone.
  preview.problems.length = 0;

  await preview.press(SIGN_IN);
  await expect(page.getByText("Everything is deleted")).toBeVisible();
  await expect(emulators.auth.getUserByProviderUid("apple.com", subject)).rejects.toMatchObject({
    code: "auth/user-not-found",
  });
  expect(await storedOnPhone(page)).toEqual({ databases: 0, keys: [] });
});

test("one account follows its owner across two phones", async ({ page: first, browser }) => {
  test.slow();
  const press = (page, name) => page.getByRole("button", { name }).click();
  const open = (page, name) => page.getByRole("tab", { name }).click();
  /** Each phone is opened again, which syncs it. */
  async function sync(...phones) {
    for (const page of phones) {
      await page.reload();
      await open(page, "Settings");
      await expectSynced(page);
    }
  }

  const second = await (await browser.newContext()).newPage();
  await second.addInitScript(
    (id) => Object.assign(localStorage, { "preview.Sign-in": "roaming", "preview.browser": id }),
    await first.evaluate(() => localStorage["preview.browser"]),
  );
  await second.goto(`/?person=newUser&today=${dateOf(0)}`);
  await press(second, SIGN_IN);
  await passLaterSteps(second);

  await open(second, "Body");
  await expect(second.getByTestId("history")).toContainText("2 weigh-ins");
  await press(second, "Type a weight");
  await second.getByLabel("Weight (kg)").fill("78.5");
  await press(second, "Use this weight");
  await expect(second.getByTestId("history")).toContainText("78.5 kg");

  await open(first, "Today");
  await press(first, "Ill or injured?");
  await press(first, /^Wednesday 14 January/);
  await press(first, "Leave this night out");
  await expect(first.getByRole("button", { name: "Put this night back" })).toBeVisible();
  await sync(first, second, first);

  await open(first, "Body");
  await expect(first.getByTestId("history")).toContainText("78.5 kg");
  await open(second, "Today");
  await expect(second.getByRole("button", { name: "End resting" })).toBeVisible();
  await press(second, /^Wednesday 14 January/);
  await expect(second.getByRole("button", { name: "Put this night back" })).toBeVisible();

  await first.getByTestId("history").getByText("78.5 kg").click();
  await press(first, "Delete this weigh-in");
  await expect(first.getByTestId("history")).not.toContainText("78.5 kg");
  await sync(first, second);
  await open(second, "Body");
  await expect(second.getByTestId("history")).toContainText("2 weigh-ins");

  await deleteEverything(first);
  await expect(first.getByText("Everything is deleted")).toBeVisible();
  await second.evaluate(() => document.dispatchEvent(new Event("visibilitychange")));
  await expect(second.getByText("Everything is deleted")).toBeVisible();
  expect(await storedOnPhone(second)).toEqual({ databases: 0, keys: [] });
  await second.context().close();
});

test("a phone that hears of a deletion only as an ended session offers to remove its data", async ({
  page,
  preview,
}) => {
  expect(await emulators.statusOf("deleteAll", token, { account: uid })).toBe(200);
  await page.reload();
  await expect(page.getByText("Please sign in again")).toBeVisible();
  preview.problems.length = 0;
  expect((await storedOnPhone(page)).databases).toBeGreaterThan(0);
  await preview.press("Remove data from this phone");
  await preview.press("Remove it");
  await expect.poll(() => storedOnPhone(page)).toEqual({ databases: 0, keys: [] });
});
