import { StyleSheet, View } from "react-native";
import type { UnitSystem } from "@/lib/contracts/profile";
import { NO_HEIGHT, type HeightText } from "@/lib/format/units";
import { ErrorText } from "@/lib/ui/primitives/ErrorText";
import { TextField } from "@/lib/ui/primitives/Field";
import { layout } from "@/lib/ui/theme/layout";

interface Props {
  units: UnitSystem;
  value: HeightText;
  onChange: (value: HeightText) => void;
  error?: string | undefined;
}

/** A height in centimetres, or in feet and inches. `parseHeight` reads it. */
export function HeightField({ units, value, onChange, error }: Props) {
  // Typing outdates the text in the other system's fields, so it empties them.
  const inView = units === "metric" ? NO_HEIGHT : { ...value, cm: "" };
  const input = (part: keyof HeightText) => ({
    inputMode: "decimal" as const,
    enterKeyHint: "done" as const,
    value: value[part],
    onChangeText: (text: string) => onChange({ ...inView, [part]: text }),
  });
  if (units === "metric") return <TextField label="Height (cm)" error={error} {...input("cm")} />;
  return (
    <View style={styles.field}>
      <View style={styles.pair}>
        <View style={layout.fill}>
          <TextField label="Height (feet)" {...input("feet")} />
        </View>
        <View style={layout.fill}>
          <TextField label="Inches" {...input("inches")} />
        </View>
      </View>
      {error !== undefined && <ErrorText>{error}</ErrorText>}
    </View>
  );
}

const styles = StyleSheet.create({
  field: { gap: 6 },
  pair: { flexDirection: "row", alignItems: "flex-end", gap: 10 },
});
