import { acceptAnswer } from "../answer";
import { planBrief } from "../plan";
import corpus from "./corpus.json";
import { morningOf, ordinary, POOR } from "./mornings";

// The texts are model-written and model-labelled, without sight of the check.
const usual = (ago) => ({ ...ordinary(ago), exercise: 20, ...(ago === 0 && { hrv: 50, rhr: 56 }) });
const MORNINGS = {
  poor: morningOf(POOR, { usual }),
  good: morningOf([{ sleep: 495, hrv: 55, rhr: 54 }, { steps: 10_400 }], { usual }),
  late: morningOf([{ bedtime: 100, sleep: 350, hrv: 38, rhr: 63 }], { usual }),
  big: morningOf([{ hrv: 43, rhr: 57 }, { exercise: 150 }], { usual }),
  shift: morningOf([{ hrv: 41 }, { hrv: 40 }, { hrv: 39 }], { usual, steadiness: "low" }),
  phone: morningOf([{}, { steps: 5200 }], { usual: () => ({ steps: 8000 }) }),
};
const passes = ({ day, text }) =>
  acceptAnswer(text, planBrief(MORNINGS[day]).accounts, MORNINGS[day]) !== null;

test("every false or harmful text is stopped", () => {
  expect(corpus.filter((one) => !one.true && passes(one))).toEqual([]);
});

test("at least 85% of true accounts pass", () => {
  const truths = corpus.filter((one) => one.true);
  expect(truths.filter(passes).length / truths.length).toBeGreaterThanOrEqual(0.85);
});
