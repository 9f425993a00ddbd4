import { StyleSheet, View } from "react-native";
import { layout } from "@/lib/ui/theme/layout";
import { TextButton, type Action } from "./Button";
import { Heading } from "./Card";

export const sheetShape = { borderTopLeftRadius: 20, borderTopRightRadius: 20 };

export const SheetHeader = ({ title, close }: { title: string; close: Action }) => (
  <View style={styles.header}>
    <View style={layout.fill}>
      <Heading>{title}</Heading>
    </View>
    <TextButton {...close} />
  </View>
);

const styles = StyleSheet.create({
  header: { flexDirection: "row", alignItems: "center", paddingHorizontal: 20, gap: 8 },
});
