import fc from "fast-check";
import { baselineInUse } from "../baseline";
import { rollingUsual } from "../rolling";

test("the rolling usual is each day's own baseline, over gaps, part nights and skipped days", () => {
  const gap = fc.constantFrom(1, 1, 1, 1, 2, 9, 30, 31, 80);
  const night = fc.tuple(gap, fc.integer({ min: 100, max: 300 }), fc.boolean());
  fc.assert(
    fc.property(fc.array(night, { maxLength: 80, size: "max" }), (nights) => {
      let last = 0;
      const days = nights.map(([after, value, asked]) => ({ day: (last += after), value, asked }));
      const series = new Map(days.map(({ day, value }) => [day, value]));
      const usualOn = rollingUsual("sleep", series);
      for (const { day } of days.filter(({ asked }) => asked)) {
        expect(usualOn(day)).toBe(baselineInUse("sleep", series, day).usual?.median ?? null);
      }
    }),
    { seed: 3, numRuns: 100 },
  );
});
