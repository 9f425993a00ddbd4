import { useEffect, useRef, type ReactNode } from "react";
import { Keyboard, Modal, StyleSheet, useWindowDimensions } from "react-native";
import ActionSheet, { ScrollView, type ActionSheetRef } from "react-native-actions-sheet";
import { GestureHandlerRootView } from "react-native-gesture-handler";
import { useColors } from "@/lib/ui/theme/colors";
import { layout } from "@/lib/ui/theme/layout";
import { SheetHeader, sheetShape } from "./SheetHeader";
import { TapShield } from "./TapShield";

/** Longer content scrolls, so that a strip of the page stays in view to tap. */
const TALLEST_SHARE = 0.74;

interface Props {
  title: string;
  /** A sheet that asks a question says "Cancel", since closing it answers no. */
  closeLabel?: string;
  onClose: () => void;
  children: ReactNode;
}

/** A bottom sheet. It opens when it is mounted; unmount it in `onClose`. */
export function Sheet({ title, closeLabel = "Done", onClose, children }: Props) {
  const colors = useColors();
  const maxHeight = TALLEST_SHARE * useWindowDimensions().height;
  const sheet = useRef<ActionSheetRef>(null);
  useEffect(() => {
    Keyboard.dismiss();
    sheet.current?.show();
  }, []);
  const hide = () => sheet.current?.hide();
  // The library's own modal cannot be given a spoken name.
  return (
    <Modal transparent statusBarTranslucent aria-label={title} onRequestClose={hide}>
      <GestureHandlerRootView style={layout.fill} onAccessibilityEscape={hide}>
        <ActionSheet
          isModal={false}
          ref={sheet}
          onClose={onClose}
          // The modal takes the back button. The library's handler would outlive the sheet.
          closeOnPressBack={false}
          gestureEnabled
          drawUnderStatusBar={false}
          disableElevation
          overlayColor={colors.scrim}
          defaultOverlayOpacity={1}
          backdropProps={{ role: "button", "aria-label": "Close" }}
          containerStyle={{ ...sheetShape, backgroundColor: colors.sheet }}
          indicatorStyle={{ ...styles.handle, backgroundColor: colors.faint }}
        >
          <SheetHeader title={title} close={{ label: closeLabel, onPress: hide }} />
          <ScrollView tabIndex={0} style={{ maxHeight }} contentContainerStyle={styles.content}>
            {children}
          </ScrollView>
        </ActionSheet>
        <TapShield />
      </GestureHandlerRootView>
    </Modal>
  );
}

const styles = StyleSheet.create({
  handle: { width: 38, height: 4, marginTop: 10 },
  content: { paddingHorizontal: 20, paddingBottom: 24, gap: 10 },
});
