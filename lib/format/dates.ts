import { calendar, MINUTE_MS, type Day } from "@/lib/time/days";
import { dayAt, todayAt, wallClock, type Moment } from "@/lib/time/zones";

/** "Thursday 12 March". */
export const formatLongDay = (day: Day) => calendar(day).format("dddd D MMMM");

export const weekdayOf = (day: Day) => calendar(day).format("dddd");

export const initialOf = (day: Day) => weekdayOf(day).charAt(0);

/** "10 Feb", with the year when it is not this one. */
export const formatShortDay = (day: Day, today: Day) =>
  calendar(day).format(calendar(day).year() === calendar(today).year() ? "D MMM" : "D MMM YYYY");

const NEAR_DAYS = ["today", "yesterday"];

/** "today", "yesterday" or "on 12 Jan". */
export const describeDate = (day: Day, today: Day, near = NEAR_DAYS) =>
  near[today - day] ?? `on ${formatShortDay(day, today)}`;

export const describeNight = (day: Day, today: Day) => describeDate(day, today, ["last night"]);

/** "22:45" or "10:45 pm", from minutes after a midnight, or before it. */
export const formatClock = (minutes: number, hour12 = false) =>
  calendar(0)
    .add(Math.floor(minutes), "minute")
    .format(hour12 ? "h:mm a" : "HH:mm");

/** "today, 07:42", "yesterday, 21:10", "10 Feb, 08:00". */
export function formatWhen(instant: number, moment: Moment, timeZone = moment.timeZone): string {
  const [day, today] = [dayAt(instant, timeZone), todayAt(moment)];
  const date = NEAR_DAYS[today - day] ?? formatShortDay(day, today);
  return `${date}, ${formatClock(wallClock(instant, timeZone) / MINUTE_MS, moment.hour12)}`;
}
