import type { Metric } from "@/lib/contracts/health";
import type { Standing } from "@/lib/domain/baseline/standing";
import { TRAITS } from "@/lib/metricTraits";
import { PARTS, type PartName, type Readiness } from "./score";

export type Lack =
  /** Its category is off. */
  | "off"
  | "needsWatch"
  | NonNullable<Standing["gap"]>
  /** Nothing has recorded it in the last 30 days. */
  | "neverRecorded"
  /** It is recorded, and its baseline needs `daysNeeded` more days. */
  | "building"
  /** It is recorded on other days. */
  | "notToday"
  /** There is sleep, without stages. */
  | "unstaged"
  /** It came after noon, when the day's score was already holding. */
  | "late";

export interface MissingPart {
  name: PartName;
  lack: Lack;
  daysNeeded: number;
}

function lackOf(name: PartName, { metric, state, gap, today, baseline, recent }: Standing): Lack {
  if (state === "grantAccess") return "off";
  if (state === "needsWatch") return "needsWatch";
  if (gap) return gap;
  if (today !== null) return name === "stages" ? "unstaged" : baseline.usual ? "late" : "building";
  const unseen = baseline.n === 0 && recent.every((value) => value === null);
  if (state === "notRecorded" || unseen) return "neverRecorded";
  return baseline.usual || !TRAITS[metric].perSource ? "notToday" : "building";
}

export const metricOfPart = (name: PartName) => (name === "stages" ? "sleep" : name);

export const missingParts = (readiness: Readiness, metrics: Record<Metric, Standing>) =>
  PARTS.filter((name) => !readiness.parts[name]).map((name): MissingPart => {
    const standing = metrics[metricOfPart(name)];
    return { name, lack: lackOf(name, standing), daysNeeded: standing.daysNeeded };
  });

/** What stands between the day and a score, the first thing to say first. */
const WAYS: [PartName, Lack[]][] = [
  // A recorded night can bring three of the four parts.
  ["sleep", ["off", "leftOut"]],
  ["hrv", ["needsWatch"]],
  ["sleep", ["unread", "notToday", "unusable", "neverRecorded"]],
  // With sleep, any other part will do.
  ["rhr", ["off", "unread"]],
  ["hrv", ["off", "unread"]],
  ["rhr", ["notToday"]],
  ["hrv", ["notToday"]],
  ["rhr", ["building"]],
  ["hrv", ["building"]],
  ["stages", ["unstaged"]],
];

/** The one missing part to speak of on a day without a score. */
export const wayToScore = (missing: readonly MissingPart[]): MissingPart =>
  WAYS.flatMap(([name, lacks]) =>
    missing.filter((part) => part.name === name && lacks.includes(part.lack)),
  )[0]!;
