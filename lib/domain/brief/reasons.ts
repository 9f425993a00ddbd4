import type { ReferenceId } from "@/lib/classifications/references";
import { OLDER_AGE, ADULT_AGE } from "@/lib/contracts/profile";
import { keepItLight } from "@/lib/domain/readiness/score";
import { isOutside, isShortNight, isWorse, type Finding, type Morning } from "./findings";
import { rotate } from "./rotate";

/** What studies found in groups of people. It never names the cause for this person. */
interface Reason {
  source: ReferenceId;
  text: string;
}

const reason = (source: ReferenceId, text: string): Reason => ({ source, text });

export const REASONS = {
  mistakes: reason(
    "aasm-2015",
    "Short nights can mean more slips and a duller performance by day.",
  ),
  edge: reason("craven-2022", "Physical performance can suffer on the day after a short night."),
  health: reason(
    "aasm-2015",
    "Getting enough sleep, night after night, can pay off in better health.",
  ),
  teenSleep: reason("nsf-2015", "Young people can need quite a bit more sleep than adults."),
  catchUp: reason(
    "aasm-2015",
    "A long night can be just right for someone who is catching up on sleep.",
  ),
  sleepAid: reason(
    "kredlow-2015",
    "Moving regularly during the day can help people sleep better at night.",
  ),
  rem: reason("gardiner-2025", "Alcohol in the evening can hold REM sleep back and cut it short."),
  stageGuess: reason(
    "robbins-2024",
    "Watches can misjudge sleep stages, so a single night is only a rough guide.",
  ),
  hrvStrain: reason(
    "altini-2021",
    "Alcohol, a hard workout or coming down with something can each lower HRV.",
  ),
  hrvEffort: reason("altini-2021", "HRV can dip after a hard workout, or when feeling unwell."),
  hrvSleep: reason("zhang-2025", "Missing out on sleep can pull HRV down."),
  hrvEase: reason(
    "vesterinen-2016",
    "In runners, easing off when HRV leaves its range can work as well as sticking to a plan.",
  ),
  hrvTiming: reason(
    "vesterinen-2016",
    "In runners, going hard only when HRV is in range can work as well as a fixed plan.",
  ),
  hrvTrend: reason(
    "plews-2013",
    "HRV can swing from night to night, so the trend is the thing to watch.",
  ),
  hrvRise: reason(
    "plews-2013",
    "A rise in HRV can come with good recovery, but also with heavy training.",
  ),
  hrvCalm: reason("altini-2021", "HRV can run higher when the body has less strain to deal with."),
  rhrStrain: reason(
    "altini-2021",
    "Alcohol, a hard session or feeling unwell can each raise resting heart rate.",
  ),
  rhrEffort: reason(
    "altini-2021",
    "Resting heart rate can rise after a hard session, or when feeling unwell.",
  ),
  rhrBedtime: reason("faust-2020", "Going to bed late can lift resting heart rate a little."),
  rhrCalm: reason(
    "altini-2021",
    "Resting heart rate can settle lower when the body has less strain to deal with.",
  ),
  rhrRoutine: reason(
    "faust-2020",
    "Keeping to a steady bedtime can help hold resting heart rate down.",
  ),
  bothStrain: reason(
    "altini-2021",
    "Lower HRV with a raised resting heart rate can reflect strain, from training, alcohol or feeling unwell.",
  ),
  blip: reason(
    "leys-2013",
    "A single odd reading can mislead, so Evenkeel gives it almost no say in your usual.",
  ),
  steps: reason(
    "paluch-2022",
    "Walking more is linked to living longer, and those who walk least can gain most.",
  ),
  stepHabit: reason(
    "paluch-2022",
    "Extra steps can add up: people who walk more tend to live longer.",
  ),
  anyActivity: reason("who-2020", "Any movement can benefit health, even in small amounts."),
  weekly: reason(
    "who-2020",
    "A weekly mix of aerobic and strength work can do lasting good for health.",
  ),
  falls: reason(
    "apple-steadiness",
    "Lower steadiness can signal more risk of a fall in the year ahead.",
  ),
  balance: reason(
    "who-2020",
    "Regular balance and strength work can help prevent falls in later life.",
  ),
  ownUsual: reason(
    "quer-2020",
    "Resting heart rate can differ widely between people, so Evenkeel compares you with yourself.",
  ),
};

