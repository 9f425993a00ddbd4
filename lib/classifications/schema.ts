import { z } from "zod";
import { profileSchema } from "@/lib/contracts/profile";
import { BODY_MEASURES } from "@/lib/contracts/weighIn";

export const TOPICS = [
  "Sleep",
  "Heart",
  "Activity",
  "Body",
  "Scale formulas",
  "Targets",
  "Method",
] as const;

/** All that has cut-offs. `ffmi` is fat-free mass over height squared; `exercise` is weekly. */
const measure = z.enum([
  ...BODY_MEASURES,
  "ffmi",
  "sleep",
  "deepPct",
  "remPct",
  "rhr",
  "steps",
  "stepsBenefit",
  "exercise",
]);
export type Measure = z.infer<typeof measure>;

const words = z.string().min(1);

/** Present where no published classes exist: how Evenkeel derived the range. */
const derived = words.optional();
/** One line against reading too much into a derived class. */
const caveat = words.optional();

const group = z.strictObject({
  sex: profileSchema.shape.sex.optional(),
  /** The youngest and the oldest age; null for no upper end. */
  ages: z.tuple([z.int(), z.int().nullable()]),
  /** Where the second class starts, then the third, and so on. Classes beyond them are unused. */
  cuts: z
    .array(z.number())
    .min(1)
    .refine((cuts) => cuts.slice(1).every((cut, place) => cut > cuts[place]!), "Cuts must rise."),
});
export type Group = z.infer<typeof group>;

const table = z
  .strictObject({
    derived,
    caveat,
    unit: z.enum(["", "%", "kg/m²", "bpm", "steps", "min", "duration"]),
    /** A value is classed as it is shown, to this many decimals. */
    decimals: z.int().min(0),
    classes: z.array(
      z.strictObject({
        id: words,
        label: words,
        tone: z.enum(["good", "neutral", "caution", "alert"]),
        /** A value on the cut stays in the class below, as 9 hours does in "7 to 9 hours". */
        startsOverCut: z.boolean().default(false),
      }),
    ),
    groups: z.array(group).min(1),
  })
  .refine(
    ({ classes, groups }) => groups.every(({ cuts }) => cuts.length < classes.length),
    "Each cut needs a class above it.",
  );
export type Table = z.infer<typeof table>;

/** A measure that takes the class of another, as weight takes BMI's. */
const follower = z.strictObject({ derived, caveat, follows: z.enum(["bmi", "ffmi"]) });

export const referenceSchema = z
  .strictObject({
    /** What its chip says. */
    label: words,
    topic: z.enum(TOPICS),
    basis: z.enum(["published", "convention", "own"]),
    title: words,
    authors: words.nullable(),
    year: z.int().nullable(),
    citation: words.nullable(),
    link: z.string().startsWith("https://").nullable(),
    finding: words,
    /** Evenkeel's own cuts in plain words: the paragraphs under each heading. */
    rules: z.record(words, z.array(words)).default({}),
    population: words.nullable(),
    limits: words,
    /** The numbers that targets are computed from. */
    figures: z.record(words, z.number()).optional(),
    cutoffs: z.partialRecord(measure, z.union([table, follower])).default({}),
  })
  .refine(
    ({ basis, authors, citation, link, population }) =>
      basis !== "published" || ![authors, citation, link, population].includes(null),
    "A published reference needs its authors, citation, link and population.",
  );
