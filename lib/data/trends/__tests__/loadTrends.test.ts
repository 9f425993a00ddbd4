import { loadDays } from "@/lib/data/days/loadDays";
import { importedAccount } from "@/test/support/importedAccount";
import { ordinaryDay, overDays, rhrOn, slept, stepsOn } from "@/test/support/samples";
import { loadTrends } from "../loadTrends";

const trendsOf = async (samples, range = null, more) =>
  (await importedAccount(samples, more)).load(loadTrends, range);
const linesOf = ({ patterns }) => patterns.map(({ text }) => text.split("\n"));

test("a newcomer sees a month, and what is still needed", async () => {
  const trends = await trendsOf(
    overDays(-10, 0, (day) => [...ordinaryDay(day).slice(1), slept(day, day === -2 ? 330 : 450)]),
  );
  expect(trends.readiness.baseline.windowDays).toBe(30);
  expect(trends.drifts[0]).toMatchObject({ metric: "sleep", text: "Too few nights to compare" });
  expect(linesOf(trends)).toEqual([
    ["7 more such nights needed"],
    ["7 more such nights needed"],
    ["Needs data on your exercise"],
  ]);
});

test("nobody is asked for more nights of what their watch does not record", async () => {
  const trends = await trendsOf(
    overDays(-60, 0, (day) => [slept(day, day % 5 ? 450 : 360), rhrOn(day, 56)]),
  );
  expect(trends.patterns.slice(0, 2)).toMatchObject([
    {
      title: "After a late night",
      text: "Sleep 1 h 30 min shorter · 11 nights",
      found: { difference: -90 },
    },
    {
      title: "After a late night",
      text: "Resting heart rate: no clear difference in 11 nights\nHRV: not recorded",
      found: null,
    },
  ]);
});

test("a drift comes first, and a category that is off gives nothing", async () => {
  const days = overDays(-90, -1, (day) => [
    ...ordinaryDay(day).slice(0, 3),
    stepsOn(day, day < -30 ? 6000 : 7900),
  ]);
  const { drifts } = await trendsOf(days, null, { categoriesOff: ["hrv"] });
  expect(drifts.map(({ metric, text, tone }) => [metric, text, tone])).toEqual([
    ["steps", "1,900 a day more", "good"],
    ["sleep", "No clear change", "secondary"],
    ["rhr", "No clear change", "secondary"],
    ["hrv", "Switched off in Permissions", "secondary"],
    ["exercise", "Not recorded", "secondary"],
  ]);
});

test("the chart's scores are those of the days themselves", async () => {
  const { load } = await importedAccount(overDays(-50, 0, ordinaryDay));
  const { days, today } = (await load(loadTrends, 30)).readiness;
  const own = await load(loadDays, today - 30, today);
  expect(days.map(({ value }) => value)).toEqual(own.map(({ readiness }) => readiness));
  expect(days.every(({ value }) => value > 0)).toBe(true);
});

test("a range without scores names the shortest that has some", async () => {
  const { readiness } = await trendsOf(overDays(-110, -95, ordinaryDay), 7);
  expect(readiness.rangeWithData).toBe(120);
});
