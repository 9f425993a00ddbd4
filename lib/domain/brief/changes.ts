import type { Metric } from "@/lib/contracts/health";
import { USUAL_WINDOW } from "@/lib/domain/baseline/baseline";
import { TRAITS } from "@/lib/metricTraits";
import type { Standing } from "@/lib/domain/baseline/standing";
import type { DayReport } from "@/lib/domain/readiness/report";
import { SLEEP_TARGET_MIN, type PartName } from "@/lib/domain/readiness/score";
import { formatMetric, shownDifference } from "@/lib/format/metrics";
import { countOf, formatDuration, formatNumber } from "@/lib/format/numbers";
import {
  costliestPart,
  differenceOf,
  isOutside,
  isShortNight,
  RECOVERY_METRICS,
  shortNightsInARow,
  type Finding,
  type MetricKind,
  type Morning,
} from "./findings";
import { rotate } from "./rotate";

const NAME: Record<Metric | PartName, string> = {
  sleep: "sleep",
  stages: "deep and REM sleep",
  hrv: "HRV",
  rhr: "resting heart rate",
  steps: "step count",
  exercise: "exercise",
};

export const SLEEP_TARGET = formatDuration(SLEEP_TARGET_MIN);

const capital = (text: string) => text.charAt(0).toUpperCase() + text.slice(1);
const listOf = (names: string[]) => names.join(", ").replace(/, ([^,]+)$/, " and $1");

export const blame = (part: PartName) => `${capital(NAME[part])} cost your score the most.`;

function wordsFor(standing: Standing) {
  const { metric, baseline, recent, today } = standing;
  const difference = differenceOf(standing);
  const value = formatMetric(metric, recent.at(-1) ?? 0);
  const median = baseline.usual?.median ?? 0;
  const late = metric === "rhr" && today === null;
  const yourUsual =
    baseline.windowDays === USUAL_WINDOW ? "your usual" : `your ${baseline.windowDays}-day usual`;
  return {
    name: NAME[metric],
    value,
    yourUsual,
    usual: `${yourUsual} ${metric === "steps" ? formatNumber(median) : formatMetric(metric, median)}`,
    distance: formatMetric(metric, Math.abs(difference)),
    side: difference > 0 ? "above" : "below",
    far: standing.compared?.mark === "unusual" ? "far" : "well",
    /** The value as a whole clause. */
    told: {
      sleep: `you slept ${value}`,
      hrv: `your HRV was ${value} overnight`,
      rhr: late
        ? `yesterday’s resting heart rate was ${value}`
        : `your resting heart rate is ${value}`,
      steps: `you walked ${value} yesterday`,
      exercise: `you logged ${value} of exercise yesterday`,
    }[metric],
  };
}

type Wordings = (string | false)[];

function shortNight(standing: Standing): Wordings {
  const { value, told, usual, yourUsual } = wordsFor(standing);
  const gap = formatDuration(shownDifference("sleep", SLEEP_TARGET_MIN, standing.today!));
  const run = shortNightsInARow(standing);
  const habitual = isShortNight(standing.baseline.usual?.median ?? null);
  const difference = differenceOf(standing);
  const target = `your ${SLEEP_TARGET} target`;
  return [
    `${capital(told)}, short of ${target} by ${gap}.`,
    habitual && difference >= 20
      ? `${capital(told)}: more than ${usual}, yet still under ${target}.`
      : habitual && difference > -20
        ? `${capital(told)}, close to ${yourUsual} but well under ${target}.`
        : `At ${value}, last night’s sleep fell well short of ${target}.`,
    run !== null
      ? `${capital(told)}, which makes ${run} nights in a row well under ${target}.`
      : `Sleep came to ${value}, against a target of ${SLEEP_TARGET}.`,
  ];
}

