import { useState } from "react";
import { View } from "react-native";
import type { UnitSystem } from "@/lib/contracts/profile";
import { useAccount } from "@/lib/data/useAccount";
import type { WeightTrend } from "@/lib/data/body/weightTrend";
import { describeGap } from "@/lib/data/days/words";
import { DAYS_FOR_BASELINE, type WindowDays } from "@/lib/domain/baseline/baseline";
import { originName } from "@/lib/format/body";
import { describeDate } from "@/lib/format/dates";
import { countOf, formatNumber, round, roundInwards } from "@/lib/format/numbers";
import { formatWeight, WEIGHT_UNIT, weightIn } from "@/lib/format/units";
import type { Day } from "@/lib/time/days";
import { cursorOn } from "@/lib/ui/charts/cursor";
import { EmptyRange } from "@/lib/ui/charts/EmptyRange";
import { MarkList } from "@/lib/ui/charts/MarkList";
import { RANGES } from "@/lib/ui/charts/ranges";
import { TrendChart } from "@/lib/ui/charts/TrendChart";
import { Card, Divider } from "@/lib/ui/primitives/Card";
import { Stat } from "@/lib/ui/primitives/Figure";
import { Select } from "@/lib/ui/primitives/Select";
import { layout } from "@/lib/ui/theme/layout";

interface Props {
  trend: WeightTrend;
  units: UnitSystem;
  onWindow: (days: WindowDays) => void;
  onOpenDay: (day: Day) => void;
}

function Weights({ trend, units, onWindow, onOpenDay }: Props) {
  const { today, baseline } = trend;
  const storeName = useAccount().health.name;
  const [picked, setPicked] = useState<Day>();
  // Many days have no weigh-in, so the cursor stops only on those that have.
  const weighed = trend.days.filter(({ value }) => value !== null);
  if (weighed.length === 0) {
    return (
      <EmptyRange
        what="weigh-ins"
        advice="Weigh in to start a trend."
        {...trend}
        onRange={onWindow}
      />
    );
  }

  const cursor = cursorOn(weighed, picked ?? today, setPicked);
  const { usual, n, windowDays } = baseline;
  const shown = (kg: number) => weightIn(kg, units);
  const weight = round(shown(cursor.on.value!), 1);
  const amount = (size: number) => `${formatNumber(size, 1)} ${WEIGHT_UNIT[units]}`;
  const note = usual
    ? describeGap(weight - round(shown(usual.median), 1), amount, windowDays)
    : `Building baseline: ${countOf(DAYS_FOR_BASELINE - n, "more day")} needed`;
  const band = usual && roundInwards(shown(usual.low), shown(usual.high), 1);
  return (
    <>
      <TrendChart
        {...trend}
        sparse
        label="Weight"
        axis={{ unit: 1 / shown(1), format: (kg) => formatNumber(shown(kg)) }}
        cursor={cursor}
        reading={{
          figure: formatNumber(weight, 1),
          unit: `${WEIGHT_UNIT[units]} ${describeDate(cursor.on.day, today)}`,
          note: `${note} · ${originName(cursor.on.origin!, storeName)}`,
        }}
        range={band && `${formatNumber(band[0], 1)} to ${amount(band[1])}`}
        onOpenDay={onOpenDay}
      />
      <MarkList {...trend} onPick={setPicked} />
      {usual && (
        <>
          <Divider />
          <View style={layout.spread}>
            <Stat label="Your usual" value={formatWeight(usual.median, units)} />
            <Stat label="Days" value={`${n} of ${windowDays}`} />
          </View>
        </>
      )}
    </>
  );
}

export function WeightTrendCard(props: Props) {
  const { windowDays } = props.trend.baseline;
  const range = (
    <Select label="Range" options={RANGES} value={windowDays} onChange={props.onWindow} />
  );
  return (
    <Card title="Weight trend" accessory={range} testID="weight-trend">
      <Weights key={windowDays} {...props} />
    </Card>
  );
}
