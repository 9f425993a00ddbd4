import { HOUR_MS, MINUTE_MS } from "@/lib/time/days";
import { TIME_ZONE, timeOn } from "../samples";

/** The clock and zone that the adapters, the fakes and the import all see. */
export const phone = { now: 0, timeZone: TIME_ZONE };

export const at = (day, clock) => Date.parse(timeOn(day, clock));

/** How the store misbehaves: the delay of each query, and the sample types that fail or hang. */
export const trouble = { delayMs: 0, fails: [], hangs: [] };

export function resetPhone() {
  Object.assign(phone, { now: at(0, "09:20"), timeZone: TIME_ZONE });
  Object.assign(trouble, { delayMs: 0, fails: [], hangs: [] });
}

/** Awaited by every query. `asksFor` says whether the query is one for a sample type. */
export async function meetTrouble(asksFor) {
  if (trouble.delayMs > 0) await new Promise((resume) => setTimeout(resume, trouble.delayMs));
  if (trouble.hangs.some(asksFor)) await new Promise(() => undefined);
  if (trouble.fails.some(asksFor)) throw new Error("The query failed at a value of 56.");
}

/**
 * Merges steps as both platforms do: each minute counts one source, and a sample is spread evenly
 * over its minutes. `clockOf` places a minute; the result maps each group's start to its total.
 */
export function mergeSteps(samples, origin, length = HOUR_MS, clockOf = (minute) => minute) {
  const lengthOf = ({ start, end }) => Math.max(end - start, MINUTE_MS);
  const minutes = new Map();
  for (const sample of samples) {
    for (let minute = sample.start; minute < sample.start + lengthOf(sample); minute += MINUTE_MS) {
      if (!minutes.has(minute) || sample.sourceDevice === "Watch") minutes.set(minute, sample);
    }
  }
  const groups = new Map();
  for (const [minute, sample] of [...minutes].sort(([a], [b]) => a - b)) {
    const start = origin + Math.floor((clockOf(minute, sample) - origin) / length) * length;
    const group = groups.get(start) ?? { first: sample, sum: 0 };
    group.sum += (sample.value * MINUTE_MS) / lengthOf(sample);
    groups.set(start, group);
  }
  return groups;
}
