import { historyOf } from "@/dev/people/madeUpHistory";
import { seeded } from "@/dev/people/random";
import { median } from "@/lib/statistics";
import { compareDays } from "../compare";
import { driftOf } from "../drift";
import { patternsOf } from "../patterns";

const sum = (values) => values.reduce((a, b) => a + b, 0);
const mean = (values) => sum(values) / values.length;
const lag = (xs) => sum(xs.slice(1).map((x, i) => x * xs[i])) / sum(xs.map((x) => x * x)) || 0;

/** The test as docs/trends.md words it, with no thought of speed. */
function plainly(values, inGroup) {
  const of = (xs, side) => xs.filter((_, i) => inGroup[i] === side);
  const rank = (v) => sum(values.map((w) => (w < v ? 1 : w === v ? 0.5 : 0)));
  const [n, n1] = [values.length, of(values, true).length];
  const r = values.map((v) => rank(v) - n / 2);
  const z = sum(of(r, true)) / Math.sqrt((n1 * (n - n1) * sum(r.map((x) => x * x))) / (n * n - n));
  const within = r.map((x, i) => x - mean(of(r, inGroup[i])));
  const q = Math.max(0, lag(inGroup.map((is) => is - n1 / n)) * lag(within));
  const difference = median(of(values, true)) - median(of(values, false));
  const isReal = Math.abs(z) >= 3 * Math.sqrt((1 + q) / (1 - q));
  return isReal && Math.abs(difference) >= 1 && Math.min(n1, n - n1) >= 8 ? difference : null;
}

test("the test agrees with its plain wording, with ties and with runs of days", () => {
  const results = Array.from({ length: 200 }, (_, seed) => {
    const { around, between, chance } = seeded(seed);
    const [effect, stickiness] = [between(-6, 6), between(0.3, 0.95)];
    let [is, level] = [false, 0];
    const inGroup = Array.from({ length: 60 }, () => (is = chance(stickiness) ? is : !is));
    const values = inGroup.map((one) =>
      Math.round((level = around(0.6 * level, 2)) + one * effect),
    );
    const { difference } = compareDays(values, inGroup, { count: 8, difference: 1 });
    expect(difference).toBe(plainly(values, inGroup));
    return difference;
  });
  expect(results.filter((one) => one === null).length).toBeGreaterThan(40);
  expect(results.filter((one) => one !== null).length).toBeGreaterThan(40);
});

const isLate = (day) => day % 5 === 0;
const night = (day) => ({ sleepMin: 450, bedtime: isLate(day) ? 60 : -60, sleepBeforeBedMin: 0 });
const lateRhr = (history) =>
  patternsOf(history, ["lateBedtime"]).find((one) => one.metric === "rhr");

test("a pattern spans two devices, each day against its own device's usual", () => {
  const history = historyOf(120, (day) => {
    const raised = isLate(day) ? 4 : 0;
    return { ...night(day), rhrBySeries: day < -60 ? { old: 48 + raised } : { new: 58 + raised } };
  });
  expect(lateRhr(history).difference).toBe(4);
  expect(lateRhr(history).group).toEqual(Array(22).fill(4));
  expect(driftOf(history, "rhr").difference).toBeNull();
});

test("today and the nights left out are in no pattern", () => {
  const valuesOn = (day) => ({ ...night(day), rhrBySeries: { watch: isLate(day) ? 60 : 56 } });
  expect(lateRhr(historyOf(45, valuesOn))).toMatchObject({ difference: 4, group: { length: 8 } });
  const choices = [{ choice: "nightLeftOut", day: -10, isOn: true }];
  expect(lateRhr(historyOf(45, valuesOn, { choices }))).toMatchObject({
    difference: null,
    group: { length: 7 },
  });
});

test("a history without days has eight patterns, none of them real", () => {
  const patterns = patternsOf(historyOf(0, () => ({}), { firstDay: Infinity }));
  expect(patterns.map(({ difference }) => difference)).toEqual(Array(8).fill(null));
});

test.each([
  ["a fall of 1,000 steps", "steps", -1000, (recent) => ({ steps: recent ? 7000 : 8000 })],
  ["a fall of 999 steps", "steps", null, (recent) => ({ steps: recent ? 7001 : 8000 })],
  [
    "14 recent days",
    "steps",
    null,
    (recent, day) => (day < -16 ? { steps: recent ? 10 : 8000 } : {}),
  ],
  [
    "nights only partly recorded",
    "sleep",
    null,
    (recent, day) => ({ sleepMin: recent && day % 2 ? 90 : 450 }),
  ],
  [
    "starting to wear the watch at night",
    "rhr",
    null,
    (recent, day) => ({ ...(recent && night(day)), rhrBySeries: { watch: recent ? 55 : 59 } }),
  ],
  [
    "a rise on a watch never worn at night",
    "rhr",
    4,
    (recent) => ({ rhrBySeries: { watch: recent ? 59 : 55 } }),
  ],
])("after %s, the drift in %s is %s", (_, metric, difference, valuesOn) => {
  const history = historyOf(130, (day) => valuesOn(day >= -30, day));
  expect(driftOf(history, metric).difference).toBe(difference);
});
