import { DAY_MS, HOUR_MS, MINUTE_MS, type Day } from "@/lib/time/days";
import { coveredMs, type Span } from "@/lib/time/spans";
import { wallClock } from "@/lib/time/zones";
import { groupBy, largest } from "@/lib/lists";
import { sourceOf, type Reading } from "./summary";

export const SESSION_GAP_MS = 2 * HOUR_MS;
/** A session that ends at 18:00 or later belongs to the next day. */
export const EVENING_MS = 6 * HOUR_MS;
/** Less sleep than this is a night that was only partly recorded. */
export const FULL_NIGHT_MIN = 180;

export interface SleepSession extends Span {
  day: Day;
  asleepMs: number;
  readings: Reading[];
}

/** Joins sleep readings, given in order of start, into sessions. */
export function sleepSessions(readings: readonly Reading[]): SleepSession[] {
  const runs: { readings: Reading[]; last: Reading }[] = [];
  for (const reading of readings) {
    if (reading.end === reading.start) continue;
    const run = runs[runs.length - 1];
    if (!run || reading.start - run.last.end > SESSION_GAP_MS) {
      runs.push({ readings: [reading], last: reading });
    } else {
      run.readings.push(reading);
      if (reading.end > run.last.end) run.last = reading;
    }
  }
  return runs.map(({ readings, last }) => ({
    start: readings[0]!.start,
    end: last.end,
    day: Math.floor((wallClock(last.end, last.timeZone) + EVENING_MS) / DAY_MS),
    asleepMs: coveredMs(readings),
    readings,
  }));
}

/** A session's stages, from the one source that staged most of it. */
function sessionStages({ readings }: SleepSession) {
  const staged = readings.filter(({ type }) => type !== "sleepAsleep");
  const sources = [...groupBy(staged, sourceOf)].sort(([a], [b]) => (a < b ? -1 : 1));
  const chosen = largest(sources, ([, own]) => coveredMs(own))?.[1] ?? [];
  return {
    deep: coveredMs(chosen.filter(({ type }) => type === "sleepDeep")),
    deepOrRem: coveredMs(chosen.filter(({ type }) => type !== "sleepCore")),
    all: coveredMs(chosen),
  };
}

/** One day's sleep and stages, from its sessions. */
export function sleepValues(sessions: readonly SleepSession[]) {
  let [asleep, deep, deepOrRem, staged] = [0, 0, 0, 0];
  for (const session of sessions) {
    const stages = sessionStages(session);
    asleep += session.asleepMs;
    deep += stages.deep;
    deepOrRem += stages.deepOrRem;
    staged += stages.all;
  }
  const sleepMin = asleep / MINUTE_MS;
  if (deepOrRem === 0 || staged < asleep / 2) return { sleepMin };
  return {
    sleepMin,
    deepMin: deep / MINUTE_MS,
    remMin: (deepOrRem - deep) / MINUTE_MS,
    coreMin: (staged - deepOrRem) / MINUTE_MS,
  };
}

/** The session that holds most of a day's sleep, if it is long enough to be the night. */
export function mainSession(sessions: readonly SleepSession[]) {
  const longest = largest(sessions, ({ asleepMs }) => asleepMs);
  return longest && longest.asleepMs >= FULL_NIGHT_MIN * MINUTE_MS ? longest : null;
}
