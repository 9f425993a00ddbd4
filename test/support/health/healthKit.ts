// The Swift side of @kingstinct/react-native-healthkit, written from its source and Apple's docs.
import { meetTrouble, mergeSteps } from "./phone";

const Q = "HKQuantityTypeIdentifier";
const SLEEP = "HKCategoryTypeIdentifierSleepAnalysis";
const WORKOUT = "HKWorkoutTypeIdentifier";
const RMSSD = `${Q}HeartRateVariabilityRMSSD`;
const STAGES = { timeInBed: 0, sleepAsleep: 1, awake: 2, sleepCore: 3, sleepDeep: 4, sleepRem: 5 };
const ACTIVITIES = { aerobic: 37, strength: 50, other: 57 };
/** Each type's units, with their sizes. The first is the one that this user prefers. */
const QUANTITIES = {
  hrvSdnn: [`${Q}HeartRateVariabilitySDNN`, { s: 1000, ms: 1 }],
  hrvRmssd: [RMSSD, { s: 1000, ms: 1 }],
  weight: [`${Q}BodyMass`, { lb: 0.45359237, kg: 1 }],
  restingHr: [`${Q}RestingHeartRate`, { "count/s": 60, "count/min": 1 }],
  steps: [`${Q}StepCount`, { count: 1 }],
  exerciseMin: [`${Q}AppleExerciseTime`, { hr: 60, min: 1 }],
  walkingSteadiness: [`${Q}AppleWalkingSteadiness`, { "%": 100 }],
};
const SEALED =
  'Error Domain=com.apple.healthkit Code=6 "Protected health data is inaccessible" UserInfo={}';

const typeOf = ({ type }) => (type in STAGES ? SLEEP : (QUANTITIES[type]?.[0] ?? WORKOUT));

export const healthKit = {
  reset: () =>
    Object.assign(healthKit, {
      /** Samples and deletion notices, in the order of saving. An anchor is a place in it. */
      rows: [],
      asked: new Set(),
      available: true,
      iosVersion: 26,
      /** True for everything, or the one sample type that the user refused. */
      refused: false,
      /** The sample type for which HealthKit cannot say whether it was asked for. */
      unsure: null,
      locked: false,
      sealed: false,
      limit: null,
      delivered: 0,
    }),
  put: (samples) => samples.forEach((sample) => healthKit.rows.push({ sample })),
  remove(ids, { notice = true } = {}) {
    for (const row of healthKit.rows.filter(({ sample }) => ids.includes(sample?.externalId))) {
      if (notice) healthKit.rows.push({ deleted: row.sample });
      delete row.sample;
    }
  },
};

function isWithin({ start, end }, date) {
  const { startDate = -Infinity, endDate = Infinity, strictStartDate, strictEndDate } = date;
  return (strictStartDate ? start : end) >= startDate && (strictEndDate ? end : start) < endDate;
}

/** The library drops a type that the system does not have from every request. */
const exists = (type) => type !== RMSSD || healthKit.iosVersion >= 27;

const troubleWith = (type) => meetTrouble((ours) => typeOf({ type: ours }) === type);

function matcher(type, { filter }) {
  if (!healthKit.asked.has(type)) throw new Error(`Crash: ${type} was never requested.`);
  if (healthKit.locked || healthKit.sealed) throw new Error(SEALED);
  return (sample) =>
    Boolean(sample) &&
    ![true, sample.type].includes(healthKit.refused) &&
    typeOf(sample) === type &&
    sample.start >= (healthKit.limit ?? -Infinity) &&
    [filter, ...(filter?.AND ?? [])].every((part) => isWithin(sample, part?.date ?? {}));
}

