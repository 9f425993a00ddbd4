import { whyNotRecorded } from "@/lib/data/days/words";
import type { Effort } from "@/lib/domain/advice/advice";
import type { History } from "@/lib/domain/daily/history";
import { metricOfPart, type MissingPart } from "@/lib/domain/readiness/missing";
import {
  SHORT_SLEEP_MIN,
  TRAIN_FROM,
  type Caveat,
  type PartName,
  type Verdict,
} from "@/lib/domain/readiness/score";
import type { ScoreChange } from "@/lib/domain/readiness/shown";
import { countOf, formatDuration } from "@/lib/format/numbers";
import { TRAITS } from "@/lib/metricTraits";

export const PART_NAME: Record<PartName, string> = {
  hrv: "HRV",
  rhr: "Resting heart rate",
  sleep: "Sleep",
  stages: "Deep and REM sleep",
};

export const VERDICT_WORDS: Record<Verdict, string> = {
  train: "Train",
  easy: "Take it easy",
  unknown: "No score",
};

export const EFFORT_WORDS: Record<Effort, string> = {
  rest: "a day to rest",
  easy: "a day to move gently",
  light: "keep it light",
  normal: "a normal day",
  hard: "a good day to go hard",
};

export const CAVEAT_WORDS: Record<Caveat, string> = {
  shortSleep: `Under ${formatDuration(SHORT_SLEEP_MIN)} of sleep was recorded.`,
  noSleepData: "There is no sleep in this score. It rests on your heart data alone.",
  noHeartData: "There is no heart data in this score. It rests on your sleep alone.",
  borderline: `This is close to the line: Train starts at ${TRAIN_FROM}.`,
};

const CHANGE_CAUSE: Record<ScoreChange["because"], string> = {
  permissions: "a permission changed",
  sleep: "your sleep was updated",
  hrv: "your HRV was updated",
  rhr: "your resting heart rate was updated",
  nap: "a nap was added",
  history: "earlier days were updated, which moved your usual",
};

export function describeChange(change: ScoreChange | null, when: string, history: History) {
  if (!change) return [];
  const isLeftOut = history.nightsLeftOut.has(history.today) && change.because !== "permissions";
  const cause = isLeftOut ? "you left the night out" : CHANGE_CAUSE[change.because];
  return [`Your score was ${change.from} ${when}. It changed because ${cause}.`];
}

const RECORDED_BY: Record<PartName, string> = {
  hrv: "Wear a watch or ring that records HRV while you sleep.",
  rhr: "Wear a watch through the day, so that it records a resting heart rate.",
  sleep: "Turn on sleep tracking, and wear a watch to bed.",
  stages: "Turn on sleep tracking, and wear a watch to bed.",
};

/** What the user can do to get a missing part. */
export function howToGet({ name, lack, daysNeeded }: MissingPart): string {
  const metric = metricOfPart(name);
  const { noun, period, arrivesLate } = TRAITS[metric];
  switch (lack) {
    case "off":
      return `Turn on ${PART_NAME[metric]} in Permissions.`;
    case "needsWatch":
      return "Wear a watch or ring that records your heart and sleep.";
    case "neverRecorded":
      return RECORDED_BY[name];
    case "building":
      return `Wear your watch ${period === "night" ? "to bed " : ""}for ${countOf(daysNeeded, `more ${period}`)}, to learn your usual ${noun}.`;
    case "notToday":
      return arrivesLate
        ? `Keep your watch on. Today’s ${noun} often arrives later in the day.`
        : "Wear your watch to bed tonight. If you wore it last night, let it sync, then refresh.";
    case "unread":
      return "Your health data could not be read. The score comes once it can be.";
    case "leftOut":
      return "A score needs the night’s sleep or HRV.";
    case "unusable":
    case "notShared":
      return whyNotRecorded(metric, lack);
    case "unstaged":
      return "Sleep stages need a watch or ring that records them, worn for the whole night.";
    case "late":
      return "It arrived after noon. From then on, the day’s score holds.";
  }
}
