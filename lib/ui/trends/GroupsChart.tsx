import { View } from "react-native";
import Svg, { Circle, Path } from "react-native-svg";
import { CIRCUMSTANCE_WORDS, describeDifference } from "@/lib/data/trends/words";
import type { Pattern } from "@/lib/domain/trends/patterns";
import { asShown, formatBare, formatMetric } from "@/lib/format/metrics";
import { countOf } from "@/lib/format/numbers";
import { median } from "@/lib/statistics";
import { axisOf } from "@/lib/ui/charts/axes";
import { AxisLabels } from "@/lib/ui/charts/AxisLabels";
import { extentOf, scale, ticksIn } from "@/lib/ui/charts/geometry";
import { useWidth } from "@/lib/ui/charts/useWidth";
import { Txt } from "@/lib/ui/primitives/Txt";
import { useColors } from "@/lib/ui/theme/colors";
import { useLargeText } from "@/lib/ui/theme/layout";

const [HEIGHT, DOT, INSET] = [46, 2.75, 20];
/** Its multiples never fall together, so equal values spread evenly over a strip's height. */
const GOLDEN_RATIO = 0.618034;

/** A pattern's two groups of days on one scale, with a line at each one's median. */
export function GroupsChart({ circumstance, metric, group, others }: Pattern) {
  const colors = useColors();
  const { width, onLayout } = useWidth();
  const { after, noun } = CIRCUMSTANCE_WORDS[circumstance];
  const { unit } = axisOf(metric);
  const extent = extentOf([...group, ...others, -unit, unit]);
  const x = scale(extent, [INSET, width - INSET]);
  // Large text has room for a scale only in short words.
  const [zero, format] = useLargeText() ? ["usual", formatBare] : ["your usual", formatMetric];
  const signed = (tick: number) => (tick < 0 ? "−" : "+") + format(metric, Math.abs(tick));
  const labels = ticksIn(extent, unit)
    .sort((a, b) => Math.abs(a) - Math.abs(b))
    .map((tick) => ({ at: x(tick), text: tick === 0 ? zero : signed(tick) }));

  function strip(title: string, values: number[], fill: string) {
    const middle = median(values);
    const lies = asShown(metric, middle) ? `${describeDifference(metric, middle)} than` : "at";
    return (
      <View accessible role="img" aria-label={`${title}. The middle one is ${lies} your usual.`}>
        <Txt size="caption" color="secondary">
          {title}
        </Txt>
        <Svg width={width} height={HEIGHT} aria-hidden>
          <Path d={`M${x(0)} 0V${HEIGHT}`} stroke={colors.faint} strokeDasharray="2 3" />
          {values.map((value, place) => (
            <Circle
              key={place}
              cx={x(value) + DOT * Math.sin(place)}
              cy={8 + (HEIGHT - 16) * ((place * GOLDEN_RATIO) % 1)}
              r={DOT}
              fill={fill}
              opacity={0.55}
            />
          ))}
          <Path
            d={`M${x(middle)} 3V${HEIGHT - 3}`}
            stroke={colors.text}
            strokeWidth={3}
            strokeLinecap="round"
          />
        </Svg>
      </View>
    );
  }

  return (
    <View onLayout={onLayout} style={{ gap: 6 }}>
      {strip(`${after} · ${countOf(group.length, noun)}`, group, colors.cautionFill)}
      {strip(`After other ${noun}s · ${others.length}`, others, colors.accent)}
      <AxisLabels labels={labels} width={width} />
    </View>
  );
}
