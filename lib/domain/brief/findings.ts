import { METRICS, type Metric, type SteadinessClass } from "@/lib/contracts/health";
import { BAND_Z, isPartNight } from "@/lib/domain/baseline/baseline";
import { TRAITS } from "@/lib/metricTraits";
import type { Standing } from "@/lib/domain/baseline/standing";
import { largest } from "@/lib/lists";
import { pointsOf, type PartPoints } from "@/lib/domain/readiness/points";
import type { DayReport } from "@/lib/domain/readiness/report";
import { SHORT_SLEEP_MIN, SLEEP_TARGET_MIN, type PartName } from "@/lib/domain/readiness/score";
import type { Week } from "@/lib/domain/week/week";
import { shownDifference } from "@/lib/format/metrics";

/** What a brief is written from. */
export interface Morning {
  report: DayReport;
  week: Week;
  steadiness: Exclude<SteadinessClass, "ok"> | null;
  ageYears: number;
}

export type MetricKind =
  /** Three or more days outside the usual range. */
  | "shift"
  /** One or two days outside it. */
  | "change"
  /** On the worse side of the usual, and still inside the range. */
  | "dip"
  /** On the better side, inside the range, and what lifts a score far over its usual. */
  | "lift"
  | "blip"
  | "shortNight"
  /** Under 3 h, which is probably not the whole night. */
  | "partNight"
  /** Just the value, on a day with little else to tell. */
  | "value";

export type Finding =
  | { kind: MetricKind; metric: Metric }
  | { kind: "steadiness" | "stages" | "quiet" | "inRange" | "noNight"; metric?: undefined }
  /** The part lost points against recent days, which its tile does not show. */
  | { kind: "lostPoints"; metric: Metric };

const MOST_FINDINGS = 2;
/** A night is short when it misses the target by more than an hour. */
const SHORT_NIGHT_MIN = SLEEP_TARGET_MIN - 60;
/** Inside the usual range, a value is worth a word from half way to the edge. */
const DIP_Z = BAND_Z / 2;
/** Closer to its usual than this, a value is too ordinary to be thanked for a high score. */
const LIFT_Z = 0.2;
/** A score this far from its usual is explained, whatever the verdict. */
const FAR_POINTS = 15;
/** What a heart part earns at its baseline's median. */
const SHARE_AT_MEDIAN = 2 / 3;

export const RECOVERY_METRICS = ["sleep", "hrv", "rhr"] as const;

export const isShortNight = (minutes: number | null) =>
  minutes !== null && minutes < SHORT_NIGHT_MIN;

/** Null for a single night, and for a run that began before the nights at hand. */
export function shortNightsInARow({ recent }: Standing): number | null {
  const run = [...recent].reverse().findIndex((minutes) => !isShortNight(minutes));
  return run > 1 ? run : null;
}

/** A value's distance from the usual, such that the three written numbers add up. */
export const differenceOf = ({ metric, compared, baseline }: Standing) =>
  compared ? shownDifference(metric, compared.value, baseline.usual!.median) : 0;

export const isWorse = (standing: Standing) =>
  differenceOf(standing) * (standing.metric === "rhr" ? 1 : -1) > 0;

export const isOutside = ({ compared }: Standing) => Math.abs(compared?.z ?? 0) > BAND_Z;

const loss = ({ usualPoints, points }: PartPoints) => usualPoints! - points;

const overUsual = ({ readiness: { score }, usualScore }: DayReport) =>
  score === null || usualScore === null ? 0 : score - usualScore;

/** The score's parts, from the one that lost most against its usual to the one that gained most. */
function byLoss({ readiness, usualShares, metrics }: DayReport): PartPoints[] {
  const usualSleep = metrics.sleep.baseline.usual?.median ?? SLEEP_TARGET_MIN;
  const rows = pointsOf(readiness, {
    hrv: usualShares.hrv ?? SHARE_AT_MEDIAN,
    rhr: usualShares.rhr ?? SHARE_AT_MEDIAN,
    sleep: usualShares.sleep ?? Math.min(1, usualSleep / SLEEP_TARGET_MIN),
    stages: usualShares.stages ?? 0,
  });
  // In whole points, as Why this score shows them. Of equal losses, the further from its usual wins.
  const distance = ({ name }: PartPoints) =>
    name === "stages" ? 0 : Math.abs(metrics[name].compared?.z ?? 0);
  return rows.sort((a, b) => loss(b) - loss(a) || distance(b) - distance(a));
}

