import type { Metric } from "@/lib/contracts/health";
import { isPartNight } from "@/lib/domain/baseline/baseline";
import { SHORT_SLEEP_MIN } from "@/lib/domain/readiness/score";
import type { Pattern } from "@/lib/domain/trends/patterns";
import { TRAITS } from "@/lib/metricTraits";
import type { Named } from "./circumstances";
import { amount, measureOf } from "./facts";
import type { Found } from "./findings/finding";
import { distanceOf, heartOff, isLopsided, isShortNight, LEAN_Z, type Morning } from "./morning";
import { comparative } from "./phrases";
import { cite, whatStrains, type Reason } from "./reasons";
import { paragraph, say } from "./runs";

/** A change this many times the pattern's is more than the pattern accounts for. */
const BEYOND_PATTERN = 1.5;

function ownNights(pattern: Pattern, after: string, told: Metric[], { report }: Morning): Reason {
  const { metric, difference } = pattern;
  const { noun, period } = TRAITS[metric];
  const size = amount(metric, "pattern", Math.abs(difference!), { opens: "trends" });
  const today = measureOf(report.metrics[metric]).facts.difference!;
  const way = comparative(metric, difference!);
  const times = today.value / size.value;
  const more =
    times > 2 * BEYOND_PATTERN
      ? "far more than that, so there may be more to it"
      : "more than that";
  const latest = period === "night" ? "Last night" : "Today";
  const now = told.includes(metric)
    ? times > BEYOND_PATTERN && say` ${latest}’s ${difference! > 0 ? "rise" : "drop"} is ${more}.`
    : say` ${latest} it was ${today} ${way}${times > BEYOND_PATTERN && `, which is ${more}`}.`;
  return cite(pattern)`Your ${noun} tends to run ${size} ${way} after ${after}.${now}`;
}

/** "Why it matters": the first reason that fits the day. */
export function reasonFor(findings: Found[], named: Named | null, morning: Morning): Reason {
  const { metrics } = morning.report;
  const news = findings.filter(({ routine }) => !routine);
  const told = [...news, ...(named ? [named] : [])].flatMap(({ topics }) => topics);
  // One that is told as back in range needs no explaining.
  const off = heartOff(morning, 0).filter(
    (metric) =>
      told.includes(metric) && (!metrics[metric].blip || distanceOf(metrics[metric]) > LEAN_Z),
  );
  const slept = metrics.sleep.today;

  if (named?.pattern) return ownNights(named.pattern, named.name, told, morning);
  if (morning.advice.strain.strained) return whatStrains(off, morning);
  const explained = named?.explains(off, morning);
  if (explained) return explained;
  if (named?.topics.includes("sleep") && isShortNight(slept)) return named.reason(morning);

  if (off.length > 0) {
    const isSlight = off.every(
      (metric) => distanceOf(metrics[metric]) <= LEAN_Z && !isLopsided(metrics[metric]),
    );
    if (isSlight && (slept ?? Infinity) < SHORT_SLEEP_MIN) {
      return findings.find(({ topics }) => topics.includes("sleep"))?.reason ?? news[0]!.reason;
    }
    const isOpen = !named && !morning.advice.resting && !isPartNight("sleep", slept ?? Infinity);
    const { noun, better } = TRAITS[off[0]!];
    const opening =
      off.length > 1
        ? say`Nothing recorded explains your heart readings.`
        : say`Nothing recorded explains the ${comparative(off[0]!, -better)} ${noun}${isSlight && ", and it may be an everyday swing"}.`;
    const { source, runs } = whatStrains(off, morning, isOpen && off.length === 1);
    return { source, runs: paragraph(isOpen && opening, runs) };
  }
  return named && news.length === 0 ? named.reason(morning) : (news[0] ?? findings[0]!).reason;
}
