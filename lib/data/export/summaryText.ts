import { classifyBody } from "@/lib/domain/body/classifyBody";
import { referenceById } from "@/lib/classifications/references";
import { METRICS } from "@/lib/contracts/health";
import type { UnitSystem } from "@/lib/contracts/profile";
import type { WeighIn } from "@/lib/contracts/weighIn";
import { loadDays } from "@/lib/data/readiness/loadDays";
import { loadReport } from "@/lib/data/readiness/loadReport";
import type { Tx } from "@/lib/db/database";
import { readProfile } from "@/lib/db/profile";
import { latestWeighIn } from "@/lib/db/weighIns";
import type { Standing } from "@/lib/domain/baseline/standing";
import { listMeasures } from "@/lib/format/body";
import { CATEGORY_NAME, formatMetric } from "@/lib/format/metrics";
import { countOf, round } from "@/lib/format/numbers";
import { formatHeight } from "@/lib/format/units";
import { ageOn, isoDate } from "@/lib/time/days";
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

function dayLines(days: Awaited<ReturnType<typeof loadDays>>): string[] {
  const lines = days.flatMap((day) => {
    const values = FIELDS.map((field) => day[field]);
    if (values.every((value) => value === null)) return [];
    return [isoDate(day.day), ...values.map((value) => (value === null ? "-" : round(value)))].join(
      " | ",
    );
  });
  return lines.length === 0 ? ["Nothing was recorded."] : [HEADER, ...lines];
}

function weighInLines(weighIn: WeighIn | null, units: UnitSystem): string[] {
  if (!weighIn) return ["Latest weigh-in: none yet."];
  const date = isoDate(dayAt(weighIn.takenAt, weighIn.timeZone));
  const measures = listMeasures(weighIn, units).map(({ measure, name, value }) => {
    const line = `- ${name}: ${value}`;
    const placed = classifyBody(measure, weighIn);
    if (!placed) return line;
    const source = `${placed.derived ? "range derived from " : ""}${referenceById(placed.referenceId).label}`;
    const caveat = placed.caveat ? `. ${placed.caveat}` : "";
    return `${line} (${placed.band.label}; ${source})${caveat}`;
  });
  return [`Latest weigh-in, ${date}. Body composition is a home scale's estimate.`, ...measures];
}

/** The last 30 days and the latest weigh-in, for an outside assistant. It holds no identifier. */
export async function loadSummaryText(tx: Tx, moment: Moment): Promise<string> {
  const { sex, birthDate, heightCm, activityLevel, goal, unitSystem } = await readProfile(tx);
  const { day: today, metrics, hrvIsRmssd } = (await loadReport(tx, moment)).report;
  return [
    `My health data from Evenkeel, ${isoDate(today)}. These are wellness readings, not medical records.`,
    `About me: ${sex}, age ${ageOn(today, birthDate)}, ${formatHeight(heightCm, unitSystem)}, activity level ${activityLevel}, goal: ${goal} weight.`,
    "",
    "My own baselines. Spread is the scaled median absolute deviation.",
    ...METRICS.map((metric) => baselineLine(metrics[metric])),
    "",
    `Last ${DAYS} days. A dash or a missing date means no data, not zero. Sleep counts on the day I woke. HRV is the overnight mean${hrvIsRmssd ? " of RMSSD" : ""}. Today's steps and exercise are so far.`,
    ...dayLines(await loadDays(tx, moment, today - DAYS + 1, today)),
    "",
    ...weighInLines(await latestWeighIn(tx), unitSystem),
  ].join("\n");
}
