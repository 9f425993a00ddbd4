import type { Metric } from "@/lib/contracts/health";
import { loadCurrentDay, loadHistory } from "@/lib/data/days/loadHistory";
import { againstStandard } from "@/lib/data/standards/againstStandard";
import { describeFound } from "@/lib/data/trends/words";
import type { Tx } from "@/lib/db/database";
import { readProfile } from "@/lib/db/profile";
import type { WindowDays } from "@/lib/domain/baseline/baseline";
import { standingOf } from "@/lib/domain/baseline/standing";
import { openingWindow, trendOf, windowReaching } from "@/lib/domain/baseline/trend";
import { seriesOf } from "@/lib/domain/daily/history";
import { nameInUse, type Series } from "@/lib/domain/daily/series";
import { driftOf } from "@/lib/domain/trends/drift";
import { patternsOf } from "@/lib/domain/trends/patterns";
import { TRAITS } from "@/lib/metricTraits";
import { ageOn, type Day } from "@/lib/time/days";
import type { Moment } from "@/lib/time/zones";

/** The metric whose detail also shows each night's times and stages, and can leave a night out. */
const SHOWS_NIGHTS: Partial<Record<Metric, true>> = { sleep: true };

/** Without a chosen range, it shows the one that Today compares with, or one that holds `wanted`. */
export async function loadMetricDetail(
  tx: Tx,
  moment: Moment,
  metric: Metric,
  chosen: WindowDays | null,
  wanted: Day = Infinity,
) {
  const today = await loadCurrentDay(tx, moment);
  const history = await loadHistory(tx, moment, today);
  const standing = standingOf(history, metric);
  const windowDays =
    chosen ?? windowReaching(Math.max(openingWindow(standing.baseline), today - wanted));
  const trend = trendOf(metric, seriesOf(history, metric), today, windowDays);
  const series = nameInUse(history.series[metric], today);
  const otherSeries = [...history.series[metric]].filter(([name]) => name !== series);
  const { sex, birthDate } = await readProfile(tx);
  const person = { sex, ageYears: ageOn(today, birthDate) };
  const clock = (times: Series) => trendOf("clock", times, today, windowDays);

  return {
    ...trend,
    metric,
    today,
    standing,
    series,
    person,
    hour12: moment.hour12,
    days: trend.days.map((one) => ({
      ...one,
      // It would draw as a fall, so it is kept apart from the day's value.
      soFar: history.soFar[metric].get(one.day) ?? null,
      others: otherSeries.flatMap(([name, values]) =>
        values.has(one.day) ? { series: name, value: values.get(one.day)! } : [],
      ),
      isLeftOut: TRAITS[metric].period === "night" && history.nightsLeftOut.has(one.day),
      night: SHOWS_NIGHTS[metric] && {
        napMin: history.nights.get(one.day)?.napMin,
        stages: history.stages.get(one.day),
      },
    })),
    resting: history.resting,
    nightsLeftOut: SHOWS_NIGHTS[metric] ? [...history.nightsLeftOut].reverse() : [],
    times: SHOWS_NIGHTS[metric] && { bedtime: clock(history.bedtime), wake: clock(history.wake) },
    drift: driftOf(history, metric),
    patterns: describeFound(patternsOf(history).filter((one) => one.metric === metric)),
    standard:
      standing.state === "grantAccess"
        ? null
        : againstStandard(metric, history, trend.baseline, person),
  };
}

export type MetricDetail = Awaited<ReturnType<typeof loadMetricDetail>>;
export type DetailDay = MetricDetail["days"][number];
