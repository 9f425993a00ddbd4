import { ActivityIndicator, StyleSheet } from "react-native";
import { Card } from "@/lib/ui/primitives/Card";
import { Txt } from "@/lib/ui/primitives/Txt";
import { useColors } from "@/lib/ui/theme/colors";

/** Stands in for the cards while a read is about to change them. */
export function Reading() {
  return (
    <Card role="status" style={styles.card}>
      <ActivityIndicator color={useColors().faint} aria-hidden />
      <Txt color="secondary">Reading your latest data</Txt>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { minHeight: 180, alignItems: "center", justifyContent: "center" },
});
