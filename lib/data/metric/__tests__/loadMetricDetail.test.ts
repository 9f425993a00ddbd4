import { setNightLeftOut, setResting } from "@/lib/data/days/say";
import { DAY_MS, dayFromIso } from "@/lib/time/days";
import { importedAccount } from "@/test/support/importedAccount";
import {
  dateOf,
  hrvOn,
  ordinaryDay,
  ordinaryMonth,
  overDays,
  slept,
  stepsOn,
  stretch,
  timeOn,
  workoutOn,
} from "@/test/support/samples";
import {
  describeBuilding,
  describeDetailDay,
  describeDevices,
  describeNoChart,
} from "../detailWords";
import { loadMetricDetail } from "../loadMetricDetail";

const TODAY = dayFromIso(dateOf(0));
const afterBreak = [...overDays(-110, -95, ordinaryDay), stepsOn(0, 300)];
const detailOf = async (metric, samples, range, more) =>
  (await importedAccount(samples, more)).load(loadMetricDetail, metric, range);
const dayOf = (detail, back) => detail.days.at(-1 - back);
const wordsOn = (detail, back) => Object.values(describeDetailDay(detail, dayOf(detail, back)));

test.each([
  ["a whole month", 30, ordinaryMonth()],
  ["a break", 120, afterBreak],
  ["two days", 30, overDays(-2, 0, ordinaryDay)],
])("after %s it opens on %i days", async (_, windowDays, samples) => {
  expect((await detailOf("steps", samples, null)).baseline.windowDays).toBe(windowDays);
});

test("it opens on a range that holds the day asked for", async () => {
  const { load } = await importedAccount(ordinaryMonth());
  const rangeFor = async (back) =>
    (await load(loadMetricDetail, "hrv", null, TODAY - back)).baseline.windowDays;
  expect(await Promise.all([1, 30, 31, 200].map(rangeFor))).toEqual([30, 30, 90, 365]);
});

test.each([
  [120, afterBreak],
  [365, [stepsOn(-200, 300)]],
  [undefined, [stepsOn(0, 300)]],
])("an empty week names %s days as the range with data", async (range, samples) => {
  expect((await detailOf("steps", samples, 7)).rangeWithData).toBe(range);
});

test.each([
  ["Building baseline", [stepsOn(0, 300)], []],
  ["Not recorded", [stepsOn(-200, 300)], []],
  ["Grant access", ordinaryMonth(), ["steps"]],
])("without a chart it says “%s”", async (headline, samples, categoriesOff) => {
  const detail = await detailOf("steps", samples, 7, { categoriesOff });
  expect(describeNoChart(detail).headline).toBe(headline);
});

test.each([7, 30, 365])("over %i days, the nights still needed are the tile's", async (range) => {
  const nights = [-80, -60, -3].flatMap((day) => [slept(day, 450), hrvOn(day, 50)]);
  expect(describeBuilding(await detailOf("hrv", nights, range))).toBe("2 more nights needed");
});

test("a night on a borrowed ring stands apart from the watch's", async () => {
  const ring = [slept(-5, 450), hrvOn(-5, 90, { sourceDevice: "Ring" })];
  const samples = overDays(-30, 0, (day) => (day === -5 ? ring : ordinaryDay(day)));
  const detail = await detailOf("hrv", samples, 365);
  expect(detail.baseline.n).toBe(29);
  expect(dayOf(detail, 5)).toMatchObject({ value: null, mark: null, others: [{ value: 90 }] });
  expect(wordsOn(detail, 5)).toEqual(["90", "ms on 10 Jan", "Another device’s: Ring, as SDNN"]);
  expect(describeDevices(detail)).toMatch(/Measured by Watch.*another device’s \(Ring/);
});

test("last night and a nap are told apart", async () => {
  const samples = [slept(0, 450), stretch("sleepAsleep", timeOn(0, "14:00"), 40)];
  const detail = await detailOf("sleep", samples, 7, { now: timeOn(0, "16:00") });
  expect(wordsOn(detail, 0)).toEqual([
    "8 h 10",
    "min today",
    "7 h 30 min last night, and a nap of 40 min",
  ]);
});

test("a day that was not read to its end is not drawn as a fall", async () => {
  const { db, moment } = await importedAccount([...ordinaryMonth(), stepsOn(0, 1185)]);
  const nextDay = { ...moment, now: moment.now + DAY_MS };
  const detail = await db.transaction((tx) => loadMetricDetail(tx, nextDay, "steps", 30));
  expect(dayOf(detail, 1)).toMatchObject({ value: null, mark: null });
  expect(wordsOn(detail, 1).slice(0, 2)).toEqual(["1,185", "so far yesterday"]);
});

test("resting days and a night left out show as such", async () => {
  const { db, load } = await importedAccount(ordinaryMonth());
  await setResting(db, TODAY - 2, true);
  await setNightLeftOut(db, TODAY - 4, true);
  const [sleep, hrv, rhr] = await Promise.all(
    ["sleep", "hrv", "rhr"].map((metric) => load(loadMetricDetail, metric, 7)),
  );
  expect([...sleep.resting]).toEqual([TODAY - 2, TODAY - 1, TODAY]);
  expect(wordsOn(sleep, 1)[2]).toMatch(/Resting$/);
  expect(sleep.nightsLeftOut).toEqual([TODAY - 4]);
  expect([sleep, hrv, rhr].map((one) => wordsOn(one, 4)[0])).toEqual([
    "Left out",
    "Left out",
    "56",
  ]);
});

test("someone who only lifts has no aerobic minutes against the guideline", async () => {
  const lifting = (day) =>
    day % 2
      ? [workoutOn(day, "strength", 60), stretch("exerciseMin", timeOn(day, "07:00"), 55)]
      : [];
  const { standard } = await detailOf(
    "exercise",
    [...ordinaryMonth(), ...overDays(-30, -1, lifting)],
    30,
  );
  expect(standard.sentence).toMatch(/^Your average of 0 min of aerobic exercise a week is under/);
});
