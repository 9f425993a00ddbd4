import fc from "fast-check";
import { BODY_MEASURES } from "@/lib/contracts/weighIn";
import { measure } from "@/lib/domain/body/measures";
import { classify, tableOf } from "../classify";
import { classifyBody } from "@/lib/domain/body/classifyBody";
import { REFERENCES } from "../references";
import { describeOwnRange, describeRange } from "../words";

// Written apart from the JSON: classes in order, with the least value of each next class between.
const PUBLISHED = [
  ["sleep", "any", 6, 13, "short 420 bitShort 540 recommended 661 bitLong 721 long"],
  ["sleep", "any", 14, 17, "short 420 bitShort 480 recommended 601 bitLong 661 long"],
  ["sleep", "any", 18, 25, "short 360 bitShort 420 recommended 541 bitLong 661 long"],
  ["sleep", "any", 26, 64, "short 360 bitShort 420 recommended 541 bitLong 601 long"],
  ["sleep", "any", 65, 100, "short 300 bitShort 420 recommended 481 bitLong 541 long"],
  ["deepPct", "any", 26, 64, "poor 6 under 16 good 21 over"],
  ["remPct", "any", 26, 64, "under 21 good 31 over 41 poor"],
  ["rhr", "male", 18, 100, "slower 50 typical 81 faster"],
  ["rhr", "female", 18, 100, "slower 53 typical 83 faster"],
  [
    "steps",
    "any",
    18,
    100,
    "sedentary 5000 lowActive 7500 somewhatActive 10000 active 12500 highlyActive",
  ],
  ["stepsBenefit", "any", 18, 59, "rising 8000 levelling 10001 level"],
  ["stepsBenefit", "any", 60, 100, "rising 6000 levelling 8001 level"],
  ["exercise", "any", 6, 17, "under 420 meets"],
  ["exercise", "any", 18, 100, "under 150 meets 301 beyond"],
  ["bmi", "any", 18, 100, "low 18.5 normal 25 high 30 veryHigh"],
  ["bodyFatPct", "male", 20, 39, "low 8 normal 20 high 25 veryHigh"],
  ["bodyFatPct", "male", 40, 59, "low 11 normal 22 high 28 veryHigh"],
  ["bodyFatPct", "male", 60, 79, "low 13 normal 25 high 30 veryHigh"],
  ["bodyFatPct", "female", 20, 39, "low 21 normal 33 high 39 veryHigh"],
  ["bodyFatPct", "female", 40, 59, "low 23 normal 34 high 40 veryHigh"],
  ["bodyFatPct", "female", 60, 79, "low 24 normal 36 high 42 veryHigh"],
  ["skeletalMusclePct", "male", 18, 100, "low 37 normal"],
  ["skeletalMusclePct", "female", 18, 100, "low 28 normal"],
  ["ffmi", "male", 18, 98, "low 16.7 normal 19.8 high"],
  ["ffmi", "female", 18, 98, "low 14.6 normal 16.8 high"],
  ["visceralIndex", "male", 18, 98, "normal 10 high 16 veryHigh"],
  ["visceralIndex", "female", 18, 98, "normal 10 high 14.4 veryHigh"],
  ["waterPct", "male", 19, 50, "low 43 normal 73 high"],
  ["waterPct", "male", 51, 100, "low 47 normal 67 high"],
  ["waterPct", "female", 19, 50, "low 41 normal 60 high"],
  ["waterPct", "female", 51, 100, "low 39 normal 57 high"],
];

test.each(PUBLISHED)("both sides of each cut: %s, %s, %i to %i", (name, who, from, to, ladder) => {
  const rungs = ladder.split(" ");
  const step = 10 ** -tableOf(name).decimals;
  for (const sex of who === "any" ? ["male", "female"] : [who]) {
    for (const ageYears of [from, to]) {
      for (let place = 1; place < rungs.length; place += 2) {
        const [below, cut, above] = rungs.slice(place - 1);
        const classes = [-1, -0.6, -0.4, 0].map(
          (steps) => classify(name, Number(cut) + steps * step, { sex, ageYears }).class,
        );
        expect(classes).toEqual([below, below, above, above]);
      }
    }
  }
});

test("the table above holds every cut of the bundle", () => {
  const bundled = REFERENCES.flatMap(({ cutoffs }) => Object.entries(cutoffs)).flatMap(
    ([name, { groups = [] }]) => groups.map(({ cuts }) => [name, cuts.length]),
  );
  expect(PUBLISHED.map((row) => [row[0], row[4].match(/[\d.]+/g).length])).toEqual(bundled);
});

test.each([
  [18, [20, 39], true],
  [39, [20, 39], false],
  [85, [60, 79], true],
])("an adult of %i gets the body fat group %j", (ageYears, ages, outsideAges) => {
  const placement = classify("bodyFatPct", 22, { sex: "male", ageYears });
  expect(placement).toMatchObject({ group: { ages }, outsideAges });
});

