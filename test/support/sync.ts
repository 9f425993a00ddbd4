import { DEMO_PROFILE } from "@/dev/people/people";
import { memoryBackend } from "@/dev/server/memoryBackend";
import { phoneOf } from "@/dev/server/phones";
import { CATEGORY_OF_TYPE } from "@/lib/contracts/health";
import { storeDelivery } from "@/lib/data/health/storeDelivery";
import { findProfile } from "@/lib/db/profile";
import { recomputeDays } from "@/lib/db/recomputeDays";
import { dayChoices } from "@/lib/db/schema/choices";
import { dailySummaries, workouts } from "@/lib/db/schema/days";
import { healthSamples } from "@/lib/db/schema/samples";
import { insertWeighIn, readWeighIns } from "@/lib/db/weighIns";
import { measure } from "@/lib/domain/body/measures";
import { readQueueStatus } from "@/lib/sync/queueStatus";
import { sync } from "@/lib/sync/sync";
import { DAY_MS } from "@/lib/time/days";
import { endpoints } from "@/services/functions/src/endpoints";

const NOON = Date.UTC(2026, 0, 15, 12);
const MOMENT = { now: NOON + DAY_MS, timeZone: "Europe/Berlin" };

/** The real functions over documents in memory. */
export function serverInMemory(documents = new Map()) {
  const backend = memoryBackend(documents);
  return { documents, backend, server: endpoints(backend, "owner") };
}

/** Steps at noon on a day counted from 15 January 2026, unless `more` says otherwise. */
export const sampleOn = (day, externalId, more = {}) => ({
  externalId,
  type: "steps",
  value: 60,
  unit: "count",
  start: NOON + day * DAY_MS,
  end: NOON + day * DAY_MS + 60_000,
  sourceDevice: "Watch",
  timeZone: "Europe/Berlin",
  kind: null,
  platformClass: null,
  recordId: null,
  ...more,
});

export function sampleRecord(day, id, changedAt = 1, more = {}) {
  const { externalId, ...data } = sampleOn(day, id, more);
  return { kind: "sample", id, changedAt, data };
}

const weighInOf = (weightKg, takenAt = NOON) => ({
  ...measure({ weightKg, impedanceOhm: 500 }, { sex: "male", ageYears: 30, heightCm: 180 }),
  origin: "scale",
  takenAt,
  timeZone: "Europe/Berlin",
});

export const weighInRecord = (number, changedAt = 1, weightKg = 80) => ({
  kind: "weighIn",
  id: `00000000-0000-4000-8000-${String(number).padStart(12, "0")}`,
  changedAt,
  data: weighInOf(weightKg),
});

export const profileRecord = (changedAt = 1, more = {}) => ({
  kind: "profile",
  id: "profile",
  changedAt,
  data: { ...DEMO_PROFILE, ...more },
});

export const choiceRecord = (id) => ({ kind: "dayChoice", id, changedAt: 1, data: { isOn: true } });

export const byId = (records) => records.toSorted((a, b) => (a.id < b.id ? -1 : 1));

/** Adds and removes samples of one category, as a page of changes from the health store would. */
export const deliver = ({ db }, added, removed = []) =>
  db.transaction(async (tx) => {
    const category = CATEGORY_OF_TYPE[(added[0] ?? removed[0]).type];
    const deleted = removed.map(({ externalId }) => externalId);
    await recomputeDays(tx, await storeDelivery(tx, { category, added, deleted }, MOMENT));
  });

export const weigh = ({ db }, weightKg, takenAt) =>
  db.transaction((tx) => insertWeighIn(tx, weighInOf(weightKg, takenAt)));

/** All that a restore must bring back, without what belongs to one install. */
export const contentsOf = ({ db }) =>
  db.transaction(async (tx) => {
    const rows = async (table, ...order) =>
      (
        await tx.orm
          .select()
          .from(table)
          .orderBy(...order)
      ).map(({ id, userId, changeNo, changedAt, readHere, ...values }) => values);
    return {
      profile: await findProfile(tx),
      weighIns: await readWeighIns(tx),
      choices: await rows(dayChoices, dayChoices.day, dayChoices.choice),
      samples: await rows(healthSamples, healthSamples.externalId),
      days: await rows(dailySummaries, dailySummaries.day),
      workouts: await rows(workouts, workouts.day, workouts.kind, workouts.minutes),
    };
  });

export const queueStatus = (phone) => phone.db.transaction((tx) => readQueueStatus(tx, phone));

export async function restoredPhone(server, uid = "owner") {
  const phone = await phoneOf(uid, server);
  await sync(phone);
  return phone;
}

/** Every page of `userData`, joined. */
export async function recordsOn(server, account = "owner", since = null) {
  let records = [];
  let cursor = null;
  do {
    const page = await server.userData({ account, cursor, since });
    [records, cursor] = [records.concat(page.records), page.next];
  } while (cursor);
  return records;
}
