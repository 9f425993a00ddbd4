import { TARGET_FIGURES } from "@/lib/classifications/references";
import type { History } from "@/lib/domain/daily/history";
import { round } from "@/lib/format/numbers";
import { largest } from "@/lib/lists";
import { mean } from "@/lib/statistics";
import { calendar, type Day } from "@/lib/time/days";
import { activityOn, type DayActivity, type PlannedDay } from "./activity";

export const WEEK_DAYS = 7;
/** More aerobic minutes a day than this are no plan that most people could follow. */
export const MOST_THAT_FITS_MIN = 60;
/** Days from one strength day to the next, best first. */
const STRENGTH_GAPS = [3, 2, 1];

export interface Progress {
  target: number;
  done: number;
  left: number;
  /** Whether what is left still fits into the week, today included. */
  fits: boolean;
}

interface AerobicProgress extends Progress {
  /** With parts of a minute. `done` is rounded down from it and `left` up, so the two add up. */
  exact: Pick<Progress, "done" | "left">;
  perDay: number;
  workoutsOnly: boolean;
}

export interface Week {
  today: Day;
  /** All seven days, with what each has recorded. */
  days: DayActivity[];
  /** In minutes. Null while exercise and workouts are both off. */
  aerobic: AerobicProgress | null;
  /** In days. Null while workouts are off. */
  strength: (Progress & { planned: Day[] }) | null;
  /** The mean of its whole days. */
  stepsADay: number | null;
  /** What to do on the days after today; on the week's last day, today. */
  plan: PlannedDay[];
}

export const firstDayOfWeek = (today: Day, weekStartsOn: number): Day =>
  today - ((calendar(today).day() - weekStartsOn + WEEK_DAYS) % WEEK_DAYS);

/** As many of `count` strength days as fit: the earliest that leave the most rest in between. */
function spreadApart(count: number, open: Day[], done: Day[]): Day[] {
  let picked: Day[] = [];
  for (const gap of STRENGTH_GAPS) {
    picked = [];
    for (const day of open) {
      const rested = [...done, ...picked].every((other) => Math.abs(day - other) >= gap);
      if (rested && picked.length < count) picked.push(day);
    }
    if (picked.length === count) break;
  }
  return picked;
}

const towards = (target: number, done: number) => ({
  target,
  done,
  left: Math.max(0, target - done),
});

/** Rounds down, but not a sum that is stored as 149.99999…. */
const whole = (minutes: number) => Math.floor(round(minutes, 4));

/** The days in whole minutes, and their exact sum. A day's spare seconds carry over to the next. */
function addUp(first: Day, history: History) {
  let minutes = 0;
  const days = Array.from({ length: WEEK_DAYS }, (_, place) => {
    const day = activityOn(first + place, history);
    const before = whole(minutes);
    minutes += day.aerobicMin;
    return { ...day, aerobicMin: whole(minutes) - before };
  });
  return { days, minutes };
}

export function weekOf(first: Day, today: Day, history: History): Week {
  const { days, minutes } = addUp(first, history);
  const later = days.map(({ day }) => day).filter((day) => day > today);
  const open = later.length > 0 ? later : [today];
  const countsStrength = history.categoriesOn.includes("workouts");
  const workoutsOnly = !history.categoriesOn.includes("exercise");
  const countsAerobic = countsStrength || !workoutsOnly;

  const exact = towards(TARGET_FIGURES.aerobicMinWeek, minutes);
  const aerobic = towards(TARGET_FIGURES.aerobicMinWeek, whole(minutes));
  const perDay = Math.ceil(aerobic.left / open.length);

  const trained = days.filter(({ strength }) => strength).map(({ day }) => day);
  const strength = towards(TARGET_FIGURES.strengthDaysWeek, trained.length);
  // Today is called on only for what the days after it cannot hold.
  const tries = [open, [today, ...later]].map((free) => spreadApart(strength.left, free, trained));
  const planned = countsStrength ? largest(tries, ({ length }) => length)! : [];

  const steps = days.flatMap((day) => day.steps ?? []);

  return {
    today,
    days,
    stepsADay: steps.length > 0 ? mean(steps) : null,
    aerobic: countsAerobic
      ? {
          ...aerobic,
          exact,
          perDay,
          workoutsOnly,
          fits: aerobic.left <= MOST_THAT_FITS_MIN * (later.length + 1),
        }
      : null,
    strength: countsStrength
      ? { ...strength, planned, fits: planned.length === strength.left }
      : null,
    plan: countsAerobic
      ? open.map((day) => ({ day, aerobicMin: perDay, strength: planned.includes(day) }))
      : [],
  };
}
