import type { Metric } from "@/lib/contracts/health";
import { BAND_Z, isPartNight, USUAL_WINDOW, zOf } from "@/lib/domain/baseline/baseline";
import type { Standing } from "@/lib/domain/baseline/standing";
import type { Stages } from "@/lib/domain/daily/history";
import { SLEEP_TARGET_MIN } from "@/lib/domain/readiness/score";
import { formatClock } from "@/lib/format/dates";
import { formatBare, formatMetric } from "@/lib/format/metrics";
import { countOf, round } from "@/lib/format/numbers";
import { TRAITS } from "@/lib/metricTraits";
import { differenceOf, isLopsided, type Morning } from "./morning";
import type { Destination, Fact, Role, Subject, When } from "./runs";

export const amount = (metric: Metric, role: Role, value: number, more?: Partial<Fact>): Fact => ({
  subject: metric,
  role,
  when: "today",
  unit: TRAITS[metric].unit,
  value,
  text: formatMetric(metric, value),
  opens: metric,
  ...more,
});

/** The same fact without its unit, for where one has just been given. A time keeps its own. */
export const bare = (fact: Fact) =>
  fact.unit === "min" ? fact : { ...fact, text: formatBare(fact.subject as Metric, fact.value) };

/** "3 nights". */
export const count = (metric: Metric, role: Role, days: number, noun?: string) =>
  amount(metric, role, days, { unit: "days", text: countOf(days, noun ?? TRAITS[metric].period) });

export const clock = (role: Role, minutes: number, hour12: boolean, opens: Destination = "sleep") =>
  amount("sleep", role, Math.floor(minutes), {
    subject: "bedtime",
    unit: "clock",
    text: formatClock(minutes, hour12),
    opens,
  });

export const aerobicMinutes = (role: Role, minutes: number, opens: Destination = "week") =>
  amount("exercise", role, minutes, { text: countOf(minutes, "aerobic minute"), opens });

export const strengthDays = (role: Role, days: number, opens: Destination = "week"): Fact => ({
  ...count("exercise", role, days, "strength session"),
  subject: "strength",
  opens,
});

export const SLEEP_TARGET = amount("sleep", "target", SLEEP_TARGET_MIN, { opens: "targets" });

/** One day's value of one thing, with all that may be said about it. */
export interface Measure {
  subject: Subject;
  when: When;
  facts: { value: Fact } & Partial<Record<Role, Fact>>;
  /** Its distance from the usual in spreads: 0 when the two read alike, null without a usual. */
  z: number | null;
  lopsided?: boolean;
  /** A part of a night, which is only ever called "recorded". */
  partial?: boolean;
  /** It is a blip, or the day after one. */
  blip?: boolean;
  /** The day before was inside the usual range. */
  wasInside?: boolean;
}

/** A metric's last whole day. The standing must have a value for it. */
export function measureOf(standing: Standing): Measure {
  const { metric, recent, today, compared, baseline } = standing;
  const when = TRAITS[metric].grows || today === null ? "yesterday" : "today";
  const value = amount(metric, "value", recent.at(-1)!, { when });
  const measure = { subject: metric, when, partial: isPartNight(metric, value.value) } as const;
  if (!compared) return { ...measure, facts: { value }, z: null };
  const difference = Math.abs(differenceOf(standing));
  const { windowDays, usual } = baseline;
  return {
    ...measure,
    facts: {
      value,
      usual: amount(metric, "usual", usual!.median, { when }),
      difference: amount(metric, "difference", difference, { when }),
      window: { ...count(metric, "window", windowDays), text: `${windowDays}-day` },
      ...(compared.shiftDays && { streak: count(metric, "streak", compared.shiftDays) }),
    },
    z: difference && compared.z,
    lopsided: isLopsided(standing),
    blip: standing.blip !== null,
    wasInside: Math.abs(zOf(recent.at(-2) ?? NaN, usual!)) <= BAND_Z,
  };
}

/** Yesterday's value, where it was a blip. */
export function blipOf(standing: Standing): Measure {
  const { metric, blip, baseline } = standing;
  const value = amount(metric, "value", blip!.value, { when: "yesterday" });
  const z = zOf(value.value, baseline.usual!);
  const facts = { value, usual: measureOf(standing).facts.usual! };
  return { subject: metric, when: "yesterday", facts, z, blip: true };
}

/** A bedtime and a score have no band of their own. These distances stand in for one spread. */
const SPREAD = { bedtimeMin: 29, points: 5 };

export function bedtimeOf({ advice: { bedtime, usualBedtime }, hour12 }: Morning): Measure {
  const value = clock("value", bedtime!, hour12);
  const measure = { subject: "bedtime", when: "today" } as const;
  if (usualBedtime === null) return { ...measure, facts: { value }, z: null };
  const usual = clock("usual", usualBedtime, hour12);
  const later = value.value - usual.value;
  const difference = amount("sleep", "difference", Math.abs(later), {
    subject: "bedtime",
    opens: "score",
  });
  return { ...measure, facts: { value, usual, difference }, z: later / SPREAD.bedtimeMin };
}

function scoreOf({ report: { readiness, usualScore } }: Morning): Measure {
  const measure = { subject: "readiness", when: "today" } as const;
  const points = (role: Role, value: number): Fact => {
    return { ...measure, role, unit: "points", value, text: String(value), opens: "score" };
  };
  const value = points("value", readiness.score!);
  if (usualScore === null) return { ...measure, facts: { value }, z: null };
  const over = value.value - usualScore;
  const [usual, difference] = [points("usual", usualScore), points("difference", Math.abs(over))];
  const window = { ...points("window", USUAL_WINDOW), unit: "days" } as const;
  return { ...measure, facts: { value, usual, difference, window }, z: over / SPREAD.points };
}

export const deepAndRem = ({ deepMin, remMin }: Stages) =>
  amount("sleep", "value", deepMin + remMin, { subject: "stages", opens: "score" });

/** All that a model's account of the morning may state. */
export function measuresOf(morning: Morning): Measure[] {
  const { metrics, readiness } = morning.report;
  const standings = Object.values(metrics).filter(({ recent }) => recent.at(-1) !== null);
  const withTarget = (sleep: Measure): Measure => {
    const gap = Math.abs(round(sleep.facts.value.value) - SLEEP_TARGET_MIN);
    const facts = { ...sleep.facts, target: SLEEP_TARGET, gap: amount("sleep", "gap", gap) };
    return { ...sleep, facts };
  };
  return [
    ...standings.map((one) =>
      one === metrics.sleep ? withTarget(measureOf(one)) : measureOf(one),
    ),
    ...standings.filter(({ blip }) => blip).map(blipOf),
    ...(morning.advice.bedtime === null ? [] : [bedtimeOf(morning)]),
    ...(readiness.score === null ? [] : [scoreOf(morning)]),
  ];
}
