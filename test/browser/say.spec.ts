import { expectHeading } from "../support/account";
import { expect, test } from "../support/preview";
import {
  hrvOn,
  ordinaryDay,
  ordinaryMonth,
  overDays,
  rhrOn,
  scenarioOf,
  slept,
  stepsOn,
} from "../support/samples";

test("resting starts and ends with one tap, and holds across a restart", async ({
  page,
  preview,
}) => {
  const [card, brief] = [page.getByTestId("readiness"), page.getByTestId("brief")];
  await preview.openScenario(scenarioOf(overDays(-30, 0, ordinaryDay)));
  await preview.press("Ill or injured?");
  await expect(card).toContainText("Resting");

  await page.reload();
  await expect(card).toContainText(/Resting.*The score alone says Train/);
  await expect(brief).toContainText("Rest today");
  await preview.tab("Week");
  await expect(page.getByText("There is no plan while you rest")).toBeVisible();
  await expect(page.getByText(/150|left/)).toBeHidden();

  await preview.tab("Today");
  await preview.moveClock(7);
  await preview.press("Keep resting");
  await expect(card).not.toContainText("still ill");
  await preview.press("End resting");
  await expect(card).not.toContainText("Resting");
  await preview.tab("Week");
  await expect(page.getByText("there is nothing to make up")).toBeVisible();
  await expect(page.getByTestId("week-plan")).toBeHidden();
});

test("a night is left out from the card or a past day, stays out, and can be put back", async ({
  page,
  preview,
}) => {
  const sleep = page.getByTestId("tile-sleep").filter({ visible: true });
  await preview.openScenario(
    scenarioOf([...ordinaryMonth(), slept(0, 116), hrvOn(0, 30), rhrOn(0, 56)]),
  );
  await preview.press("Leave this night out");
  await expect(sleep).toContainText("Left out");

  await page.reload();
  await expect(page.getByTestId("tile-hrv")).toContainText("Left out");
  await preview.press("Put this night back");
  await expect(sleep).toContainText("Only 1 h 56 min recorded");

  await preview.press(/^Tuesday 13 January, readiness/);
  await expectHeading(page, "13 Jan");
  await preview.press("Leave this night out");
  await expect(sleep).toContainText("Left out");
  await preview.press("Back to Today");
  await expect(page.getByRole("button", { name: "Tuesday 13 January, no score" })).toBeVisible();
});

test("without a watch, Today leads with steps and Week says what exercise needs", async ({
  page,
  preview,
}) => {
  const card = page.getByTestId("readiness");
  await preview.openScenario(
    scenarioOf([...overDays(-20, -2, (day) => stepsOn(day, 6000)), stepsOn(-1, 7250)]),
  );
  await page.reload();
  await expect(card).toContainText("Steps yesterday7,2501,250 above usual");
  await expect(card).toContainText("No readiness score: that needs a watch.");
  await expect(card.getByRole("button")).toHaveCount(7);
  await expect(page.getByTestId("brief")).toContainText(/You walked 7,250\ssteps(?!.*watch)/);
  await expect(page.getByTestId("tile-hrv")).toContainText("Needs a watch");
  await preview.expectAccessible();

  await preview.tab("Week");
  await expect(page.getByText("Exercise needs a watch or recorded workouts")).toBeVisible();
  await expect(page.getByText("of 150")).toBeHidden();
});
