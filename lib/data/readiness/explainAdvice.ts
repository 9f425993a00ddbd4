import type { Advice, Effort } from "@/lib/domain/advice/advice";
import { SLEEP_TARGET_MIN } from "@/lib/domain/readiness/score";
import { formatClock } from "@/lib/format/dates";
import { formatDuration } from "@/lib/format/numbers";

const BECAUSE: Record<Effort, string> = {
  rest: "A very low score makes this a day to rest.",
  easy: "A score under the line calls for gentle movement.",
  light: "A very short night, or a score close to the line, calls for a light session.",
  normal: "Nothing speaks against an ordinary session.",
  hard: "A high score after a full night, with no recent strain, leaves room for a hard session.",
};

function whyEffort({ effort, resting, seeDoctor, strain }: Advice): string | null {
  if (seeDoctor) {
    return strain.racing
      ? "A resting heart rate this high calls for rest, whatever the score."
      : "Your heart readings are out of range for a second morning. That calls for rest, whatever the score.";
  }
  if (resting)
    return "You said that you are ill or injured, so the advice is rest, whatever the score.";
  if (strain.strained)
    return "Your heart readings are out of range, so the advice is gentler than the score alone would give.";
  return effort && BECAUSE[effort];
}

/** How the day's effort and the time to be asleep by came about. */
export function explainAdvice(advice: Advice, hour12: boolean, isPast: boolean): string[] {
  const { sleepBy, usualWake, usualBedtime } = advice;
  const time = (minutes: number | null) => formatClock(minutes!, hour12);
  const bedtime =
    sleepBy === null
      ? null
      : `After a late or short night, be asleep by ${time(sleepBy)}. That aims at ${formatDuration(SLEEP_TARGET_MIN)} before your usual waking at ${time(usualWake)}, and stays near your usual bedtime of ${time(usualBedtime)}.`;
  const late = advice.circumstances.includes("lateBedtime")
    ? `You fell asleep at ${time(advice.bedtime)}, ${formatDuration(Math.floor(advice.bedtime!) - Math.floor(usualBedtime!))} after your usual ${time(usualBedtime)}.`
    : null;
  return (isPast ? [late] : [whyEffort(advice), late, bedtime]).filter((line) => line !== null);
}
