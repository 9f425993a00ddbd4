import type { Person, BodyMeasure } from "@/lib/contracts/weighIn";
import { ADULT_AGE } from "@/lib/contracts/profile";
import { round } from "@/lib/format/numbers";
import { referenceFor, type ReferenceId } from "./references";
import type { Group, Measure, Table } from "./schema";

export type SexAndAge = Pick<Person, "sex" | "ageYears">;

type Band = Table["classes"][number];

/** Where one value lies among a reference's classes. */
export interface Placement<Class extends string = string> {
  measure: Measure;
  referenceId: ReferenceId;
  class: Class;
  band: Band;
  /** What was classed, as it is shown. For a measure that follows another, the other's value. */
  value: number;
  table: Table;
  group: Group;
  /** The source does not cover the person's age, so its nearest group stands in. */
  outsideAges: boolean;
  /** How the range was derived, where no published classes exist. */
  derived: string | null;
  /** Goes wherever a derived class other than normal is shown. */
  caveat: string | null;
  /** For a measure that follows another, what the other's cuts come to for this person. */
  own?: { measure: BodyMeasure; cuts: number[] };
}

export const cutoffsOf = (measure: Measure) => referenceFor(measure).cutoffs[measure]!;

export function tableOf(measure: Measure): Table {
  const cutoffs = cutoffsOf(measure);
  return "follows" in cutoffs ? tableOf(cutoffs.follows) : cutoffs;
}

const yearsOutside = ({ ages: [youngest, oldest] }: Group, age: number) =>
  Math.max(0, youngest - age, age - (oldest ?? Infinity));

/** A person's group, or the nearest in age. Null for a child whom the source does not cover. */
export function groupOf(measure: Measure, { sex, ageYears }: SexAndAge): Group | null {
  const group = tableOf(measure)
    .groups.filter((one) => one.sex === undefined || one.sex === sex)
    .sort((a, b) => yearsOutside(a, ageYears) - yearsOutside(b, ageYears))[0]!;
  return yearsOutside(group, ageYears) > 0 && ageYears < ADULT_AGE ? null : group;
}

/** The one classifier. Null for a person who has no group. */
export function classify(measure: Measure, exact: number, person: SexAndAge): Placement | null {
  const [table, group] = [tableOf(measure), groupOf(measure, person)];
  if (!group) return null;

  const value = round(exact, table.decimals);
  const passed = group.cuts.filter((cut, place) =>
    table.classes[place + 1]!.startsOverCut ? value > cut : value >= cut,
  );
  const band = table.classes[passed.length]!;
  const { derived = null, caveat = null } = cutoffsOf(measure);
  return {
    measure,
    referenceId: referenceFor(measure).id,
    class: band.id,
    band,
    value,
    table,
    group,
    outsideAges: yearsOutside(group, person.ageYears) > 0,
    derived,
    caveat: band.id === "normal" ? null : caveat,
  };
}
