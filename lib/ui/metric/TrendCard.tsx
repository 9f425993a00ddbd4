import type { ReactNode } from "react";
import { View } from "react-native";
import {
  describeBuilding,
  describeDetailDay,
  describeDevices,
  describeLastMonth,
} from "@/lib/data/metric/detailWords";
import type { DetailDay, MetricDetail } from "@/lib/data/metric/loadMetricDetail";
import { describeRange } from "@/lib/data/days/words";
import { SMOOTH_FROM } from "@/lib/domain/baseline/trend";
import { formatMetric } from "@/lib/format/metrics";
import { unbroken } from "@/lib/format/numbers";
import { TRAITS } from "@/lib/metricTraits";
import type { Day } from "@/lib/time/days";
import { axisOf } from "@/lib/ui/charts/axes";
import type { Cursor } from "@/lib/ui/charts/cursor";
import { TrendChart } from "@/lib/ui/charts/TrendChart";
import { Card, Divider } from "@/lib/ui/primitives/Card";
import { Stat } from "@/lib/ui/primitives/Figure";
import { Txt } from "@/lib/ui/primitives/Txt";
import { layout } from "@/lib/ui/theme/layout";

interface Props {
  detail: MetricDetail;
  cursor: Cursor<DetailDay>;
  /** Until a day has been picked, a long range leads with the last 30 days. */
  isDayPicked: boolean;
  onOpenDay: (day: Day) => void;
  action: ReactNode;
}

export function TrendCard({ detail, isDayPicked, ...chart }: Props) {
  const { metric } = detail;
  const { usual, n, windowDays } = detail.baseline;
  const devices = describeDevices(detail);
  return (
    <Card testID="trend">
      <TrendChart
        {...detail}
        {...chart}
        label={TRAITS[metric].name}
        axis={axisOf(metric)}
        reading={describeDetailDay(detail, chart.cursor.on)}
        summary={windowDays >= SMOOTH_FROM && !isDayPicked ? describeLastMonth(detail) : null}
        range={usual && unbroken(describeRange(metric, usual))}
      />
      {devices && (
        <Txt size="caption" color="faint">
          {devices}
        </Txt>
      )}
      <Divider />
      <View style={layout.spread}>
        {usual && <Stat label="Median" value={formatMetric(metric, usual.median)} />}
        {usual && <Stat label="Spread (MAD)" value={formatMetric(metric, usual.mad)} />}
        {!usual && <Stat label="Baseline" value={describeBuilding(detail)} />}
        <Stat
          label={TRAITS[metric].period === "night" ? "Nights" : "Days"}
          value={`${n} of ${windowDays}`}
        />
      </View>
    </Card>
  );
}
