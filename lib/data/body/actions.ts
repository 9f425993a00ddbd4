import type { Profile } from "@/lib/contracts/profile";
import type { Scale } from "@/lib/contracts/ScaleLink";
import type { Reading, WeighIn } from "@/lib/contracts/weighIn";
import type { Database, Tx } from "@/lib/db/database";
import { savePairedScale } from "@/lib/db/pairedScale";
import { readProfile } from "@/lib/db/profile";
import {
  eraseWeighIn,
  insertWeighIn,
  readOutdatedWeighIns,
  readWeighIns,
  readWeighInsNear,
  updateWeighIn,
} from "@/lib/db/weighIns";
import { CURRENT_FORMULA } from "@/lib/domain/body/formulas";
import { measure } from "@/lib/domain/body/measures";
import { corrected, personAt } from "@/lib/domain/body/person";
import { isInRange } from "@/lib/domain/body/reading";
import type { Moment } from "@/lib/time/zones";

/** A scale repeats its final reading for a while, and each repeat arrives at a later instant. */
const REPEAT_MS = 45_000;

async function insertOwn(tx: Tx, reading: Reading, origin: WeighIn["origin"], taken: Moment) {
  const { now: takenAt, timeZone } = taken;
  const owner = personAt(await readProfile(tx), takenAt, timeZone);
  return insertWeighIn(tx, { ...measure(reading, owner), origin, takenAt, timeZone });
}

/** Saves a reading as the owner's, once however often it is given. Null if it is out of range. */
export async function saveWeighIn(db: Database, reading: Reading, taken: Moment) {
  if (!isInRange(reading)) return null;
  return db.transaction(async (tx) => {
    const repeated = (await readWeighInsNear(tx, taken.now, REPEAT_MS)).find(
      (saved) => saved.weightKg === reading.weightKg && saved.impedanceOhm === reading.impedanceOhm,
    );
    if (repeated) return repeated;
    return insertOwn(tx, reading, "scale", taken);
  });
}

export const typeWeight = (db: Database, weightKg: number, typed: Moment) =>
  db.transaction((tx) => insertOwn(tx, { weightKg, impedanceOhm: null }, "typed", typed));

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

/** The weigh-ins that did not use this height, sex or birth date, as they would be if they had. */
export const loadCorrections = async (tx: Tx, details: Partial<Profile>) =>
  (await readWeighIns(tx)).flatMap((weighIn) => corrected(weighIn, details) ?? []);

export async function correctWeighIns(tx: Tx, details: Partial<Profile>): Promise<void> {
  for (const weighIn of await loadCorrections(tx, details)) await updateWeighIn(tx, weighIn);
}

export const pairScale = (db: Database, scale: Scale, { now }: Moment) =>
  db.transaction((tx) => savePairedScale(tx, { ...scale, pairedAt: now }));

export const forgetScale = (db: Database) => db.transaction((tx) => savePairedScale(tx, null));
