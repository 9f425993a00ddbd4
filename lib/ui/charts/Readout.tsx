import { StyleSheet, View } from "react-native";
import type { Mark } from "@/lib/domain/baseline/marks";
import { Figure } from "@/lib/ui/primitives/Figure";
import { IconButton } from "@/lib/ui/primitives/IconButton";
import { Txt } from "@/lib/ui/primitives/Txt";
import type { Colors } from "@/lib/ui/theme/colors";
import { layout } from "@/lib/ui/theme/layout";
import type { Cursor } from "./cursor";
import { MarkChip } from "./MarkChip";

export interface Reading {
  figure: string;
  unit: string;
  note: string;
  tone?: keyof Colors;
  mark?: Mark | null;
}

const STEPS = [
  ["earlier", "Earlier day", "chevron-back"],
  ["later", "Later day", "chevron-forward"],
] as const;

/** The words above a chart. A year has more days than a finger can pick, so two buttons step through them. */
export function Readout({ figure, unit, note, tone, mark, cursor }: Reading & { cursor: Cursor }) {
  return (
    <View>
      <View style={styles.top}>
        <View accessible aria-live="polite" style={[layout.fill, { paddingVertical: 5 }]}>
          <Figure figure={figure} unit={unit} />
        </View>
        {STEPS.map(([way, label, icon]) => (
          <IconButton
            key={way}
            repeats
            {...{ icon, label }}
            disabled={!cursor[way]}
            onPress={cursor[way]!}
          />
        ))}
      </View>
      <View style={[layout.row, styles.note]}>
        <Txt size="footnote" color={tone ?? "secondary"}>
          {note}
        </Txt>
        {mark && <MarkChip mark={mark} />}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  top: { flexDirection: "row", alignItems: "flex-start", marginRight: -12, marginVertical: -5 },
  // As tall without a chip as with one, so that the chart stays still under a finger.
  note: { minHeight: 22, alignContent: "center", pointerEvents: "none" },
});
