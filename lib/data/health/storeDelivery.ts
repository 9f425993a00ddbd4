import {
  CATEGORY_OF_TYPE,
  type Category,
  type HealthSample,
  type SampleType,
} from "@/lib/contracts/health";
import type { Tx } from "@/lib/db/database";
import {
  deleteSamples,
  markReadHere,
  samplesOfRecords,
  samplesStartingIn,
  samplesWithIds,
  saveSamples,
  type StoredSample,
} from "@/lib/db/samples";
import { trackSkipped } from "@/lib/db/skipped";
import { isAhead, isPossible } from "@/lib/contracts/possible";
import type { SourceSample } from "@/lib/integrations/health/HealthSource";
import { DAY_MS } from "@/lib/time/days";
import type { Span } from "@/lib/time/spans";
import { isTimeZone, type Moment } from "@/lib/time/zones";
import { placeTotals, totalsFallingWith } from "./stepTotals";

/** One answer from the health store: all samples that start in a span, or a page of changes. */
export type Delivery = { category: Category; added: readonly SourceSample[] } & (
  { span: Span } | { deleted: readonly string[] }
);

const complete = (sample: SourceSample, otherwiseZone: string): HealthSample => ({
  externalId: sample.externalId,
  type: sample.type,
  value: sample.value,
  unit: sample.unit,
  start: sample.start,
  end: sample.end,
  sourceDevice: sample.sourceDevice,
  timeZone: sample.timeZone && isTimeZone(sample.timeZone) ? sample.timeZone : otherwiseZone,
  kind: sample.kind ?? null,
  platformClass: sample.platformClass ?? null,
  recordId: sample.recordId ?? null,
});

const isUnchanged = (a: HealthSample, b: HealthSample) =>
  a.value === b.value &&
  a.start === b.start &&
  a.end === b.end &&
  a.type === b.type &&
  a.sourceDevice === b.sourceDevice &&
  a.timeZone === b.timeZone &&
  a.kind === b.kind &&
  a.recordId === b.recordId &&
  a.platformClass === b.platformClass;

/** iOS lets the user refuse either of these alone, unseen, so one says nothing about the other. */
const REFUSED_APART: readonly SampleType[] = ["hrvSdnn", "hrvRmssd"];

const utcDay = ({ start }: Span) => Math.floor(start / DAY_MS);
const idOf = ({ externalId }: { externalId: string }) => externalId;

/** The stored samples that the delivery speaks for: each goes, unless it is delivered again. */
async function coveredBy(tx: Tx, delivery: Delivery) {
  if ("span" in delivery) {
    const inSpan = await samplesStartingIn(tx, delivery.category, delivery.span);
    const hidden = REFUSED_APART.filter((own) => !delivery.added.some(({ type }) => type === own));
    return inSpan.filter(({ readHere, type }) => readHere && !hidden.includes(type));
  }
  const rewritten = delivery.added.map(({ recordId, externalId }) => recordId ?? externalId);
  const named = [
    ...(await samplesWithIds(tx, delivery.deleted)),
    ...(await samplesOfRecords(tx, [...delivery.deleted, ...new Set(rewritten)])),
  ];
  // One record can feed two categories, and each hears of its own changes.
  return named.filter(({ type }) => CATEGORY_OF_TYPE[type] === delivery.category);
}

/** Stores what differs from the database, and returns the samples that came, changed or went. */
export async function storeDelivery(tx: Tx, delivery: Delivery, moment: Moment): Promise<Span[]> {
  const deleted = new Set("deleted" in delivery ? delivery.deleted : []);
  const sound = new Map<string, SourceSample>();
  const skipped = new Map<string, SourceSample>();
  (await placeTotals(tx, delivery.added, moment.timeZone)).forEach((sample) => {
    const isSound = isPossible(sample) && !isAhead(sample, moment.now);
    (isSound ? sound : skipped).set(sample.externalId, sample);
  });
  const isResolved = (id: string) => sound.has(id) || deleted.has(id);
  await trackSkipped(tx, delivery.category, [...skipped.values()], isResolved);

  const known = new Map((await coveredBy(tx, delivery)).map((row) => [row.externalId, row]));
  // An impossible copy of a stored sample is skipped, and takes nothing with it.
  const gone = [...known.values()].filter(
    ({ externalId: id }) => !sound.has(id) && (deleted.has(id) || !skipped.has(id)),
  );
  const elsewhere = [...sound.keys()].filter((id) => !known.has(id));
  for (const row of await samplesWithIds(tx, elsewhere)) known.set(row.externalId, row);

  const fresh: HealthSample[] = [];
  const replaced: StoredSample[] = [];
  const confirmed: string[] = [];
  sound.forEach((delivered, id) => {
    const stored = known.get(id);
    // A sample keeps the zone of its first import, so later travel never moves it.
    const sample = complete(delivered, stored?.timeZone ?? moment.timeZone);
    if (!stored || !isUnchanged(stored, sample)) {
      fresh.push(sample);
      // The server files samples by UTC date, so one that moves is deleted from its old date.
      if (stored) (utcDay(stored) === utcDay(sample) ? replaced : gone).push(stored);
    } else if (!stored.readHere) confirmed.push(id);
  });

  const removed = gone.concat(await totalsFallingWith(tx, gone.concat(replaced), fresh));
  await deleteSamples(tx, removed.map(idOf));
  await saveSamples(tx, fresh);
  await markReadHere(tx, confirmed);
  return fresh.concat(replaced, removed);
}
