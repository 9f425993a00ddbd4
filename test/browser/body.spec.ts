import { readFile } from "node:fs/promises";
import { expectSynced } from "../support/account";
import { doubleTap } from "../support/doubleTap";
import { expect, test } from "../support/preview";
import { PROFILE, reading, scenarioOf, timeOn } from "../support/samples";

const weighedTwice = scenarioOf([], {
  weighIns: [-3, -1].map((day) => ({
    takenAt: timeOn(day, "07:30"),
    weightKg: 80,
    impedanceOhm: 500,
  })),
});

/** All that the page keeps: its keys, and a digest of each file, the database among them. */
const storedBy = (page) =>
  page.evaluate(async () => {
    const files = {};
    async function walk(folder) {
      for await (const entry of folder.values()) {
        if (entry.kind === "directory") await walk(entry);
        else {
          const bytes = await (await entry.getFile()).arrayBuffer();
          files[entry.name] = new Uint8Array(await crypto.subtle.digest("SHA-256", bytes)).join();
        }
      }
    }
    await walk(await navigator.storage.getDirectory());
    return { files, keys: { ...localStorage } };
  });

async function describeGuest(page, preview) {
  await page.getByRole("radio", { name: "Female" }).click();
  await page.getByLabel("Age (years)").fill("45");
  await page.getByLabel("Height (cm)").fill("165,0");
  await preview.press("Continue");
}

test("a guest leaves nothing in the history, the storage or the export", async ({
  page,
  preview,
}) => {
  await preview.openScenario(weighedTwice);
  await preview.tab("Settings");
  await expectSynced(page);
  await preview.tab("Body");
  await preview.choose("On the scale", "lighter");
  const before = await storedBy(page);
  const logged = [];
  page.on("console", (message) => logged.push(message.text()));

  await preview.press(/^Weigh in$/);
  await preview.press("Guest");
  await describeGuest(page, preview);
  await expect(page.getByTestId("bodyFatPct").last()).toContainText("28.5%Normal");
  await preview.press("Done");

  await expect(page.getByTestId("history")).toContainText("2 weigh-ins");
  await expect(page.getByText("62.0 kg")).toHaveCount(0);
  expect(await storedBy(page)).toEqual(before);
  expect(logged).toEqual([]);

  await preview.tab("Settings");
  const [download] = await Promise.all([
    page.waitForEvent("download"),
    preview.press("Export all"),
  ]);
  const exported = await readFile(await download.path(), "utf8");
  expect(exported.match(/"weightKg": ?[\d.]+/g).map((pair) => Number(pair.split(":")[1]))).toEqual([
    80, 80,
  ]);
  // The export stores the owner's classes, which shows that a write would have been noticed.
  expect((await storedBy(page)).files).not.toEqual(before.files);
});

test("Recompute brings five weigh-ins to formula 2", async ({ page, preview }) => {
  const rows = page.getByTestId("weigh-in");
  await preview.openPerson("oldFormula");
  await preview.tab("Body");
  await expect(rows).toContainText(Array(5).fill(/2[5-8]\.\d% body fat · formula 1/));

  await preview.tab("Settings");
  await preview.press("Recompute history");
  await expect(page.getByText("5 weigh-ins changed")).toBeVisible();
  await preview.tab("Body");
  await expect(rows).toContainText(Array(5).fill(/2[0-3]\.\d% body fat · formula 2/));
});

