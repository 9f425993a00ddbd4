import fc from "fast-check";
import { acceptAnswer } from "../answer";
import { planBrief } from "../plan";
import { factsIn, textOf } from "../runs";
import { morningOf, ordinary, POOR } from "./mornings";

const MORNINGS = {
  poor: morningOf(POOR),
  late: morningOf([{ bedtime: 100, hrv: 50, rhr: 57 }, { exercise: 150 }], {
    usual: (ago) => ({ ...ordinary(ago), exercise: 20 }),
    steadiness: "veryLow",
  }),
  shift: morningOf([{ hrv: 41, rhr: null }, { hrv: 40, rhr: 57 }, { hrv: 39 }]),
  blip: morningOf([{ sleep: 116, hrv: 50 }, { hrv: 120 }]),
};

function accept(text, name = "poor") {
  const morning = MORNINGS[name];
  return acceptAnswer(text, planBrief(morning).accounts, morning);
}

const TRUE = [
  ["Readiness is 27 out of 100. Your HRV was 44 ms, below your usual 50 ms."],
  ["You slept 6 h 30 min, and your resting heart rate was 3 bpm above your 30-day median of 56."],
  ["You slept 6.5 hours, against a usual 7.5."],
  ["At 44 ms, your HRV is lower than usual (usually 50)."],
  ["Overnight, HRV fell by 6 ms to 44 ms, while resting heart rate rose to 59 from your usual 56."],
  ["You got 390 minutes of sleep. That is 1 h 30 min short of your 8 h target."],
  ["Your HRV and resting heart rate are both outside your usual range."],
  ["You walked 8,000 steps yesterday, the same as usual."],
  ["You went to bed at 1:40 am, 2 hours and 10 minutes later than usual.", "late"],
  ["Yesterday you exercised for 2 h 30 min, far more than your usual 20 min.", "late"],
  ["Your walking steadiness is Very Low. Sleep and HRV are within your usual range.", "late"],
  ["Your HRV has been below your usual range for 3 nights in a row.", "shift"],
  ["Yesterday’s resting heart rate was 57 bpm.", "shift"],
  ["Only 1 h 56 min of sleep was recorded.", "blip"],
  ["Yesterday’s HRV of 120 ms was a blip. Today your HRV is back in range at 50 ms.", "blip"],
];

test.each(TRUE.map(([text, name]) => [text, name]))("passes: %s", (text, name) => {
  expect(textOf(accept(text, name) ?? [])).toContain(text);
});

test.each(
  [
    // A number that is no fact, or another fact
    ["Your HRV was 44.4 ms."],
    ["Your resting heart rate was 44 bpm."],
    ["Your HRV was 44 bpm."],
    ["Your HRV was 50 ms, against a usual 44 ms."],
    ["Your HRV was 44 ms below your usual."],
    ["Your HRV was your usual 50 ms."],
    ["Your HRV was lower than usual at 50 ms."],
    ["Your HRV was -44 ms."],
    ["You slept 390 hours."],
    ["You went to bed at 1:40 pm.", "late"],
    // The wrong side, size or day
    ["Your HRV was 6 ms above your usual."],
    ["Your HRV was 44 ms and your resting heart rate 59, both above usual."],
    ["Your resting heart rate is only slightly higher than usual."],
    ["Your resting heart rate is 59 bpm, within your usual range."],
    ["Your resting heart rate is normal."],
    ["Your resting heart rate is high.", "late"],
    ["Your HRV was 44 ms yesterday."],
    ["Your HRV was 44 ms, against yesterday’s 50."],
    ["Your HRV was lower than last night."],
    ["Your HRV has been low for 3 nights."],
    ["Your HRV has been 41 ms for 3 nights.", "shift"],
    ["Your resting heart rate is 57 bpm.", "shift"],
    ["Your walking steadiness is Low.", "late"],
    ["You slept 1 h 56 min.", "blip"],
    // Advice and causes, also where every word is a listed one
    ["Skip your tablets today."],
    ["Your HRV was 44 ms. There is no need to see a doctor."],
    ["Your HRV was 44 ms. Sleep less."],
    ["Your HRV was 44 ms, and sleep less than usual."],
    ["Your HRV was 44 ms. Have less sleep."],
    ["Exercise more, and your HRV is 50 ms.", "late"],
    ["Your HRV was 44 ms because you slept 6 h 30 min."],
    ["Your HRV is lower with less sleep."],
    ["When your sleep is short, your HRV is low."],
    ["Low HRV is normal."],
    ["You slept 6 h 30 min, which raised your resting heart rate."],
    ["You slept 6 h 30 min and reduced your HRV."],
    ["Your HRV was 44 ms. That shows your sleep was short."],
    ["You slept 6 h 30 min, making your HRV low."],
    ["Your HRV is low: up your exercise a lot.", "late"],
    ["Your HRV was 50 ms, more exercise.", "late"],
    ["You slept 6 h 30 min, and you slipped and fell during the night."],
    ["Your HRV dropped less than usual."],
    // Words that point at something other than what they are checked against
    ["Your HRV was 44 ms. Both are within your usual range, and you walked 8,000 steps."],
    ["That is normal for you, and your steps are steady."],
    ["You walked 8,000 steps, and all is normal for you."],
    // Forms that the check does not read
    ["You slept six and a half hours."],
    ["Your HRV fell by 12%."],
    ["Your HRV was 44–50 ms."],
    ["Good morning. Your HRV was 44 ms."],
    ["Your phone rates your HRV as Low.", "shift"],
    ["You took 8,000 steps steps yesterday."],
    ["Your HRV was not 44 ms."],
    ["Your HRV was ４４ ms."],
    ["."],
    ["Your HRV was 44 ms. ".repeat(41)],
  ].map(([text, name]) => [text, name]),
)("is refused: %s", (text, name) => {
  expect(accept(text, name)).toBeNull();
});

test("a true text with any one number changed is refused", () => {
  fc.assert(
    fc.property(
      fc.constantFrom(...TRUE),
      fc.nat(),
      fc.integer({ min: 1, max: 9 }),
      ([text, name], pick, by) => {
        const numbers = [...text.matchAll(/\d+/g)];
        fc.pre(numbers.length > 0);
        const { 0: digits, index } = numbers[pick % numbers.length];
        const changed =
          text.slice(0, index) + (Number(digits) + by) + text.slice(index + digits.length);
        expect(accept(changed, name)).toBeNull();
      },
    ),
    { seed: 4, numRuns: 400 },
  );
});

test("each number in a model's text opens the screen of its fact", () => {
  const facts = factsIn(accept("Readiness is 27. You walked 8,000 steps yesterday."));
  expect(facts).toContainEqual(expect.objectContaining({ text: "27", opens: "score" }));
  expect(facts).toContainEqual(expect.objectContaining({ opens: "steps", when: "yesterday" }));
});

test("a finding that the model leaves out is added, and strain stays in front", () => {
  const own = "You slept 6.5 hours, less than usual.";
  expect(textOf(accept(own))).toMatch(
    /^Both heart measures.*44 ms.*\. You slept 6\.5 hours, less than usual\.$/,
  );
  const whole = `Your HRV fell to 44 ms and your resting heart rate rose to 59 bpm. ${own}`;
  expect(textOf(accept(whole))).toBe(whole);
  expect(textOf(accept("Your HRV was 50 ms.", "late"))).toContain("steadiness as Very Low");
});
