import type { MissingPart } from "@/lib/domain/readiness/missing";
import type { DayReport } from "@/lib/domain/readiness/report";
import { keepItLight } from "@/lib/domain/readiness/score";
import type { Week } from "@/lib/domain/week/week";
import { countOf } from "@/lib/format/numbers";
import { SLEEP_TARGET } from "./changes";
import { isShortNight, isWorse, type Finding, type Morning } from "./findings";
import { OLDER_AGE } from "@/lib/contracts/profile";
import { rotate } from "./rotate";

type Wordings = (string | false)[];

const BALANCE = [
  "do some slow heel raises, with a counter to hold.",
  "do a few slow rises from a chair, with support close by.",
  "march on the spot for a while, holding a sturdy chair.",
];

/** What one ordinary session adds to the week. */
const ONE_SESSION_MIN = 30;

function easy({ metrics }: DayReport, [first]: Finding[]): Wordings {
  const lasting =
    first?.kind === "shift" && first.metric !== "sleep" && isWorse(metrics[first.metric]);
  const tired = isShortNight(metrics.sleep.today);
  const walkAndSleep = `keep to a gentle walk, and aim for ${SLEEP_TARGET} of sleep tonight.`;
  if (lasting) {
    return [
      "make this a proper rest day, with an early night.",
      walkAndSleep,
      "skip the workout, and give yourself a quiet evening.",
    ];
  }
  return [
    walkAndSleep,
    "swap any hard session for a stroll or some stretching.",
    tired
      ? "keep the evening free, and get to bed early."
      : "move at a pace that lets you chat, and stop while it feels good.",
    "get outside for a relaxed walk, and leave the hard work for another day.",
    tired && `set tonight’s bedtime to allow ${SLEEP_TARGET} of sleep.`,
  ];
}

/** Ways to exercise that suit most people of an age. */
const waysAt = (ageYears: number) =>
  ageYears < OLDER_AGE
    ? { aerobic: "walk, run or ride", strength: "squats, press-ups and rows" }
    : { aerobic: "walk, swim or ride", strength: "chair rises and wall presses" };

/** Whether strength work today would count, with a day's rest since the last. */
const mayLift = ({ strength, days, today }: Week) =>
  Boolean(strength?.left) && !days.some((one) => one.strength && one.day >= today - 1);

function light({ report, week, ageYears }: Morning): Wordings {
  const { aerobic } = week;
  const left = aerobic?.left && aerobic.fits ? countOf(aerobic.left, "aerobic minute") : null;
  return [
    left
      ? `put a gentle session towards the ${left} left this week.`
      : "choose a pace that lets you chat, and finish with something in reserve.",
    isShortNight(report.metrics.sleep.today) &&
      `cut the session short, and aim for ${SLEEP_TARGET} of sleep tonight.`,
    mayLift(week) && "try some gentle bodyweight moves, and stop before they get tiring.",
    `go for a relaxed ${waysAt(ageYears).aerobic}.${left ? ` The week has ${left} left.` : ""}`,
  ];
}