function serialize(sample, unit) {
  healthKit.delivered += 1;
  const productType = { Watch: "Watch7,1", Phone: "iPhone17,1" }[sample.sourceDevice];
  const base = {
    uuid: sample.externalId,
    startDate: new Date(sample.start),
    endDate: new Date(sample.end),
    metadata: sample.timeZone ? { HKTimeZone: sample.timeZone } : {},
    sourceRevision: {
      productType: productType ?? "Watch7,1",
      source: {
        name: sample.deviceName ?? sample.sourceDevice,
        bundleIdentifier: productType ? `com.apple.health.${sample.deviceName}` : "org.example.app",
      },
    },
  };
  if (typeOf(sample) === SLEEP) return { ...base, value: STAGES[sample.type] };
  if (typeOf(sample) === WORKOUT) {
    const duration = { quantity: sample.value * 60, unit: "s" };
    const workoutActivityType = sample.code ?? ACTIVITIES[sample.kind];
    return { toJSON: () => ({ ...base, duration, workoutActivityType }) };
  }
  const sizes = QUANTITIES[sample.type][1];
  unit ??= Object.keys(sizes)[0];
  if (!(unit in sizes)) throw new Error(`Incompatible unit ${unit}`);
  return { ...base, quantity: sample.value / sizes[unit], unit };
}

async function matching(type, options) {
  await troubleWith(type);
  return healthKit.rows.map(({ sample }) => sample).filter(matcher(type, options));
}

const sorted = async (type, options) =>
  (await matching(type, options))
    .sort((a, b) => (options.ascending ? a.start - b.start : b.start - a.start))
    .slice(0, options.limit || Infinity)
    .map((sample) => serialize(sample, options.unit));

async function anchored(type, options) {
  await troubleWith(type);
  const matches = matcher(type, options);
  const found = [...healthKit.rows.entries()]
    .slice(Number(options.anchor ?? 0))
    .filter(([, row]) => matches(row.sample ?? row.deleted))
    .slice(0, options.limit || Infinity);
  // Apple does not say where an anchor goes under a refusal. This is the worse way: past it all.
  const unmoved = healthKit.refused ? healthKit.rows.length : (options.anchor ?? 0);
  return {
    samples: found.flatMap(([, { sample }]) => (sample ? serialize(sample, options.unit) : [])),
    deletedSamples: found.flatMap(([, { deleted }]) =>
      deleted ? { uuid: deleted.externalId } : [],
    ),
    newAnchor: String(found.length > 0 ? found.at(-1)[0] + 1 : unmoved),
  };
}

const methods = {
  isHealthDataAvailable: () => healthKit.available,
  isProtectedDataAvailableAsync: async () => !healthKit.locked,
  async requestAuthorization({ toRead, toShare }) {
    if (toShare) throw new Error("The app only reads.");
    toRead.filter(exists).forEach((type) => healthKit.asked.add(type));
    return true;
  },
  getRequestStatusForAuthorization: async ({ toRead }) => {
    if (healthKit.unsure && toRead.includes(typeOf({ type: healthKit.unsure }))) return 0;
    return toRead.filter(exists).every((type) => healthKit.asked.has(type)) ? 2 : 1;
  },
  isObjectTypeAvailable: exists,
  getEarliestAuthorizedSampleDates: async ([type]) =>
    healthKit.limit === null ? {} : { [type]: new Date(healthKit.limit) },
  queryCategorySamples: sorted,
  queryCategorySamplesWithAnchor: anchored,
  queryQuantitySamples: sorted,
  queryQuantitySamplesWithAnchor: anchored,
  queryWorkoutSamples: (options) => sorted(WORKOUT, options),
  async queryWorkoutSamplesWithAnchor(options) {
    const { samples, ...page } = await anchored(WORKOUT, options);
    return { ...page, workouts: samples };
  },
  async queryStatisticsCollectionForQuantity(type, [statistic], anchor, interval, options) {
    const length = ((interval.hour ?? 0) * 60 + (interval.minute ?? 0)) * 60_000;
    const groups = mergeSteps(await matching(type, options), anchor.getTime(), length);
    return Array.from(groups, ([start, { sum }]) => ({
      startDate: new Date(start),
      endDate: new Date(start + length),
      sumQuantity: statistic === "cumulativeSum" ? { quantity: sum, unit: "count" } : undefined,
    }));
  },
};

/** Stands in for react-native-nitro-modules. The library binds every method as it loads. */
export const nitroModules = {
  NitroModules: {
    createHybridObject: () =>
      new Proxy(methods, {
        get: (known, name) => known[name] ?? (() => Promise.reject(new Error(`No fake ${name}`))),
      }),
  },
};
