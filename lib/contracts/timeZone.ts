/** How far a zone's clocks are ahead of UTC at an instant, in milliseconds. */
export type OffsetAt = (instant: number) => number;

/** A phone may know only one name of a zone that was renamed. */
const SAME_ZONES = [
  ["Europe/Kyiv", "Europe/Kiev"],
  ["Asia/Kolkata", "Asia/Calcutta"],
  ["Asia/Kathmandu", "Asia/Katmandu"],
  ["Asia/Yangon", "Asia/Rangoon"],
  ["Asia/Ho_Chi_Minh", "Asia/Saigon"],
  ["America/Nuuk", "America/Godthab"],
  ["America/Argentina/Buenos_Aires", "America/Buenos_Aires"],
  ["America/Argentina/Cordoba", "America/Cordoba"],
  ["America/Indiana/Indianapolis", "America/Indianapolis"],
  ["America/Kentucky/Louisville", "America/Louisville"],
  ["Atlantic/Faroe", "Atlantic/Faeroe"],
  ["UTC", "Etc/UTC", "GMT", "Etc/GMT"],
];
/** iOS lists none of these. They carry the opposite sign: Etc/GMT-1 is an hour ahead of UTC. */
const FIXED_ZONE = /^Etc\/GMT([+-]\d|\+1[0-2]|-1[0-4])$/;

function askIntl(timeZone: string): OffsetAt | undefined {
  try {
    const format = new Intl.DateTimeFormat("en-US", {
      timeZone,
      hour12: false,
      year: "numeric",
      month: "numeric",
      day: "numeric",
      hour: "numeric",
      minute: "numeric",
      second: "numeric",
    });
    return (instant) => {
      const parts = format.format(instant).match(/\d+/g)!;
      const [month, day, year, hour, minute, second] = parts.map(Number);
      const wall = Date.UTC(year!, month! - 1, day, hour! % 24, minute, second);
      return wall - Math.floor(instant / 1000) * 1000;
    };
  } catch {
    return undefined;
  }
}

function lookUp(name: string): OffsetAt | undefined {
  const hoursBehind = FIXED_ZONE.exec(name)?.[1];
  if (hoursBehind) return () => -Number(hoursBehind) * 3_600_000;
  // Newer engines take "+05:30" for a zone, and a phone's does not.
  if (!/^[a-z]/i.test(name)) return undefined;
  return (SAME_ZONES.find((names) => names.includes(name)) ?? [name]).map(askIntl).find(Boolean);
}

const known = new Map<string, OffsetAt>();

/** Undefined for a name that is no zone. */
export function findZone(name: string): OffsetAt | undefined {
  const zone = known.get(name) ?? lookUp(name);
  if (zone) known.set(name, zone);
  return zone;
}

export const isTimeZone = (name: string) => findZone(name) !== undefined;
