import { StyleSheet, View } from "react-native";
import Svg, { Circle } from "react-native-svg";
import { TRAIN_FROM } from "@/lib/domain/readiness/score";
import { Txt } from "@/lib/ui/primitives/Txt";
import { useColors } from "@/lib/ui/theme/colors";

/** The ring is a picture of fixed size, so its figure does not grow with the system's text. */
const SIZES = {
  large: { size: 84, stroke: 8, fontSize: 34 },
  small: { size: 36, stroke: 3, fontSize: 14 },
};

interface Props {
  score: number | null;
  look?: keyof typeof SIZES;
}

export function ScoreRing({ score, look = "large" }: Props) {
  const colors = useColors();
  const { size, stroke, fontSize } = SIZES[look];
  const ring = {
    cx: size / 2,
    cy: size / 2,
    r: (size - stroke) / 2,
    strokeWidth: stroke,
    fill: "none",
  };
  const around = 2 * Math.PI * ring.r;
  const figure = { fontSize: score === 100 ? 0.85 * fontSize : fontSize, lineHeight: size };
  return (
    <View style={{ width: size, height: size }}>
      <View style={styles.fromTop}>
        <Svg width={size} height={size}>
          <Circle {...ring} stroke={colors.track} />
          {score !== null && (
            <Circle
              {...ring}
              stroke={score >= TRAIN_FROM ? colors.accent : colors.cautionFill}
              strokeLinecap="round"
              strokeDasharray={`${(around * score) / 100} ${around}`}
            />
          )}
        </Svg>
      </View>
      <Txt allowFontScaling={false} style={[styles.figure, figure]}>
        {score ?? "–"}
      </Txt>
    </View>
  );
}

const styles = StyleSheet.create({
  fromTop: { position: "absolute", transform: [{ rotate: "-90deg" }] },
  figure: { textAlign: "center", fontWeight: "700" },
});
