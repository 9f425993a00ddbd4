import { ADULT_AGE, OLDER_AGE } from "@/lib/contracts/profile";
import type { Effort } from "@/lib/domain/advice/advice";
import type { Circumstance } from "@/lib/domain/advice/circumstances";
import { BAND_Z, isPartNight } from "@/lib/domain/baseline/baseline";
import { daysRested } from "@/lib/domain/daily/choices";
import { SHORT_SLEEP_MIN } from "@/lib/domain/readiness/score";
import { WEEK_DAYS, type Week } from "@/lib/domain/week/week";
import { aerobicMinutes, clock, strengthDays } from "./facts";
import { heartOff, isWorse, type Morning } from "./morning";
import { paragraph, say, type Runs } from "./runs";
import { walking } from "./walking";

/** After a quiet day it gets the legs moving, and after a busy one it spares them. */
const balance = ({ report }: Morning) =>
  isWorse(report.metrics.steps)
    ? say`do a few slow rises from a chair, with support close by.`
    : say`do some slow heel raises, with a counter to hold.`;

const RECOVER = say`recover from yesterday’s exercise with a stroll or some stretching.`;

/** What one ordinary session adds to the week. */
const ONE_SESSION_MIN = 30;

const after = ({ advice }: Morning, circumstance: Circumstance) =>
  advice.circumstances.includes(circumstance);

const hasPartNight = ({ report }: Morning) =>
  isPartNight("sleep", report.metrics.sleep.today ?? Infinity);

const lostSleep = (morning: Morning) =>
  after(morning, "lessSleep") || (morning.report.metrics.sleep.today ?? Infinity) < SHORT_SLEEP_MIN;

const heartIsOff = (morning: Morning) => heartOff(morning, BAND_Z).length > 0;

function isDoneToday({ days, today }: Week): boolean {
  const { strength, aerobicMin } = days.find(({ day }) => day === today)!;
  return strength || aerobicMin >= ONE_SESSION_MIN;
}

/** By the whole weeks that the rest has lasted. */
const KEEP_RESTING = [
  say`keep resting, and give it the time that it needs.`,
  say`keep resting. There is no hurry, and nothing to make up afterwards.`,
  say`keep resting. When you feel ready, end it here and start small.`,
];

function whileResting(morning: Morning): Runs {
  const { advice, report, history } = morning;
  const { compared } = report.metrics.steps;
  if (!advice.restedLately)
    return say`rest today. Nothing is expected of you until you are better.`;
  if (heartIsOff(morning)) return say`keep resting, and keep the day as quiet as you can.`;
  if (lostSleep(morning)) return say`keep resting, and nap if you need to.`;
  if (report.readiness.score! > (report.usualScore ?? Infinity)) {
    return say`rest for as long as you need. How you feel counts for more than a good score.`;
  }
  if (compared && compared.z > 0)
    return say`keep resting, and go no further than feels comfortable.`;
  const rested = daysRested(history, report.day, (KEEP_RESTING.length - 1) * WEEK_DAYS);
  return KEEP_RESTING[Math.floor(rested / WEEK_DAYS)]!;
}

function rest(morning: Morning): Runs {
  const { advice, report } = morning;
  const doubtful = hasPartNight(morning) && !advice.strain.strained;
  const step = advice.resting
    ? whileResting(morning)
    : say`rest today, with no workout${doubtful && ", if the night really was that short"}.`;
  return say`${report.readiness.verdict === "easy" && "Take it easy: "}${step}`;
}

function gently(morning: Morning): Runs {
  if (morning.steadiness) return balance(morning);
  if (isDoneToday(morning.week)) return say`you have moved enough for today.`;
  if (after(morning, "bigDay")) return RECOVER;
  if (heartIsOff(morning)) return say`swap any workout for a stroll or some stretching.`;
  return morning.report.readiness.caveats.includes("borderline")
    ? say`move gently, at a pace that lets you chat.`
    : say`keep to a gentle walk.`;
}

function easy(morning: Morning): Runs {
  const { caveats } = morning.report.readiness;
  return caveats.includes("noHeartData") && !after(morning, "lessSleep") && !hasPartNight(morning)
    ? say`Take it easy if you feel tired. The score rests on sleep alone, so go by how you feel.`
    : say`Take it easy: ${gently(morning)}`;
}

