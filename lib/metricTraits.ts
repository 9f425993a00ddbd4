import type { Metric } from "@/lib/contracts/health";

export type Unit = "duration" | "ms" | "bpm" | "steps" | "min";

interface Traits {
  name: string;
  /** Where a tile or a title is short of room. */
  shortName: string;
  /** Inside a sentence. */
  noun: string;
  unit: Unit;
  /** What one value covers. */
  period: "night" | "day";
  /** The least spread, so that a very steady metric makes no outlier of a tiny change. */
  floor: number;
  /** The side of the usual that is the better one. */
  better: 1 | -1;
  /** Under this, the day was probably recorded only in part. */
  wholeFrom?: number;
  /** It adds up all day, so a day's value is "so far" until the day has been read to its end. */
  grows?: true;
  /** A watch often gives it late in the day. Until then, its tile shows yesterday's. */
  arrivesLate?: true;
  /** A phone alone never records it. */
  needsWatch?: true;
  /** Devices disagree on it, so each source has a series of its own. */
  perSource?: true;
}

/** Less sleep than this is a night that was only partly recorded. */
export const FULL_NIGHT_MIN = 180;

/** All that sets one daily metric apart from another. No other file compares a metric's name. */
export const TRAITS: Record<Metric, Traits> = {
  sleep: {
    name: "Sleep",
    shortName: "Sleep",
    noun: "sleep",
    unit: "duration",
    period: "night",
    floor: 15,
    better: 1,
    wholeFrom: FULL_NIGHT_MIN,
  },
  hrv: {
    name: "HRV",
    shortName: "HRV",
    noun: "HRV",
    unit: "ms",
    period: "night",
    floor: 2,
    better: 1,
    needsWatch: true,
    perSource: true,
  },
  rhr: {
    name: "Resting heart rate",
    shortName: "Resting HR",
    noun: "resting heart rate",
    unit: "bpm",
    period: "day",
    floor: 1,
    better: -1,
    arrivesLate: true,
    perSource: true,
  },
  steps: {
    name: "Steps",
    shortName: "Steps",
    noun: "step count",
    unit: "steps",
    period: "day",
    floor: 500,
    better: 1,
    grows: true,
  },
  exercise: {
    name: "Exercise",
    shortName: "Exercise",
    noun: "exercise",
    unit: "min",
    period: "day",
    floor: 20,
    better: 1,
    grows: true,
    needsWatch: true,
  },
};
