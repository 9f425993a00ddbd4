import { ADULT_AGE } from "@/lib/contracts/profile";
import { WEEK_DAYS, weekOf } from "@/lib/domain/week/week";
import { aerobicMinutes, strengthDays } from "../facts";
import { ANY_MOVEMENT, WEEKLY_MIX } from "../reasons";
import { say } from "../runs";
import { finding } from "./finding";

/** On the week's first day, how the last one ended. */
export const lastWeek = finding({
  reserved: true,
  find({ history, week: { days, today }, advice, steadiness }) {
    // It gives way where it would crowd out why the morning is poor.
    const isCrowded = advice.strain.strained || (steadiness && advice.effort === "easy");
    if (days[0]!.day !== today || advice.effort === "rest" || isCrowded) return null;
    const first = today - WEEK_DAYS;
    const { aerobic, strength, days: past } = weekOf(first, today, history);
    const wasRead = !history.unread.includes("exercise") && !history.unread.includes("workouts");
    const isKnown = history.firstDay <= first && past.some(({ day }) => history.aerobic.has(day));
    const rested = past.some(({ resting }) => resting);
    const isWorthTelling = isKnown && (!rested || !!aerobic?.done);
    return (
      aerobic && wasRead && isWorthTelling && { ...aerobic, lifted: strength?.done ?? 0, rested }
    );
  },
  topics: () => [],
  sentences({ done, left, target, lifted, rested }, { person }) {
    const minutes = aerobicMinutes("value", done, "lastWeek");
    const lifting = lifted > 0 && say` and ${strengthDays("value", lifted, "lastWeek")}`;
    if (done === 0)
      return [
        say`No aerobic minutes were recorded last week${lifted > 0 && say`, but you did ${strengthDays("value", lifted, "lastWeek")}`}.`,
      ];
    if (rested || person.ageYears < ADULT_AGE) {
      return [say`Last week${rested && ", with time off to rest,"} came to ${minutes}${lifting}.`];
    }
    return left === 0
      ? [say`Last week came to ${minutes}${lifting}, so you met the aerobic target.`]
      : [
          say`Last week ended with ${{ ...minutes, text: String(done) }} of ${aerobicMinutes("target", target, "lastWeek")}${lifting}.`,
        ];
  },
  reason: ({ left }) => (left === 0 ? WEEKLY_MIX : ANY_MOVEMENT),
});
