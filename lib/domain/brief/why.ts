import type { Metric } from "@/lib/contracts/health";
import { isPartNight } from "@/lib/domain/baseline/baseline";
import { SHORT_SLEEP_MIN } from "@/lib/domain/readiness/score";
import type { Pattern } from "@/lib/domain/trends/patterns";
import { TRAITS } from "@/lib/metricTraits";
import type { Named } from "./circumstances";
import { amount, measureOf } from "./facts";
import type { Found } from "./findings/finding";
import {
  distanceOf,
  heartOff,
  isLopsided,
  isOutside,
  isShortNight,
  isWorse,
  LEAN_Z,
  type Morning,
} from "./morning";
import { comparative } from "./phrases";
import { aboutSleep, cite, whatStrains, type Reason } from "./reasons";
import { paragraph, say } from "./runs";

/** A change this many times the pattern's is more than the pattern accounts for. */
const BEYOND_PATTERN = 1.5;

function ownNights(pattern: Pattern, after: string, told: Metric[], { report }: Morning): Reason {
  const { metric, difference } = pattern;
  const { noun, period } = TRAITS[metric];
  const size = amount(metric, "pattern", Math.abs(difference!), { opens: "trends" });
  const today = measureOf(report.metrics[metric]).facts.difference!;
  const way = comparative(metric, difference!);
  const change = `${period === "night" ? "Last night’s" : "Today’s"} ${difference! > 0 ? "rise" : "drop"}`;
  const beyond = today.value > BEYOND_PATTERN * size.value;
  const now = told.includes(metric)
    ? beyond && say` ${change} is more than that.`
    : say` ${change} is ${today}${beyond && ", which is more than that"}.`;
  return cite(pattern)`Your ${noun} tends to run ${size} ${way} after ${after}.${now}`;
}

/** "Why it matters": the first reason that fits the day. */
export function reasonFor(findings: Found[], named: Named | null, morning: Morning): Reason {
  const { metrics } = morning.report;
  const news = findings.filter(({ routine }) => !routine);
  const told = [...news, ...(named ? [named] : [])].flatMap(({ topics }) => topics);
  const off = heartOff(morning, 0).filter((metric) => told.includes(metric));
  const outside = off.some((metric) => isOutside(metrics[metric]) || isLopsided(metrics[metric]));
  const slept = metrics.sleep.today;

  if (named?.pattern) return ownNights(named.pattern, named.name, told, morning);
  if (morning.advice.strain.strained) return whatStrains(off, morning);
  const explained = named?.explains(off, morning);
  if (explained) return explained;
  if (named?.topics.includes("sleep") && isShortNight(slept)) return named.reason(morning);

  if (off.length > 0) {
    const isWhole = !isPartNight("sleep", slept ?? Infinity);
    const isLess = isWorse(metrics.sleep) && distanceOf(metrics.sleep) > LEAN_Z / 2;
    const lostSleep =
      told.includes("sleep") && isShortNight(slept) && (isLess || slept! < SHORT_SLEEP_MIN);
    if (lostSleep && isWhole && !outside) return aboutSleep(slept!, morning);
    const { source, runs } = whatStrains(off, morning);
    const isOpen = !named && !morning.advice.resting && isWhole;
    return { source, runs: paragraph(isOpen && say`Nothing recorded explains it.`, runs) };
  }
  return named && news.length === 0 ? named.reason(morning) : (news[0] ?? findings[0]!).reason;
}