/** Week's plan starts tomorrow, except on its last day. So today's effort is told as getting ahead of it. */
function train({ week, ageYears }: Morning, [first]: Finding[]): Wordings {
  const { aerobic, strength, days, plan, today } = week;
  const ways = waysAt(ageYears);
  const brisk = `a brisk ${ways.aerobic}`;
  if (!aerobic) return [`Train with ${brisk}.`, "Train: pick a sport or a route that you enjoy."];

  const isLastDay = plan[0]!.day === today;
  const sessions = strength?.fits
    ? ` The week has ${countOf(strength.left, "strength session")} left.`
    : " There is still time for it this week.";
  const lifting =
    mayLift(week) &&
    rotate(today, [
      `Train with weights or bodyweight moves.${sessions}`,
      `Train with ${ways.strength}.${sessions}`,
      isLastDay
        ? "Train, and round off the week with a strength session."
        : "Train, and get ahead of the plan by doing a strength session today.",
    ]);
  if (aerobic.left === 0) {
    const done = "This week’s aerobic target is already met.";
    return [
      lifting || `Train in whatever way you enjoy. ${done}`,
      `Train for the fun of it, or try a new route. ${done}`,
      lifting,
      `Train at whatever pace feels right. ${done}`,
    ];
  }

  const left = countOf(aerobic.left, "aerobic minute");
  const share = countOf(aerobic.perDay, "aerobic minute");
  const doneToday = days.find(({ day }) => day === today)!;
  if (doneToday.strength || doneToday.aerobicMin >= ONE_SESSION_MIN) {
    return [
      `Train again only if you feel like it. Today’s effort is counted, with ${left} left this week.`,
    ];
  }
  const others = [
    lifting,
    // A list whose length changed from day to day could land on yesterday's wording.
    first?.kind === "shortNight"
      ? `Train, and finish in time for an early night. The week has ${left} left.`
      : `Train, and take it outdoors if the weather allows. The week has ${left} left.`,
  ];
  if (!aerobic.fits) {
    return [
      `Train with ${brisk}. There is no need to cram in the ${left} left this week.`,
      `Train at a pace that you can hold. Any part of the ${left} left this week is worth doing.`,
      `Train with some cardio, and chip away at the ${left} left this week.`,
      ...others,
    ];
  }
  if (aerobic.left <= ONE_SESSION_MIN || plan.length === 1) {
    return [
      `Train with ${brisk}, and ${isLastDay || aerobic.left <= ONE_SESSION_MIN ? "finish" : "make a start on"} the ${left} left this week.`,
      `Train in whatever way you enjoy. You have ${left} to go this week.`,
      ...others,
    ];
  }
  return [
    `Train with ${brisk}, and get a head start on the week’s plan of ${share} a day.`,
    `Train: take your favourite route, and put it towards the ${left} left this week.`,
    `Train, and fit in some cardio. That will trim the week’s plan of ${share} a day.`,
    ...others,
  ];
}

/** The card gives the instruction. This says what it will bring. */
function towardsScore({ name, lack, daysNeeded }: MissingPart): Wordings {
  const night = name !== "rhr";
  switch (lack) {
    case "off":
      return [
        `For a score, allow ${{ hrv: "HRV", rhr: "resting heart rate" }[name as string] ?? "sleep"} in Permissions.`,
      ];
    case "needsWatch":
      return ["A watch or ring would add a daily score.", "A score would need a watch or ring."];
    case "building":
      return [
        `A score needs ${countOf(daysNeeded, night ? "more night" : "more day")} of ${night ? "HRV" : "resting heart rate"} readings.`,
      ];
    case "unstaged":
      return ["A night with sleep stages would bring a score."];
    default:
      return night
        ? [
            "Wearing your watch overnight will bring a score.",
            "For a score, sleep with your watch on.",
          ]
        : ["A score should follow once today’s resting heart rate arrives."];
  }
}

function byFeel({ metrics }: DayReport): Wordings {
  const { usual } = metrics.steps.baseline;
  return [
    "fit in a walk after a meal.",
    "take a brisk walk if you feel fresh.",
    usual !== null && `aim for your usual ${countOf(usual.median, "step")}.`,
    "get outside for a stroll.",
    "do an errand on foot.",
  ];
}

/** "What to do today". It opens with the card's own verdict. */
export function actionFor(findings: Finding[], morning: Morning): string {
  const { report } = morning;
  const { day, readiness, wayToScore } = report;
  const unsteady = findings.some(({ kind }) => kind === "steadiness");
  const step = (otherwise: Wordings) => rotate(day, unsteady ? BALANCE : otherwise);
  if (wayToScore)
    return `Go by how you feel, and ${step(byFeel(report))} ${rotate(day, towardsScore(wayToScore))}`;
  if (readiness.verdict === "easy") return `Take it easy: ${step(easy(report, findings))}`;
  if (keepItLight(readiness)) return `Train, but keep it light: ${step(light(morning))}`;
  return unsteady
    ? `Train, with balance first: ${rotate(day, BALANCE)}`
    : rotate(day, train(morning, findings));
}