test("pairing and a first weigh-in, in pounds, each after a failure", async ({ page, preview }) => {
  await preview.openScenario(scenarioOf([], { profile: { ...PROFILE, unitSystem: "imperial" } }));
  await preview.tab("Body");
  await preview.press("Pair a scale");
  await preview.choose("Scale", "bluetoothOff");
  await preview.press("Find my scale");
  await expect(page.getByRole("alert")).toContainText("Bluetooth is off");
  await preview.choose("Scale", "works");
  await preview.press("Retry");
  await preview.press("Simulated scale");

  await preview.choose("On the scale", "outOfRange");
  await preview.press(/^Weigh in$/);
  await preview.press(/^Me$/);
  await expect(page.getByRole("alert")).toContainText("Step on again");
  await preview.choose("On the scale", "owner");
  await preview.press("Retry");
  await preview.press("Done");
  await expect(page.getByTestId("history")).toContainText("1 weigh-in");
  await expect(page.getByTestId("weightKg")).toContainText("176.4 lbNormalWHO 2000");
  await preview.expectAccessible();

  await preview.tab("Settings");
  await preview.press("Forget the scale");
  await preview.tab("Body");
  await expect(page.getByText("No scale is paired")).toBeVisible();
  await expect(page.getByTestId("history")).toContainText("1 weigh-in");
});

test("Is this you? is asked both ways, and two deleted weigh-ins can both be put back", async ({
  page,
  preview,
}) => {
  const rows = page.getByTestId("weigh-in");
  await preview.openScenario(weighedTwice);
  await preview.tab("Body");
  await preview.choose("On the scale", "lighter");
  await preview.press(/^Weigh in$/);
  await preview.press(/^Me$/);
  await preview.press("No, it is a guest");
  // The second tap would land on the sheet's backdrop, and close it.
  await doubleTap(page, "Back to Body");
  await expect(page.getByText("You will lose the reading of 62.0 kg.")).toBeVisible();
  await preview.press("Stay");
  await describeGuest(page, preview);
  await preview.press("Done");
  await expect(rows).toHaveCount(2);

  await preview.choose("On the scale", "owner");
  await preview.press(/^Weigh in$/);
  await preview.press("Guest");
  await describeGuest(page, preview);
  await preview.press("Yes, save it as mine");
  await preview.press("Done");
  await expect(rows.first()).toContainText("today, 09:00Scale · 22.2% body fat");

  for (const left of [2, 1]) {
    await rows.first().click();
    await preview.press("Delete this weigh-in");
    await expect(rows).toHaveCount(left);
  }
  await page.getByRole("button", { name: "Undo" }).first().click();
  await preview.press("Undo");
  await expect(rows).toHaveCount(3);

  await rows.first().hover();
  const { x, y, height } = await rows.first().boundingBox();
  await page.mouse.down();
  await page.mouse.move(x, y + height / 2, { steps: 12 });
  await page.mouse.up();
  await expect(rows).toHaveCount(2);
});

test("a full phone loses no weigh-in: saving and Undo can both be retried", async ({
  page,
  preview,
}) => {
  const rows = page.getByTestId("weigh-in");
  async function failThenRetry(button, message) {
    await preview.choose("Storage", "full");
    await preview.press(button);
    await expect(page.getByText(message)).toBeVisible();
    await preview.choose("Storage", "works");
    await preview.press("Retry");
  }
  await preview.openScenario(weighedTwice);
  await preview.tab("Body");
  await preview.press(/^Weigh in$/);
  await failThenRetry(/^Me$/, "80.0 kg is held");
  await preview.press("Done");
  await expect(rows).toHaveCount(3);

  await rows.first().click();
  await preview.press("Delete this weigh-in");
  await expect(rows).toHaveCount(2);
  await failThenRetry("Undo", "could not be put back");
  await expect(rows).toHaveCount(3);
});

