import type { ReferenceId } from "@/lib/classifications/references";
import type { Metric } from "@/lib/contracts/health";
import { CIRCUMSTANCE_FROM_MIN, type Circumstance } from "@/lib/domain/advice/circumstances";
import type { TileState } from "@/lib/domain/baseline/standing";
import type { RecoveryMetric } from "@/lib/domain/readiness/score";
import { DAYS_FOR_DRIFT, type Drift } from "@/lib/domain/trends/drift";
import { DAYS_FOR_PATTERN, type Pattern } from "@/lib/domain/trends/patterns";
import { formatUnderName } from "@/lib/format/metrics";
import { countOf } from "@/lib/format/numbers";
import { groupBy } from "@/lib/lists";
import { TRAITS, type Unit } from "@/lib/metricTraits";

interface CircumstanceWords {
  after: string;
  /** What is counted. */
  noun: "night" | "day";
  /** The metric that it is judged from. */
  from: Metric;
  meaning: string;
  /** What else could be at work. */
  company: string;
  /** The published study of the same question, by the metric that it measured. */
  studies: Partial<Record<RecoveryMetric, ReferenceId>>;
}

export const CIRCUMSTANCE_WORDS: Record<Circumstance, CircumstanceWords> = {
  lateBedtime: {
    after: "After a late night",
    noun: "night",
    from: "sleep",
    meaning: `Late means ${CIRCUMSTANCE_FROM_MIN.lateBedtime} min or more after your usual bedtime.`,
    company: "a late night can come with a late meal or a busy day",
    studies: { rhr: "faust-2020" },
  },
  lessSleep: {
    after: "After less sleep",
    noun: "night",
    from: "sleep",
    meaning: `Less sleep means ${CIRCUMSTANCE_FROM_MIN.lessSleep} min or more under your usual.`,
    company: "a short night can come with stress or a late bedtime",
    studies: { hrv: "zhang-2025" },
  },
  bigDay: {
    after: "After a big day of exercise",
    noun: "day",
    from: "exercise",
    meaning: `A big day means ${CIRCUMSTANCE_FROM_MIN.bigDay} min or more over your usual exercise.`,
    company: "a big day can come with heat, travel or a weekend",
    studies: { rhr: "altini-2021", hrv: "altini-2021", sleep: "kredlow-2015" },
  },
};

const DOWN_AND_UP: Record<Unit, [string, string]> = {
  duration: ["shorter", "longer"],
  ms: ["lower", "higher"],
  bpm: ["lower", "higher"],
  steps: ["a day fewer", "a day more"],
  min: ["a day less", "a day more"],
};

/** "4 bpm higher", "1 h 5 min shorter", "1,900 a day more". */
export const describeDifference = (metric: Metric, by: number) =>
  `${formatUnderName(metric, Math.abs(by))} ${DOWN_AND_UP[TRAITS[metric].unit][by > 0 ? 1 : 0]}`;

/** A row for each real pattern: "Resting heart rate 4 bpm higher · 41 nights". */
export const describeFound = (patterns: readonly Pattern[]) =>
  patterns.flatMap((found) => {
    const { circumstance, metric, difference, group } = found;
    if (difference === null) return [];
    const { after, noun } = CIRCUMSTANCE_WORDS[circumstance];
    const text = `${TRAITS[metric].name} ${describeDifference(metric, difference)} · ${countOf(group.length, noun)}`;
    return { title: after, text, found };
  });

/** The states in which waiting would bring no more days. */
export const NOT_COMING: Partial<Record<TileState, string>> = {
  grantAccess: "Switched off in Permissions",
  needsWatch: "Needs a watch",
  notRecorded: "Not recorded",
};

/** A drift in a few words. Null while either side has too few days. */
export function describeDrift({ metric, difference, group, others }: Drift) {
  if (Math.min(group.length, others.length) < DAYS_FOR_DRIFT) return null;
  if (difference === null) return { text: "No clear change", tone: "secondary" } as const;
  const tone = difference * TRAITS[metric].better > 0 ? "good" : "caution";
  return { text: describeDifference(metric, difference), tone } as const;
}

function whyNotFound(
  { circumstance, metric, group, others }: Pattern,
  states: Record<Metric, TileState>,
) {
  const { noun, from } = CIRCUMSTANCE_WORDS[circumstance];
  const [such, other] = [DAYS_FOR_PATTERN - group.length, DAYS_FOR_PATTERN - others.length];
  if (such <= 0 && other <= 0) return `No clear difference in ${countOf(group.length, noun)}`;
  if (NOT_COMING[states[from]]) return `Needs data on your ${TRAITS[from].noun}`;
  const needed =
    such > 0 ? countOf(such, `more such ${noun}`) : countOf(other, `more ordinary ${noun}`);
  return NOT_COMING[states[metric]] ?? `${needed} needed`;
}

/** A row for each circumstance with patterns that were not found, and in it a line for each reason. */
export const describeNotFound = (patterns: readonly Pattern[], states: Record<Metric, TileState>) =>
  [...groupBy(patterns, (one) => one.circumstance)].flatMap(([circumstance, own]) => {
    const title = CIRCUMSTANCE_WORDS[circumstance].after;
    const notFound = own.filter(({ difference }) => difference === null);
    const lines = [...groupBy(notFound, (one) => whyNotFound(one, states))].map(([why, alike]) => {
      if (alike.length === own.length) return why;
      const names = alike.map(({ metric }, place) => TRAITS[metric][place === 0 ? "name" : "noun"]);
      return `${names.join(" and ")}: ${why[0]!.toLowerCase()}${why.slice(1)}`;
    });
    return lines.length > 0 ? { title, text: lines.join("\n"), found: null } : [];
  });