function aboutMetric(kind: MetricKind, standing: Standing, opens: boolean): Wordings {
  const { metric, compared, blip, daysNeeded } = standing;
  const { name, value, yourUsual, usual, distance, side, far, told } = wordsFor(standing);
  const fresh = !TRAITS[metric].grows && compared?.when === "today";
  switch (kind) {
    case "shift": {
      const length = countOf(compared!.shiftDays!, TRAITS[metric].period);
      return [
        `Your ${name} has been ${side} ${yourUsual} range for ${length}: ${value}, against ${usual}.`,
        `${capital(told)}, against ${usual}. That makes ${length} in a row ${side} your range.`,
        `For ${length} running, your ${name} has stayed ${side} your range. The latest was ${value}, against ${usual}.`,
      ];
    }
    case "change": {
      const moved = side === "above" ? "rose" : "dropped";
      return [
        `${capital(told)}, ${far} ${side} ${usual}.`,
        fresh && metric !== "sleep" && `${capital(name)} ${moved} to ${value}, from ${usual}.`,
        metric === "hrv" || metric === "rhr"
          ? `${capital(told)}, against ${usual}, which puts it ${side} your range.`
          : `${capital(told)}, which is ${distance} ${side} ${yourUsual}.`,
      ];
    }
    case "dip":
      return [
        `${capital(name)} is on the ${side === "above" ? "high" : "low"} side, at ${value} against ${usual}.`,
        `${capital(told)}, ${side} ${usual} but still in range.`,
      ];
    case "lift":
      return [
        `Readiness is well above your usual, thanks mostly to ${name}: ${value}, against ${usual}.`,
        `Your score is higher than usual, led by ${name} at ${value}, against ${usual}.`,
        opens && `A bright start: ${told}, ${side} ${usual}, and readiness is up.`,
      ];
    case "blip": {
      const odd = formatMetric(metric, blip!.value);
      const wasWorse = blip!.value > compared!.value === (metric === "rhr");
      const only = wasWorse ? "only " : "";
      return [
        `Yesterday’s ${name} of ${odd} was ${only}a blip. You are back in ${yourUsual} range, at ${value}.`,
        `${capital(told)}, back in ${yourUsual} range, so yesterday’s ${odd} was ${only}a blip.`,
      ];
    }
    case "shortNight":
      return shortNight(standing);
    case "partNight":
      return [
        `Last night’s sleep shows only ${value} recorded, so part of it may not have been picked up.`,
      ];
    case "value":
      if (!compared) {
        return [
          `${capital(told)}. Evenkeel needs ${countOf(daysNeeded, `more ${TRAITS[metric].period}`)} to learn your usual.`,
          `${capital(told)}. That goes towards your baseline.`,
        ];
      }
      return [
        `${capital(told)}, within ${yourUsual} range.`,
        opens && `Things are quiet: ${told}, inside ${yourUsual} range.`,
        differenceOf(standing) !== 0 && `${capital(told)}, against ${usual}.`,
      ];
  }
}

/** "Sleep, HRV and resting heart rate are", for those that today's brief has not told already. */
function steadyOnes({ metrics }: DayReport, told: Finding[]) {
  const names = RECOVERY_METRICS.filter(
    (one) => metrics[one].compared?.when === "today" && !told.some(({ metric }) => metric === one),
  ).map((metric) => NAME[metric]);
  return names.length > 0 && `${listOf(names)} ${names.length > 1 ? "are" : "is"}`;
}

function quiet(report: DayReport, all: Finding[]): Wordings {
  const { metrics } = report;
  if (all.length > 1) {
    return [
      "Otherwise, it is a quiet morning.",
      "All else is quiet.",
      "Apart from that, a quiet start to the day.",
      "Things are otherwise quiet.",
    ];
  }
  const example = (metric: Metric, opening: string) => {
    const { told, yourUsual } = wordsFor(metrics[metric]);
    const known = metrics[metric].compared?.when === "today";
    return known && `${opening} ${capital(told)}, within ${yourUsual} range.`;
  };

  return [
    `A quiet morning: ${steadyOnes(report, all)} in your usual range.`,
    example("hrv", "All is quiet."),
    "A quiet day. Nothing has moved outside your usual range.",
    example("rhr", "Things are quiet today."),
    example("sleep", "A quiet start to the day."),
  ];
}

