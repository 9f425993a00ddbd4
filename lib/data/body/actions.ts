import type { Reading, WeighIn } from "@/lib/contracts/weighIn";
import type { Database } from "@/lib/db/database";
import { savePairedScale } from "@/lib/db/pairedScale";
import { readProfile } from "@/lib/db/profile";
import {
  eraseWeighIn,
  insertWeighIn,
  readOutdatedWeighIns,
  readWeighInsNear,
  updateWeighIn,
} from "@/lib/db/weighIns";
import { CURRENT_FORMULA } from "@/lib/domain/body/formulas";
import { measure } from "@/lib/domain/body/measures";
import { isInRange } from "@/lib/domain/body/reading";
import type { Scale } from "@/lib/contracts/ScaleLink";
import { ageOn } from "@/lib/time/days";
import { todayAt, type Moment } from "@/lib/time/zones";

/** A scale repeats its final reading for a while, and each repeat arrives at a later instant. */
const REPEAT_MS = 45_000;

/** Saves a reading as the owner's, once however often it is given. Null if it is out of range. */
export async function saveWeighIn(db: Database, reading: Reading, taken: Moment) {
  if (!isInRange(reading)) return null;
  return db.transaction(async (tx) => {
    const repeated = (await readWeighInsNear(tx, taken.now, REPEAT_MS)).find(
      (saved) => saved.weightKg === reading.weightKg && saved.impedanceOhm === reading.impedanceOhm,
    );
    if (repeated) return repeated;
    const profile = await readProfile(tx);
    const owner = { ...profile, ageYears: ageOn(todayAt(taken), profile.birthDate) };
    const { now: takenAt, timeZone } = taken;
    return insertWeighIn(tx, { ...measure(reading, owner), takenAt, timeZone });
  });
}

export const deleteWeighIn = (db: Database, { id }: WeighIn) =>
  db.transaction((tx) => eraseWeighIn(tx, id));

/** A deleted id stays deleted on the server, so the values come back under a new one. */
export const restoreWeighIn = (db: Database, { id, ...values }: WeighIn) =>
  db.transaction((tx) => insertWeighIn(tx, values));

/** Brings every weigh-in with an impedance to the current formula. Gives how many changed. */
export const recomputeHistory = (db: Database) =>
  db.transaction(async (tx) => {
    const outdated = await readOutdatedWeighIns(tx, CURRENT_FORMULA);
    for (const weighIn of outdated) {
      // A weigh-in holds both its reading and the person as they were that day.
      await updateWeighIn(tx, { ...weighIn, ...measure(weighIn, weighIn) });
    }
    return outdated.length;
  });

export const pairScale = (db: Database, scale: Scale, { now }: Moment) =>
  db.transaction((tx) => savePairedScale(tx, { ...scale, pairedAt: now }));

export const forgetScale = (db: Database) => db.transaction((tx) => savePairedScale(tx, null));
