import { seeded } from "@/dev/people/random";
import { cursorOn } from "../cursor";
import { extentOf, monthLine, ticksIn, withGapsJoined } from "../geometry";

test("a line joins short gaps between values, and never runs past the first or the last", () => {
  const values = [null, 80, null, null, 83, null, 81, null];
  expect(withGapsJoined(values, 2)).toEqual([null, 80, 81, 82, 83, 82, 81, null]);
  expect(withGapsJoined(values, 1)).toEqual([null, 80, null, null, 83, 82, 81, null]);
  expect(withGapsJoined(values, 0)).toEqual(values);
});

test("the month's line rounds a step, and breaks at a gap of over two weeks", () => {
  const run = (length, middle) => Array(length).fill({ middle });
  expect(monthLine([...run(11, 0), ...run(11, 11)]).slice(5, 17)).toEqual([...Array(12).keys()]);
  const withGap = (days) => monthLine([...run(5, 50), ...run(days, null), ...run(5, 50)]);
  expect(withGap(14)).toEqual(Array(24).fill(50));
  expect(withGap(15).filter((value) => value === null)).toHaveLength(15);
});

test("a lone value sits inside a round axis", () => {
  expect(ticksIn(extentOf([null, 8000], 2), 1)).toEqual([7500, 8000, 8500]);
  expect(ticksIn(extentOf([0, 0], 2), 1)).toEqual([0, 1, 2]);
});

test("any values fit their axis, which has two to six ticks and none under 0", () => {
  const { between } = seeded(1);
  for (let round = 0; round < 500; round++) {
    const size = 10 ** between(-1, 5);
    const values = [between(0, size), between(0, size)];
    const extent = extentOf(values, 2);
    const ticks = ticksIn(extent, 1);
    expect(extent[0]).toBeLessThanOrEqual(Math.min(...values) + 1e-9);
    expect(extent[1]).toBeGreaterThanOrEqual(Math.max(...values) - 1e-9);
    expect([2, 3, 4, 5, 6]).toContain(ticks.length);
    expect(ticks[0]).toBeGreaterThanOrEqual(0);
  }
});

test("the cursor steps through every stop, and no further", () => {
  const stops = [3, 4, 9, 20].map((day) => ({ day }));
  const seen = [];
  const at = (day) => cursorOn(stops, day, (next) => seen.push(next));
  for (let cursor = at(25); cursor.earlier; cursor = at(seen.at(-1))) cursor.earlier();
  expect(seen).toEqual([9, 4, 3]);
  expect(at(25).later).toBeUndefined();
  expect(at(7).on.day).toBe(9);
});
