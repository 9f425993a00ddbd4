import Ionicons from "@expo/vector-icons/Ionicons";
import { StyleSheet, View } from "react-native";
import { weekdayOf } from "@/lib/format/dates";
import type { DayActivity, PlannedDay } from "@/lib/domain/week/activity";
import type { Day } from "@/lib/time/days";
import { Card } from "@/lib/ui/primitives/Card";
import { Chip } from "@/lib/ui/primitives/Chip";
import { Txt } from "@/lib/ui/primitives/Txt";
import { useColors } from "@/lib/ui/theme/colors";
import { layout } from "@/lib/ui/theme/layout";

const KINDS = {
  plan: { icon: "time-outline", tone: "neutral", nothing: "Free" },
  done: { icon: "checkmark-circle", tone: "good", nothing: "Nothing recorded" },
} as const;

interface Props {
  title: string;
  kind: keyof typeof KINDS;
  days: (PlannedDay & Partial<DayActivity>)[];
  today: Day;
}

/** Day by day, what is planned or what was done. */
export function DaysCard({ title, kind, days, today }: Props) {
  const colors = useColors();
  const { icon, tone, nothing } = KINDS[kind];
  return (
    <Card title={title} testID={`week-${kind}`}>
      {days.map(({ day, aerobicMin, strength, hasWorkout, resting }) => {
        const active = strength || aerobicMin > 0;
        const idle = hasWorkout ? "A gentle session" : resting ? "Resting" : nothing;
        return (
          <View key={day} accessible style={styles.day}>
            <Ionicons
              name={active ? icon : "remove"}
              size={18}
              color={colors[active ? tone : "faint"]}
              aria-hidden
            />
            <View style={[layout.spread, layout.fill]}>
              <Txt bold={day === today}>{day === today ? "Today" : weekdayOf(day)}</Txt>
              <View style={[layout.row, layout.shrink]}>
                {strength && <Chip label="Strength" tone={tone} />}
                {aerobicMin > 0 && <Txt bold>{aerobicMin} min</Txt>}
                {!active && <Txt color="faint">{idle}</Txt>}
              </View>
            </View>
          </View>
        );
      })}
    </Card>
  );
}

const styles = StyleSheet.create({
  day: { flexDirection: "row", alignItems: "center", gap: 10, minHeight: 26 },
});
