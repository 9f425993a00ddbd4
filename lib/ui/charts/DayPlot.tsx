import type { ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import { Gesture, GestureDetector } from "react-native-gesture-handler";
import Svg, { Path } from "react-native-svg";
import { SMOOTH_FROM } from "@/lib/domain/baseline/trend";
import { formatShortDay } from "@/lib/format/dates";
import { calendar, MINUTE_MS, type Day } from "@/lib/time/days";
import { Txt } from "@/lib/ui/primitives/Txt";
import { useColors } from "@/lib/ui/theme/colors";
import { layout } from "@/lib/ui/theme/layout";
import { AxisLabels } from "./AxisLabels";
import type { Axis } from "./axes";
import type { Cursor } from "./cursor";
import { extentOf, scale, ticksIn, type Extent, type Values } from "./geometry";
import { useWidth } from "./useWidth";

export const PLOT_HEIGHT = 156;
/** Room round the plot, so that marks at its edges show whole. */
export const INSET = 8;
/** A finger that leaves this span sideways reads the chart. Up or down, it scrolls the page. */
const SLOP: Extent = [-8, 8];

export interface Frame {
  x: (day: Day) => number;
  y: (value: number) => number;
  width: number;
  extent: Extent;
}

interface Props {
  today: Day;
  windowDays: number;
  /** All that must fit. At least one is a number. */
  values: Values;
  axis: Axis;
  resting: ReadonlySet<Day>;
  cursor: Cursor;
  /** The spoken name of the chart, and of the selected day. */
  label: string;
  selectedLabel: string;
  children: (frame: Frame) => ReactNode;
}

export const Layer = ({ width, children }: { width: number; children: ReactNode }) => (
  <Svg width={width} height={PLOT_HEIGHT} style={styles.layer}>
    {children}
  </Svg>
);

/** The first of each month on a long range, and else its two ends. Newest first. */
function datesOf(first: Day, today: Day): [Day, string][] {
  const ends: [Day, string][] = [
    [today, "Today"],
    [first, formatShortDay(first, first)],
  ];
  if (today - first < SMOOTH_FROM) return ends;
  const months: [Day, string][] = [];
  for (let day = today + 1; (day -= calendar(day - 1).date()) >= first;) {
    months.push([day, calendar(day).format("MMM")]);
  }
  return months;
}

/** What every chart of days shares: both axes, shaded resting days, and a cursor that follows a finger. */
export function DayPlot(props: Props) {
  const { today, windowDays, axis, cursor } = props;
  const colors = useColors();
  const { width, onLayout } = useWidth();
  const first = today - windowDays;
  const extent = extentOf(props.values, 2 * axis.unit);
  const x = scale([first, today], [INSET, width - INSET]);
  const y = scale(extent, [PLOT_HEIGHT - INSET, INSET]);
  const [ticks, dates] = [ticksIn(extent, axis.unit), datesOf(first, today)];
  const resting = [...props.resting].filter((day) => day >= first);
  const column = (day: Day) => `M${x(day - 0.5)} 0H${x(day + 0.5)}V${PLOT_HEIGHT}H${x(day - 0.5)}z`;
  const dayAt = scale([INSET, width - INSET], [first, today]);
  const follow = (finger: { x: number }) => cursor.moveNear(dayAt(finger.x));
  const touch = Gesture.Race(
    Gesture.Pan().runOnJS(true).activeOffsetX(SLOP).failOffsetY(SLOP).onUpdate(follow),
    Gesture.Tap().runOnJS(true).maxDistance(SLOP[1]).maxDuration(MINUTE_MS).onStart(follow),
  );

  return (
    <View style={styles.chart}>
      <View aria-hidden>
        {ticks.map((tick) => (
          <View key={tick} style={[styles.tick, { top: y(tick) }]}>
            <Txt size="caption" color="secondary" numberOfLines={1}>
              {axis.format(tick)}
            </Txt>
          </View>
        ))}
      </View>
      <View style={layout.fill}>
        <GestureDetector gesture={touch} touchAction="pan-y">
          <View
            accessible
            // VoiceOver does not know the role "slider".
            accessibilityRole="adjustable"
            aria-label={`${props.label} over ${windowDays} days`}
            aria-valuemin={0}
            aria-valuemax={windowDays}
            aria-valuenow={cursor.on.day - first}
            aria-valuetext={props.selectedLabel}
            accessibilityActions={[{ name: "increment" }, { name: "decrement" }]}
            onAccessibilityAction={({ nativeEvent }) =>
              (nativeEvent.actionName === "increment" ? cursor.later : cursor.earlier)?.()
            }
            onLayout={onLayout}
            style={styles.plot}
          >
            {width > 0 && (
              <View style={styles.layers} aria-hidden>
                <Layer width={width}>
                  <Path d={resting.map(column).join("")} fill={colors.track} />
                  <Path
                    d={ticks.map((tick) => `M0 ${y(tick)}H${width}`).join("")}
                    stroke={colors.border}
                  />
                  <Path
                    d={dates.map(([day]) => `M${x(day)} ${PLOT_HEIGHT}v-4`).join("")}
                    stroke={colors.faint}
                  />
                  <Path d={`M${x(cursor.on.day)} 0V${PLOT_HEIGHT}`} stroke={colors.accentBorder} />
                </Layer>
                {props.children({ x, y, width, extent })}
              </View>
            )}
          </View>
        </GestureDetector>
        <AxisLabels labels={dates.map(([day, text]) => ({ at: x(day), text }))} width={width} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  chart: { flexDirection: "row", gap: 6 },
  // Each takes no height, yet the widest still sets the column's width.
  tick: { height: 40, marginVertical: -20, justifyContent: "center", alignItems: "flex-end" },
  plot: { height: PLOT_HEIGHT, overflow: "hidden" },
  layers: { position: "absolute", width: "100%", height: PLOT_HEIGHT, pointerEvents: "none" },
  layer: { position: "absolute" },
});
