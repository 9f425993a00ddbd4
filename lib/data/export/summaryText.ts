import { classifyBody } from "@/lib/domain/body/classifyBody";
import { referenceById } from "@/lib/classifications/references";
import { METRICS } from "@/lib/contracts/health";
import type { UnitSystem } from "@/lib/contracts/profile";
import { loadLatestResults, type Weight } from "@/lib/data/body/weights";
import { loadDays } from "@/lib/data/days/loadDays";
import { loadReport } from "@/lib/data/readiness/loadReport";
import type { Tx } from "@/lib/db/database";
import { readProfile } from "@/lib/db/profile";
import type { Standing } from "@/lib/domain/baseline/standing";
import { listMeasures, originName } from "@/lib/format/body";
import { CATEGORY_NAME, formatMetric } from "@/lib/format/metrics";
import { countOf, round } from "@/lib/format/numbers";
import { formatHeight } from "@/lib/format/units";
import { ageOn, isoDate, type Day } from "@/lib/time/days";
import { joinSpans } from "@/lib/time/spans";
import { dayAt, type Moment } from "@/lib/time/zones";

const DAYS = 30;
const HEADER =
  "Date | Sleep (min) | Deep (min) | REM (min) | HRV (ms) | Resting HR (bpm) | Steps | Exercise (min) | Readiness (0-100)";
const FIELDS = [
  "sleepMin",
  "deepMin",
  "remMin",
  "hrvMs",
  "rhrBpm",
  "steps",
  "exerciseMin",
  "readiness",
] as const;

function baselineLine({ metric, state, baseline: { usual, n, windowDays } }: Standing): string {
  const name = `- ${CATEGORY_NAME[metric]}:`;
  if (state === "grantAccess") return `${name} switched off`;
  if (!usual) return `${name} no baseline yet (${countOf(n, "day")} of data)`;
  const [median, mad, low, high] = [usual.median, usual.mad, usual.low, usual.high].map((value) =>
    formatMetric(metric, value),
  );
  return `${name} median ${median}, spread ${mad}, usual range ${low} to ${high} (${n} of the ${windowDays} days before today)`;
}

const dayLines = (days: Awaited<ReturnType<typeof loadDays>>) =>
  days.flatMap((day) => {
    const values = FIELDS.map((field) => day[field]);
    if (values.every((value) => value === null)) return [];
    const cells = values.map((value) => (value === null ? "-" : round(value)));
    return [isoDate(day.day), ...cells].join(" | ");
  });

/** Names the days from `first` on, with a run of them as one range. */
function sayLines(opening: string, days: ReadonlySet<Day>, first: Day): string[] {
  const spans = [...days].filter((day) => day >= first).map((day) => ({ start: day, end: day }));
  const runs = joinSpans(spans, 1).map(({ start, end }) =>
    [...new Set([start, end])].map(isoDate).join(" to "),
  );
  return runs.length === 0 ? [] : [`${opening}: ${runs.join(", ")}.`];
}

function weighInLines(weighIn: Weight, isLatest: boolean, units: UnitSystem): string[] {
  const date = isoDate(dayAt(weighIn.takenAt, weighIn.timeZone));
  const measures = listMeasures(weighIn, units).map(({ measure, name, value }) => {
    const line = `- ${name}: ${value}`;
    const placed = classifyBody(measure, weighIn);
    if (!placed) return line;
    const source = `${placed.derived ? "range derived from " : ""}${referenceById(placed.referenceId).label}`;
    const caveat = placed.caveat ? `. ${placed.caveat}` : "";
    return `${line} (${placed.band.label}; ${source})${caveat}`;
  });
  const origin = originName(weighIn.origin, "the health store").toLowerCase();
  const note = weighIn.bodyFatPct === null ? "" : " Body composition is a home scale's estimate.";
  return [`${isLatest ? "Latest" : "Earlier"} weigh-in, ${date} (${origin}).${note}`, ...measures];
}

/**
 * The last 30 days and the latest weigh-in, for an outside assistant, with the names of those of
 * the two that it holds. It holds no identifier.
 */
export async function loadSummaryText(tx: Tx, moment: Moment) {
  const { sex, birthDate, heightCm, activityLevel, goal, unitSystem } = await readProfile(tx);
  const { history, report } = await loadReport(tx, moment);
  const { day: today, metrics, hrvIsRmssd } = report;
  const first = today - DAYS + 1;
  const days = dayLines(await loadDays(tx, moment, first, today));
  const weighIns = (await loadLatestResults(tx, moment)).flatMap((one, place) =>
    weighInLines(one, place === 0, unitSystem),
  );
  const text = [
    `My health data from Evenkeel, ${isoDate(today)}. These are wellness readings, not medical records.`,
    `About me: ${sex}, age ${ageOn(today, birthDate)}, ${formatHeight(heightCm, unitSystem)}, activity level ${activityLevel}, goal: ${goal} weight.`,
    "",
    "My own baselines. Spread is the scaled median absolute deviation.",
    ...METRICS.map((metric) => baselineLine(metrics[metric])),
    "",
    `Last ${DAYS} days. A dash or a missing date means no data, not zero. Sleep counts on the day I woke. HRV is the overnight mean${hrvIsRmssd ? " of RMSSD" : ""}. Today's steps and exercise are so far.`,
    ...(days.length > 0 ? [HEADER, ...days] : ["Nothing was recorded."]),
    ...sayLines("I was resting, ill or injured", history.resting, first),
    ...sayLines("I left out the sleep and HRV of these nights", history.nightsLeftOut, first),
    "",
    ...(weighIns.length > 0 ? weighIns : ["Latest weigh-in: none yet."]),
  ].join("\n");
  const holds = [days[0] && `last ${DAYS} days`, weighIns[0] && "latest weigh-in"].filter(Boolean);
  return { text, holds };
}
