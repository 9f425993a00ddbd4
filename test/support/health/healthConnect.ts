// The Kotlin side of react-native-health-connect, written from its source and Android's.
import { DAY_MS, HOUR_MS } from "@/lib/time/days";
import { wallClock } from "@/lib/time/zones";
import { meetTrouble, mergeSteps, phone } from "./phone";

const STAGES = { awake: 1, sleepAsleep: 2, sleepCore: 4, sleepDeep: 5, sleepRem: 6, timeInBed: 7 };
const EXERCISES = { aerobic: 56, strength: 70, other: 83 };
const RECORD_TYPES = {
  hrvRmssd: "HeartRateVariabilityRmssd",
  restingHr: "RestingHeartRate",
  steps: "Steps",
  weight: "Weight",
  workout: "ExerciseSession",
};
const HISTORY = "ReadHealthDataHistory";
const PAGE_SIZE = 1000;

const typeOf = ({ type }) => RECORD_TYPES[type] ?? "SleepSession";
const iso = (instant) => new Date(instant).toISOString().replace(".000", "");
const offsetOf = ({ start, timeZone }) => wallClock(start, timeZone) - start;
const failure = (code, message) => Object.assign(new Error(message), { code });

export const healthConnect = {
  reset: () =>
    Object.assign(healthConnect, {
      records: new Map(),
      log: [],
      status: 3,
      initialized: false,
      granted: new Set(),
      grantedAt: phone.now,
      /** What the user leaves off in the permission sheet. */
      refuses: [],
      timesRefused: {},
      /** Whether a read that reaches past the limit fails, or only comes back short. */
      strictLimit: false,
      lastPageToken: null,
      callsLeft: Infinity,
      settingsOpened: false,
      sdkExtension: 10,
      /** The user leaves the permission sheet by its link to the privacy policy. */
      followsPrivacyLink: false,
      privacyListeners: new Set(),
      calls: 0,
    }),
  put(samples) {
    for (const sample of samples) {
      // A record written without an offset gets the phone's.
      healthConnect.records.set(sample.externalId, { timeZone: phone.timeZone, ...sample });
      healthConnect.log.push({ id: sample.externalId, type: typeOf(sample) });
    }
  },
  remove(ids) {
    for (const id of ids) {
      healthConnect.log.push({ id, type: typeOf(healthConnect.records.get(id)), deleted: true });
      healthConnect.records.delete(id);
    }
  },
};

/** The records of a type that the app may see. */
async function readable(type, from = Infinity) {
  await meetTrouble((ours) => typeOf({ type: ours }) === type);
  healthConnect.calls += 1;
  const { initialized, granted, grantedAt, strictLimit, records } = healthConnect;
  if (!initialized) throw failure("CLIENT_NOT_INITIALIZED", "Client is not initialized");
  const limit = granted.has(HISTORY) ? -Infinity : grantedAt - 30 * DAY_MS;
  if (!granted.has(type) || (strictLimit && from < limit)) {
    throw failure("PERMISSION_ERROR", "java.lang.SecurityException");
  }
  if (healthConnect.callsLeft-- <= 0) {
    throw failure("SERVICE_UNAVAILABLE", "HealthConnectException: API call quota exceeded");
  }
  return [...records.values()].filter((one) => typeOf(one) === type && one.start >= limit);
}

function serialize(sample) {
  // Android stores such a record, and Jetpack's class for it then refuses to be built.
  if (sample.type === "steps" && sample.start === sample.end) {
    throw failure("ARGUMENT_VALIDATION_ERROR", "startTime must be before endTime.");
  }
  const metadata = { id: sample.externalId, dataOrigin: sample.sourceDevice };
  const offset = { totalSeconds: offsetOf(sample) / 1000 };
  const times = ({ start, end }) => ({ startTime: iso(start), endTime: iso(end) });
  const instant = { metadata, time: iso(sample.start), zoneOffset: offset };
  const interval = { metadata, ...times(sample), startZoneOffset: offset, endZoneOffset: offset };
  const stages = sample.stages ?? [{ ...sample, stage: STAGES[sample.type] }];
  return {
    HeartRateVariabilityRmssd: { ...instant, heartRateVariabilityMillis: sample.value },
    RestingHeartRate: { ...instant, beatsPerMinute: sample.value },
    Steps: { ...interval, count: sample.value },
    Weight: { ...instant, weight: { inKilograms: sample.value, inGrams: sample.value * 1000 } },
    ExerciseSession: {
      ...interval,
      exerciseType: sample.code ?? EXERCISES[sample.kind],
      segments: (sample.segments ?? []).map((one) => ({ ...times(one), segmentType: one.code })),
    },
    SleepSession: {
      ...interval,
      stages: stages.map((one) => ({ ...times(one), stage: one.stage })),
    },
  }[typeOf(sample)];
}

function rangeOf({ operator, startTime, endTime }) {
  const range = [Date.parse(startTime), operator === "after" ? Infinity : Date.parse(endTime)];
  if (range[0] < range[1]) return range;
  throw failure("ARGUMENT_VALIDATION_ERROR", "end time needs be after start time");
}

