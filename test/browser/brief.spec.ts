import { expect, test } from "../support/preview";
import { hrvOn, ordinaryMonth, overDays, rhrOn, scenarioOf, slept } from "../support/samples";

const poorDay = (modelText) =>
  scenarioOf([...ordinaryMonth(), slept(0, 390), hrvOn(0, 44), rhrOn(0, 59)], { modelText });

async function storedBriefs(page, preview) {
  await preview.tab("Settings");
  const [download] = await Promise.all([
    page.waitForEvent("download"),
    preview.press(/Export all/),
  ]);
  const chunks = await (await download.createReadStream()).toArray();
  return JSON.parse(Buffer.concat(chunks).toString()).tables.briefs;
}

test("a model that invents a number gives the template", async ({ page, preview }) => {
  await preview.openScenario(poorDay("Your HRV was 71 ms."));
  const brief = page.getByTestId("brief");
  await expect(brief).toContainText("44 ms");
  // An empty modelText shows that the model was asked, and that its words were refused.
  expect(await storedBriefs(page, preview)).toMatchObject([{ verified: false, modelText: "" }]);

  await preview.tab("Today");
  await expect(brief).toContainText("Worded without AI");
  await expect(brief).not.toContainText("71");
});

test("a model's true words are shown, and their numbers and source open", async ({
  page,
  preview,
}) => {
  await preview.openScenario(
    poorDay("Readiness is 27. Your HRV was 44 ms, below your usual 50 ms."),
  );
  const brief = page.getByTestId("brief");
  await expect(brief).toContainText("Your HRV was 44 ms, below your usual 50 ms.");
  await expect(brief).toContainText("Take it easy");
  await expect(brief).toContainText("Worded by your phone’s AI");

  for (const [number, heading] of [
    [/^27/, "Why 27"],
    [/^44/, "HRV"],
  ]) {
    await brief.getByRole("link", { name: number }).first().click();
    await expect(page.getByRole("heading", { name: heading, exact: true })).toBeVisible();
    await preview.press(/Back/);
  }
  await brief.getByRole("button", { name: "Source: Altini 2021" }).click();
  await expect(page.getByRole("dialog", { name: /Source/ })).toContainText("Sensors");
});

test("the sleep target opens Targets, and yesterday's value opens on yesterday", async ({
  page,
  preview,
}) => {
  const shortNights = overDays(-30, 0, (day) => [
    slept(day, 280),
    hrvOn(day, day === -1 ? 120 : 50),
  ]);
  await preview.openScenario(scenarioOf(shortNights));
  await page.getByRole("link", { name: /^8 h/ }).click();
  await expect(page.getByRole("heading", { name: "Targets" })).toBeVisible();
  await preview.press("Back to Today");
  await page.getByRole("link", { name: /^120 ms/ }).click();
  await expect(page.getByTestId("trend")).toContainText(/^120.*14 Jan/);
});
