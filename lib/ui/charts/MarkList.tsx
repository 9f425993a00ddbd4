import { StyleSheet, View } from "react-native";
import Svg from "react-native-svg";
import type { Mark } from "@/lib/domain/baseline/marks";
import type { TrendDay } from "@/lib/domain/baseline/trend";
import { formatShortDay } from "@/lib/format/dates";
import type { Day } from "@/lib/time/days";
import { joinSpans } from "@/lib/time/spans";
import { Touchable } from "@/lib/ui/primitives/Touchable";
import { Txt } from "@/lib/ui/primitives/Txt";
import { layout } from "@/lib/ui/theme/layout";
import { MARK_NAME, MarkShape } from "./MarkShape";

const MEANING: [Mark, string][] = [
  ["shift", "Three or more days in a row above your usual range, or below it."],
  ["blip", "Far from your usual for one day, and back the next."],
  ["unusual", "Far from your usual. It is a blip only if the next day is back in range."],
];

interface Props {
  days: readonly TrendDay[];
  onPick: (day: Day) => void;
}

/** A chart's key: what each mark means, and a button for each run of days that has it, newest first. */
export const MarkList = ({ days, onPick }: Props) =>
  MEANING.map(([mark, meaning]) => {
    const marked = days.flatMap((one) =>
      one.mark === mark ? { start: one.day, end: one.day } : [],
    );
    if (marked.length === 0) return null;
    return (
      <View key={mark} style={styles.mark}>
        <Svg width={16} height={20} aria-hidden>
          <MarkShape mark={mark} x={8} y={10} radius={5} />
        </Svg>
        <View style={layout.fill}>
          <Txt size="footnote" color="secondary">
            <Txt size="footnote" bold>
              {MARK_NAME[mark]}
            </Txt>{" "}
            · {meaning}
          </Txt>
          <View style={styles.runs}>
            {joinSpans(marked, 1)
              .reverse()
              .map(({ start, end }) => {
                const dates = [...new Set([start, end])]
                  .map((day) => formatShortDay(day, day))
                  .join(" to ");
                return (
                  <Touchable
                    key={start}
                    aria-label={`${MARK_NAME[mark]}, ${dates}`}
                    onPress={() => onPick(start)}
                  >
                    <Txt color="accent">{dates}</Txt>
                  </Touchable>
                );
              })}
          </View>
        </View>
      </View>
    );
  });

const styles = StyleSheet.create({
  mark: { flexDirection: "row", gap: 8 },
  runs: { flexDirection: "row", flexWrap: "wrap", columnGap: 20 },
});