const offsetText = (ms) =>
  ms === 0 ? "Z" : `${ms < 0 ? "-" : "+"}${new Date(Math.abs(ms)).toISOString().slice(11, 16)}`;

/** The app's own module, which hears the intent behind the sheet's privacy link. */
export const nativePrivacyRequest = {
  openedByRequest: () => false,
  addListener(_, listener) {
    healthConnect.privacyListeners.add(listener);
    return { remove: () => healthConnect.privacyListeners.delete(listener) };
  },
};

export const nativeHealthConnect = {
  getSdkStatus: async () => healthConnect.status,
  initialize: async () => (healthConnect.initialized = true),
  openHealthConnectSettings: () => (healthConnect.settingsOpened = true),
  async requestPermission(permissions) {
    const { refuses, timesRefused, granted } = healthConnect;
    if (healthConnect.followsPrivacyLink) {
      healthConnect.privacyListeners.forEach((listener) => listener());
      return [];
    }
    const showsSheet = !permissions.some(({ recordType }) => timesRefused[recordType] >= 2);
    for (const { accessType, recordType } of showsSheet ? permissions : []) {
      if (accessType !== "read") throw new Error("The app only reads.");
      if (!refuses.includes(recordType)) granted.add(recordType);
      else timesRefused[recordType] = (timesRefused[recordType] ?? 0) + 1;
    }
    return nativeHealthConnect.getGrantedPermissions();
  },
  getGrantedPermissions: async () =>
    [...healthConnect.granted]
      .filter((recordType) => recordType !== HISTORY)
      .map((recordType) => ({ accessType: "read", recordType })),

  async readRecords(type, options) {
    const { timeRangeFilter, ascendingOrder = true, pageSize = PAGE_SIZE, pageToken } = options;
    const [from, to] = rangeOf(timeRangeFilter);
    const found = (await readable(type, from))
      .filter(({ start }) => start >= from && start < to)
      .sort((a, b) => (ascendingOrder ? a.start - b.start : b.start - a.start));
    const next = Number(pageToken ?? 0) + pageSize;
    return {
      records: found.slice(next - pageSize, next).map(serialize),
      pageToken: next < found.length ? String(next) : healthConnect.lastPageToken,
    };
  },

  // The library asks by the phone's clock time, and Android answers by each record's own.
  async aggregateGroupByDuration({ recordType, timeRangeFilter, timeRangeSlicer }) {
    const instants = rangeOf(timeRangeFilter);
    const [from, to] = instants.map((instant) => wallClock(instant, phone.timeZone));
    const length = { HOURS: HOUR_MS }[timeRangeSlicer.duration] * timeRangeSlicer.length;
    if ((to - from) / length > 5000) {
      throw failure("ARGUMENT_VALIDATION_ERROR", "Number of groups must not exceed 5000");
    }
    const clockOf = (minute, sample) => minute + offsetOf(sample);
    const near = (await readable(recordType, instants[0])).flatMap((one) => {
      const [start, end] = [Math.max(one.start, from - DAY_MS), Math.min(one.end, to + DAY_MS)];
      const share = one.end > one.start ? (end - start) / (one.end - one.start) : 1;
      return start <= end ? { ...one, start, end, value: one.value * share } : [];
    });
    const groups = mergeSteps(near, from, length, clockOf);
    return Array.from({ length: Math.ceil((to - from) / length) }, (_, place) => {
      const wall = from + place * length;
      const { first, sum = 0 } = groups.get(wall) ?? {};
      const offset = offsetOf(first ?? { start: phone.now, timeZone: phone.timeZone });
      return {
        startTime: iso(wall - offset),
        endTime: iso(wall - offset + length),
        zoneOffset: offsetText(offset),
        result: {
          COUNT_TOTAL: Math.round(sum),
          dataOrigins: first && healthConnect.sdkExtension >= 10 ? [first.sourceDevice] : [],
        },
      };
    });
  },

  async getChanges({ changesToken, recordTypes }) {
    const { log } = healthConnect;
    const { type, place, madeAt } = changesToken
      ? JSON.parse(changesToken)
      : { type: recordTypes[0], place: log.length, madeAt: phone.now };
    const records = new Map((await readable(type)).map((record) => [record.externalId, record]));
    const expired = phone.now - madeAt > 30 * DAY_MS;
    const end = expired ? place : Math.min(place + PAGE_SIZE, log.length);
    const changes = log.slice(place, end).filter((change) => change.type === type);
    return {
      upsertionChanges: changes
        .filter(({ id, deleted }) => !deleted && records.has(id))
        .map(({ id }) => ({ record: { ...serialize(records.get(id)), recordType: type } })),
      deletionChanges: changes.filter(({ deleted }) => deleted).map(({ id }) => ({ recordId: id })),
      nextChangesToken: expired ? "" : JSON.stringify({ type, place: end, madeAt: phone.now }),
      hasMore: !expired && end < log.length,
      changesTokenExpired: expired,
    };
  },
};
