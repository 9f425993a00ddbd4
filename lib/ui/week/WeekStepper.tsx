import { StyleSheet, View } from "react-native";
import type { WeekData } from "@/lib/data/week/loadWeek";
import { formatShortDay } from "@/lib/format/dates";
import type { Day } from "@/lib/time/days";
import { IconButton } from "@/lib/ui/primitives/IconButton";
import { Txt } from "@/lib/ui/primitives/Txt";
import { TOUCH_TARGET } from "@/lib/ui/theme/layout";

interface Props {
  week: WeekData;
  /** Gets a day of the week to show. */
  onStep: (day: Day) => void;
}

export function WeekStepper({ week: { days, today, hasEarlier, isOver }, onStep }: Props) {
  const [first, last] = [days[0]!.day, days.at(-1)!.day];
  return (
    <View style={styles.row}>
      <View style={styles.end}>
        {hasEarlier && (
          <IconButton
            repeats
            icon="chevron-back"
            label="Earlier week"
            onPress={() => onStep(first - 1)}
          />
        )}
      </View>
      <Txt bold aria-live="polite" style={styles.dates}>
        {formatShortDay(first, today)} to {formatShortDay(last, today)}
      </Txt>
      <View style={styles.end}>
        {isOver && (
          <IconButton
            repeats
            icon="chevron-forward"
            label="Later week"
            onPress={() => onStep(last + days.length)}
          />
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: "row", alignItems: "center" },
  end: { width: TOUCH_TARGET, height: TOUCH_TARGET },
  dates: { flex: 1, textAlign: "center" },
});
