import { useState } from "react";
import { describeGap } from "@/lib/data/days/words";
import type { Trends } from "@/lib/data/trends/loadTrends";
import { USUAL_WINDOW, type Baseline, type WindowDays } from "@/lib/domain/baseline/baseline";
import { describeDate } from "@/lib/format/dates";
import { round } from "@/lib/format/numbers";
import type { Day } from "@/lib/time/days";
import { PLAIN_AXIS } from "@/lib/ui/charts/axes";
import { cursorOn } from "@/lib/ui/charts/cursor";
import { EmptyRange } from "@/lib/ui/charts/EmptyRange";
import { TrendChart } from "@/lib/ui/charts/TrendChart";
import { Card } from "@/lib/ui/primitives/Card";
import { Txt } from "@/lib/ui/primitives/Txt";

interface Props extends Pick<Trends, "readiness"> {
  onRange: (days: WindowDays) => void;
  onOpenDay: (day: Day) => void;
}

function againstUsual(score: number | null, { usual, windowDays }: Baseline) {
  if (score === null) return "Too little was recorded";
  if (usual === null) return "Too few scores for a usual";
  return describeGap(score - round(usual.median), String, windowDays);
}

export function ReadinessTrendCard({ readiness, onRange, onOpenDay }: Props) {
  const { today, days, resting } = readiness;
  const { usual, windowDays } = readiness.baseline;
  const [touched, setTouched] = useState<Day>();
  const newest = days.findLast(({ value }) => value !== null);
  if (!newest) {
    return (
      <Card title="Readiness" testID="readiness-trend">
        <EmptyRange
          what="scores"
          advice="A score needs sleep or heart data from a watch."
          {...readiness}
          onRange={onRange}
        />
      </Card>
    );
  }

  const cursor = cursorOn(days, touched ?? newest.day, setTouched);
  const { day, value } = cursor.on;
  const accessory = usual && (
    <Txt size="footnote" color="secondary">
      Usual {round(usual.median)}
      {windowDays !== USUAL_WINDOW && ` over ${windowDays} days`}
    </Txt>
  );
  return (
    <Card title="Readiness" accessory={accessory} testID="readiness-trend">
      <TrendChart
        {...readiness}
        label="Readiness"
        axis={PLAIN_AXIS}
        cursor={cursor}
        reading={{
          figure: String(value ?? "No score"),
          unit: describeDate(day, today),
          note: againstUsual(value, readiness.baseline) + (resting.has(day) ? " · Resting" : ""),
        }}
        range={usual && `${Math.ceil(usual.low)} to ${Math.floor(usual.high)}`}
        onOpenDay={onOpenDay}
      />
    </Card>
  );
}
