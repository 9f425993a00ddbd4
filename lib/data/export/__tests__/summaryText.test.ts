import { saveWeighIn } from "@/lib/data/body/actions";
import { withdrawAccess } from "@/lib/data/permissions/access";
import { changeProfile } from "@/lib/data/profile/changeProfile";
import { setNightLeftOut, setResting } from "@/lib/data/days/say";
import { dayFromIso } from "@/lib/time/days";
import { importedAccount } from "@/test/support/importedAccount";
import { dateOf, ordinaryDay, overDays, PROFILE } from "@/test/support/samples";
import { loadSummaryText } from "../summaryText";

const summaryOf = ({ db, moment }) => db.transaction((tx) => loadSummaryText(tx, moment));
const textOf = async (account) => (await summaryOf(account)).text;

async function owner() {
  const samples = overDays(-40, 0, ordinaryDay).map((one) => ({
    ...one,
    sourceDevice: "Kim’s Watch",
  }));
  const account = await importedAccount(samples);
  await saveWeighIn(account.db, { weightKg: 80, impedanceOhm: 500 }, account.moment);
  return account;
}

test("it gives 30 days, baselines and the latest weigh-in, with units", async () => {
  const text = await textOf(await owner());
  expect(text.match(/^[\d-]{10}(?= \|)/gm)).toEqual(overDays(-29, 0, dateOf));
  expect(text).toContain("2026-01-14 | 450 | - | - | 50 | 56 | 8000 | - | 76");
  expect(text).toContain("- HRV: median 50 ms, spread 3 ms, usual range 44.1 ms to 55.9 ms (30 of");
  expect(text).toContain("- Weight: 80.0 kg");
  expect(text).toContain("- BMI: 24.7 (Normal; WHO 2000)");
});

test("it holds no id, birth date, device name or place", async () => {
  expect(await textOf(await owner())).not.toMatch(
    new RegExp(`[0-9a-f]{8}-|owner|test-|Kim|Berlin|${PROFILE.birthDate}`),
  );
});

test("it follows the units, and leaves out a category that is off", async () => {
  const account = await owner();
  await account.db.transaction((tx) => changeProfile(tx, { unitSystem: "imperial" }));
  await withdrawAccess(account.db, "sleep");
  const text = await textOf(account);
  expect(text).toContain("- Weight: 176.4 lb");
  expect(text).toContain("- Sleep: switched off");
  expect(text).not.toContain("450");
});

test("it names the days of resting and the nights left out, within its 30 days", async () => {
  const account = await owner();
  const on = (day) => dayFromIso(dateOf(day));
  await setResting(account.db, on(-35), true);
  await setResting(account.db, on(-27), false);
  await setResting(account.db, on(0), true);
  for (const day of [-31, -5, -3]) await setNightLeftOut(account.db, on(day), true);
  const { text, holds } = await summaryOf(account);
  expect(text).toContain("ill or injured: 2025-12-17 to 2025-12-18, 2026-01-15.");
  expect(text).toContain("these nights: 2026-01-10, 2026-01-12.");
  expect(holds).toEqual(["last 30 days", "latest weigh-in"]);
});

test("an empty account has nothing to copy", async () => {
  const { text, holds } = await summaryOf(await importedAccount([]));
  expect(holds).toEqual([]);
  expect(text).toContain("- Steps: no baseline yet (0 days of data)");
  expect(text).toContain("Nothing was recorded.\n\nLatest weigh-in: none yet.");
});