/** Craven's review counts a night of this length or less as sleep loss. */
const SLEEP_LOSS_MIN = 360;
/** The consensus statement speaks of catching up from this length on. */
const CATCH_UP_MIN = 540;

/** The reasons whose evidence covers this finding on this day. */
function reasonsFor(findings: Finding[], { report, ageYears }: Morning): (Reason | false)[] {
  const { metrics, readiness, hrvIsRmssd } = report;
  const [first] = findings;
  if (!first) return [metrics.rhr.baseline.usual ? REASONS.anyActivity : REASONS.ownUsual];
  const { kind, metric } = first;
  const slept = metrics.sleep.today;
  // A minor is told nothing of alcohol, of length of life, or of how much adults sleep.
  const adult = ageYears >= ADULT_AGE;
  const older = ageYears >= OLDER_AGE;

  if (kind === "steadiness") return [REASONS.falls, older && REASONS.balance];
  if (kind === "stages") return [adult && REASONS.rem, REASONS.stageGuess];
  if (kind === "blip") return [metric === "hrv" ? REASONS.hrvTrend : REASONS.blip];
  if (kind === "noNight") return [adult ? REASONS.health : REASONS.teenSleep, REASONS.sleepAid];
  if (!metric) {
    return [
      adult &&
        !older &&
        readiness.parts.hrv !== null &&
        !keepItLight(readiness) &&
        REASONS.hrvTiming,
      REASONS.weekly,
      REASONS.sleepAid,
    ];
  }

  const worse = isWorse(metrics[metric]) || kind === "lostPoints";
  const both = (["hrv", "rhr"] as const).every(
    (name) =>
      isWorse(metrics[name]) && findings.some((one) => one.metric === name && one.kind !== "blip"),
  );
  switch (metric) {
    case "sleep": {
      const lost = slept! <= SLEEP_LOSS_MIN && REASONS.edge;
      if (!adult) return [REASONS.teenSleep, lost];
      if (isShortNight(slept)) return [REASONS.mistakes, lost, REASONS.health];
      if (!worse && slept! > CATCH_UP_MIN) return [REASONS.catchUp];
      return [REASONS.health, kind === "value" && REASONS.sleepAid];
    }
    case "hrv":
      if (kind === "value") return [REASONS.hrvTrend];
      if (kind === "lift") return [REASONS.hrvCalm, REASONS.hrvTrend];
      if (!worse) return [REASONS.hrvRise, kind !== "shift" && REASONS.hrvTrend];
      return [
        adult && both && REASONS.bothStrain,
        adult ? REASONS.hrvStrain : REASONS.hrvEffort,
        hrvIsRmssd && slept !== null && slept <= SLEEP_LOSS_MIN && REASONS.hrvSleep,
        // "Watch the trend" would talk down the very reading that says to take it easy.
        readiness.verdict === "easy"
          ? isOutside(metrics.hrv) && REASONS.hrvEase
          : !isOutside(metrics.hrv) && REASONS.hrvTrend,
      ];
    case "rhr":
      if (kind === "value") return [REASONS.ownUsual, REASONS.rhrRoutine];
      if (!worse) return [REASONS.rhrCalm, REASONS.rhrRoutine, REASONS.ownUsual];
      return [
        adult && both && REASONS.bothStrain,
        adult ? REASONS.rhrStrain : REASONS.rhrEffort,
        REASONS.rhrBedtime,
      ];
    case "steps":
      return worse
        ? [adult && REASONS.steps, REASONS.anyActivity]
        : [adult && REASONS.stepHabit, REASONS.sleepAid];
    case "exercise":
      return worse ? [REASONS.anyActivity] : [REASONS.weekly, REASONS.sleepAid];
  }
}

/** "Why it matters". */
export const reasonFor = (findings: Finding[], morning: Morning) =>
  rotate(morning.report.day, reasonsFor(findings, morning));