test("a guest's result shows its details, which can be edited, and a save can be undone", async ({
  page,
  preview,
}) => {
  const bmi = page.getByTestId("bmi").last();
  await preview.openScenario(weighedTwice);
  await preview.tab("Body");
  await preview.press(/^Weigh in$/);
  await preview.press("Guest");
  await describeGuest(page, preview);
  await expect(page.getByRole("button", { name: /^(Yes|No),/ })).toHaveText([/^No/, /^Yes/]);
  await preview.press("Yes, save it as mine");
  await preview.press("Undo, it is a guest");
  await expect(page.getByText("Female, 45 years, 165 cm", { exact: true })).toBeVisible();

  await preview.choose("On the scale", "child");
  await preview.press("Weigh again");
  await expect(bmi).toContainText("11.4");
  await preview.press("Edit");
  await page.getByLabel("Age (years)").fill("9");
  await page.getByLabel("Height (cm)").fill("135");
  await preview.press("Continue");
  await expect(bmi).toHaveText("BMI17.0");
  await preview.expectAccessible();

  await preview.press("Another guest");
  await expect(page.getByLabel("Age (years)")).toHaveValue("");
  await preview.press("Back to Body");
  await expect(page.getByTestId("weigh-in")).toHaveCount(2);
});

test("a corrected height is offered to past weigh-ins, and a bad one never reverts", async ({
  page,
  preview,
}) => {
  await preview.openScenario({ ...weighedTwice, profile: { ...PROFILE, heightCm: 160 } });
  await preview.tab("Settings");
  await preview.press(/^Profile/);
  await page.getByLabel("Height (cm)").fill("18");
  await page.getByRole("radio", { name: "lb, ft" }).click();
  await expect(page.getByLabel("Height (feet)")).toHaveValue("");
  await expect(page.getByRole("alert")).toContainText("not converted");
  await page.getByRole("radio", { name: "kg, cm" }).click();
  await page.getByLabel("Height (cm)").fill("180");
  await preview.press(/^Save$/);
  await preview.press("Keep the history as it is");
  await preview.tab("Body");
  await expect(page.getByTestId("weigh-in")).toContainText(["160 cm", "160 cm"]);
  await expect(page.getByTestId("bmi")).toContainText("31.3");

  await preview.tab("Settings");
  await preview.press(/^Profile/);
  await preview.press("Check past weigh-ins");
  await preview.press("Correct 2 weigh-ins");
  await preview.tab("Body");
  await expect(page.getByTestId("weigh-in")).toContainText(["180 cm", "180 cm"]);
  await expect(page.getByTestId("bmi")).toContainText("24.7Normal");
});

test("without a scale, Body takes the health store's weight once it is on, and a typed one", async ({
  page,
  preview,
}) => {
  const rows = page.getByTestId("weigh-in");
  const inStore = reading("weight", 75, timeOn(-1, "07:00"), 0, { unit: "kg" });
  await preview.openScenario(scenarioOf([inStore], { categoriesOff: ["weight"] }));
  await preview.tab("Body");
  await preview.press("Use another scale’s weight");
  await page.getByRole("switch", { name: "Weight" }).click();
  await preview.press("Back to Body");
  await expect(rows).toContainText([/75\.0 kgyesterday, 07:00From /]);

  await preview.press("Type a weight");
  await page.getByLabel("Weight (kg)").fill("85");
  await preview.press("Use this weight");
  await expect(page.getByText("far from your last weight of 75.0 kg")).toBeVisible();
  await preview.press("Yes, save it");
  await expect(rows).toContainText(["85.0 kgtoday, 09:00Typed", "75.0 kg"]);
  await preview.expectAccessible();
  await preview.press("Targets");
  await expect(page.getByTestId("target-Protein")).toContainText("136g");
});

test("a change of tab asks before it drops a typed weight", async ({ page, preview }) => {
  const field = page.getByLabel("Weight (kg)");
  const week = page.getByRole("tab", { name: "Week" });
  await preview.openScenario(scenarioOf([]));
  await preview.tab("Body");
  await preview.press("Type a weight");
  await field.fill("85");
  await week.click();
  await preview.press("Stay");
  await expect(field).toHaveValue("85");

  await week.click();
  await preview.press("Discard and leave");
  await expect(week).toHaveAttribute("aria-selected", "true");
  await preview.tab("Body");
  await expect(page.getByRole("button", { name: "Type a weight" })).toBeVisible();
});
