import { StyleSheet, View } from "react-native";
import type { SexAndAge } from "@/lib/classifications/classify";
import { stagesContext } from "@/lib/data/standards/stagesContext";
import type { Stages } from "@/lib/domain/daily/history";
import { describeNight } from "@/lib/format/dates";
import { formatDuration, round } from "@/lib/format/numbers";
import type { Day } from "@/lib/time/days";
import { Card } from "@/lib/ui/primitives/Card";
import { Txt } from "@/lib/ui/primitives/Txt";
import { SourceChips } from "@/lib/ui/sources/SourceChip";
import { useColors } from "@/lib/ui/theme/colors";
import { layout } from "@/lib/ui/theme/layout";

interface Props {
  stages: Stages;
  day: Day;
  today: Day;
  person: SexAndAge;
}

export function StagesCard({ stages: night, day, today, person }: Props) {
  const { deepMin, remMin, coreMin } = night;
  const colors = useColors();
  const percentOf = (minutes: number) => round((100 * minutes) / (deepMin + remMin + coreMin));
  // Rounding the running total makes the three add up to 100, and deep and REM to the score's share.
  const [deep, deepAndRem] = [percentOf(deepMin), percentOf(deepMin + remMin)];
  const stages = [
    { name: "Deep", minutes: deepMin, percent: deep, backgroundColor: colors.accentFill },
    {
      name: "REM",
      minutes: remMin,
      percent: deepAndRem - deep,
      backgroundColor: colors.accentBorder,
    },
    { name: "Core", minutes: coreMin, percent: 100 - deepAndRem, backgroundColor: colors.faint },
  ];
  return (
    <Card title={`Stages ${describeNight(day, today)}`}>
      <View style={styles.bar} aria-hidden>
        {stages.map(({ name, minutes, backgroundColor }) => (
          <View key={name} style={{ flexGrow: minutes, backgroundColor }} />
        ))}
      </View>
      <View style={layout.spread}>
        {stages.map(({ name, minutes, percent, backgroundColor }) => (
          <View key={name} accessible>
            <View style={styles.name}>
              <View style={[styles.key, { backgroundColor }]} />
              <Txt size="footnote" color="faint">
                {name} {percent}%
              </Txt>
            </View>
            <Txt bold>{formatDuration(minutes)}</Txt>
          </View>
        ))}
      </View>
      <Txt size="footnote" color="faint">
        {stagesContext(night, person)}
      </Txt>
      <SourceChips ids={["ohayon-2017", "robbins-2024"]} />
    </Card>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: "row", height: 10, gap: 2, borderRadius: 5, overflow: "hidden" },
  name: { flexDirection: "row", alignItems: "center", gap: 5 },
  key: { width: 8, height: 8, borderRadius: 4 },
});
