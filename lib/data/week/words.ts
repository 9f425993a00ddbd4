import { MOST_THAT_FITS_MIN, type Week } from "@/lib/domain/week/week";
import { weekdayOf } from "@/lib/format/dates";
import { countOf } from "@/lib/format/numbers";

/** How to spread the aerobic minutes that are left. */
export function aerobicAdvice({ aerobic, plan, today }: Week): string | null {
  if (!aerobic) return null;
  if (aerobic.left === 0) return "You have met this week’s target.";
  const [first, last] = [plan[0]!.day, plan.at(-1)!.day];
  const oneDay = first === today ? "today" : `on ${weekdayOf(first)}`;
  const when = first === last ? oneDay : `a day, ${weekdayOf(first)} to ${weekdayOf(last)}`;
  const spread = `${countOf(aerobic.perDay, "minute")} ${when}`;
  return aerobic.fits
    ? `That is ${spread}${aerobic.perDay > MOST_THAT_FITS_MIN ? ", or less with a start today" : ""}.`
    : `That would take ${spread}, which is a lot. Do what fits: every minute counts, and a new week starts on ${weekdayOf(last + 1)}.`;
}

/** Where the strength days that are left can go. */
export function strengthAdvice({ strength, days, today }: Week): string | null {
  if (!strength) return null;
  if (strength.left === 0) return "You have met this week’s target.";
  const { planned } = strength;
  const done = days.filter((one) => one.strength).map(({ day }) => day);
  // Today's verdict may be to take it easy, and the plan must not overrule it.
  const when = planned
    .map((day) => (day === today ? "today (if you feel up to it)" : weekdayOf(day)))
    .join(" and ");
  const nextWeek = `A new week starts on ${weekdayOf(days[0]!.day)}.`;
  if (planned.length === 0) return `A second strength day no longer fits. ${nextWeek}`;
  if (!strength.fits) {
    return `Only one session still fits. It is planned for ${when}. ${nextWeek}`;
  }
  const backToBack = planned.some((day) => [...done, ...planned].includes(day - 1));
  return backToBack
    ? `Planned for ${when}. That makes two days in a row, so work different muscles on each.`
    : `Planned for ${when}, which leaves time to rest in between.`;
}

/** What stands in the targets' place in a week with resting days. */
export function describeRest({ aerobic }: Week, goesOn: boolean) {
  const done = aerobic?.done ? ` You did ${countOf(aerobic.done, "aerobic minute")}.` : "";
  return goesOn
    ? {
        title: "Resting",
        message: "There is no plan while you rest, and nothing to make up afterwards.",
      }
    : {
        title: "A week with rest",
        message: `It has no target, and there is nothing to make up.${done}`,
      };
}
