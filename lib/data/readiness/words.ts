import { metricOfPart, type MissingPart } from "@/lib/domain/readiness/missing";
import {
  SHORT_SLEEP_MIN,
  TRAIN_FROM,
  type Caveat,
  type PartName,
} from "@/lib/domain/readiness/score";
import type { ScoreChange } from "@/lib/domain/readiness/shown";
import { countOf, formatDuration } from "@/lib/format/numbers";

export const PART_NAME: Record<PartName, string> = {
  hrv: "HRV",
  rhr: "Resting heart rate",
  sleep: "Sleep",
  stages: "Deep and REM sleep",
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

export const describeChange = ({ from, because }: ScoreChange) =>
  `Your score was ${from} earlier today. It changed because ${CHANGE_CAUSE[because]}.`;

const RECORDED_BY: Record<PartName, string> = {
  hrv: "Wear a watch or ring that records HRV while you sleep.",
  rhr: "Wear a watch through the day, so that it records a resting heart rate.",
  sleep: "Turn on sleep tracking, and wear a watch to bed.",
  stages: "Turn on sleep tracking, and wear a watch to bed.",
};

/** What the user can do to get a missing part. */
export function howToGet({ name, lack, daysNeeded }: MissingPart): string {
  switch (lack) {
    case "off":
      return `Turn on ${PART_NAME[metricOfPart(name)]} in Permissions.`;
    case "needsWatch":
      return "Wear a watch or ring that records your heart and sleep.";
    case "neverRecorded":
      return RECORDED_BY[name];
    case "building":
      return name === "hrv"
        ? `Wear your watch to bed for ${countOf(daysNeeded, "more night")}, to learn your usual HRV.`
        : `Wear your watch for ${countOf(daysNeeded, "more day")}, to learn your usual resting heart rate.`;
    case "notToday":
      return name === "rhr"
        ? "Keep your watch on. Today’s resting heart rate often arrives later in the day."
        : "Wear your watch to bed tonight. If you wore it last night, let it sync, then refresh.";
    case "unstaged":
      return "Sleep stages need a watch or ring that records them, worn for the whole night.";
    case "late":
      return "It arrived after noon. From then on, the day’s score holds.";
  }
}
