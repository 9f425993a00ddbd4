import { expect } from "@playwright/test";

/**
 * Opens each screen behind onboarding in turn, from Today, for someone with a score and a scale.
 * `visit` gets the screen's name and the milliseconds from the tap until its data showed.
 */
export async function tour(page, visit) {
  const button = (name) => page.getByRole("button", { name }).first();
  const tab = (name) => page.getByRole("tab", { name });
  const back = () => button(/^Back to/).click();

  async function open(name, control, text) {
    await control.scrollIntoViewIfNeeded();
    const tapped = page.evaluate(
      (awaited) =>
        new Promise((resolve) =>
          addEventListener(
            "click",
            ({ timeStamp }) => {
              const look = () =>
                document.body.innerText.includes(awaited)
                  ? resolve(performance.now() - timeStamp)
                  : requestAnimationFrame(look);
              requestAnimationFrame(look);
            },
            { capture: true, once: true },
          ),
        ),
      text,
    );
    await control.click();
    await expect(page.getByText(text).filter({ visible: true }).first()).toBeVisible();
    await visit(name, await tapped);
  }

  await open("Why this score", button(/Why this score/), "How it works");
  await back();
  await open("Metric Detail", page.getByTestId("tile-sleep"), "Spread (MAD)");
  await back();
  await open("A past day", page.getByTestId("days").getByRole("button").last(), "that morning");
  await back();
  await open("Trends", button(/^Trends/), "Your patterns");
  await back();
  await open("Week", tab("Week"), "Aerobic");
  await open("Targets", button(/Targets/i), "Maintenance");
  await back();
  await open("Body", tab("Body"), "Skeletal muscle");
  await open("Source", button(/Gallagher/), "Healthy percentage");
  await button("Done").click();
  await open("A past weigh-in", page.getByTestId("weigh-in").first(), "Delete this weigh-in");
  await button("Done").click();
  await open("Weigh-in", button("Weigh in"), "Guest");
  await back();
  await open("Settings", tab("Settings"), "categories on");
  for (const [name, text] of [
    ["Profile", "Birth date"],
    ["Permissions", "Walking steadiness"],
    ["Scan a document", "library"],
    ["Sources", "Gallagher"],
    ["Privacy", "never sold"],
    ["Delete everything", "Type DELETE"],
  ]) {
    await open(name, button(new RegExp(`^${name}`)), text);
    await back();
  }
  await open("Today", tab("Today"), "What changed");
}
