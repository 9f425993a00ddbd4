import { View } from "react-native";
import Svg, { Circle, Rect } from "react-native-svg";
import type { Usual } from "@/lib/domain/baseline/baseline";
import { useColors } from "@/lib/ui/theme/colors";
import { extentOf, scale } from "./geometry";
import { Line } from "./Line";
import { useWidth } from "./useWidth";

const HEIGHT = 28;
const DOT = 3;

export function Sparkline({ values, usual }: { values: (number | null)[]; usual: Usual }) {
  const colors = useColors();
  const { width, onLayout } = useWidth();
  const x = scale([0, values.length - 1], [DOT, width - DOT]);
  const y = scale(extentOf([...values, usual.low, usual.high]), [HEIGHT - DOT, DOT]);
  const last = values[values.length - 1] ?? null;
  const outside = last !== null && (last < usual.low || last > usual.high);

  return (
    <View onLayout={onLayout} style={{ height: HEIGHT }} aria-hidden>
      {width > 0 && (
        <Svg width={width} height={HEIGHT} style={{ position: "absolute" }}>
          <Rect
            y={y(usual.high)}
            width={width}
            height={y(usual.low) - y(usual.high)}
            rx={2}
            fill={colors.accentTint}
          />
          <Line {...{ values, x, y }} color={colors.accent} />
          {last !== null && (
            <Circle
              cx={width - DOT}
              cy={y(last)}
              r={DOT}
              fill={outside ? colors.cautionFill : colors.accent}
            />
          )}
        </Svg>
      )}
    </View>
  );
}
