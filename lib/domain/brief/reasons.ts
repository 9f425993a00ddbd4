import { classify } from "@/lib/classifications/classify";
import type { ReferenceId } from "@/lib/classifications/references";
import type { Metric } from "@/lib/contracts/health";
import { ADULT_AGE } from "@/lib/contracts/profile";
import type { Standing } from "@/lib/domain/baseline/standing";
import type { Pattern } from "@/lib/domain/trends/patterns";
import { listOf } from "@/lib/lists";
import { amount } from "./facts";
import {
  distanceOf,
  isLopsided,
  isOutside,
  isWorse,
  LEAN_Z,
  type HeartMetric,
  type Morning,
} from "./morning";
import { say, type Runs } from "./runs";

/** What a study found in a group, or the user's own nights. It never names the cause of a morning. */
export interface Reason {
  source: ReferenceId | Pattern;
  runs: Runs;
}

/** Builds a vetted sentence under its source. */
export const cite =
  (source: Reason["source"]) =>
  (...template: Parameters<typeof say>): Reason => ({ source, runs: say(...template) });

/** A minor is told nothing of alcohol, or of length of life. */
const isAdult = ({ person }: Morning) => person.ageYears >= ADULT_AGE;

const STRAIN_DOES: Record<HeartMetric, string> = {
  rhr: "raise resting heart rate",
  hrv: "lower HRV",
};

export const effectOn = (metrics: readonly HeartMetric[]) =>
  listOf(metrics.map((metric) => STRAIN_DOES[metric]));

export function whatStrains(
  metrics: readonly HeartMetric[],
  morning: Morning,
  isNamed = false,
): Reason {
  const causes = morning.advice.resting
    ? "Feeling unwell"
    : `${isAdult(morning) ? "Alcohol, hard" : "Hard"} training or feeling unwell`;
  return cite("altini-2021")`${causes} can ${isNamed ? "do that" : effectOn(metrics)}.`;
}

/** Where a published class starts for this person. */
function startOf(measure: "sleep" | "stepsBenefit", classId: string, { person }: Morning) {
  const placed = classify(measure, 0, person);
  return placed?.group.cuts[placed.table.classes.findIndex(({ id }) => id === classId) - 1];
}

/** Craven's review counts a night of this length or less as sleep loss. */
const SLEEP_LOSS_MIN = 360;
/** The consensus statement speaks of catching up from this length on. */
const CATCH_UP_MIN = 540;

export function aboutSleep(slept: number, morning: Morning): Reason {
  const least = startOf("sleep", "recommended", morning);
  if (least === undefined) return cite("nsf-2015")`Children need far more sleep than adults.`;
  const { napMin } = morning.report.metrics.sleep;
  const enough = amount("sleep", "standard", least);
  if (isAdult(morning) && slept - napMin > CATCH_UP_MIN) {
    return cite("aasm-2015")`A long night can suit someone who is catching up on sleep.`;
  }
  if (Math.round(slept) >= least) {
    return cite(
      "nsf-2015",
    )`At least ${enough} of sleep is recommended at your age, and you got it${napMin > 0 && ", naps included"}.`;
  }
  if (!isAdult(morning) || morning.advice.resting) {
    return cite("nsf-2015")`At your age, at least ${enough} of sleep a night is recommended.`;
  }
  if (
    slept <= SLEEP_LOSS_MIN &&
    morning.report.readiness.verdict === "train" &&
    (isWorse(morning.report.metrics.sleep) || morning.advice.effort === "light")
  ) {
    return cite("craven-2022")`A short night can take the edge off a workout.`;
  }
  return isWorse(morning.report.metrics.sleep)
    ? cite("aasm-2015")`Nights under ${enough} are linked to more mistakes and weaker performance.`
    : cite("aasm-2015")`Sleeping ${enough} or more on most nights is linked to better health.`;
}

export const ANY_MOVEMENT = cite(
  "who-2020",
)`Any movement can benefit health, even in small amounts.`;

export const moreSteps = (morning: Morning) =>
  isAdult(morning)
    ? cite(
        "paluch-2022",
      )`Walking more is linked to living longer, and those who walk least can gain most.`
    : ANY_MOVEMENT;

/** The steps a day from which the published gain starts to level off. Null for a minor. */
export function enoughSteps(morning: Morning) {
  const from = startOf("stepsBenefit", "levelling", morning);
  return from === undefined ? null : amount("steps", "standard", from);
}

function aboutSteps(steps: Standing, morning: Morning): Reason {
  const enough = enoughSteps(morning);
  if (!enough) return ANY_MOVEMENT;
  const [reached, usuallyDoes] = [steps.recent.at(-1)!, steps.baseline.usual?.median ?? 0].map(
    (value) => value >= enough.value,
  );
  if (reached) {
    return usuallyDoes && !isWorse(steps)
      ? cite("paluch-2022")`People who walk this much, day after day, tend to live longer.`
      : cite(
          "paluch-2022",
        )`Most of the health gain linked to walking comes by ${enough} a day at your age. Yesterday got there.`;
  }
  if (usuallyDoes) {
    return cite(
      "paluch-2022",
    )`The habit matters more than any one day, and yours reaches the ${enough} where the health gain starts to level off.`;
  }
  if (!isWorse(steps)) return moreSteps(morning);
  return distanceOf(steps) > LEAN_Z || isLopsided(steps)
    ? ANY_MOVEMENT
    : cite(
        "paluch-2022",
      )`At your age, each extra walk on the way to ${enough} a day is linked to a health gain.`;
}

const OWN_USUAL = cite(
  "quer-2020",
)`Resting heart rate differs widely between people, so your own usual is the fair comparison.`;
export const CALM_HEART = cite(
  "altini-2021",
)`Resting heart rate can settle lower when the body has less strain to deal with.`;
export const CALM_HRV = cite(
  "altini-2021",
)`HRV can run higher when the body has less strain to deal with.`;
export const WEEKLY_MIX = cite(
  "who-2020",
)`A weekly mix of aerobic and strength work can do lasting good for health.`;

const ABOUT: Record<Metric, (standing: Standing, morning: Morning) => Reason> = {
  sleep: ({ today }, morning) => aboutSleep(today!, morning),
  hrv(hrv, morning) {
    const leans = distanceOf(hrv) > LEAN_Z;
    if (leans && isWorse(hrv)) return whatStrains(["hrv"], morning);
    if (isOutside(hrv)) {
      return cite(
        "plews-2013",
      )`A high HRV often goes with good recovery, but not always, so weigh it against how you feel.`;
    }
    if (leans) return CALM_HRV;
    return cite(
      "plews-2013",
    )`HRV swings from night to night, so a run of nights says more than any one of them.`;
  },
  rhr(rhr, morning) {
    if (!rhr.compared) return OWN_USUAL;
    if (morning.advice.strain.farDown || distanceOf(rhr) <= LEAN_Z) {
      const odd = morning.advice.strain.farDown && " A drop this large can be a misreading.";
      return cite(
        "quer-2020",
      )`Most people’s resting heart rate moves by a few beats from day to day.${odd}`;
    }
    return isWorse(rhr) ? whatStrains(["rhr"], morning) : CALM_HEART;
  },
  steps: aboutSteps,
  exercise: (exercise) => (isWorse(exercise) ? ANY_MOVEMENT : WEEKLY_MIX),
};

/** Why a metric's last value matters, wherever it lies. */
export const aboutValue = (standing: Standing, morning: Morning) =>
  ABOUT[standing.metric](standing, morning);
