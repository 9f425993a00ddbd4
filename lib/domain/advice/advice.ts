import { ADULT_AGE, OLDER_AGE } from "@/lib/contracts/profile";
import { baselineInUse, LONGEST_WINDOW, USUAL_WINDOW } from "@/lib/domain/baseline/baseline";
import { daysRested } from "@/lib/domain/daily/choices";
import type { History } from "@/lib/domain/daily/history";
import { valuesBefore, type Series } from "@/lib/domain/daily/series";
import { SLEEP_TARGET_MIN, type Readiness } from "@/lib/domain/readiness/score";
import type { Day } from "@/lib/time/days";
import { CIRCUMSTANCES, judgesOf, type Circumstance } from "./circumstances";
import { strainOn, type Strain } from "./strain";

export type Effort = "rest" | "easy" | "light" | "normal" | "hard";

const REST_UNDER = 30;
const HARD = { score: 80, sleepMin: 420 };
const DAYS_BEFORE = [1, 2, 3];
const SLEEP_BY = { mostEarlierMin: 60, stepMin: 15, nightShiftMin: 240 };

/** What the day calls for. */
export interface Advice {
  circumstances: Circumstance[];
  strain: Strain;
  strainedBefore: boolean;
  resting: boolean;
  /** The user rested on one of the three days before. */
  restedLately: boolean;
  /** So much of the last month was rest that the usual steps and exercise are a resting person's. */
  usualIsOfRest: boolean;
  seeDoctor: boolean;
  /** Null without a score, unless the day calls for rest all the same. */
  effort: Effort | null;
  /** Clock times, in minutes from the morning's midnight. */
  bedtime: number | null;
  usualBedtime: number | null;
  usualWake: number | null;
  sleepBy: number | null;
}

interface Person {
  ageYears: number;
  /** The steadiness banner is showing. */
  unsteady: boolean;
}

export const usualClock = (series: Series, today: Day) =>
  baselineInUse("clock", series, today).usual?.median ?? null;

function sleepTimes({ bedtime, wake, today }: History) {
  const [usualBedtime, usualWake] = [usualClock(bedtime, today), usualClock(wake, today)];
  const times = { bedtime: bedtime.get(today) ?? null, usualBedtime, usualWake, sleepBy: null };
  if (usualBedtime === null || usualWake === null) return times;
  const last = times.bedtime ?? valuesBefore(bedtime, today, LONGEST_WINDOW).at(-1)!;
  if (Math.abs(last - usualBedtime) > SLEEP_BY.nightShiftMin) return times;
  const earliest = usualBedtime - SLEEP_BY.mostEarlierMin;
  const exact = Math.min(usualBedtime, Math.max(earliest, usualWake - SLEEP_TARGET_MIN));
  return { ...times, sleepBy: Math.floor(exact / SLEEP_BY.stepMin) * SLEEP_BY.stepMin };
}

export function adviceFor(history: History, readiness: Readiness, person: Person): Advice {
  const { today } = history;
  const { score, verdict, caveats, parts } = readiness;
  const judges = judgesOf(history);
  const circumstances = CIRCUMSTANCES.filter((name) => judges[name](today));
  const strain = strainOn(history, today);
  const resting = history.resting.has(today);
  const restedLately = daysRested(history, today, DAYS_BEFORE.length) > 0;
  const wasStrained = (back: number) => strainOn(history, today - back).strained;
  const strainedBefore = wasStrained(1);
  const seeDoctor = strain.racing || (strain.strained && strainedBefore);

  const invitesHard = () =>
    score! >= HARD.score &&
    person.ageYears >= ADULT_AGE &&
    person.ageYears < OLDER_AGE &&
    !person.unsteady &&
    !strain.raised &&
    !strain.farDown &&
    !caveats.includes("noHeartData") &&
    (parts.sleep?.measured ?? 0) >= HARD.sleepMin &&
    !circumstances.includes("bigDay") &&
    !restedLately &&
    !DAYS_BEFORE.some(wasStrained);

  function effort(): Effort | null {
    const spent = strain.strained || (score !== null && score < REST_UNDER);
    if (resting || seeDoctor || (verdict !== "train" && spent)) return "rest";
    if (score === null) return null;
    if (verdict === "easy") return "easy";
    // Strain under a Train verdict is a rate far up, or one that came after the score was set.
    if (caveats.includes("shortSleep") || caveats.includes("borderline") || strain.strained) {
      return "light";
    }
    return invitesHard() ? "hard" : "normal";
  }

  return {
    circumstances,
    strain,
    strainedBefore,
    resting,
    restedLately,
    usualIsOfRest: daysRested(history, today, USUAL_WINDOW) > USUAL_WINDOW / 3,
    seeDoctor,
    effort: effort(),
    ...sleepTimes(history),
  };
}
