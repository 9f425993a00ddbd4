import { expect } from "@playwright/test";
import { ordinaryDay, overDays, scenarioOf, timeOn } from "./samples";

export const SIGN_IN = "Sign in with a test account";

export const expectHeading = (page, name) =>
  expect(page.getByRole("heading", { name, exact: true })).toBeVisible({ timeout: 90_000 });

export const expectSynced = (page) =>
  expect(page.getByText("Up to date")).toBeVisible({ timeout: 90_000 });

/** Starts on Settings. */
export async function deleteEverything(page, typed = "DELETE") {
  const button = page.getByRole("button", { name: /^Delete everything/ });
  await button.click();
  await page.getByLabel("Type DELETE to confirm").fill(typed);
  await button.click();
}

/** Eight days of samples, which give a score, and two weigh-ins of 80 kg. */
export const ownerWithHistory = () =>
  scenarioOf(overDays(-7, 0, ordinaryDay), {
    weighIns: [-3, -1].map((day) => ({
      takenAt: timeOn(day, "07:30"),
      weightKg: 80,
      impedanceOhm: 500,
    })),
  });

/** The databases in the browser's file system, and the app's own keys in AsyncStorage. */
export const storedOnPhone = (page) =>
  page.evaluate(async () => {
    let databases = 0;
    async function walk(folder) {
      for await (const entry of folder.values()) {
        if (entry.kind === "directory") await walk(entry);
        else if ((await (await entry.getFile()).text()).includes("healthSamples")) databases++;
      }
    }
    await walk(await navigator.storage.getDirectory());
    return {
      databases,
      keys: Object.keys(localStorage).filter((key) => !key.startsWith("preview.")),
    };
  });
