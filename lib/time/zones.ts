import { findZone, type OffsetAt } from "@/lib/contracts/timeZone";
import { DAY_MS, HOUR_MS, type Day } from "./days";

export { isTimeZone } from "@/lib/contracts/timeZone";

/** An instant, and the zone that the phone is in. */
export interface Moment {
  now: number;
  timeZone: string;
  /** The phone shows its clock with am and pm. */
  hour12?: boolean;
}

interface Zone {
  offsetAt: OffsetAt;
  /** By UTC week: its one offset, or null in a week with a clock change. */
  offsets: Map<number, number | null>;
}

const WEEK_MS = 7 * DAY_MS;
const zones = new Map<string, Zone>();

function addZone(timeZone: string): Zone {
  const offsetAt = findZone(timeZone);
  if (!offsetAt) throw new RangeError(`${timeZone} is no time zone.`);
  const zone = { offsetAt, offsets: new Map() };
  zones.set(timeZone, zone);
  return zone;
}

/** What a clock in the zone shows at the instant, as milliseconds since its own 1970. */
export function wallClock(instant: number, timeZone: string): number {
  const zone = zones.get(timeZone) ?? addZone(timeZone);
  const week = Math.floor(instant / WEEK_MS);
  let offset = zone.offsets.get(week);
  if (offset === undefined) {
    const first = zone.offsetAt(week * WEEK_MS);
    offset = first === zone.offsetAt((week + 1) * WEEK_MS) ? first : null;
    zone.offsets.set(week, offset);
  }
  return instant + (offset ?? zone.offsetAt(instant));
}

export const dayAt = (instant: number, timeZone: string): Day =>
  Math.floor(wallClock(instant, timeZone) / DAY_MS);

export const todayAt = ({ now, timeZone }: Moment) => dayAt(now, timeZone);

/** The day of someone who has not been to bed: until 04:00, it is still yesterday. */
export const dayWithoutSleep = ({ now, timeZone }: Moment): Day =>
  Math.floor((wallClock(now, timeZone) - 4 * HOUR_MS) / DAY_MS);

/** The instant at which the zone's clock shows `wall`; the one after, if the clock skips it. */
export function instantAt(wall: number, timeZone: string): number {
  const [before, after] = [wall - DAY_MS, wall + DAY_MS].map(
    (near) => wall - (wallClock(near, timeZone) - near),
  ) as [number, number];
  return wallClock(before, timeZone) !== wall && wallClock(after, timeZone) === wall
    ? after
    : before;
}
