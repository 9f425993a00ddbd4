import { expect, test } from "../support/preview";
import { tour } from "../support/tour";

const SHOWN = ["Today", "Why this score", "Trends", "Metric Detail"];

test("draw the README's picture", async ({ page, preview, browser }) => {
  const pictures = {};
  await preview.openPerson("demo");
  await tour(page, async (name) => {
    if (!SHOWN.includes(name)) return;
    // Charts draw once they know their width.
    await page.waitForTimeout(1000);
    pictures[name] = (await page.screenshot()).toString("base64");
  });
  expect(Object.keys(pictures).sort()).toEqual([...SHOWN].sort());

  const sheet = await browser.newPage({ viewport: { width: 1660, height: 884 } });
  const images = SHOWN.map(
    (name) => `<img style="border-radius: 20px" src="data:image/png;base64,${pictures[name]}">`,
  );
  await sheet.setContent(
    `<body style="margin: 20px; display: flex; gap: 20px; background: #2a2e36">${images.join("")}`,
  );
  await sheet.screenshot({ path: "docs/screens.png" });
});
