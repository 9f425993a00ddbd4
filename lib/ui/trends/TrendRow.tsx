import Ionicons from "@expo/vector-icons/Ionicons";
import type { ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import { unbroken } from "@/lib/format/numbers";
import { Divider } from "@/lib/ui/primitives/Card";
import { Touchable } from "@/lib/ui/primitives/Touchable";
import { Txt } from "@/lib/ui/primitives/Txt";
import { useColors, type Colors } from "@/lib/ui/theme/colors";
import { layout } from "@/lib/ui/theme/layout";

interface Props {
  isFirst: boolean;
  title: string;
  text: string;
  tone?: keyof Colors;
  onPress: (() => void) | null;
  /** Stands across from the words. */
  children?: ReactNode;
}

export function TrendRow({ isFirst, title, text, tone = "secondary", onPress, children }: Props) {
  const { faint } = useColors();
  const words = (
    <View accessible={!onPress} style={onPress && layout.fill}>
      <Txt bold>{title}</Txt>
      <Txt size="footnote" color={tone}>
        {unbroken(text)}
      </Txt>
    </View>
  );
  return (
    <>
      {!isFirst && <Divider />}
      {onPress ? (
        <Touchable onPress={onPress} style={styles.row}>
          {words}
          {children}
          <Ionicons name="chevron-forward" size={15} color={faint} aria-hidden />
        </Touchable>
      ) : (
        words
      )}
    </>
  );
}

const styles = StyleSheet.create({ row: { flexDirection: "row", alignItems: "center", gap: 6 } });
