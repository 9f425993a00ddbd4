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
import { groupBy, sumOf } from "@/lib/lists";
import { HOUR_MS } from "@/lib/time/days";
import { widen, type Span } from "@/lib/time/spans";
import type { Feed } from "../feeds";
import { LONGEST_COUNT_MS, mergedFeed, stepHours } from "../merged";
import { ask } from "./client";
import {
  measureAs,
  measureSleep,
  measureSteadiness,
  measureWorkout,
  toSample,
  type Measure,
  type RawSample,
} from "./samples";

const SLEEP = "HKCategoryTypeIdentifierSleepAnalysis";
const QUANTITY = "HKQuantityTypeIdentifier";
const STEPS = `${QUANTITY}StepCount`;

type TypedFeed = Feed & { type: ObjectTypeIdentifier };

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
  { type, ...queries }: Queries<Raw>,
  measure: (raw: Raw) => Measure | undefined,
): TypedFeed {
  const sorted: Queries<Raw>["sorted"] = (query) => ask(() => queries.sorted(query));
  const anchored: Queries<Raw>["anchored"] = (query) => ask(() => queries.anchored(query));
  const convert = (samples: readonly Raw[]) =>
    samples.flatMap((raw) => {
      const measured = measure(raw);
      return measured ? toSample(raw, measured) : [];
    });

  return {
    type,
    async oldest() {
      const [first] = await sorted({ limit: 1, ascending: true });
      return first && { start: first.startDate.getTime(), id: first.uuid };
    },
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

const sleep = feedOf<CategorySampleTyped<typeof SLEEP>>(
  {
    type: SLEEP,
    sorted: (query) => queryCategorySamples(SLEEP, query),
    anchored: (query) => queryCategorySamplesWithAnchor(SLEEP, query),
  },
  measureSleep,
);

// A workout is a proxy that crosses to Swift for each field, unless it is copied out.
const workouts = feedOf<WorkoutSampleTyped>(
  {
    type: "HKWorkoutTypeIdentifier",
    sorted: async (query) => (await queryWorkoutSamples(query)).map((proxy) => proxy.toJSON()),
    async anchored(query) {
      const page = await queryWorkoutSamplesWithAnchor(query);
      return { ...page, samples: page.workouts.map((proxy) => proxy.toJSON()) };
    },
  },
  measureWorkout,
);

/** HealthKit's own merge of phone and watch, by UTC hour, so that travel changes no id. */
async function mergedSteps(installId: string, span: Span) {
  const hourOf = (instant: number) => Math.floor(instant / HOUR_MS) * HOUR_MS;
  const hours = { start: hourOf(span.start), end: hourOf(span.end) + HOUR_MS };
  const { date } = during(widen(hours, LONGEST_COUNT_MS));
  const filter = {
    ...during(hours),
    AND: [{ date: { ...date, strictStartDate: true, strictEndDate: true } }],
  };
  const sums = await ask(() =>
    queryStatisticsCollectionForQuantity(
      STEPS,
      ["cumulativeSum"],
      new Date(hours.start),
      { minute: 15 },
      { filter, unit: "count" },
    ),
  );
  const counted = sums
    .flatMap(({ startDate, sumQuantity }) =>
      startDate && sumQuantity ? { start: startDate.getTime(), value: sumQuantity.quantity } : [],
    )
    // A sample that lies across an edge brings a part of the hour beyond it.
    .filter(({ start }) => start >= hours.start && start < hours.end);
  const counts = [...groupBy(counted, ({ start }) => hourOf(start))].map(([start, quarters]) => {
    return { start, end: start + HOUR_MS, value: sumOf(quarters, ({ value }) => value), quarters };
  });
  return stepHours(installId, counts);
}

function stepsFeed(installId: string): TypedFeed {
  const raw = quantityFeed(STEPS, "count", measureAs("steps"));
  return { ...mergedFeed(raw, (span) => mergedSteps(installId, span)), type: STEPS };
}

/** An anchor holds its feeds' places in this order, so a new feed goes last. */
export const healthKitFeeds = (installId: string): Record<Category, TypedFeed[]> => ({
  sleep: [sleep],
  hrv: [
    quantityFeed(`${QUANTITY}HeartRateVariabilitySDNN`, "ms", measureAs("hrvSdnn")),
    quantityFeed(`${QUANTITY}HeartRateVariabilityRMSSD`, "ms", measureAs("hrvRmssd")),
  ],
  rhr: [quantityFeed(`${QUANTITY}RestingHeartRate`, "count/min", measureAs("restingHr"))],
  steps: [stepsFeed(installId)],
  exercise: [quantityFeed(`${QUANTITY}AppleExerciseTime`, "min", measureAs("exerciseMin"))],
  workouts: [workouts],
  steadiness: [quantityFeed(`${QUANTITY}AppleWalkingSteadiness`, "%", measureSteadiness)],
  weight: [quantityFeed(`${QUANTITY}BodyMass`, "kg", measureAs("weight"))],
});
