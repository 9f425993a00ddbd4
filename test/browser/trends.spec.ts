import { expect, test } from "../support/preview";
import {
  hrvOn,
  ordinaryDay,
  overDays,
  rhrOn,
  scenarioOf,
  slept,
  stepsOn,
} from "../support/samples";

const chooseRange = (page, days) =>
  page
    .getByLabel("Range", { exact: true })
    .last()
    .selectOption({ label: `${days} days` });

test("Trends shows a drift, and a pattern with its evidence", async ({ page, preview }) => {
  const samples = overDays(-120, 0, (day) => [
    ...(day % 5 === -1 ? [slept(day, 360), rhrOn(day, 60)] : [slept(day, 450), rhrOn(day, 56)]),
    hrvOn(day, 50),
    stepsOn(day, day < -30 ? 6000 : 7900),
  ]);
  // A zone without a clock change, which would move every bedtime by an hour.
  await preview.openScenario(scenarioOf(samples, { timeZone: "Africa/Lagos" }));
  await preview.press(/^Trends/);
  await expect(page.getByTestId("drift")).toContainText(
    /Steps1,900 a day more.SleepNo clear change/,
  );
  await expect(page.getByTestId("patterns")).toContainText("HRV: no clear difference in 23 nights");
  await preview.expectAccessible();

  await preview.press(/^After a late night Resting heart rate/);
  const sheet = page.getByRole("dialog");
  await expect(sheet).toContainText("your resting heart rate tends to run 4 bpm higher");
  await expect(sheet.getByRole("img")).toHaveText([
    "After a late night · 23 nights",
    "After other nights · 92",
  ]);
  await preview.press("Source: Faust 2020");
  await expect(page.getByText(/^Deviations from normal bedtimes/)).toBeVisible();
  for (const left of [1, 0]) {
    await page.getByText("Done").last().click();
    await expect(page.getByText("Done")).toHaveCount(left);
  }

  await preview.press(/^Steps/);
  await expect(page.getByTestId("trend")).toContainText(
    /7,900a day, last 30 days.*1,900 a day more than in the 90 days before/,
  );
});

test("every day and every mark of a year can be reached, and opened", async ({ page, preview }) => {
  const odd = [-20, -100, -180, -260, -340];
  const samples = overDays(-365, 0, (day) => [
    slept(day, 450),
    hrvOn(day, odd.includes(day) ? 120 : 50),
  ]);
  await preview.openScenario(scenarioOf(samples));
  await page.getByTestId("tile-hrv").click();
  await chooseRange(page, 365);
  await expect(page.getByRole("button", { name: /^Blip, / })).toHaveCount(odd.length);

  const trend = page.getByTestId("trend");
  await trend.getByRole("slider").click({ position: { x: 1, y: 80 } });
  await expect(page.getByRole("button", { name: "Earlier day" })).toBeDisabled();
  for (const date of [16, 17, 18]) {
    await preview.press("Later day");
    await expect(trend.getByRole("slider")).toHaveAttribute(
      "aria-valuetext",
      new RegExp(`^50 ms on ${date} Jan 2025`),
    );
  }
  await preview.press("Open 18 Jan 2025");
  await expect(page.getByRole("button", { name: "Back to HRV" })).toBeVisible();

  await page.getByTestId("tile-sleep").filter({ visible: true }).click();
  await expect(page.getByTestId("trend").last()).toContainText("7 h 30min on 18 Jan 2025");
});

test.describe("with a finger", () => {
  test.use({ hasTouch: true });

  test("a drag along a chart reads it, and a scroll over it keeps the day", async ({
    page,
    preview,
  }) => {
    await preview.openScenario(scenarioOf(overDays(-30, 0, ordinaryDay)));
    await page.getByTestId("tile-sleep").click();
    const chart = page.getByRole("slider", { name: "Sleep over 30 days" });
    await chart.click({ position: { x: 1, y: 80 } });
    const phone = await page.context().newCDPSession(page);
    async function swipe(right, down) {
      const { x, y } = await chart.boundingBox();
      for (let step = 0; step <= 10; step++) {
        const touchPoints = [{ x: x + 100 + (right * step) / 10, y: y + 120 + (down * step) / 10 }];
        await phone.send("Input.dispatchTouchEvent", {
          type: step ? "touchMove" : "touchStart",
          touchPoints,
        });
      }
      await phone.send("Input.dispatchTouchEvent", { type: "touchEnd", touchPoints: [] });
      return y;
    }

    const top = await swipe(0, -80);
    await expect.poll(async () => (await chart.boundingBox()).y).toBeLessThan(top);
    await expect(chart).toHaveAttribute("aria-valuenow", "0");
    await swipe(220, 20);
    await expect(chart).toHaveAttribute("aria-valuenow", "30");
  });
});

test("an empty range leads to a longer one that has data", async ({ page, preview }) => {
  await preview.openScenario(scenarioOf(overDays(-110, -95, ordinaryDay)));
  await preview.press(/^Trends/);
  await chooseRange(page, 7);
  await preview.press("Show 120 days");
  await expect(page.getByRole("slider", { name: "Readiness over 120 days" })).toBeVisible();
  await expect(page.getByTestId("readiness-trend")).toContainText("your 120-day usual");
});

test("a night is left out from the sleep detail, and put back after a restart", async ({
  page,
  preview,
}) => {
  await preview.openScenario(
    scenarioOf(overDays(-30, 0, (day) => slept(day, day === -1 ? 200 : 450))),
  );
  await page.getByTestId("tile-sleep").click();
  await expect(page.getByTestId("bedtimes")).toContainText(
    /(23:00|11:00 pm) to 0?6:30( am)? last night/,
  );
  await preview.press("Earlier day");
  await preview.press("Leave this night out");
  const trend = page.getByTestId("trend");
  await expect(trend).toContainText(/Left outon 14 Jan.*29 of 30/);
  await preview.expectAccessible();

  await page.reload();
  await page.getByTestId("tile-sleep").click();
  await preview.press("Put back 14 Jan");
  await expect(trend).toContainText(/3 h 20min on 14 Jan.*30 of 30/);

  await preview.press("Later day");
  await preview.press("Leave this night out");
  await preview.press("Back to Today");
  await expect(page.getByTestId("tile-sleep")).toContainText("Left out");
  await page.getByTestId("tile-sleep").click();
  await expect(trend).toContainText(/Left outlast night.*Put this night back/);
});
