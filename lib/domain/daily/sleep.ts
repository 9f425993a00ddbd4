import { groupBy, largest, sumOf } from "@/lib/lists";
import { FULL_NIGHT_MIN } from "@/lib/metricTraits";
import { DAY_MS, HOUR_MS, MINUTE_MS, type Day } from "@/lib/time/days";
import { coveredMs, type Span } from "@/lib/time/spans";
import { wallClock } from "@/lib/time/zones";
import { sourceOf, type DaySummary, type Reading } from "./summary";

export const SESSION_GAP_MS = 2 * HOUR_MS;
/** A session that ends at 18:00 or later belongs to the next day. */
export const EVENING_MS = 6 * HOUR_MS;
/** A session that starts in these hours is a nap, unless it is the day's main sleep. */
const NAP_HOURS = { from: 9, to: 21 };

export interface SleepSession extends Span {
  day: Day;
  /** Its start and end on the local clock. */
  wall: Span;
  asleepMs: number;
  stagedMs: number;
  deepOrRemMs: number;
  deepMs: number;
}

export const morningAfter = ({ end, timeZone }: Reading): Day =>
  Math.floor((wallClock(end, timeZone) + EVENING_MS) / DAY_MS);

/** The stages of the one source that staged most of a session. */
function stagesOf(readings: readonly Reading[]): Reading[] {
  const staged = readings.filter(({ type }) => type !== "sleepAsleep");
  const sources = [...groupBy(staged, sourceOf)].sort(([a], [b]) => (a < b ? -1 : 1));
  return largest(sources, ([, own]) => coveredMs(own))?.[1] ?? [];
}

/** From its first stage to its last, the staging source alone says who is asleep. */
function withoutBlocksOver(stages: readonly Reading[], readings: readonly Reading[]): Span[] {
  const { start: from, sourceDevice } = stages[0]!;
  const to = largest(stages, ({ end }) => end)!.end;
  const others = readings.filter((reading) => reading.sourceDevice !== sourceDevice);
  return others
    .flatMap(({ start, end }) => [
      { start, end: Math.min(end, from) },
      { start: Math.max(start, to), end },
    ])
    .filter(({ start, end }) => start < end)
    .concat(readings.filter((reading) => reading.sourceDevice === sourceDevice));
}

function sessionOf(readings: readonly Reading[], last: Reading): SleepSession {
  const first = readings[0]!;
  const stages = stagesOf(readings);
  const [stagedMs, unionMs] = [coveredMs(stages), coveredMs(readings)];
  const hidesWaking = stagedMs < unionMs && stagedMs >= unionMs / 2;
  return {
    start: first.start,
    end: last.end,
    day: morningAfter(last),
    wall: {
      start: wallClock(first.start, first.timeZone),
      end: wallClock(last.end, last.timeZone),
    },
    asleepMs: hidesWaking ? coveredMs(withoutBlocksOver(stages, readings)) : unionMs,
    stagedMs,
    deepOrRemMs: coveredMs(stages.filter(({ type }) => type !== "sleepCore")),
    deepMs: coveredMs(stages.filter(({ type }) => type === "sleepDeep")),
  };
}

/** Joins sleep readings, given in order of start, into sessions. */
export function sleepSessions(readings: readonly Reading[]): SleepSession[] {
  const runs: { readings: Reading[]; last: Reading }[] = [];
  for (const reading of readings) {
    if (reading.end === reading.start || reading.type === "timeInBed") continue;
    const run = runs[runs.length - 1];
    if (!run || reading.start - run.last.end > SESSION_GAP_MS) {
      runs.push({ readings: [reading], last: reading });
    } else {
      run.readings.push(reading);
      if (reading.end > run.last.end) run.last = reading;
    }
  }
  return runs.map((run) => sessionOf(run.readings, run.last));
}

const longestOf = (sessions: readonly SleepSession[]) =>
  largest(sessions, ({ asleepMs }) => asleepMs)!;

/** The session that holds most of a day's sleep, if it is long enough to be the night. */
export function mainSession(sessions: readonly SleepSession[]) {
  const longest = longestOf(sessions);
  return longest.asleepMs >= FULL_NIGHT_MIN * MINUTE_MS ? longest : null;
}

const minutesAsleep = (sessions: readonly SleepSession[]) =>
  sumOf(sessions, ({ asleepMs }) => asleepMs) / MINUTE_MS;

function startsByDay({ wall }: SleepSession): boolean {
  const hour = (wall.start % DAY_MS) / HOUR_MS;
  return hour >= NAP_HOURS.from && hour < NAP_HOURS.to;
}

function stageValues(sessions: readonly SleepSession[]) {
  const deep = sumOf(sessions, ({ deepMs }) => deepMs);
  const deepOrRem = sumOf(sessions, ({ deepOrRemMs }) => deepOrRemMs);
  const staged = sumOf(sessions, ({ stagedMs }) => stagedMs);
  if (deepOrRem === 0 || staged / MINUTE_MS < minutesAsleep(sessions) / 2) return null;
  return {
    deepMin: deep / MINUTE_MS,
    remMin: (deepOrRem - deep) / MINUTE_MS,
    coreMin: (staged - deepOrRem) / MINUTE_MS,
  };
}

/** One day's sleep, stages, bedtime and wake, from its sessions. */
export function sleepValues(sessions: readonly SleepSession[]): Partial<DaySummary> {
  const [longest, night] = [longestOf(sessions), mainSession(sessions)];
  return {
    sleepMin: minutesAsleep(sessions),
    napMin: minutesAsleep(sessions.filter((one) => one !== night && startsByDay(one))),
    longestSleepMin: longest.asleepMs / MINUTE_MS,
    longestDeepRemMin: longest.deepOrRemMs / MINUTE_MS,
    ...stageValues(sessions),
    ...(night && {
      bedtime: (night.wall.start - night.day * DAY_MS) / MINUTE_MS,
      wake: (night.wall.end - night.day * DAY_MS) / MINUTE_MS,
      sleepBeforeBedMin: minutesAsleep(sessions.filter(({ start }) => start < night.start)),
    }),
  };
}
