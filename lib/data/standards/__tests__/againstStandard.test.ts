import { loadMetricDetail } from "@/lib/data/metric/loadMetricDetail";
import { importedAccount } from "@/test/support/importedAccount";
import {
  ordinaryMonth,
  overDays,
  PROFILE,
  rhrOn,
  slept,
  stretch,
  timeOn,
} from "@/test/support/samples";
import { stagesContext } from "../stagesContext";

async function standardOf(metric, samples, more) {
  const { load } = await importedAccount(samples, more);
  const { standard } = await load(loadMetricDetail, metric, 30);
  return standard && [standard.placements[0]?.band.label, standard.sentence];
}
const bornIn = (year) => ({ profile: { ...PROFILE, birthDate: `${year}-01-01` } });

test("the usual night is placed, not last night", async () => {
  expect(await standardOf("sleep", [...ordinaryMonth(), slept(0, 240)])).toEqual([
    "Recommended",
    "Your usual night of 7 h 30 min is inside the 7 to 9 h recommended for ages 26 to 64.",
  ]);
});

test("the range follows the person's age", async () => {
  expect(await standardOf("sleep", ordinaryMonth(), bornIn(2010))).toEqual([
    "May be appropriate",
    expect.stringContaining("under the 8 to 10 h recommended for ages 14 to 17"),
  ]);
  expect(await standardOf("steps", ordinaryMonth(), bornIn(1960))).toEqual([
    "Somewhat active",
    expect.stringContaining("inside the 6,000 to 8,000 steps"),
  ]);
});

test.each([35, 49, 50, 59])("a resting heart rate of %i is never called low", async (bpm) => {
  const words = (
    await standardOf(
      "rhr",
      overDays(-6, -1, (day) => rhrOn(day, bpm)),
    )
  ).join(" ");
  expect(words).toContain(`${bpm} bpm`);
  expect(words).not.toMatch(/\blow/i);
});

test.each([
  ["hrv", ordinaryMonth(), {}, "HRV gets no class"],
  ["sleep", [slept(-1, 450)], {}, "Once there is enough data"],
  ["rhr", ordinaryMonth(), bornIn(2010), "no class under 18"],
  ["steps", ordinaryMonth(), bornIn(2010), "no class under 18"],
])("%s without a class says why", async (metric, samples, more, why) => {
  expect(await standardOf(metric, samples, more)).toEqual([
    undefined,
    expect.stringContaining(why),
  ]);
});

test("a category that is off is not placed", async () => {
  expect(await standardOf("sleep", ordinaryMonth(), { categoriesOff: ["sleep"] })).toBeNull();
});

const everyThirdDay = () =>
  overDays(-30, -1, (day) => (day % 3 ? [] : stretch("exerciseMin", timeOn(day, "18:00"), 90)));

test("a few long workouts meet the guideline, though the median day has none", async () => {
  expect(await standardOf("exercise", [...ordinaryMonth(), ...everyThirdDay()])).toEqual([
    "Meets the guideline",
    "Your average of 210 min of aerobic exercise a week is inside the 150 to 300 min advised for adults. As on Week, strength workouts count apart.",
  ]);
});

test("workout days alone are not taken for every day", async () => {
  expect(await standardOf("exercise", everyThirdDay())).toEqual([
    undefined,
    expect.stringContaining("a rest day looks like a missing day"),
  ]);
});

test("stage ranges are context, and only for the ages that they cover", () => {
  const at = (ageYears) =>
    stagesContext({ deepMin: 10, remMin: 90, coreMin: 300 }, { sex: "male", ageYears });
  expect(at(30)).toMatch(/^For context, 16 to 20% deep and 21 to 30% REM .* no class\.$/);
  for (const age of [16, 25, 65]) expect(at(age)).toContain("no agreed range for your age");
});
