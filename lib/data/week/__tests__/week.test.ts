import fc from "fast-check";
import { firstDayOfWeek, weekOf } from "@/lib/domain/week/week";
import { calendar } from "@/lib/time/days";
import { importedAccount } from "@/test/support/importedAccount";
import { PROFILE, overDays, stepsOn, stretch, timeOn, workoutOn } from "@/test/support/samples";
import { loadWeek } from "../loadWeek";
import { aerobicAdvice, strengthAdvice } from "../words";

// Day 0 is a Thursday, so the default week runs from day -2 to day 4.
const weekWith = async (samples, more) => (await importedAccount(samples, more)).load(loadWeek);
const on = (day) => ({ now: timeOn(day, "20:00") });
const exercise = (day, clock, minutes) => stretch("exerciseMin", timeOn(day, clock), minutes);

const mixedDays = () => [
  workoutOn(-2, "aerobic", 41),
  exercise(-2, "07:00", 39),
  workoutOn(-1, "strength", 45),
  stretch("workout", timeOn(-1, "18:00"), 20, { kind: "strength" }),
  exercise(-1, "07:05", 30),
  exercise(-1, "12:00", 10),
  workoutOn(0, "other", 60),
];

test.each([
  [[], 51, 1],
  [["exercise"], 41, 1],
  [["workouts"], 79, undefined],
  [["exercise", "workouts"], undefined, undefined],
])("with %j off, %s minutes and %s strength days count", async (categoriesOff, minutes, days) => {
  const { aerobic, strength } = await weekWith(mixedDays(), { categoriesOff });
  expect([aerobic?.done, strength?.done]).toEqual([minutes, days]);
});

test.each([
  [[32.5, 33], [32, 33], 85, 22],
  [[10.4, 10.4, 10.4], [10, 10, 11], 119, 30],
  [[49.5, 49.5, 49.5], [49, 50, 49], 2, 1],
  [[49.9, 49.8, 50.3], [49, 50, 51], 0, 0],
])("parts of a minute count: %j reads %j, with %i left", async (done, shown, left, perDay) => {
  const { aerobic, days } = await weekWith(
    done.map((minutes, place) => workoutOn(place - 2, "aerobic", minutes)),
  );
  expect(days.slice(0, done.length).map((day) => day.aerobicMin)).toEqual(shown);
  expect(aerobic).toMatchObject({ done: 150 - left, left, perDay });
  expect(aerobic.exact.done).toBeCloseTo(done.reduce((sum, minutes) => sum + minutes));
});

test("the week knows who is too young for its targets", async () => {
  const born = (birthDate) => weekWith([], { profile: { ...PROFILE, birthDate } });
  expect((await born("2008-01-16")).underAge).toBe(true);
  expect((await born("2008-01-15")).underAge).toBe(false);
});

test("an earlier week is counted whole, and a gentle session shows without counting", async () => {
  const { load } = await importedAccount([
    workoutOn(-3, "aerobic", 50),
    workoutOn(-9, "other", 30),
  ]);
  const { today, hasEarlier } = await load(loadWeek);
  const past = await load(loadWeek, today - 7);
  expect([hasEarlier, past.hasEarlier, past.isOver, past.aerobic.done]).toEqual([
    true,
    false,
    true,
    50,
  ]);
  expect(past.days[0]).toMatchObject({ hasWorkout: true, aerobicMin: 0 });
});

test("an earlier week's steps include its last day", async () => {
  const { load } = await importedAccount([stepsOn(-4, 4000), stepsOn(-3, 8000), stepsOn(0, 300)]);
  const { today, stepsADay } = await load(loadWeek);
  expect([stepsADay, (await load(loadWeek, today - 7)).stepsADay]).toEqual([null, 6000]);
});

test("a phone alone needs a watch, until a workout is recorded", async () => {
  const steps = overDays(-9, 0, (day) => stepsOn(day, 5000));
  expect((await weekWith(steps)).needsWatch).toBe(true);
  expect((await weekWith([...steps, workoutOn(-8, "aerobic", 30)])).needsWatch).toBe(false);
});

test("the chosen first day decides what belongs to the week", async () => {
  const monday = () => [workoutOn(-3, "aerobic", 50)];
  expect((await weekWith(monday())).aerobic.done).toBe(0);
  const week = await weekWith(monday(), { profile: { ...PROFILE, weekStartsOn: 1 } });
  expect(aerobicAdvice(week)).toBe("That is 34 minutes a day, Friday to Sunday.");
});

test.each([
  [4, 125, /^That is 25 minutes today\.$/],
  [3, 90, /^That is 60 minutes on Monday\.$/],
  [3, 30, /^That is 120 minutes on Monday, or less with a start today\.$/],
  [3, 29, /^That would take 121 minutes on Monday, which is a lot.*starts on Tuesday\.$/],
  [0, 170, /met this week’s target/],
])("aerobic advice on day %i after %i minutes", async (day, minutes, advice) => {
  expect(aerobicAdvice(await weekWith([workoutOn(-1, "aerobic", minutes)], on(day)))).toMatch(
    advice,
  );
});

test.each([
  [-2, [], "Planned for Wednesday and Saturday, which leaves time to rest"],
  [0, [0], "Planned for Sunday, which"],
  [1, [], "Planned for Saturday and Monday, which"],
  [2, [], "Planned for Sunday and Monday. That makes two days in a row"],
  [3, [], "Planned for today (if you feel up to it) and Monday"],
  [4, [], "Only one session still fits. It is planned for today"],
  [4, [3], "Planned for today (if you feel up to it). That makes two days in a row"],
  [4, [4], "A second strength day no longer fits"],
])("strength advice on day %i after days %j", async (day, done, advice) => {
  const week = await weekWith(
    done.map((one) => workoutOn(one, "strength", 40)),
    on(day),
  );
  expect(strengthAdvice(week)).toContain(advice);
});

test("the plan covers what is left, inside the week, with under a minute a day to spare", () => {
  const workout = fc.record({
    daysAgo: fc.nat(8),
    kind: fc.constantFrom("aerobic", "strength"),
    minutes: fc.double({ min: 0, max: 90, noNaN: true }),
  });
  fc.assert(
    fc.property(fc.nat(30_000), fc.nat(6), fc.array(workout), (today, startsOn, recent) => {
      const first = firstDayOfWeek(today, startsOn);
      const minutesOf = (kind) =>
        new Map(
          recent
            .filter((one) => one.kind === kind)
            .map((one) => [today - one.daysAgo, one.minutes]),
        );
      const { aerobic, strength, plan, days } = weekOf(first, today, {
        categoriesOn: ["workouts"],
        aerobic: minutesOf("aerobic"),
        series: { steps: new Map() },
        sampled: new Map(),
        resting: new Set(),
        strengthDays: minutesOf("strength"),
      });
      expect(calendar(first).day()).toBe(startsOn);
      expect([plan[0].day, plan.at(-1).day]).toEqual([Math.min(today + 1, first + 6), first + 6]);
      const spare = plan.reduce((sum, day) => sum + day.aerobicMin, 0) - aerobic.exact.left;
      expect(spare > -0.001 && spare < plan.length).toBe(true);

      const lifting = days
        .filter((day) => day.strength)
        .map(({ day }) => day)
        .concat(strength.planned);
      expect(new Set(lifting).size).toBe(lifting.length);
      expect(strength.fits).toBe(lifting.length >= 2);
    }),
    { seed: 5, numRuns: 300 },
  );
});
