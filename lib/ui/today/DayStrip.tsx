import { StyleSheet, View } from "react-native";
import type { Today } from "@/lib/data/today/loadToday";
import { formatLongDay, initialOf } from "@/lib/format/dates";
import type { Day } from "@/lib/time/days";
import { Touchable } from "@/lib/ui/primitives/Touchable";
import { Txt } from "@/lib/ui/primitives/Txt";
import { useColors } from "@/lib/ui/theme/colors";
import { CARD_RADIUS } from "@/lib/ui/theme/layout";
import { ScoreRing } from "./ScoreRing";

const Face = ({ day, score }: Today["strip"][number]) => (
  <>
    <Txt size="caption" color="secondary">
      {initialOf(day)}
    </Txt>
    <ScoreRing score={score} look="small" />
  </>
);

const spoken = (score: number | null) => (score === null ? "no score" : `readiness ${score}`);

/** The last days' scores, today last. Each earlier one opens. */
export function DayStrip({ days, onOpen }: { days: Today["strip"]; onOpen: (day: Day) => void }) {
  const today = days.at(-1)!;
  return (
    <View testID="days" style={styles.strip}>
      {days.slice(0, -1).map((one) => (
        <Touchable
          key={one.day}
          aria-label={`${formatLongDay(one.day)}, ${spoken(one.score)}`}
          onPress={() => onOpen(one.day)}
          style={styles.day}
        >
          <Face {...one} />
        </Touchable>
      ))}
      <View
        accessible
        role="img"
        aria-label={`Today, ${spoken(today.score)}`}
        style={[styles.day, { backgroundColor: useColors().track }]}
      >
        <Face {...today} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  // Seven touch targets are wider than the smallest phone's page, and reach into its margins.
  strip: { flexDirection: "row", justifyContent: "center" },
  day: {
    flex: 1,
    minWidth: 44,
    alignItems: "center",
    gap: 2,
    paddingVertical: 4,
    borderRadius: CARD_RADIUS,
  },
});
