import { expect, test } from "../support/preview";

/** Keeps every text that the brief's card has held. */
const watchBrief = (page) =>
  page.evaluate(() => {
    window.briefs = new Set();
    new MutationObserver(() => {
      const card = document.querySelector("[data-testid=brief]");
      if (card && document.body.innerText.includes("16 January"))
        window.briefs.add(card.textContent);
    }).observe(document, { childList: true, subtree: true, characterData: true });
  });

test.beforeEach(({ preview }) => preview.openPerson("poorNight"));

test("a new morning waits for its read, and shows one brief", async ({ page, preview }) => {
  await preview.choose("Health store", "slow");
  await watchBrief(page);
  await preview.moveClock(1);
  await expect(page.getByText("Reading your latest data")).toBeVisible();
  await expect(page.getByTestId("readiness")).toContainText("Why this score");
  await preview.settled();
  await expect(page.getByTestId("readiness")).not.toContainText("earlier today");
  expect(await page.evaluate(() => window.briefs.size)).toBe(1);
});

test("when the store fails, Today and Week say so, and yesterday stays so far", async ({
  page,
  preview,
}) => {
  await preview.choose("Health store", "locked");
  await preview.moveClock(1);
  await expect(page.getByRole("alert")).toContainText("locked");
  await expect(page.getByTestId("readiness")).toContainText("could not be read");
  await expect(page.getByTestId("tile-steps")).toContainText(/Yesterday [\d,]+ so far/);
  await expect(page.getByTestId("brief")).not.toContainText(/walked|watch/);

  await preview.tab("Week");
  await preview.choose("Health store", "open");
  await preview.press("Retry");
  await expect(page.getByRole("alert")).toBeHidden();
  await preview.tab("Today");
  await expect(page.getByTestId("readiness")).toContainText("Why this score");
});

test("a store that never answers meets a limit, and Retry works", async ({ page, preview }) => {
  await preview.choose("Health store", "silent");
  await preview.moveClock(1);
  await expect(page.getByRole("alert")).toContainText("did not answer");
  await preview.choose("Health store", "open");
  await preview.press("Retry");
  await expect(page.getByTestId("readiness")).toContainText("Why this score");
});

test("with storage full, a new day shows as itself under one notice", async ({ page, preview }) => {
  await preview.choose("Storage", "full");
  await preview.moveClock(1);
  await expect(page.getByRole("alert")).toHaveText([/storage is full/]);
  await expect(page.getByText(/^Friday 16 January/)).toBeVisible();
  await expect(page.getByTestId("brief")).toContainText("Go by feel");
});
