import { expectHeading, SIGN_IN } from "../support/account";
import { doubleTap } from "../support/doubleTap";
import { goOn, passLaterSteps, passProfileStep } from "../support/onboarding";
import { expect, test } from "../support/preview";

test.beforeEach(async ({ page, preview }) => {
  await preview.openPerson("newUser");
  await preview.press(SIGN_IN);
  await expectHeading(page, "About you");
});

test("onboarding without a scale gives building tiles and the pairing prompt", async ({
  page,
  preview,
}) => {
  await passProfileStep(page, " 172,5");
  await passLaterSteps(page);
  await preview.settled();
  await expect(page.getByRole("button", { name: /building baseline/i })).toHaveCount(5);

  await preview.tab("Body");
  await expect(page.getByRole("button", { name: "Pair a scale" })).toBeVisible();
  await preview.tab("Settings");
  await expect(page.getByRole("button", { name: /^Profile/ })).toContainText("172.5 cm");
});

test("onboarding names each bad value and refusal, and resumes where it stopped", async ({
  page,
  preview,
}) => {
  await page.getByLabel("Height (cm)").fill("1,72");
  await preview.press("Continue");
  await expect(page.getByRole("alert")).toHaveText([/Choose one/, /birth date/, /90 to 250 cm/]);
  await preview.expectAccessible();

  await passProfileStep(page);
  await preview.choose("Health store", "refusesSleep");
  await preview.press("Turn on all");
  await expect(page.getByRole("alert")).toContainText("did not allow");
  await preview.expectAccessible();

  await page.reload();
  await expect(page.getByRole("switch", { name: "HRV" })).toBeChecked();
  await expect(page.getByRole("switch", { name: "Sleep" })).not.toBeChecked();
  await goOn(page, "Back", "About you");
  await expect(page.getByLabel("Height (cm)")).toHaveValue("180");
});

test("Privacy opens where health data is asked for, and a double tap is one step", async ({
  page,
}) => {
  await passProfileStep(page);
  await goOn(page, "Privacy", "Privacy");
  await goOn(page, "Close", "Health data");
  await doubleTap(page, "Continue");
  await goOn(page, "Skip", "Your goal");
  await doubleTap(page, "Back");
  await expectHeading(page, "Your scale");
});
