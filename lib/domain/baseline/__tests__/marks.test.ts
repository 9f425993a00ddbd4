import fc from "fast-check";
import { baselineInUse, baselineOf } from "../baseline";
import { marksOf } from "../marks";

const TODAY = 1000;
/** The last value is today's. */
const seriesOf = (values) =>
  new Map(
    values.flatMap((value, place) =>
      value === null ? [] : [[TODAY - values.length + 1 + place, value]],
    ),
  );

test("the baseline is the median and scaled MAD of the days before today", () => {
  const { n, usual } = baselineOf("hrv", seriesOf([31, 47, null, 52, 55, 90, 400]), TODAY, 7);
  expect([n, usual.median]).toEqual([5, 52]);
  expect(usual.mad).toBeCloseTo(5 * 1.4826);
});

test("a thin month falls back on the shortest longer window with five days", () => {
  const series = seriesOf([...Array(5).fill(50), ...Array(100).fill(null), 50]);
  expect(baselineInUse("hrv", series, TODAY)).toMatchObject({ windowDays: 120, n: 5 });
});

test("marks agree with their definition, read day by day", () => {
  const value = fc.constantFrom(null, 50, 50, 50, 50, 50, 50, 54, 55, 57, 58, 90, 46, 45, 20);
  fc.assert(
    fc.property(
      fc.array(value, { minLength: 34, maxLength: 34 }),
      fc.constantFrom(7, 30),
      (values, windowDays) => {
        const series = seriesOf(values);
        const baseline = baselineOf("hrv", series, TODAY, windowDays);
        fc.pre(baseline.usual !== null);
        const z = (day) =>
          day < TODAY - windowDays
            ? NaN
            : (series.get(day) - baseline.usual.median) / Math.max(baseline.usual.mad, 2);
        const marks = marksOf(series, TODAY, baseline).byDay;
        for (let day = TODAY - 33; day <= TODAY; day++) {
          const sameSide = (offset) => z(day + offset) * Math.sign(z(day)) > 2;
          const shift = [-2, -1, 0].some((from) => [from, from + 1, from + 2].every(sameSide));
          const outlier = Math.abs(z(day + 1)) <= 2 ? "blip" : "unusual";
          expect(marks.get(day)).toBe(
            shift ? "shift" : Math.abs(z(day)) > 3.5 ? outlier : undefined,
          );
        }
      },
    ),
    { seed: 7, numRuns: 300 },
  );
});
