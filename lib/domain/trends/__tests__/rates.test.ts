import { noisyHistory } from "@/dev/people/madeUpHistory";
import { patternsOf } from "../patterns";

// HISTORIES=1000 runs the whole, and prints the rates that docs/trends.md gives.
const count = Number(process.env.HISTORIES ?? 200);

function shareOf(name, shows) {
  const found = Array.from({ length: count }, (_, seed) => shows(seed + 1)).filter(Boolean).length;
  if (process.env.HISTORIES) process.stdout.write(`${name}: ${found} of ${count}\n`);
  return found / count;
}

const realIn = (history) => patternsOf(history).filter(({ difference }) => difference !== null);

test("at most 5% of histories without a link show a pattern", () => {
  const shows = (seed) => realIn(noisyHistory(seed)).length > 0;
  expect(shareOf("False patterns", shows)).toBeLessThanOrEqual(0.05);
});

test("3 bpm on one night in five is found in 85% of histories", () => {
  const shows = (seed) =>
    realIn(noisyHistory(seed, 3)).some(
      (one) => one.circumstance === "lateBedtime" && one.metric === "rhr" && one.difference > 0,
    );
  expect(shareOf("Planted patterns found", shows)).toBeGreaterThanOrEqual(0.85);
});

test("such a history has enough days for all eight tests", () => {
  const counts = patternsOf(noisyHistory(1)).map(({ group }) => group.length);
  expect(counts).toHaveLength(8);
  expect(Math.min(...counts)).toBeGreaterThanOrEqual(8);
});
