import { useState } from "react";
import { View } from "react-native";
import type { MetricDetail } from "@/lib/data/metric/loadMetricDetail";
import { againstUsual, describeDay, describeRange, describeValue } from "@/lib/data/metric/words";
import { isPartNight } from "@/lib/domain/baseline/baseline";
import { formatShortDay } from "@/lib/format/dates";
import { CATEGORY_NAME, figureOf, formatMetric } from "@/lib/format/metrics";
import { TRAITS } from "@/lib/metricTraits";
import { formatNumber, unbroken } from "@/lib/format/numbers";
import { MARK_NAME } from "@/lib/ui/charts/MarkShape";
import { Readout } from "@/lib/ui/charts/Readout";
import { TrendChart } from "@/lib/ui/charts/TrendChart";
import { Card } from "@/lib/ui/primitives/Card";
import { Stat } from "@/lib/ui/primitives/Figure";
import { Txt } from "@/lib/ui/primitives/Txt";
import { layout } from "@/lib/ui/theme/layout";

function readoutOf({ metric, today, baseline, days }: MetricDetail, place: number) {
  const { day, value, mark } = days[place]!;
  const when = describeDay(metric, day, today);
  if (value === null) return { figure: "No data", unit: when, note: "Nothing was recorded", mark };
  const { figure, unit } = figureOf(metric, value);
  const note = isPartNight(metric, value)
    ? `${describeValue(metric, value)}, so not in your baseline`
    : (againstUsual(metric, value, baseline) ?? "Building baseline");
  return { figure, unit: `${unit} ${when}`, note, mark };
}

function BaselineStats({ metric, baseline: { usual, n, windowDays }, building }: MetricDetail) {
  return (
    <View style={layout.spread}>
      {usual && <Stat label="Median" value={formatMetric(metric, usual.median)} />}
      {usual && <Stat label="Spread (MAD)" value={formatMetric(metric, usual.mad)} />}
      {building !== null && <Stat label="Baseline" value={building} />}
      <Stat
        label={TRAITS[metric].period === "night" ? "Nights" : "Days"}
        value={`${n} of ${windowDays}`}
      />
    </View>
  );
}

export function TrendCard({ detail }: { detail: MetricDetail }) {
  const { metric, today, days, baseline, hrvSeries } = detail;
  const [touchedDay, setTouchedDay] = useState<number | null>(null);
  const touched = days.findIndex(({ day }) => day === touchedDay);
  const selected = touched >= 0 ? touched : days.findLastIndex(({ value }) => value !== null);
  const { figure, unit, note, mark } = readoutOf(detail, selected);
  const { usual } = baseline;

  return (
    <Card testID="trend">
      <Readout figure={figure} unit={unit} note={note} mark={mark} />
      <TrendChart
        points={days}
        usual={usual}
        axis={{
          unit: metric === "sleep" ? 60 : 1,
          format: (value) => (metric === "sleep" ? `${value / 60} h` : formatNumber(value)),
          from: formatShortDay(days[0]!.day, today),
          to: days[days.length - 1]!.day === today ? "Today" : "Yesterday",
        }}
        label={`${CATEGORY_NAME[metric]} over ${baseline.windowDays} days`}
        selectedLabel={`${figure} ${unit}. ${note}. ${mark ? MARK_NAME[mark] : ""}`}
        selected={selected}
        onSelect={(place) => setTouchedDay(days[place]!.day)}
      />
      <BaselineStats {...detail} />
      <Txt size="caption" color="faint">
        {usual && `The band is your usual range, ${unbroken(describeRange(metric, usual))}. `}
        Touch the chart to read a day.
      </Txt>
      {hrvSeries && (
        <Txt size="caption" color="faint">
          HRV is how much the time between heartbeats varies. Measured overnight by{" "}
          {hrvSeries.source}, as {hrvSeries.kind}.
        </Txt>
      )}
    </Card>
  );
}
