import type { ReactNode } from "react";
import { Modal, Pressable, StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { useColors } from "@/lib/ui/theme/colors";
import { layout } from "@/lib/ui/theme/layout";
import { SheetHeader, sheetShape } from "./SheetHeader";
import { TapShield } from "./TapShield";

interface Props {
  title: string;
  onDone: () => void;
  /** A tap outside the sheet. */
  onDismiss: () => void;
  children: ReactNode;
}

/** A bottom sheet for iOS's wheels. A `Sheet` would take their upward and downward drags. */
export function WheelSheet({ title, onDone, onDismiss, children }: Props) {
  const colors = useColors();
  const paddingBottom = useSafeAreaInsets().bottom;
  return (
    <Modal transparent animationType="fade" aria-label={title} onRequestClose={onDismiss}>
      <View
        style={[layout.fill, { backgroundColor: colors.scrim }]}
        onAccessibilityEscape={onDismiss}
      >
        <Pressable role="button" aria-label="Close" onPress={onDismiss} style={layout.fill} />
        <View style={[sheetShape, { backgroundColor: colors.sheet, paddingBottom }]}>
          <SheetHeader title={title} close={{ label: "Done", onPress: onDone }} />
          <View style={styles.wheels}>{children}</View>
        </View>
        <TapShield />
      </View>
    </Modal>
  );
}

const styles = StyleSheet.create({ wheels: { paddingBottom: 12 } });
