import fc from "fast-check";
import { typeWeight } from "@/lib/data/body/actions";
import { foodTargetsOf } from "@/lib/domain/targets/targets";
import { importedAccount } from "@/test/support/importedAccount";
import { PROFILE } from "@/test/support/samples";
import { ageCaution, explainFood } from "../explainTargets";
import { loadTargets } from "../loadTargets";

async function targetsAt(weightKg, person) {
  const { db, moment, load } = await importedAccount([], { profile: { ...PROFILE, ...person } });
  await typeWeight(db, weightKg, moment);
  return load(loadTargets);
}

test("calories are rounded last, and each formula holds the person's numbers", async () => {
  const woman = { sex: "female", birthDate: "1980-06-15", heightCm: 165, activityLevel: "high" };
  const explained = explainFood(await targetsAt(62, woman));
  expect(explained.map(({ formula, amount }) => `${formula} = ${amount.figure}`)).toEqual([
    "Maintenance 2,183 − 500, at least BMR 1,265 and at least 1,200 = 1,683",
    "BMR 1,265.25 × 1.725 for high activity = 2,183",
    "1.6 g × 62 kg = 99",
    "10 × 62 kg + 6.25 × 165 cm − 5 × 45 years − 161 = 1,265",
  ]);
});

test("with imperial units, a formula says what its kilograms and centimetres are", async () => {
  const [, , protein, bmr] = explainFood(await targetsAt(80, { unitSystem: "imperial" }));
  expect(protein.formula).toBe("1.6 g × 80 kg (176.4 lb)");
  expect(bmr.formula).toContain("6.25 × 180 cm (5 ft 10.9 in)");
});

test("the deficit stops at BMR, and says so", async () => {
  const targets = await targetsAt(100, { activityLevel: "sedentary" });
  expect(targets.food).toMatchObject({ bmrKcal: 1980, maintenanceKcal: 2376, deficitKcal: 1980 });
  expect(explainFood(targets)[0].note).toContain("under your BMR");
  expect(explainFood(targets)[2].formula).toBe("1.6 g × 100 kg");
});

const smallWoman = (birthDate, heightCm) => ({
  sex: "female",
  activityLevel: "sedentary",
  birthDate,
  heightCm,
});

test("the deficit stops at 1,200 kcal, with the reason and its source", async () => {
  const targets = await targetsAt(60, smallWoman("1970-09-01", 155));
  expect(targets.food).toMatchObject({ bmrKcal: 1133, deficitKcal: 1200 });
  expect(explainFood(targets)[0]).toMatchObject({
    note: expect.stringContaining("under 1,200 kcal"),
    sources: expect.arrayContaining(["jensen-2014"]),
  });
});

test.each([
  [59.7, {}, "BMI is under the normal range"],
  [52, smallWoman("1955-09-01", 150), "under 1,200 kcal"],
])("no deficit at %d kg for %j, and the goal falls on maintenance", async (kg, person, why) => {
  const targets = await targetsAt(kg, person);
  const [deficit, maintenance] = explainFood(targets);
  expect(targets.food.deficitKcal).toBeNull();
  expect(deficit).toMatchObject({ amount: null, note: expect.stringContaining(why) });
  expect(maintenance.isGoal).toBe(true);
});

test("a deficit starts at a BMI that reads 18.5, and on the 18th birthday", async () => {
  expect((await targetsAt(59.8)).food.deficitKcal).toBe(1946);
  expect((await targetsAt(80, { birthDate: "2008-01-15" })).food.deficitKcal).toBe(2352);
});

test("under 18 there is no calorie or protein figure, and the screen says why", async () => {
  const targets = await targetsAt(80, { birthDate: "2008-01-16" });
  expect([targets.food, explainFood(targets)]).toEqual([null, []]);
  expect(ageCaution(targets)).toContain("no calorie or protein figure");
});

test("without a weight there are only the targets that need none", async () => {
  const { load } = await importedAccount([]);
  expect(await load(loadTargets)).toMatchObject({ food: null, aerobicMinWeek: 150, sleepHours: 8 });
});

test("any deficit target is under maintenance, and at least both BMR and 1,200 kcal", () => {
  const adults = fc.record({
    sex: fc.constantFrom("male", "female"),
    ageYears: fc.integer({ min: 18, max: 100 }),
    heightCm: fc.integer({ min: 130, max: 210 }),
  });
  const levels = fc.constantFrom("sedentary", "light", "moderate", "high");
  fc.assert(
    fc.property(fc.integer({ min: 35, max: 160 }), adults, levels, (kg, person, level) => {
      const { deficitKcal, bmrKcal, maintenanceKcal } = foodTargetsOf(kg, person, level);
      fc.pre(deficitKcal !== null);
      expect(deficitKcal).toBeGreaterThanOrEqual(Math.max(bmrKcal, 1200));
      expect(deficitKcal).toBeLessThan(maintenanceKcal);
    }),
    { seed: 1, numRuns: 500 },
  );
});
