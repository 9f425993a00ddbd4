import Ionicons from "@expo/vector-icons/Ionicons";
import { useRef } from "react";
import { StyleSheet, View } from "react-native";
import Swipeable, { type SwipeableMethods } from "react-native-gesture-handler/ReanimatedSwipeable";
import type { UnitSystem } from "@/lib/contracts/profile";
import type { DatedWeight } from "@/lib/data/body/loadBody";
import { formatMeasure, originName } from "@/lib/format/body";
import { unbroken } from "@/lib/format/numbers";
import { formatHeight, formatWeight } from "@/lib/format/units";
import { Touchable } from "@/lib/ui/primitives/Touchable";
import { Txt } from "@/lib/ui/primitives/Txt";
import { useColors } from "@/lib/ui/theme/colors";
import { CARD_PADDING, layout } from "@/lib/ui/theme/layout";

/** How far a row must be swiped before letting go deletes it. */
const SWIPE_TO_DELETE = 110;

interface Props extends DatedWeight {
  units: UnitSystem;
  storeName: string;
  onOpen: () => void;
  onDelete: (() => void) | null;
}

function detailOf({ weight, isAhead, units, storeName }: Props) {
  const { origin, bodyFatPct, formulaVersion, heightCm } = weight;
  return [
    originName(origin, storeName),
    bodyFatPct !== null &&
      `${formatMeasure("bodyFatPct", bodyFatPct, units)} body fat · formula ${formulaVersion}`,
    unbroken(formatHeight(heightCm, units)),
    isAhead && "dated ahead, so not used",
  ]
    .filter(Boolean)
    .join(" · ");
}

export function HistoryRow(props: Props) {
  const { weight, when, units, onOpen, onDelete } = props;
  const colors = useColors();
  const swipeable = useRef<SwipeableMethods>(null);

  function onSwiped() {
    // If the deletion fails, the row is back in its place.
    swipeable.current?.close();
    onDelete?.();
  }

  return (
    <Swipeable
      ref={swipeable}
      enabled={onDelete !== null}
      rightThreshold={SWIPE_TO_DELETE}
      onSwipeableOpen={onSwiped}
      renderRightActions={() => (
        <View aria-hidden style={[styles.behind, { backgroundColor: colors.alertTint }]}>
          <Txt color="alert" bold>
            Delete
          </Txt>
        </View>
      )}
      childrenContainerStyle={{ backgroundColor: colors.card }}
    >
      <Touchable
        testID="weigh-in"
        onPress={onOpen}
        accessibilityActions={onDelete ? [{ name: "delete", label: "Delete" }] : []}
        onAccessibilityAction={({ nativeEvent }) =>
          nativeEvent.actionName === "delete" && onDelete?.()
        }
        style={styles.row}
      >
        <View style={layout.fill}>
          <View style={layout.spread}>
            <Txt bold>{formatWeight(weight.weightKg, units)}</Txt>
            <Txt size="footnote" color="secondary">
              {when}
            </Txt>
          </View>
          <Txt size="footnote" color="faint">
            {detailOf(props)}
          </Txt>
        </View>
        <Ionicons name="chevron-forward" size={17} color={colors.faint} aria-hidden />
      </Touchable>
    </Swipeable>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    alignItems: "center",
    gap: 8,
    paddingHorizontal: CARD_PADDING,
    paddingVertical: 10,
  },
  behind: { flex: 1, alignItems: "flex-end", justifyContent: "center", paddingRight: CARD_PADDING },
});
