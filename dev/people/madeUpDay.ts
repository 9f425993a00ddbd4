import type { SampleType } from "@/lib/contracts/health";
import type { SourceSample } from "@/lib/integrations/health/HealthSource";
import { calendar, DAY_MS, MINUTE_MS, type Day } from "@/lib/time/days";
import { instantAt } from "@/lib/time/zones";
import { seeded } from "./random";

interface Devices {
  watch: string;
  phone: string;
  /** What the watch's app never writes to the health store. */
  lacks: SampleType[];
}

const DEVICES = {
  apple: { watch: "Apple Watch", phone: "iPhone", lacks: [] },
  samsung: {
    watch: "Samsung Health",
    phone: "Android phone",
    lacks: ["hrvSdnn", "restingHr", "exerciseMin", "walkingSteadiness"],
  },
  garmin: { watch: "Garmin Connect", phone: "iPhone", lacks: ["hrvSdnn", "exerciseMin"] },
} satisfies Record<string, Devices>;

/** How one day differs from an ordinary one with an Apple Watch. */
export interface Quirks {
  devices?: keyof typeof DEVICES;
  unworn?: boolean;
  /** These take the place of the ordinary values. */
  sleepMin?: number;
  hrvMs?: number;
  rhrBpm?: number;
  workoutMin?: number;
  /** These are added to them. A lie-in makes up for less than half of a late bedtime. */
  lateByMin?: number;
  moreHrvMs?: number;
  moreRhrBpm?: number;
  /** Multiplies the steps. */
  pace?: number;
  lowSteadiness?: boolean;
  /** What another maker's scale wrote to the health store that morning. */
  weightKg?: number | undefined;
}

/** Sunday first. */
const WORKOUTS = ["aerobic", null, "aerobic", "strength", null, null, "strength"] as const;

/** One lifelike day of samples, about 175 of them. Times below are minutes from its midnight. */
export function madeUpDay(
  day: Day,
  timeZone: string,
  quirks: Quirks = {},
  seed = 0,
): SourceSample[] {
  const random = seeded(day + 100_003 * seed);
  const midnight = instantAt(day * DAY_MS, timeZone);
  const weekday = calendar(day).day();
  const season = Math.sin(day / 58);
  const strain = random.around(0, 1);
  const samples: SourceSample[] = [];
  const { watch, phone, lacks }: Devices = DEVICES[quirks.devices ?? "apple"];
  const { lateByMin = 0, moreHrvMs = 0, moreRhrBpm = 0 } = quirks;

  function add(
    type: SampleType,
    value: number,
    unit: string,
    from: number,
    to: number,
    more: Partial<SourceSample> = {},
  ) {
    // As unordered and as long as the UUIDs that the platforms give.
    const id = [random.bits(), random.bits(), day, samples.length].map((part) =>
      part.toString(16).padStart(8, "0"),
    );
    const [start, end] = [from, to].map((minute) => midnight + Math.round(minute) * MINUTE_MS) as [
      number,
      number,
    ];
    samples.push({
      externalId: id.join("-"),
      type,
      value,
      unit,
      start,
      end,
      sourceDevice: watch,
      ...more,
    });
  }

  function addNight() {
    const wake = Math.round(random.around(405, 10) + 0.4 * lateByMin);
    const expected = (weekday % 6 ? 442 : 470) - 0.6 * lateByMin;
    const length = Math.round(quirks.sleepMin ?? random.around(expected, 24));
    for (let at = wake - length, turn = 0; at < wake; turn++) {
      // Deep sleep comes early in the night, and REM late.
      const late = 1 - (wake - at) / length;
      const type = (["sleepCore", "sleepDeep", "sleepCore", "sleepRem"] as const)[turn % 4]!;
      const typical = { sleepCore: 24, sleepDeep: 24 - 20 * late, sleepRem: 8 + 22 * late }[type];
      const minutes = Math.min(wake - at, Math.ceil(typical * random.between(0.6, 1.4)));
      add(type, minutes, "min", at, (at += minutes), { timeZone });
    }
    const hrv = quirks.hrvMs ?? 50 + 2 * season - 3 * strain + moreHrvMs;
    for (let at = wake - length + 20; at < wake; at += 80)
      add("hrvSdnn", random.around(hrv, 2), "ms", at, at + 1);
    for (const at of [600, 840, 1080]) add("hrvSdnn", random.around(36, 8), "ms", at, at + 1);
    const rhr = quirks.rhrBpm ?? random.around(56 - season + 0.9 * strain + moreRhrBpm, 0.8);
    add("restingHr", Math.round(rhr), "count/min", 5, wake + 15);
  }

  function addExercise() {
    const kind = quirks.workoutMin ? "aerobic" : random.chance(0.85) ? WORKOUTS[weekday] : null;
    const minutes =
      quirks.workoutMin ?? Math.round(kind ? random.around(40, 7) : random.between(0, 16));
    if (kind && minutes > 0) add("workout", minutes, "min", 1090, 1090 + minutes, { kind });
    for (let at = 1090; at < 1090 + minutes; at++) add("exerciseMin", 1, "min", at, at + 1);
  }

  function addSteps() {
    const pace = random.around(1, 0.13) * (quirks.pace ?? 1);
    for (let at = 425; at < 1320; at += random.between(10, 16)) {
      const commute = at < 460 || (at > 1090 && at < 1120);
      const count = pace * (commute ? random.between(300, 700) : random.between(5, 170));
      if (!quirks.unworn) add("steps", Math.round(count), "count", at, at + 8);
      if (random.chance(0.8))
        add("steps", Math.round(0.95 * count), "count", at, at + 9, { sourceDevice: phone });
    }
  }

  addSteps();
  if (!quirks.unworn) {
    addNight();
    addExercise();
  }
  if (weekday === 1) {
    const [value, platformClass] = quirks.lowSteadiness
      ? ([42, "low"] as const)
      : ([88, "ok"] as const);
    add("walkingSteadiness", random.around(value, 2), "%", -7 * 1440, 0, {
      sourceDevice: phone,
      platformClass,
    });
  }
  if (quirks.weightKg) add("weight", random.around(quirks.weightKg, 0.3), "kg", 440, 440);
  return samples.filter(({ type }) => !lacks.includes(type));
}
