import { Path } from "react-native-svg";
import type { MetricDetail } from "@/lib/data/metric/loadMetricDetail";
import { SMOOTH_FROM } from "@/lib/domain/baseline/trend";
import { describeNight, formatClock } from "@/lib/format/dates";
import type { Cursor } from "@/lib/ui/charts/cursor";
import { DayPlot, Layer, type Frame } from "@/lib/ui/charts/DayPlot";
import { monthLine } from "@/lib/ui/charts/geometry";
import { Line } from "@/lib/ui/charts/Line";
import { Card } from "@/lib/ui/primitives/Card";
import { Txt } from "@/lib/ui/primitives/Txt";
import { useColors } from "@/lib/ui/theme/colors";

const TICK_MIN = 180;
const WIDEST_BAR = 14;

type Props = MetricDetail & NonNullable<MetricDetail["times"]> & { cursor: Cursor };

/** A bar for each night, from bedtime down to waking. Time runs downwards, so times are negated. */
export function BedtimesCard({ bedtime, wake, today, resting, hour12, cursor }: Props) {
  const { windowDays, usual } = bedtime.baseline;
  const colors = useColors();
  const nights = bedtime.days.flatMap(({ day, value }, place) =>
    value === null ? [] : { day, from: value, to: wake.days[place]!.value! },
  );
  if (nights.length === 0) return null;

  const lines = windowDays >= SMOOTH_FROM ? [monthLine(bedtime.days), monthLine(wake.days)] : [];
  const clock = (...times: number[]) => times.map((one) => formatClock(one, hour12)).join(" to ");
  const chosen = nights.filter(({ day }) => day === cursor.on.day);
  const times = chosen[0] ? clock(chosen[0].from, chosen[0].to) : "No bedtime";
  const when = describeNight(cursor.on.day, today);

  function draw({ x, y, width }: Frame) {
    const bars = (some: typeof nights, stroke: string, strokeOpacity = 1) => (
      <Path
        d={some.map(({ day, from, to }) => `M${x(day)} ${y(-from)}V${y(-to)}`).join("")}
        strokeWidth={Math.max(1, Math.min(WIDEST_BAR, 0.65 * (x(1) - x(0))))}
        {...{ stroke, strokeOpacity }}
      />
    );
    const axes = { x: (at: number) => x(today - windowDays + at), y: (time: number) => y(-time) };
    return (
      <Layer width={width}>
        {bars(nights, colors.accent, lines.length > 0 ? 0.25 : 1)}
        {lines.map((values, key) => (
          <Line key={key} values={values} {...axes} color={colors.accent} />
        ))}
        {bars(chosen, colors.text)}
      </Layer>
    );
  }

  return (
    <Card title="Bedtime to waking" testID="bedtimes">
      <Txt color="secondary">
        <Txt bold>{times}</Txt> {when}
      </Txt>
      <DayPlot
        {...{ today, windowDays, resting, cursor }}
        values={nights.flatMap(({ from, to }) => [-from, -to])}
        axis={{ unit: TICK_MIN, format: (value) => clock(-value).replace(":00 ", " ") }}
        label="Bedtime to waking"
        selectedLabel={`${times} ${when}`}
      >
        {draw}
      </DayPlot>
      <Txt size="caption" color="faint">
        Bars are nights.{lines.length > 0 && " The lines are the month around each."}
        {usual && ` Your usual is ${clock(usual.median, wake.baseline.usual!.median)}.`}
      </Txt>
    </Card>
  );
}
