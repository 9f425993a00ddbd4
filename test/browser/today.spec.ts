import { expect, test } from "../support/preview";
import {
  hrvOn,
  ordinaryDay,
  ordinaryMonth,
  overDays,
  rhrOn,
  scenarioOf,
  slept,
  steadinessOn,
  stretch,
  timeOn,
} from "../support/samples";

test("from Today, through Why this score, to a blip in HRV detail", async ({ page, preview }) => {
  const blipDay = [slept(-1, 450), hrvOn(-1, 120), rhrOn(-1, 56)];
  const today = [slept(0, 450), hrvOn(0, 50), rhrOn(0, 56)];
  await preview.openScenario(scenarioOf([...overDays(-31, -2, ordinaryDay), ...blipDay, ...today]));
  await expect(page.getByTestId("readiness")).toContainText("76Readiness · a normal dayTrain");
  await expect(page.getByTestId("tile-hrv")).toContainText("Blip");

  await preview.press(/Why this score/);
  await expect(page.getByRole("heading", { name: "Why 76" })).toBeVisible();
  const points = [
    ...(await page.getByTestId("score-parts").innerText()).matchAll(/(\d+) of 3[34]/g),
  ];
  expect(points.reduce((sum, [, own]) => sum + Number(own), 0)).toBe(76);

  await page.getByTestId("score-parts").getByRole("button", { name: /^HRV/ }).click();
  const trend = page.getByTestId("trend");
  await expect(trend).toContainText("Median50 ms");

  await expect(page.getByRole("button", { name: "Blip, 14 Jan" })).toBeVisible();
  await preview.press("Earlier day");
  await expect(trend).toContainText(/120.*14 Jan/);

  await page.getByLabel("Range", { exact: true }).selectOption({ label: "7 days" });
  await expect(trend).toContainText("7 of 7");
});

test("the banner shows the platform's Low class", async ({ page, preview }) => {
  await preview.openScenario(scenarioOf([steadinessOn(-8, "ok"), steadinessOn(-1, "low")]));
  await expect(page.getByText("Walking steadiness: Low")).toBeVisible();
});

test("with sleep denied, readiness comes from the other parts", async ({ page, preview }) => {
  const samples = [...ordinaryMonth(), slept(0, 200), hrvOn(0, 50), rhrOn(0, 56)];
  await preview.openScenario(scenarioOf(samples, { categoriesOff: ["sleep"] }));
  await expect(page.getByTestId("tile-sleep")).toContainText("Grant access");
  await expect(page.getByTestId("readiness")).toContainText(/^67.*Train/);
  await expect(page.getByTestId("readiness")).toContainText("no sleep in this score");

  await preview.press(/Grant access/);
  await expect(page.getByRole("heading", { name: "Permissions" })).toBeVisible();
});

test("yesterday opens with the brief that it had, and an unseen day with no advice", async ({
  page,
  preview,
}) => {
  const brief = page.getByTestId("brief").filter({ visible: true });
  await preview.openPerson("poorNight");
  await expect(brief).toContainText("Take it easy");
  await preview.moveClock(1);
  await preview.press(/^Thursday 15 January/);
  await expect(brief).toContainText(/5\sh\s50\smin.*That day’s adviceTake it easy/);
  await expect(page.getByTestId("score-parts")).toContainText("5 h 50 min");

  await preview.press("Back to Today");
  await preview.press(/^Wednesday 14 January/);
  await expect(brief).toContainText("Your HRV was 38");
  await expect(brief).not.toContainText("advice");
});

test("during the first import the cards come once, with a score, and stay", async ({
  page,
  preview,
}) => {
  await page.addInitScript(() => {
    window.cardStates = [];
    new MutationObserver(() => {
      const card = document.querySelector("[data-testid=readiness]");
      const state = !card ? "absent" : card.textContent.includes("Why") ? "scored" : "unscored";
      if (window.cardStates.at(-1) !== state) window.cardStates.push(state);
    }).observe(document, { childList: true, subtree: true });
  });
  await preview.openScenario(scenarioOf(overDays(-100, 0, ordinaryDay)));
  await expect(page.getByText("updated 09:00")).toBeVisible();
  expect(await page.evaluate(() => window.cardStates)).toEqual(["absent", "scored"]);
});

test("last night's stages add up to 100%", async ({ page, preview }) => {
  const night = ["sleepDeep", "sleepRem", "sleepCore"].map((type, place) =>
    stretch(type, timeOn(0, `0${2 * place}:00`), 120),
  );
  await preview.openScenario(scenarioOf(night));
  await page.getByTestId("tile-sleep").click();
  await expect(page.getByText(/^(Deep|REM|Core) \d+%$/)).toHaveText([
    "Deep 33%",
    "REM 34%",
    "Core 33%",
  ]);
});
