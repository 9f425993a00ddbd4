import { StyleSheet, View } from "react-native";
import Svg, { Line } from "react-native-svg";
import type { ScoreDetail } from "@/lib/data/readiness/loadScoreDetail";
import { TRAIN_FROM } from "@/lib/domain/readiness/score";
import { formatShortDay } from "@/lib/format/dates";
import { Card } from "@/lib/ui/primitives/Card";
import { Txt } from "@/lib/ui/primitives/Txt";
import { useColors } from "@/lib/ui/theme/colors";
import { layout } from "@/lib/ui/theme/layout";

const HEIGHT = 90;
const LINE_Y = HEIGHT * (1 - TRAIN_FROM / 100);

export function RecentScoresCard({
  day: last,
  today,
  recent,
}: Pick<ScoreDetail, "day" | "today" | "recent">) {
  const colors = useColors();
  const spoken = recent.map(
    ({ day, score }) => `${formatShortDay(day, today)}: ${score ?? "no score"}`,
  );
  const fillOf = (score: number | null) =>
    score === null ? colors.track : score >= TRAIN_FROM ? colors.accentFill : colors.cautionFill;
  return (
    <Card title={`Last ${recent.length} days`}>
      <View
        accessible
        role="img"
        aria-label={`Readiness by day. ${spoken.join(", ")}`}
        style={styles.bars}
      >
        {recent.map(({ day, score }) => (
          <View
            key={day}
            style={[styles.bar, { height: `${score ?? 0}%`, backgroundColor: fillOf(score) }]}
          />
        ))}
        <Svg width="100%" height={HEIGHT} style={StyleSheet.absoluteFill}>
          <Line x2="100%" y1={LINE_Y} y2={LINE_Y} stroke={colors.secondary} strokeDasharray="3 4" />
        </Svg>
      </View>
      <View style={layout.spread} aria-hidden>
        <Txt size="caption" color="faint">
          {formatShortDay(recent[0]!.day, today)}
        </Txt>
        <Txt size="caption" color="faint">
          {last === today ? "Today" : formatShortDay(last, today)}
        </Txt>
      </View>
      <Txt size="caption" color="faint">
        A bar that reaches the dashed line is a day to train.
        {recent.some(({ score }) => score === null) && " A flat one had no score."}
      </Txt>
    </Card>
  );
}

const styles = StyleSheet.create({
  bars: { height: HEIGHT, flexDirection: "row", alignItems: "flex-end", gap: 7 },
  bar: { flex: 1, minHeight: 3, borderRadius: 3 },
});
