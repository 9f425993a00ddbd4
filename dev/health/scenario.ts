import { z } from "zod";
import { CATEGORIES, healthSampleSchema } from "@/lib/contracts/health";
import { profileSchema } from "@/lib/contracts/profile";
import { PlainError } from "@/lib/errors";
import { dayFromIso } from "@/lib/time/days";
import { isTimeZone } from "@/lib/time/zones";

const instant = z
  .string()
  .refine((text) => /(z|[+-]\d\d:?\d\d)$/i.test(text) && !Number.isNaN(Date.parse(text)), {
    error: "expected a time with its offset, such as 2026-03-12T07:00:00+01:00",
  })
  .transform(Date.parse);

const day = z.iso.date().transform(dayFromIso);

const { kind, platformClass } = healthSampleSchema.shape;

const sample = healthSampleSchema.omit({ recordId: true }).extend({
  // JSON writes NaN and Infinity as null. Such a sample is impossible, not unreadable.
  value: z
    .custom<number | null>(
      (value) => value === null || typeof value === "number",
      "expected a number",
    )
    .transform((value) => value ?? NaN),
  start: instant,
  end: instant,
  timeZone: z.string().optional(),
  kind: kind.optional(),
  platformClass: platformClass.optional(),
});

const scenarioSchema = z.object({
  timeZone: z
    .string()
    .refine(isTimeZone, { error: "expected an IANA zone, such as Europe/Berlin" }),
  now: instant,
  profile: profileSchema,
  samples: z.array(sample),
  later: z
    .object({
      now: instant.optional(),
      added: z.array(sample).default([]),
      deleted: z.array(z.string()).default([]),
    })
    .optional(),
  categoriesOff: z.array(z.enum(CATEGORIES)).optional(),
  weighIns: z
    .array(
      z.object({
        takenAt: instant,
        weightKg: z.number(),
        impedanceOhm: z.number().nullable().default(null),
      }),
    )
    .optional(),
  restingSince: day.optional(),
  nightsLeftOut: z.array(day).optional(),
  modelText: z.string().optional(),
});

/** A person, their samples, and the moment at which they open Today. */
export type Scenario = z.infer<typeof scenarioSchema>;

export function parseScenario(text: string): Scenario {
  let json: unknown;
  try {
    json = JSON.parse(text);
  } catch {
    throw new PlainError("The file is not valid JSON. It may be cut short, or not a scenario.");
  }
  const { data, error } = scenarioSchema.safeParse(json);
  if (data) return data;
  const { path, message } = error.issues[0]!;
  throw new PlainError(
    `The file is not a scenario. At ${path.join(".") || "the top"}: ${message}.`,
  );
}
