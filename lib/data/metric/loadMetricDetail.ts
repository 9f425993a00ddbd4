import type { Metric } from "@/lib/contracts/health";
import { loadCurrentDay, loadHistory } from "@/lib/data/readiness/loadHistory";
import { againstStandard } from "@/lib/data/standards/againstStandard";
import { stagesContext } from "@/lib/data/standards/stagesContext";
import type { Tx } from "@/lib/db/database";
import { readProfile } from "@/lib/db/profile";
import { DAYS_FOR_BASELINE, type WindowDays } from "@/lib/domain/baseline/baseline";
import { TRAITS } from "@/lib/metricTraits";
import { openingWindow, trendOf } from "@/lib/domain/baseline/trend";
import { standingOf } from "@/lib/domain/baseline/standing";
import { describeSeries } from "@/lib/domain/daily/heart";
import { seriesOf } from "@/lib/domain/daily/history";
import { nameInUse } from "@/lib/domain/daily/series";
import { ageOn } from "@/lib/time/days";
import type { Moment } from "@/lib/time/zones";
import { describeEmptyRange, stillNeeded } from "./words";

/** Without a chosen range, it shows the one that Today compares the metric with. */
export async function loadMetricDetail(
  tx: Tx,
  moment: Moment,
  metric: Metric,
  chosen: WindowDays | null,
) {
  const today = await loadCurrentDay(tx, moment);
  const history = await loadHistory(tx, moment, today);
  const standing = standingOf(history, metric);
  const windowDays = chosen ?? openingWindow(standing.baseline);
  const series = seriesOf(history, metric);
  const { baseline, days } = trendOf(metric, series, today, windowDays);
  const hrvSeries = metric === "hrv" ? (nameInUse(history.series.hrv, today) ?? null) : null;
  const stages = metric === "sleep" ? history.stages.get(today) : undefined;
  const { sex, birthDate } = await readProfile(tx);
  const person = { sex, ageYears: ageOn(today, birthDate) };

  return {
    metric,
    today,
    state: standing.state,
    empty: days.some(({ value }) => value !== null)
      ? null
      : describeEmptyRange(standing, windowDays),
    baseline,
    building: baseline.usual ? null : stillNeeded(metric, DAYS_FOR_BASELINE - baseline.n),
    // A day that is still growing would draw as a fall, so its chart ends with yesterday.
    days: TRAITS[metric].grows ? days.slice(0, -1) : days,
    soFar: TRAITS[metric].grows ? standing.today : null,
    stages: stages ? { ...stages, context: stagesContext(stages, person) } : null,
    standard:
      standing.state === "grantAccess" ? null : againstStandard(metric, history, baseline, person),
    hrvSeries: hrvSeries === null ? null : describeSeries(hrvSeries),
  };
}

export type MetricDetail = Awaited<ReturnType<typeof loadMetricDetail>>;
