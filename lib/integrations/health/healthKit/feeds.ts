import {
  getEarliestAuthorizedSampleDates,
  queryCategorySamples,
  queryCategorySamplesWithAnchor,
  queryQuantitySamples,
  queryQuantitySamplesWithAnchor,
  queryStatisticsCollectionForQuantity,
  queryWorkoutSamples,
  queryWorkoutSamplesWithAnchor,
  type CategorySampleTyped,
  type DateFilter,
  type ObjectTypeIdentifier,
  type Quantity,
  type QuantityTypeIdentifier,
  type UnitForIdentifier,
  type WorkoutSampleTyped,
} from "@kingstinct/react-native-healthkit";
import type { Category } from "@/lib/contracts/health";
import { currentMoment } from "@/lib/time/clock";
import { DAY_MS, HOUR_MS } from "@/lib/time/days";
import type { Span } from "@/lib/time/spans";
import { wallClock } from "@/lib/time/zones";
import type { Feed } from "../feeds";
import { mergedFeed, stepHourId, stepHours, type StepCount } from "../merged";
import {
  measureAs,
  measureSleep,
  measureSteadiness,
  measureWorkout,
  toSample,
  type Measure,
  type RawSample,
} from "./samples";

export const TYPES = {
  sleep: "HKCategoryTypeIdentifierSleepAnalysis",
  hrv: "HKQuantityTypeIdentifierHeartRateVariabilitySDNN",
  rhr: "HKQuantityTypeIdentifierRestingHeartRate",
  steps: "HKQuantityTypeIdentifierStepCount",
  exercise: "HKQuantityTypeIdentifierAppleExerciseTime",
  workouts: "HKWorkoutTypeIdentifier",
  steadiness: "HKQuantityTypeIdentifierAppleWalkingSteadiness",
  weight: "HKQuantityTypeIdentifierBodyMass",
} as const satisfies Record<Category, ObjectTypeIdentifier>;

const ALL = 0;
const PAGE_SIZE = 2000;

interface Query {
  limit: number;
  filter?: { date: DateFilter };
}

/** The library has a pair of queries for each kind of sample. */
interface Queries<Raw> {
  type: ObjectTypeIdentifier;
  sorted(query: Query & { ascending: boolean }): Promise<readonly Raw[]>;
  anchored(query: Query & { anchor?: string }): Promise<{
    samples: readonly Raw[];
    deletedSamples: readonly { uuid: string }[];
    newAnchor: string;
  }>;
}

/** Takes in every sample that overlaps the span. */
const during = ({ start, end }: Span) => ({
  date: { startDate: new Date(start), endDate: new Date(end) },
});

function feedOf<Raw extends RawSample>(
  { type, sorted, anchored }: Queries<Raw>,
  measure: (raw: Raw) => Measure | undefined,
): Feed {
  const convert = (samples: readonly Raw[]) =>
    samples.flatMap((raw) => {
      const measured = measure(raw);
      return measured ? toSample(raw, measured) : [];
    });

  return {
    oldest: async () =>
      (await sorted({ limit: 1, ascending: true }))[0]?.startDate.getTime() ?? null,
    limit: async () =>
      (await getEarliestAuthorizedSampleDates([type]))[type]?.getTime() ?? -Infinity,
    around: async (span) =>
      convert(await sorted({ limit: ALL, ascending: true, filter: during(span) })),
    async token() {
      // HealthKit has no anchor for "now", only that of the last sample a query gave. Asking for
      // the newest spares a pass through all history; whatever was saved after it comes twice.
      const [newest] = await sorted({ limit: 1, ascending: false });
      const startDate = newest?.startDate ?? new Date(0);
      return (await anchored({ limit: ALL, filter: { date: { startDate } } })).newAnchor;
    },
    async changes(anchor) {
      const { samples, deletedSamples, newAnchor } = await anchored({ limit: PAGE_SIZE, anchor });
      return {
        added: convert(samples),
        deleted: deletedSamples.map(({ uuid }) => uuid),
        token: newAnchor,
        // Only an empty page says that there are no more.
        more: samples.length + deletedSamples.length > 0,
      };
    },
  };
}

/** Without a unit, HealthKit answers in the one that the user prefers. */
const quantityFeed = <Type extends QuantityTypeIdentifier>(
  type: Type,
  unit: UnitForIdentifier<Type>,
  measure: (raw: Quantity) => Measure,
) =>
  feedOf<RawSample & Quantity>(
    {
      type,
      sorted: (query) => queryQuantitySamples(type, { ...query, unit }),
      anchored: (query) => queryQuantitySamplesWithAnchor(type, { ...query, unit }),
    },
    measure,
  );

const sleep = feedOf<CategorySampleTyped<typeof TYPES.sleep>>(
  {
    type: TYPES.sleep,
    sorted: (query) => queryCategorySamples(TYPES.sleep, query),
    anchored: (query) => queryCategorySamplesWithAnchor(TYPES.sleep, query),
  },
  measureSleep,
);

// A workout is a proxy that crosses to Swift for each field, unless it is copied out.
const workouts = feedOf<WorkoutSampleTyped>(
  {
    type: TYPES.workouts,
    sorted: async (query) => (await queryWorkoutSamples(query)).map((proxy) => proxy.toJSON()),
    async anchored(query) {
      const page = await queryWorkoutSamplesWithAnchor(query);
      return { ...page, samples: page.workouts.map((proxy) => proxy.toJSON()) };
    },
  },
  measureWorkout,
);

/**
 * HealthKit's own merge of phone and watch, by UTC hour, so that travel changes no id.
 * In a zone such as India's, midnight falls inside one of those hours, which is cut in two there.
 */
async function mergedSteps(installId: string, span: Span) {
  const { timeZone } = currentMoment();
  const hourOf = (instant: number) => Math.floor(instant / HOUR_MS) * HOUR_MS;
  const hours = { start: hourOf(span.start), end: hourOf(span.end) + HOUR_MS };
  const quarters = await queryStatisticsCollectionForQuantity(
    TYPES.steps,
    ["cumulativeSum"],
    new Date(hours.start),
    { minute: 15 },
    { filter: during(hours), unit: "count" },
  );

  const counts = quarters.flatMap(({ startDate, sumQuantity }): StepCount | [] => {
    if (!startDate || !sumQuantity) return [];
    const start = hourOf(startDate.getTime());
    // A sample that lies across an edge brings a part of the hour beyond it.
    if (start < hours.start || start >= hours.end) return [];
    const hour = { start, end: start + HOUR_MS, value: sumQuantity.quantity };
    const midnight = hour.end - (wallClock(hour.end, timeZone) % DAY_MS);
    if (midnight <= start) return hour;
    return startDate.getTime() < midnight
      ? { ...hour, end: midnight }
      : { ...hour, start: midnight, recordId: stepHourId(installId, start) };
  });
  return stepHours(installId, counts);
}

export const healthKitFeeds = (installId: string): Record<Category, Feed> => ({
  sleep,
  hrv: quantityFeed(TYPES.hrv, "ms", measureAs("hrvSdnn")),
  rhr: quantityFeed(TYPES.rhr, "count/min", measureAs("restingHr")),
  steps: mergedFeed(quantityFeed(TYPES.steps, "count", measureAs("steps")), (span) =>
    mergedSteps(installId, span),
  ),
  exercise: quantityFeed(TYPES.exercise, "min", measureAs("exerciseMin")),
  workouts,
  steadiness: quantityFeed(TYPES.steadiness, "%", measureSteadiness),
  weight: quantityFeed(TYPES.weight, "kg", measureAs("weight")),
});
