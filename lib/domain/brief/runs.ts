import type { Metric } from "@/lib/contracts/health";
import type { Unit } from "@/lib/metricTraits";

export type When = "today" | "yesterday";

/** The screen that shows a number. */
export type Destination = Metric | "score" | "week" | "lastWeek" | "targets" | "trends";

export type Subject = Metric | "readiness" | "bedtime" | "stages" | "strength";

export type Role =
  | "value"
  | "usual"
  /** The distance from the usual. */
  | "difference"
  | "target"
  /** The distance from the target. */
  | "gap"
  | "window"
  /** Days in a row. */
  | "streak"
  /** Days until there is a baseline. */
  | "needed"
  | "standard"
  | "pattern"
  | "drift";

export interface Fact {
  subject: Subject;
  role: Role;
  when: When;
  unit: Unit | "points" | "clock" | "days";
  value: number;
  /** As it is written. */
  text: string;
  opens: Destination;
}

/** A sentence: plain words and facts in turn. A number can stand in it only as a fact. */
export type Runs = (string | Fact)[];

/** Builds runs from a template. A part that is `false` is left out. */
export const say = (words: TemplateStringsArray, ...parts: (string | Fact | Runs | false)[]) =>
  words.flatMap((own, place) => [own, parts[place] || ""].flat()).filter(Boolean) as Runs;

export const textOf = (runs: Runs) =>
  runs.map((run) => (typeof run === "string" ? run : run.text)).join("");

export const factsIn = (runs: Runs) => runs.filter((run) => typeof run !== "string");

const capital = ([first, ...rest]: Runs): Runs => [
  typeof first === "string" ? first.charAt(0).toUpperCase() + first.slice(1) : first!,
  ...rest,
];

/** Sentences one after another, each with its capital. */
export const paragraph = (...sentences: (Runs | false)[]): Runs =>
  sentences.flatMap((one) => (one ? [" ", ...capital(one)] : [])).slice(1);
