import type { Profile } from "@/lib/contracts/profile";
import type { Quirks } from "./madeUpDay";
import { seeded } from "./random";

/** A made-up person. `daysAgo` counts back from the day on which they were picked. */
export interface Person {
  label: string;
  /** Null for someone who has yet to sign in. */
  profile: Profile | null;
  historyDays: number;
  quirks: (daysAgo: number) => Quirks;
}

export const DEMO_PROFILE: Profile = {
  sex: "male",
  birthDate: "1992-09-01",
  heightCm: 180,
  activityLevel: "moderate",
  goal: "lose",
  unitSystem: "metric",
  weekStartsOn: 2,
};

const within = (daysAgo: number, from: number, to: number) => daysAgo >= from && daysAgo <= to;

/** About one late night in seven, and one long run in a fortnight, with what follows each. */
function habits(daysAgo: number): Quirks {
  const { around, chance } = seeded(daysAgo + 7000);
  const turn = ((daysAgo % 13) + 13) % 13;
  if (turn === 5) return { workoutMin: Math.round(around(115, 10)) };
  if (turn === 4) return { moreHrvMs: -7 };
  return chance(0.16) ? { lateByMin: around(125, 14), moreRhrBpm: 4.5 } : {};
}

/**
 * Those habits, with gaps, a short night, a shift that has passed and a blip yesterday. Resting
 * heart rate has crept up over the last six weeks, and last night was a late one.
 */
function ordinaryLife(daysAgo: number): Quirks {
  const crept = 4 * Math.min(1, Math.max(0, (42 - daysAgo) / 18));
  if (daysAgo % 41 === 9 || within(daysAgo, 150, 161)) return { unworn: true };
  if (within(daysAgo, 20, 23)) return { hrvMs: 36, moreRhrBpm: crept + 7 };
  if (daysAgo === 16) return { sleepMin: 255, moreRhrBpm: crept + 3 };
  if (daysAgo === 1) return { hrvMs: 78, moreRhrBpm: crept };
  if (daysAgo === 0) return { lateByMin: 50, sleepMin: 365, hrvMs: 48, rhrBpm: 65 };
  const day = habits(daysAgo);
  return { ...day, moreRhrBpm: crept + (day.moreRhrBpm ?? 0) };
}

/** Today first. */
const ILLNESS: Quirks[] = [
  { hrvMs: 27, rhrBpm: 71, sleepMin: 495, pace: 0.3 },
  { hrvMs: 25, rhrBpm: 73, sleepMin: 470, pace: 0.3, workoutMin: 0 },
  { hrvMs: 34, rhrBpm: 65, sleepMin: 430, pace: 0.6, workoutMin: 0 },
];

export const PEOPLE = {
  demo: {
    label: "Over a year with a watch",
    profile: DEMO_PROFILE,
    historyDays: 400,
    quirks: ordinaryLife,
  },
  poorNight: {
    label: "A poor night",
    profile: DEMO_PROFILE,
    historyDays: 70,
    quirks: (daysAgo) =>
      [{ sleepMin: 350, hrvMs: 39, rhrBpm: 59 }, { hrvMs: 38 }, { hrvMs: 37 }][daysAgo] ?? {},
  },
  illness: {
    label: "Three days into an illness",
    profile: DEMO_PROFILE,
    historyDays: 70,
    quirks: (daysAgo) => ILLNESS[daysAgo] ?? {},
  },
  samsung: {
    label: "A Samsung watch: no heart data",
    profile: { ...DEMO_PROFILE, sex: "female", birthDate: "1985-02-11", heightCm: 168 },
    historyDays: 130,
    quirks: (daysAgo) => ({ ...habits(daysAgo), devices: "samsung" }),
  },
  garmin: {
    label: "A Garmin watch: no HRV",
    profile: { ...DEMO_PROFILE, birthDate: "1978-06-23", goal: "maintain" },
    historyDays: 130,
    quirks: (daysAgo) => ({
      ...habits(daysAgo),
      devices: "garmin",
      weightKg: daysAgo % 3 ? undefined : 86.4,
    }),
  },
  oldFormula: {
    label: "Weigh-ins from an older formula",
    profile: DEMO_PROFILE,
    historyDays: 70,
    quirks: ordinaryLife,
  },
  noWatch: {
    label: "No watch, low steadiness",
    profile: {
      ...DEMO_PROFILE,
      sex: "female",
      birthDate: "1954-04-20",
      heightCm: 163,
      activityLevel: "light",
      goal: "maintain",
      unitSystem: "imperial",
    },
    historyDays: 130,
    quirks: (daysAgo) => ({
      unworn: true,
      lowSteadiness: daysAgo < 14,
      pace: daysAgo > 33 ? 0.75 : 1.05,
    }),
  },
  newUser: { label: "New user, no data yet", profile: null, historyDays: -1, quirks: () => ({}) },
  newWithWatch: {
    label: "New user with a watch history",
    profile: null,
    historyDays: 120,
    quirks: ordinaryLife,
  },
} satisfies Record<string, Person>;

export type PersonId = keyof typeof PEOPLE;
