import { memo, useMemo, type ReactNode } from "react";
import { View } from "react-native";
import { LineChart } from "react-native-gifted-charts";
import { Circle, Path, Rect } from "react-native-svg";
import type { Baseline } from "@/lib/domain/baseline/baseline";
import { SMOOTH_FROM, type TrendDay } from "@/lib/domain/baseline/trend";
import { formatShortDay } from "@/lib/format/dates";
import type { Day } from "@/lib/time/days";
import { TextButton } from "@/lib/ui/primitives/Button";
import { Txt } from "@/lib/ui/primitives/Txt";
import { useColors } from "@/lib/ui/theme/colors";
import { layout } from "@/lib/ui/theme/layout";
import type { Axis } from "./axes";
import type { Cursor } from "./cursor";
import { DayPlot, INSET, Layer, PLOT_HEIGHT, type Frame } from "./DayPlot";
import { monthLine, scale, standsAlone, withGapsJoined, type Values } from "./geometry";
import { MARK_NAME, MarkShape } from "./MarkShape";
import { Readout, type Reading } from "./Readout";

interface Props {
  label: string;
  today: Day;
  baseline: Baseline;
  /** Every day of the window, and today. At least one has a value, or another device's. */
  days: readonly (TrendDay & { others?: readonly { value: number }[] })[];
  resting: ReadonlySet<Day>;
  axis: Axis;
  /** For what is not measured daily: the line runs on through gaps, and each value gets a dot. */
  sparse?: boolean;
  cursor: Cursor<TrendDay>;
  /** The selected day in words, and what stands in their place until a day is touched. */
  reading: Reading;
  summary?: Reading | null;
  /** The band's ends, in words. */
  range: string | null;
  onOpenDay: (day: Day) => void;
  /** Another thing to do with the selected day. */
  action?: ReactNode;
}

interface LineProps {
  values: Values;
  width: number;
  least: number;
  most: number;
}

const TrendLine = memo(function TrendLine({ values, width, least, most }: LineProps) {
  // The line is given in points above the chart's foot, so that it meets the layers around it.
  const height = scale([least, most], [INSET - 1, PLOT_HEIGHT - INSET - 1]);
  return (
    <LineChart
      data={values.map((value) => (value === null ? {} : { value: height(value) }))}
      interpolateMissingValues={false}
      maxValue={PLOT_HEIGHT}
      width={width}
      height={PLOT_HEIGHT}
      initialSpacing={INSET}
      endSpacing={0}
      spacing={(width - 2 * INSET) / (values.length - 1)}
      color={useColors().accent}
      thickness={2}
      strokeLinecap="round"
      yAxisLabelWidth={0}
      yAxisThickness={0}
      yAxisExtraHeight={0}
      xAxisThickness={0}
      hideYAxisText
      hideAxesAndRules
      hideDataPoints
      disableScroll
    />
  );
});

/** Daily values over the person's usual range: a line, or on a long range dots under the month's median. */
export function TrendChart(props: Props) {
  const { today, days, cursor, reading, resting, sparse = false } = props;
  const { usual, windowDays } = props.baseline;
  const colors = useColors();
  const smooth = windowDays >= SMOOTH_FROM;
  const line = useMemo(() => {
    if (smooth) return monthLine(days, sparse ? Infinity : undefined);
    const values = days.map(({ value }) => value);
    return sparse ? withGapsJoined(values, Infinity) : values;
  }, [days, smooth, sparse]);
  const dotted = days.filter((_, place) => smooth || sparse || standsAlone(line, place));
  const others = days.flatMap(({ day, others = [] }) => others.map((one) => ({ day, ...one })));
  const chosen = cursor.on;
  const key = [
    smooth && "Dots are days. The line is the month around each.",
    props.range && `The band is your usual range, ${props.range}.`,
    days.some(({ day }) => resting.has(day)) && "Shaded days are those on which you were resting.",
  ];

  function draw({ x, y, width, extent: [least, most] }: Frame) {
    // A year of circles is slow to draw, so the dots are the round ends of one path's tiny strokes.
    const dots = (points: Pick<TrendDay, "day" | "value">[], color: string, faint: boolean) => (
      <Path
        d={points
          .map(({ day, value }) => (value === null ? "" : `M${x(day)} ${y(value)}h.01`))
          .join("")}
        stroke={color}
        strokeOpacity={faint ? 0.45 : 1}
        strokeWidth={smooth ? 3 : 4.5}
        strokeLinecap="round"
      />
    );
    const marks = days.map(
      ({ day, value, mark }) =>
        mark && (
          <MarkShape key={day} mark={mark} x={x(day)} y={y(value!)} radius={smooth ? 3 : 5} />
        ),
    );
    // A long shift is a cloud of marks, which must not hide the month's line.
    return (
      <>
        <Layer width={width}>
          {usual && (
            <Rect
              y={y(usual.high)}
              width={width}
              height={y(usual.low) - y(usual.high)}
              fill={colors.accentTint}
            />
          )}
          {usual && (
            <Path
              d={`M0 ${y(usual.median)}H${width}`}
              stroke={colors.accentBorder}
              strokeDasharray="3 4"
            />
          )}
          {dots(others, colors.faint, true)}
          {dots(dotted, colors.accent, smooth)}
          {smooth && marks}
        </Layer>
        <TrendLine key={`${windowDays} ${width}`} values={line} {...{ width, least, most }} />
        <Layer width={width}>
          {!smooth && marks}
          {chosen.value !== null && (smooth || !chosen.mark) && (
            <Circle cx={x(chosen.day)} cy={y(chosen.value)} r={3.5} fill={colors.text} />
          )}
        </Layer>
      </>
    );
  }

  return (
    <>
      <Readout {...(props.summary ?? { ...reading, mark: chosen.mark })} cursor={cursor} />
      <DayPlot
        {...{ today, windowDays, resting, cursor }}
        values={[...days, ...others]
          .map(({ value }) => value)
          .concat(usual ? [usual.low, usual.high] : [])}
        axis={props.axis}
        label={props.label}
        selectedLabel={`${reading.figure} ${reading.unit}. ${reading.note}. ${chosen.mark ? MARK_NAME[chosen.mark] : ""}`}
      >
        {draw}
      </DayPlot>
      <View style={[layout.spread, { marginVertical: -8 }]}>
        <TextButton
          label={`Open ${chosen.day === today ? "today" : formatShortDay(chosen.day, today)} ›`}
          onPress={() => props.onOpenDay(chosen.day)}
        />
        {!props.summary && props.action}
      </View>
      <Txt size="caption" color="faint">
        {key.filter(Boolean).join(" ") || "Touch the chart to read a day."}
      </Txt>
    </>
  );
}
