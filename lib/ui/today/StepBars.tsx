import { StyleSheet, View } from "react-native";
import Svg, { Line } from "react-native-svg";
import type { StepsFace } from "@/lib/data/today/readinessCard";
import { formatLongDay, initialOf } from "@/lib/format/dates";
import { countOf } from "@/lib/format/numbers";
import type { Day } from "@/lib/time/days";
import { Touchable } from "@/lib/ui/primitives/Touchable";
import { Txt } from "@/lib/ui/primitives/Txt";
import { useColors } from "@/lib/ui/theme/colors";

const HEIGHT = 72;

interface Props extends Pick<StepsFace, "days" | "usual" | "today"> {
  onOpen: (day: Day) => void;
}

/** A week of steps under a dashed line at the usual. Each bar opens its day. */
export function StepBars({ days, usual, today, onOpen }: Props) {
  const colors = useColors();
  const perStep = HEIGHT / Math.max(1, usual, ...days.map(({ steps }) => steps ?? 0));
  const usualY = Math.max(1, HEIGHT - usual * perStep);
  return (
    <View style={styles.week}>
      {days.map(({ day, steps: value, resting }) => {
        const fill =
          value === null
            ? "track"
            : resting
              ? "faint"
              : day === today - 1
                ? "accent"
                : "accentFill";
        const bar = {
          height: (value ?? 0) * perStep,
          backgroundColor: colors[fill],
          opacity: day === today - 1 ? 1 : 0.8,
        };
        return (
          <Touchable
            key={day}
            aria-label={`${formatLongDay(day)}, ${value === null ? "no steps recorded" : countOf(value, "step")}${resting ? ", resting" : ""}`}
            disabled={day >= today}
            onPress={() => onOpen(day)}
            style={styles.day}
          >
            <View style={styles.room}>
              <View style={[styles.bar, bar]} />
            </View>
            <Txt size="caption" color="faint" style={styles.initial}>
              {initialOf(day)}
            </Txt>
          </Touchable>
        );
      })}
      <View aria-hidden style={[StyleSheet.absoluteFill, styles.line]}>
        <Svg width="100%" height={HEIGHT}>
          <Line x2="100%" y1={usualY} y2={usualY} stroke={colors.secondary} strokeDasharray="3 4" />
        </Svg>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  week: { flexDirection: "row" },
  day: { flex: 1, minWidth: 0, gap: 4, paddingHorizontal: 4 },
  room: { height: HEIGHT, justifyContent: "flex-end" },
  bar: { minHeight: 3, borderRadius: 5 },
  initial: { textAlign: "center" },
  line: { pointerEvents: "none" },
});
