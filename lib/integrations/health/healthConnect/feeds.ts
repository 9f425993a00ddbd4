import {
  getChanges,
  readRecords,
  type RecordResult,
  type RecordType,
} from "react-native-health-connect";
import type { Category } from "@/lib/contracts/health";
import { DATES } from "@/lib/contracts/possible";
import { currentMoment } from "@/lib/time/clock";
import { DAY_MS } from "@/lib/time/days";
import { widen, type Span } from "@/lib/time/spans";
import type { Feed } from "../feeds";
import { mergedFeed } from "../merged";
import { ask, between, isUnreadable, Refused } from "./client";
import {
  idOf,
  measureHrv,
  measureRestingHr,
  measureSleep,
  measureSteps,
  measureWeight,
  measureWorkout,
  toSamples,
  type Measure,
  type RawRecord,
} from "./samples";
import { mergedSteps, ONE_CALL_MS } from "./steps";

export const RECORD_TYPES = {
  sleep: "SleepSession",
  hrv: "HeartRateVariabilityRmssd",
  rhr: "RestingHeartRate",
  steps: "Steps",
  exercise: "ExerciseSession",
  workouts: "ExerciseSession",
  weight: "Weight",
} as const satisfies Partial<Record<Category, RecordType>>;

export type Offered = keyof typeof RECORD_TYPES;

/** Without the history permission, an app reads from 30 days before it was first granted access. */
export const ALWAYS_READABLE_MS = 30 * DAY_MS;
/** A record is found by its start, so a read looks back this far for a session still going on. */
const LONGEST_SESSION_MS = 3 * DAY_MS;

const limit = async () => currentMoment().now - ALWAYS_READABLE_MS;

function feedOf<Type extends RecordType>(
  type: Type,
  measure: (record: RecordResult<Type>) => Measure[],
): Feed & { notBefore(): number; firstIn(span: Span): ReturnType<Feed["oldest"]> } {
  type Found = RecordResult<Type> & RawRecord;
  /** Set by `oldest`, which every refresh calls before it reads history. */
  let notBefore = 0;

  function convert(records: readonly Found[]) {
    const { timeZone } = currentMoment();
    return records.flatMap((record) => toSamples(record, measure(record), timeZone));
  }

  async function firstIn({ start, end }: Span): ReturnType<Feed["oldest"]> {
    const options = { timeRangeFilter: between({ start, end }), ascendingOrder: true, pageSize: 1 };
    try {
      const { records } = await ask(() => readRecords(type, options));
      const first = records[0] as (RawRecord & { startTime?: string; time?: string }) | undefined;
      return first && { start: Date.parse(first.startTime ?? first.time!), id: idOf(first) };
    } catch (error) {
      if (!isUnreadable(error)) throw error;
      // The first record cannot be read, so its day is found by halving.
      if (end - start <= DAY_MS) return { start };
      const middle = Math.floor((start + end) / 2);
      return (await firstIn({ start, end: middle })) ?? firstIn({ start: middle, end });
    }
  }

  async function firstFrom(start: number) {
    const first = await firstIn({ start, end: DATES.end });
    notBefore = start;
    return first;
  }

  const token = async () => (await ask(() => getChanges({ recordTypes: [type] }))).nextChangesToken;

  return {
    limit,
    token,
    firstIn,
    notBefore: () => notBefore,
    // The library never reports the history permission as granted, so the long read is tried.
    oldest: () =>
      firstFrom(0).catch(async (error: unknown) => {
        if (error instanceof Refused) return firstFrom(await limit());
        throw error;
      }),
    async around({ start, end }) {
      if (end <= Math.max(start, notBefore)) return [];
      const timeRangeFilter = between({ start: Math.max(start, notBefore), end });
      const pages: Found[][] = [];
      // The token after the last page is null or, before Android 14, empty.
      let pageToken: string | undefined;
      do {
        const options = pageToken ? { timeRangeFilter, pageToken } : { timeRangeFilter };
        const page = await ask(() => readRecords(type, options));
        pages.push(page.records as Found[]);
        pageToken = page.pageToken;
      } while (pageToken);
      return pages.flatMap(convert);
    },
    async changes(changesToken) {
      const page = await ask(() => getChanges({ changesToken }));
      if (page.changesTokenExpired) {
        return { added: [], deleted: [], token: await token(), more: false, expired: true };
      }
      const written = page.upsertionChanges.map(({ record }) => record as unknown as Found);
      const latest = [...new Map(written.map((record) => [idOf(record), record])).values()];
      // A night that was rewritten as all awake has no samples that would replace its old ones.
      const emptied = latest.filter((record) => measure(record).length === 0);
      return {
        added: convert(latest),
        deleted: [...page.deletionChanges.map(({ recordId }) => recordId), ...emptied.map(idOf)],
        token: page.nextChangesToken,
        more: page.hasMore,
      };
    },
  };
}

function stepsFeed(installId: string): Feed {
  const raw = feedOf(RECORD_TYPES.steps, measureSteps);
  const changes: Feed["changes"] = (token) =>
    raw.changes(token).catch(async (error: unknown) => {
      if (!isUnreadable(error)) throw error;
      // Only a new token gets past that record. The totals can still be read, so they are reread.
      return { added: [], deleted: [], token: await raw.token(), more: false, unplaced: true };
    });
  return mergedFeed({ ...raw, changes }, async (span) => {
    // Every empty hour comes back as a group of its own, so a long span is looked into first.
    const isLong = span.end - span.start > ONE_CALL_MS;
    const near = { start: Math.max(span.start - DAY_MS, raw.notBefore()), end: span.end + DAY_MS };
    if (isLong && !(await raw.firstIn(near))) return [];
    return mergedSteps(installId, span, raw.notBefore());
  });
}

export function healthConnectFeeds(installId: string): Record<Category, Feed[]> {
  const nights = feedOf(RECORD_TYPES.sleep, measureSleep);
  return {
    sleep: [{ ...nights, around: (span) => nights.around(widen(span, LONGEST_SESSION_MS)) }],
    hrv: [feedOf(RECORD_TYPES.hrv, measureHrv)],
    rhr: [feedOf(RECORD_TYPES.rhr, measureRestingHr)],
    steps: [stepsFeed(installId)],
    exercise: [],
    workouts: [feedOf(RECORD_TYPES.workouts, measureWorkout)],
    steadiness: [],
    weight: [feedOf(RECORD_TYPES.weight, measureWeight)],
  };
}