function lightly(morning: Morning): Runs {
  const { steadiness, advice, report, week } = morning;
  if (steadiness) return balance(morning);
  if (isDoneToday(week)) return say`what you have done today is enough.`;
  if (advice.strain.strained) return say`stay at an easy pace, and stop if you feel off.`;
  return report.readiness.caveats.includes("shortSleep")
    ? say`cut the session short.`
    : say`your score is close to the line, so choose a pace that lets you chat.`;
}

/** An ordinary day to train draws on what the week still needs. */
function normal(morning: Morning): Runs {
  const { week, person, advice } = morning;
  const { aerobic, strength, days, today } = week;
  const isSpry = person.ageYears < OLDER_AGE;
  const brisk = isSpry ? "a brisk walk, run or ride" : "a brisk walk, swim or ride";
  if (morning.steadiness) return say`Train, with balance first: ${balance(morning)}`;
  if (isDoneToday(week))
    return say`Train again only if you feel like it. Today’s effort is counted.`;
  if (advice.strainedBefore)
    return say`Train gently if you feel well, and ease back in after yesterday’s strain.`;
  if (advice.restedLately || days.some(({ resting }) => resting))
    return say`Train, and ease back in: start with less than you used to do.`;
  if (after(morning, "bigDay"))
    return say`Train at a comfortable pace, after yesterday’s big effort.`;
  // The week's targets are for adults.
  if (!aerobic || person.ageYears < ADULT_AGE)
    return say`Train with a sport that you enjoy, or ${brisk}.`;

  const daysLeft = days.filter(({ day }) => day >= today).length;
  const isRested = !morning.history.strengthDays.has(today - 1);
  const canSpareToday = aerobic.left <= ONE_SESSION_MIN * (daysLeft - 1) || !aerobic.fits;
  const isDue = strength?.left && (strength.left * 2 >= daysLeft || aerobic.left === 0);
  if (isDue && isRested && canSpareToday) {
    const moves = isSpry ? "weights or bodyweight moves" : "chair rises and wall presses";
    return say`Train with ${moves}. The week has ${strengthDays("gap", strength.left)} left.`;
  }
  const left = aerobicMinutes("gap", aerobic.left);
  if (aerobic.left === 0)
    return say`Train in whatever way you enjoy. This week’s aerobic target is met.`;
  if (!aerobic.fits)
    return say`Train with ${brisk}. There is no need to cram in the ${left} left this week.`;
  if (aerobic.left <= ONE_SESSION_MIN)
    return say`Train with ${brisk}, and finish the ${left} left this week.`;
  return aerobic.done === 0
    ? say`Train with ${brisk}, and make a start on this week’s ${left}.`
    : say`Train with ${brisk}, towards the ${left} left this week.`;
}

function byFeel(morning: Morning): Runs {
  if (morning.steadiness) return balance(morning);
  if (morning.advice.strainedBefore) return say`keep it gentle, after yesterday’s strain.`;
  return after(morning, "bigDay") ? RECOVER : walking(morning);
}

const BY_EFFORT: Record<Effort, (morning: Morning) => Runs> = {
  rest,
  easy,
  light: (morning) => say`Train, but keep it light: ${lightly(morning)}`,
  normal,
  hard: ({ week }) =>
    say`Train: it is a good day for a hard session, if you want one.${isDoneToday(week) && " What you have done today already counts."}`,
};

function bedtime(morning: Morning): Runs | false {
  const { advice, hour12 } = morning;
  if (!lostSleep(morning) && !after(morning, "lateBedtime")) return false;
  return advice.sleepBy === null
    ? say`Leave room for a full sleep when you can.`
    : say`Aim to be asleep by ${clock("target", advice.sleepBy, hour12, "score")}.`;
}

/** "What to do today". It follows from the day's facts alone, and opens with the verdict. */
export function actionFor(morning: Morning): Runs {
  const { effort, seeDoctor } = morning.advice;
  return paragraph(
    effort ? BY_EFFORT[effort](morning) : say`Go by feel: ${byFeel(morning)}`,
    bedtime(morning),
    seeDoctor && say`If you feel unwell, or this lasts, talk to a doctor.`,
  );
}
