import { useNavigation } from "@react-navigation/native";
import type { ReactNode } from "react";
import { KeyboardAvoidingView, RefreshControl, ScrollView, StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { useColors } from "@/lib/ui/theme/colors";
import { CARD_GAP, layout, PAGE_MARGIN, TOUCH_TARGET } from "@/lib/ui/theme/layout";
import { Touchable } from "./Touchable";
import { Txt } from "./Txt";

/** Room at the end of a page, so that its last card clears the floating switcher. */
const END_ROOM = 92;

interface Props {
  title: string;
  /** The name of the screen behind this one. */
  back?: string;
  /** A small line above the title. */
  eyebrow?: string | undefined;
  /** Stands across from the title. */
  accessory?: ReactNode;
  pull?: { refreshing: boolean; onRefresh: () => void };
  children: ReactNode;
}

function BackLink({ to }: { to: string }) {
  const navigation = useNavigation();
  return (
    <Touchable aria-label={`Back to ${to}`} onPress={() => navigation.goBack()} style={styles.back}>
      <Txt color="accent">‹ {to}</Txt>
    </Touchable>
  );
}

export function Screen({ title, back, eyebrow, accessory, pull, children }: Props) {
  const colors = useColors();
  const insets = useSafeAreaInsets();
  return (
    <KeyboardAvoidingView
      behavior="padding"
      style={[layout.fill, { backgroundColor: colors.page, paddingTop: insets.top }]}
    >
      <ScrollView
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={[styles.page, { paddingBottom: insets.bottom + END_ROOM }]}
        refreshControl={pull && <RefreshControl {...pull} tintColor={colors.faint} />}
      >
        <View>
          {back !== undefined && <BackLink to={back} />}
          {eyebrow !== undefined && (
            <Txt size="caption" color="faint">
              {eyebrow}
            </Txt>
          )}
          <View style={[layout.spread, styles.title]}>
            <Txt size="title" role="heading">
              {title}
            </Txt>
            {accessory}
          </View>
        </View>
        {children}
      </ScrollView>
    </KeyboardAvoidingView>
  );
}

const styles = StyleSheet.create({
  page: { flexGrow: 1, paddingHorizontal: PAGE_MARGIN, paddingTop: 16, gap: CARD_GAP },
  // As tall without an accessory as with one, so that titles line up from screen to screen.
  title: { minHeight: TOUCH_TARGET, alignContent: "center" },
  back: { alignSelf: "flex-start", marginTop: -10, marginBottom: -6 },
});
