import { deleteEverything, SIGN_IN, storedOnPhone } from "../support/account";
import { expect, test } from "../support/preview";
import { ordinaryDay, overDays, scenarioOf } from "../support/samples";

const offer = (page) => page.getByRole("heading", { name: "Morning reminder" });
const row = (page) => page.getByRole("button", { name: /^Morning reminder/ });
const expectSet = (page, time) =>
  expect
    .poll(() => page.evaluate(() => localStorage.getItem("system.dailyNotification")))
    .toBe(time);

const seeBrief = (page) => expect(page.getByText("What changed")).toBeVisible();

async function nextMorning(page, preview, weekday) {
  await preview.moveClock(1);
  await expect(page.getByText(new RegExp(`^${weekday} \\d+ January`))).toBeVisible();
  await preview.settled();
  await seeBrief(page);
}

async function restart(page, preview) {
  await page.reload();
  await preview.settled();
  await seeBrief(page);
}

// This person wakes at 06:30.
test.beforeEach(async ({ page, preview }) => {
  await preview.openScenario(scenarioOf(overDays(-9, 0, ordinaryDay)));
  await seeBrief(page);
  await nextMorning(page, preview, "Friday");
  await expect(offer(page)).toBeHidden();
  await nextMorning(page, preview, "Saturday");
  await expect(offer(page)).toBeVisible();
  await expectSet(page, null);
});

test("an accepted reminder holds across a restart, opens Today, and ends at Sign out", async ({
  page,
  preview,
}) => {
  await preview.expectAccessible();
  await preview.press("Remind me at 07:00");
  await expect(page.getByText("It comes each day at 07:00.")).toBeVisible();

  await restart(page, preview);
  await expect(offer(page)).toBeHidden();
  await preview.tab("Settings");
  await expect(row(page)).toContainText("Each day at 07:00");
  await row(page).click();
  await page.getByRole("dialog").getByLabel("Time", { exact: true }).fill("21:47");
  await preview.expectAccessible();
  await preview.press("Done");
  await expectSet(page, "21:47");

  await preview.press(/^Sources/);
  await preview.moveClock(1);
  await preview.press(/^Your daily brief/);
  await expect(page.getByRole("heading", { name: "Today", exact: true })).toBeVisible();

  await preview.tab("Settings");
  await preview.press("Sign out");
  await expectSet(page, null);
  await preview.press(SIGN_IN);
  await preview.tab("Settings");
  await expect(row(page)).toContainText("Off");
  await expectSet(page, null);
});

test("a declined offer stays away, and Delete everything ends a later reminder", async ({
  page,
  preview,
}) => {
  await preview.press("No thanks");
  await restart(page, preview);
  await nextMorning(page, preview, "Sunday");
  await expect(offer(page)).toBeHidden();

  await preview.tab("Settings");
  await preview.choose("Notifications", "failing");
  await row(page).click();
  await preview.press("Done");
  await expect(page.getByRole("alert")).toContainText("did not take");
  await preview.choose("Notifications", "allowed");
  await preview.press("Retry");
  await expectSet(page, "07:00");

  await deleteEverything(page);
  await expect(page.getByRole("button", { name: SIGN_IN })).toBeVisible();
  expect((await storedOnPhone(page)).keys).toEqual([]);
});

test("a refused permission is explained until it is given", async ({ page, preview }) => {
  const explanation = page.getByText("Notifications are off for Evenkeel");
  await preview.choose("Notifications", "refused");
  await preview.press("Pick another time");
  await page.getByLabel("Time", { exact: true }).fill("13:05");
  await preview.press("Done");
  await expect(explanation).toBeVisible();
  await preview.tab("Settings");
  await expect(row(page)).toContainText("13:05");
  await expect(explanation).toBeVisible();
  await expectSet(page, null);

  await preview.choose("Notifications", "allowed");
  await page.evaluate(() => document.dispatchEvent(new Event("visibilitychange")));
  await expect(explanation).toBeHidden();
  await expectSet(page, "13:05");

  await preview.press("Turn the reminder off");
  await expectSet(page, null);
});
