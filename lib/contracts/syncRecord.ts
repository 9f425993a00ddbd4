import { z } from "zod";
import { recordOf } from "@/lib/lists";
import { DAY_CHOICES } from "./dayChoice";
import { CATEGORIES, healthSampleSchema } from "./health";
import { DATES, isPossible } from "./possible";
import { PROFILE_FIELDS, profileSchema, type Profile } from "./profile";
import { isTimeZone } from "./timeZone";
import { weighInSchema } from "./weighIn";

const { externalId } = healthSampleSchema.shape;
const time = z.int().min(0);
const isDated = (instant: number) => instant >= DATES.start && instant <= DATES.end;
const change = z.object({ changedAt: time });

export const dayChoiceId = z.templateLiteral([z.enum(DAY_CHOICES), ":", z.iso.date()]);

/**
 * One change, as it travels in either direction. A workout is a sample of type `workout`.
 * Whatever passes can be stored and shown by any phone.
 */
const syncRecordSchema = z.discriminatedUnion("kind", [
  change.extend({
    kind: z.literal("profile"),
    id: z.literal("profile"),
    data: profileSchema,
    /** The times of the fields that last changed before `changedAt`. */
    olderFields: z.partialRecord(z.enum(PROFILE_FIELDS), time).optional(),
  }),
  change.extend({
    kind: z.literal("sample"),
    id: externalId,
    data: healthSampleSchema
      .omit({ externalId: true })
      .refine((sample) => isPossible(sample) && isTimeZone(sample.timeZone)),
  }),
  change.extend({
    kind: z.literal("weighIn"),
    id: weighInSchema.shape.id,
    data: weighInSchema
      .omit({ id: true })
      .refine(({ takenAt, timeZone }) => isDated(takenAt) && isTimeZone(timeZone)),
  }),
  change.extend({
    kind: z.literal("dayChoice"),
    id: dayChoiceId.refine((id) => isDated(Date.parse(id.slice(-10)))),
    data: z.object({ isOn: z.boolean() }),
  }),
  change.extend({ kind: z.literal("sampleDeletion"), id: externalId, utcDate: z.iso.date() }),
  change.extend({ kind: z.literal("weighInDeletion"), id: weighInSchema.shape.id }),
  change.extend({ kind: z.literal("categoryDeletion"), id: z.enum(CATEGORIES) }),
]);
export type SyncRecord = z.infer<typeof syncRecordSchema>;
export type RecordKind = SyncRecord["kind"];
export type RecordOf<Kind extends RecordKind> = Extract<SyncRecord, { kind: Kind }>;

const withId = z.object({ id: z.string() });

/** The sound records, and the ids of the others. */
export function checkRecords(unchecked: readonly unknown[]) {
  const records: SyncRecord[] = [];
  const invalid: (string | null)[] = [];
  for (const one of unchecked) {
    const { data: record } = syncRecordSchema.safeParse(one);
    if (record) records.push(record);
    else invalid.push(withId.safeParse(one).data?.id ?? null);
  }
  return { records, invalid };
}

type ProfileField = keyof Profile;

export const fieldChangedAt = (record: RecordOf<"profile">, field: ProfileField) =>
  Math.min(record.olderFields?.[field] ?? Infinity, record.changedAt);

/** The record of a profile whose fields each have a value and a time of their own. */
export function profileRecordOf(
  valueOf: (field: ProfileField) => unknown,
  timeOf: (field: ProfileField) => number,
): RecordOf<"profile"> {
  const data = recordOf(PROFILE_FIELDS, valueOf) as Profile;
  const changedAt = Math.max(...PROFILE_FIELDS.map(timeOf));
  const older = PROFILE_FIELDS.filter((field) => timeOf(field) < changedAt);
  const record = { kind: "profile", id: "profile", changedAt, data } as const;
  return older.length > 0 ? { ...record, olderFields: recordOf(older, timeOf) } : record;
}

/**
 * New times for one install's changes, none later than `now`, that keep their order.
 * The answer holds only the times that have to move.
 */
export function bringBack(times: readonly number[], now: number): Record<number, number> {
  const moved: Record<number, number> = {};
  let latest = now;
  for (const one of [...new Set(times)].sort((a, b) => b - a)) {
    if (one > latest) moved[one] = latest--;
  }
  return moved;
}