/** A one-day loss, told together with what it did to the score. */
function costly(standing: Standing): Wordings {
  const { name, value, usual, side, far, told } = wordsFor(standing);
  const beside = isOutside(standing) ? `${far} ${side} ${usual}` : `against ${usual}`;
  return [
    `${capital(name)} cost your score the most: ${value}, ${beside}.`,
    `The biggest drag on your score is ${name}: ${value}, ${beside}.`,
    `${capital(told)}, ${side} ${usual}, and that cost your score the most.`,
  ];
}

const isOneDay = ({ kind }: Finding) => kind === "dip" || kind === "change";

function wordingsOf(finding: Finding, all: Finding[], { report, steadiness }: Morning): Wordings {
  switch (finding.kind) {
    case "quiet":
      return quiet(report, all);
    case "inRange": {
      const steady = steadyOnes(report, all);
      const [{ kind, metric }] = all as [Finding];
      if (kind !== "dip") {
        const these = steady && capital(steady);
        return these ? [`${these} in your usual range.`, `${these} within range.`] : [""];
      }
      // A short night is no better for being usual.
      return metric === "sleep" && isShortNight(report.metrics.sleep.today)
        ? [`The night also fell well short of your ${SLEEP_TARGET} target.`]
        : ["That is still inside your usual range.", "Even so, it has not left your usual range."];
    }
    case "noNight":
      return ["No sleep has come in for last night.", "There is no record of last night’s sleep."];
    case "steadiness": {
      const platformClass = steadiness === "low" ? "Low" : "Very Low";
      return [
        `Your phone rates your walking steadiness as ${platformClass}.`,
        `Your latest walking steadiness is ${platformClass}, in your phone’s own rating.`,
      ];
    }
    case "stages": {
      const [share, usual] = [report.readiness.parts.stages!.share, report.usualShares.stages];
      const against = usual === null ? "" : `, against your usual ${formatNumber(100 * usual)}%`;
      return [`Deep and REM sleep came to ${formatNumber(100 * share)}% of the night${against}.`];
    }
    case "lostPoints": {
      const standing = report.metrics[finding.metric];
      const part = finding.metric as PartName;
      const target = part === "sleep" ? ` against your ${SLEEP_TARGET} target` : "";
      return standing.today === report.readiness.parts[part]!.measured
        ? [
            `${capital(NAME[part])} cost your score the most, at ${wordsFor(standing).value}${target}.`,
          ]
        : [`${blame(part)} That reading was updated later, and the day’s score holds.`];
    }
    default: {
      const standing = report.metrics[finding.metric];
      const blamed = finding.metric === costliestPart(report) && isOneDay(finding);
      return blamed ? costly(standing) : aboutMetric(finding.kind, standing, finding === all[0]);
    }
  }
}

/** Says what a finding did to the score, where its own words have not. */
function bearingOf(finding: Finding, first: boolean, report: DayReport): string {
  if (first && costliestPart(report)) {
    if (isOneDay(finding) || finding.kind === "lostPoints") return "";
    return rotate(report.day, [
      "It cost your score the most.",
      "It is the biggest drag on your score.",
    ]);
  }
  const { score, parts } = report.readiness;
  const { today } = report.metrics.rhr;
  const late =
    finding.metric === "rhr" && score !== null && today !== null && today !== parts.rhr?.measured;
  return late ? "It arrived after the day’s score was set." : "";
}

/** "What changed". */
export function tellChanges(findings: Finding[], morning: Morning): string {
  const { report } = morning;
  if (findings.length === 0) return "Nothing new has come in, so there is nothing to compare yet.";
  return findings
    .flatMap((finding, place) => [
      rotate(report.day + place, wordingsOf(finding, findings, morning)),
      bearingOf(finding, place === 0, report),
    ])
    .filter(Boolean)
    .join(" ");
}
