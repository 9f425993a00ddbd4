import { Path } from "react-native-svg";
import { describeNight } from "@/lib/data/metric/detailWords";
import type { DetailDay, MetricDetail } from "@/lib/data/metric/loadMetricDetail";
import { formatClock } from "@/lib/format/dates";
import type { Cursor } from "@/lib/ui/charts/cursor";
import { DayPlot, Layer, type Frame } from "@/lib/ui/charts/DayPlot";
import { Card } from "@/lib/ui/primitives/Card";
import { Txt } from "@/lib/ui/primitives/Txt";
import { useColors } from "@/lib/ui/theme/colors";

const TICK_MIN = 180;
const WIDEST_BAR = 14;

/** A bar for each night, from bedtime down to waking. Time runs downwards, so times are negated. */
export function BedtimesCard({
  detail,
  cursor,
}: {
  detail: MetricDetail;
  cursor: Cursor<DetailDay>;
}) {
  const { today, days, resting, hour12, usualTimes } = detail;
  const { windowDays } = detail.baseline;
  const colors = useColors();
  const nights = days.flatMap(({ day, night }) => (night?.times ? { day, ...night.times } : []));
  if (nights.length === 0) return null;

  const clock = (minutes: number) => formatClock(minutes, hour12);
  const chosen = nights.filter(({ day }) => day === cursor.on.day);
  const times = chosen[0]
    ? `${clock(chosen[0].bedtime)} to ${clock(chosen[0].wake)}`
    : "No bedtime";
  const when = describeNight(cursor.on.day, today);
  const bars = ({ x, y }: Frame, some: typeof nights, stroke: string) => (
    <Path
      d={some.map(({ day, bedtime, wake }) => `M${x(day)} ${y(-bedtime)}V${y(-wake)}`).join("")}
      stroke={stroke}
      strokeWidth={Math.min(WIDEST_BAR, 0.65 * (x(1) - x(0)))}
    />
  );

  const usual = usualTimes.length > 0 && (
    <Txt size="footnote" color="secondary">
      Usual {usualTimes.map(clock).join(" to ")}
    </Txt>
  );

  return (
    <Card title="Bedtime to waking" accessory={usual} testID="bedtimes">
      <Txt color="secondary">
        <Txt bold>{times}</Txt> {when}
      </Txt>
      <DayPlot
        {...{ today, windowDays, resting, cursor }}
        values={nights.flatMap(({ bedtime, wake }) => [-bedtime, -wake])}
        axis={{ unit: TICK_MIN, format: (value) => clock(-value).replace(":00 ", " ") }}
        label="Bedtime to waking"
        selectedLabel={`${times} ${when}`}
      >
        {(frame) => (
          <Layer width={frame.width}>
            {bars(frame, nights, colors.accent)}
            {bars(frame, chosen, colors.text)}
          </Layer>
        )}
      </DayPlot>
    </Card>
  );
}
