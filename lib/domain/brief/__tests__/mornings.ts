import { seeded } from "@/dev/people/random";
import { CATEGORIES } from "@/lib/contracts/health";
import { adviceFor } from "@/lib/domain/advice/advice";
import { buildHistory } from "@/lib/domain/daily/history";
import { categoryBits, emptySummary } from "@/lib/domain/daily/summary";
import { reportDay } from "@/lib/domain/readiness/report";
import { readinessOn } from "@/lib/domain/readiness/score";
import { firstDayOfWeek, weekOf } from "@/lib/domain/week/week";
import { dayFromIso } from "@/lib/time/days";
import { planBrief } from "../plan";
import { paragraph, textOf } from "../runs";

export const THURSDAY = dayFromIso("2026-03-12");

function summaryOf(day, values, series) {
  const {
    sleep = null,
    deepAndRem = null,
    hrv = null,
    rhr = null,
    steps = null,
    exercise = null,
    bedtime = -30,
    wake = 420,
  } = values;
  const staged = sleep !== null && deepAndRem !== null;
  return {
    ...emptySummary(day),
    categories: categoryBits(CATEGORIES.filter((name) => (values[name] ?? null) !== null)),
    sleepMin: sleep,
    ...(sleep >= 180 && { bedtime, wake, sleepBeforeBedMin: 0 }),
    ...(staged && {
      deepMin: (sleep * deepAndRem) / 2,
      remMin: (sleep * deepAndRem) / 2,
      coreMin: sleep * (1 - deepAndRem),
    }),
    hrvSmallHours: hrv === null ? null : { [series]: hrv },
    rhrBySeries: rhr === null ? null : { Watch: rhr },
    steps,
    exerciseMin: exercise,
    exerciseOutsideStrengthMin: exercise,
  };
}

/** 7 h 30 min of sleep, HRV of 48 to 52, resting heart rate of 55 to 57, and 8,000 steps. */
export function ordinary(daysAgo) {
  const wobble = (daysAgo % 3) - 1;
  return { sleep: 450, hrv: 50 + 2 * wobble, rhr: 56 + wobble, steps: daysAgo > 0 ? 8000 : null };
}

/** `latest` changes the values of today, yesterday and so on. `resting` is from and to, in days ago. */
export function morningOf(latest = [], options = {}) {
  const { today = THURSDAY, days = 45, usual = ordinary, off = [], workouts = [] } = options;
  const categoriesOn = CATEGORIES.filter((name) => !off.includes(name));
  const summaries = Array.from({ length: days + 1 }, (_, ago) =>
    summaryOf(today - ago, { ...usual(ago), ...latest[ago] }, options.series ?? "hrvSdnn|Watch"),
  ).reverse();
  for (const { day, kind, minutes } of workouts) {
    Object.assign(summaries.find((one) => one.day === day) ?? {}, {
      [`${kind}WorkoutMin`]: minutes,
    });
  }
  const history = buildHistory({
    today,
    categoriesOn,
    summaries,
    firstDay: today - days,
    firstExerciseDay: Infinity,
    isUnderWay: true,
    choices: (options.resting ?? []).map((ago, place) => ({
      choice: "resting",
      day: today - ago + place,
      isOn: place === 0,
    })),
    readOn: Object.fromEntries(categoriesOn.map((name) => [name, today])),
  });
  const report = reportDay(history, options.held ?? readinessOn(history, today), new Map());
  const { steadiness = null, ageYears = 30, driftsTold = [], hour12 = false } = options;
  return {
    history,
    report,
    advice: adviceFor(history, report.readiness, { ageYears, unsteady: steadiness !== null }),
    week: weekOf(firstDayOfWeek(today, 2), today, history),
    steadiness,
    person: { sex: "male", ageYears },
    driftsTold,
    hour12,
  };
}

export function briefOf(morning) {
  const plan = planBrief(morning);
  const [changed, why, action] = [paragraph(...plan.accounts), plan.why.runs, plan.action].map(
    textOf,
  );
  return { changed, why, action, source: plan.why.source, text: [changed, why, action].join("\n") };
}

/** Readiness 27, Take it easy. */
export const POOR = [{ sleep: 390, hrv: 44, rhr: 59 }];
/** Readiness 100, Train. */
export const GOOD = [{ sleep: 480, hrv: 54, rhr: 54 }];

/** Any kind of person on any kind of day: gaps, outliers, shifts, missing devices, held scores. */
export function randomMorning(seed, daysLater = 0) {
  const { between, chance, around } = seeded(seed);
  const whole = (low, high) => Math.floor(between(low, high));
  const centres = {
    sleep: between(280, 540),
    deepAndRem: between(0.15, 0.5),
    hrv: between(18, 110),
    rhr: between(42, 85),
    steps: between(1500, 14_000),
    exercise: between(2, 60),
  };
  const days = chance(0.15) ? whole(0, 8) : 100;
  const away = chance(0.1) ? [whole(1, 4), 35] : [0, 0];
  const values = Array.from({ length: days + 1 }, () => ({}));
  for (const [name, centre] of Object.entries(centres)) {
    const coverage = chance(0.15) ? 0 : between(0.7, 1.3);
    const spread = centre * (name === "rhr" ? 0.03 : name === "exercise" ? 0.8 : 0.11);
    const from = whole(0, 2);
    const upset = { from, to: from + (chance(0.3) ? whole(1, 6) : 0), by: between(-8, 8) };
    values.forEach((day, ago) => {
      if (!chance(coverage) || (ago >= away[0] && ago < away[1])) return;
      const moved = ago >= upset.from && ago < upset.to ? upset.by * spread : 0;
      const value = Math.max(centre / 20, around(centre, spread) + moved);
      day[name] =
        name === "deepAndRem"
          ? Math.min(1, value)
          : name === "hrv" || name === "sleep"
            ? value
            : Math.round(value);
    });
  }
  const today = THURSDAY + seed + daysLater;
  for (const day of values) day.bedtime = around(-30, 50);
  const options = {
    today,
    days,
    ageYears: 14 + (seed % 71),
    usual: (ago) => values[ago],
    resting: chance(0.1) ? [whole(5, 20), whole(0, 3)] : [],
    off: CATEGORIES.filter(() => chance(0.05)),
    steadiness: chance(0.08) ? (chance(0.5) ? "low" : "veryLow") : null,
    series: chance(0.5) ? "hrvRmssd|Ring" : "hrvSdnn|Watch",
    workouts: [0, 1, 2, 3, 4]
      .filter(() => chance(0.25))
      .map((ago) => ({ day: today - ago, kind: "strength", minutes: 40 })),
  };
  const morning = morningOf([], options);
  if (!chance(0.1) || morning.report.readiness.score === null) return morning;
  return morningOf([{ rhr: Math.round(around(centres.rhr, 5)) }], {
    ...options,
    held: morning.report.readiness,
  });
}