/** The part to name on a day to take it easy, or on one that scores far under its usual. */
export function costliestPart(report: DayReport): PartName | null {
  if (report.readiness.verdict !== "easy" && overUsual(report) > -FAR_POINTS) return null;
  const rows = byLoss(report);
  const worst = rows[0]!;
  if (loss(worst) > 0) return worst.name;
  // This person's usual day scores under the line. Stages always earn least, so they come last.
  const lacking = rows.filter(({ name, part }) => name !== "stages" && part.share < 1);
  return largest(lacking, ({ part }) => 1 - part.share)?.name ?? "stages";
}

/** On a day that scores far over its usual, the part that gained most. */
function liftOf(report: DayReport): Finding[] {
  if (report.readiness.verdict !== "train" || overUsual(report) < FAR_POINTS) return [];
  const { name, part } = byLoss(report).at(-1)!;
  if (name === "stages") return [];
  const standing = report.metrics[name];
  const shown = standing.today === part.measured;
  const apart = Math.abs(standing.compared?.z ?? 0) > LIFT_Z;
  return shown && apart && !isWorse(standing) ? [{ kind: "lift", metric: name }] : [];
}

/** The most telling thing about one metric, if anything is. */
function kindOf(standing: Standing): MetricKind | null {
  const { metric, today, compared, blip } = standing;
  if (today !== null && isPartNight(metric, today)) return "partNight";
  if (compared?.shiftDays) return "shift";
  if (isOutside(standing)) return "change";
  if (blip !== null && !isPartNight(metric, blip.value)) return "blip";
  if (metric === "sleep") return isShortNight(today) ? "shortNight" : null;
  const leans = compared?.when === "today" && isWorse(standing) && Math.abs(compared.z) > DIP_Z;
  return leans ? "dip" : null;
}

function findingFor(part: PartName, { metrics, readiness }: DayReport): Finding {
  if (part === "stages") return { kind: "stages" };
  const standing = metrics[part];
  const kind = kindOf(standing);
  const short = part === "sleep" && isShortNight(standing.today);
  // A score that holds from noon can rest on a reading that has since been replaced.
  const shown = standing.today === readiness.parts[part]!.measured;
  if (!shown || !(isWorse(standing) || short)) return { kind: "lostPoints", metric: part };
  if (kind === "partNight" || (kind && isWorse(standing) && isOutside(standing)))
    return { kind, metric: part };
  return { kind: isWorse(standing) ? "dip" : "shortNight", metric: part };
}

/** Lower comes first. */
function rankOf({ kind, metric }: Finding, { report, steadiness }: Morning): number {
  if (!metric) return steadiness === "veryLow" ? 0 : 5;
  const standing = report.metrics[metric];
  if (kind === "shift") return TRAITS[metric].grows ? 2 : 1;
  if (metric === "sleep" && standing.today! < SHORT_SLEEP_MIN) return 3;
  if (kind === "blip") return 6;
  if (kind === "lift") return 8;
  if (kind === "dip") return 9;
  if (kind === "shortNight") return 10;
  return TRAITS[metric].grows ? 11 : isWorse(standing) ? 4 : 7;
}

/** Steps and exercise move together, so only one of them is told. */
const storyOf = ({ kind, metric }: Finding) => (metric === "exercise" ? "steps" : (metric ?? kind));

/** The one or two things worth telling, the weightier first. None when nothing is known. */
export function findingsOf(morning: Morning): Finding[] {
  const { report, steadiness } = morning;
  const { metrics, readiness } = report;
  const notable: Finding[] = METRICS.flatMap((metric) => {
    const kind = kindOf(metrics[metric]);
    return kind ? { kind, metric } : [];
  });
  notable.push(...liftOf(report));
  if (steadiness) notable.push({ kind: "steadiness" });
  notable.sort((a, b) => rankOf(a, morning) - rankOf(b, morning));

  const costliest = costliestPart(report);
  const recovery = RECOVERY_METRICS.map((metric) => metrics[metric]);
  const steady =
    recovery.some(({ compared }) => compared?.when === "today") && !recovery.some(isOutside);
  if (costliest) notable.unshift(findingFor(costliest, report));
  if (steady && readiness.score !== null) {
    const slight = notable.every(({ kind }) => kind === "shortNight" || kind === "dip");
    const quiet = slight && !costliest && !readiness.caveats.includes("shortSleep");
    notable.splice(quiet ? 1 : notable.length, 0, { kind: quiet ? "quiet" : "inRange" });
  }
  if (readiness.score === null && metrics.sleep.state === "noData")
    notable.push({ kind: "noNight" });
  if (notable.every(({ kind }) => kind === "steadiness" || kind === "noNight")) {
    const metric = METRICS.find((one) => metrics[one].recent.at(-1) !== null);
    if (metric) notable.push({ kind: "value", metric });
  }
  return notable
    .filter((one, place) => place === notable.findIndex((other) => storyOf(other) === storyOf(one)))
    .slice(0, MOST_FINDINGS);
}
