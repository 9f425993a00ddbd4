import { describeRange } from "../words";

test.each([
  ["steps", 4518, 8136, "4,518 to 8,136 steps"],
  ["sleep", 392, 480, "6 h 32 min to 8 h"],
  ["hrv", 0, 92.04, "up to 92 ms"],
])("the usual range of %s from %d to %d reads “%s”", (metric, low, high, words) => {
  expect(describeRange(metric, { low, high })).toBe(words);
});