const man = (version, reading = { weightKg: 80, impedanceOhm: 500 }, ageYears = 30) =>
  measure(reading, { sex: "male", ageYears, heightCm: 180 }, version);
const woman = (version) =>
  measure(
    { weightKg: 62, impedanceOhm: 600 },
    { sex: "female", ageYears: 45, heightCm: 165 },
    version,
  );
const classesOf = (body) =>
  Object.fromEntries(BODY_MEASURES.map((name) => [name, classifyBody(name, body)?.class ?? null]));
const all = (value) => Object.fromEntries(BODY_MEASURES.map((name) => [name, value]));

test.each([
  [
    "a man, version 1",
    man(1),
    { bodyFatPct: "veryHigh", skeletalMusclePct: "low", visceralIndex: "high" },
  ],
  ["a man, version 2", man(2), { bodyFatPct: "high", visceralIndex: "high" }],
  [
    "a woman, version 1",
    woman(1),
    {
      bodyFatPct: "high",
      muscleMassKg: "low",
      proteinPct: "low",
      visceralIndex: "high",
      boneMassKg: "low",
    },
  ],
  ["a woman, version 2", woman(2), {}],
])("all ten classes of %s", (_, body, notNormal) => {
  expect(classesOf(body)).toEqual({ ...all("normal"), ...notNormal });
});

test("nothing is classed under 18, and no composition without an impedance", () => {
  expect(classesOf(man(2, undefined, 17))).toEqual(all(null));
  expect(classesOf(man(2, { weightKg: 80.9, impedanceOhm: null }))).toEqual({
    ...all(null),
    weightKg: "high",
    bmi: "high",
    bmrKcal: "high",
  });
});

test("the four measures without published classes say that theirs are derived", () => {
  const derived = BODY_MEASURES.filter((name) => classifyBody(name, man(2)).derived);
  expect(derived).toEqual(["proteinPct", "visceralIndex", "bmrKcal", "boneMassKg"]);
});

test("a derived class other than normal has a caveat, as for a small BMR with a large BMI", () => {
  const withCaveat = (body) => BODY_MEASURES.filter((name) => classifyBody(name, body).caveat);
  const short = { sex: "female", ageYears: 84, heightCm: 152 };
  const body = measure({ weightKg: 72, impedanceOhm: 560 }, short);
  expect([body.bmrKcal, classifyBody("bmrKcal", body).class]).toEqual([1089, "veryHigh"]);
  expect(withCaveat(body)).toEqual(["proteinPct", "visceralIndex", "bmrKcal", "boneMassKg"]);
  expect(withCaveat(woman(2))).toEqual([]);
});

test("ranges read without gaps or overlaps", () => {
  const ranges = (name) => {
    const { table, group } = classify(name, 1, { sex: "male", ageYears: 30 });
    return table.classes.map((_, place) => describeRange(table, group, place)).join("; ");
  };
  expect(ranges("bodyFatPct")).toBe("under 8%; 8 to 19.9%; 20 to 24.9%; 25% or more");
  expect(ranges("rhr")).toBe("under 50 bpm; 50 to 80 bpm; over 80 bpm");
  expect(ranges("deepPct")).toBe("5% or less; 6 to 15%; 16 to 20%; over 20%");
  expect(ranges("sleep")).toBe("under 6 h; 6 to under 7 h; 7 to 9 h; over 9 to 10 h; over 10 h");
});

test("a following measure's range is given in its own unit", () => {
  const normal = (name, units) => describeOwnRange(classifyBody(name, man(2)).own, 1, units);
  expect(normal("weightKg", "metric")).toBe("about 59.9 to 81.0 kg");
  expect(normal("weightKg", "imperial")).toBe("about 132.1 to 178.6 lb");
  expect(normal("bmrKcal", "imperial")).toBe("about 1,579 to 1,790 kcal");
  expect(normal("boneMassKg", "metric")).toBe("about 3.0 to 3.6 kg");
});

test("every adult's value gets a class, and followers agree with what they follow", () => {
  const readings = fc.record({
    weightKg: fc.double({ min: 10, max: 250, noNaN: true }),
    impedanceOhm: fc.integer({ min: 100, max: 1500 }),
  });
  const adults = fc.record({
    sex: fc.constantFrom("male", "female"),
    ageYears: fc.integer({ min: 18, max: 110 }),
    heightCm: fc.integer({ min: 90, max: 250 }),
  });
  fc.assert(
    fc.property(readings, adults, (reading, person) => {
      const body = measure(reading, person);
      const classes = classesOf(body);
      for (const name of BODY_MEASURES) {
        const allowed = body[name] === null ? [null] : ["low", "normal", "high", "veryHigh"];
        expect(allowed).toContain(classes[name]);
      }
      const { bmi, muscleMassKg: lean } = classes;
      expect(classes).toMatchObject({
        weightKg: bmi,
        bmrKcal: bmi,
        proteinPct: lean,
        boneMassKg: lean,
      });
    }),
    { seed: 3 },
  );
});
