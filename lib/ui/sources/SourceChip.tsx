import { useState, type ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import type { Placement } from "@/lib/classifications/classify";
import { referenceById, type ReferenceId } from "@/lib/classifications/references";
import { Touchable } from "@/lib/ui/primitives/Touchable";
import { Txt } from "@/lib/ui/primitives/Txt";
import { useColors } from "@/lib/ui/theme/colors";
import { layout } from "@/lib/ui/theme/layout";
import { SourceSheet, type Source } from "./SourceSheet";

/** The touch target reaches this far above and below the pill, and takes no room on the page. */
const REACH = 10;

interface PillProps {
  name: string;
  sheet: (close: () => void) => ReactNode;
}

/** Names a source of any kind, and opens its sheet. */
export function SourcePill({ name, sheet }: PillProps) {
  const colors = useColors();
  const [open, setOpen] = useState(false);
  return (
    <>
      <Touchable aria-label={`Source: ${name}`} onPress={() => setOpen(true)} style={styles.target}>
        <View style={[styles.pill, { borderColor: colors.accentBorder }]}>
          <Txt size="caption" color="accent">
            {name}
          </Txt>
        </View>
      </Touchable>
      {open && sheet(() => setOpen(false))}
    </>
  );
}

export const SourceChip = (source: Source) => (
  <SourcePill
    name={(source.placement?.derived ? "Derived · " : "") + referenceById(source.id).label}
    sheet={(close) => <SourceSheet {...source} onClose={close} />}
  />
);

interface RowProps {
  ids: readonly ReferenceId[];
  /** Each goes to the chip of its own reference. */
  placements?: readonly (Placement | null)[];
}

export const SourceChips = ({ ids, placements = [] }: RowProps) => (
  <View style={[layout.row, styles.row]}>
    {ids.map((id) => (
      <SourceChip key={id} id={id} placement={placements.find((one) => one?.referenceId === id)} />
    ))}
  </View>
);

const styles = StyleSheet.create({
  target: { alignItems: "flex-start", paddingVertical: REACH, marginVertical: -REACH },
  pill: {
    maxWidth: "100%",
    borderRadius: 16,
    borderWidth: 1,
    paddingHorizontal: 9,
    paddingVertical: 3,
  },
  row: { columnGap: 6, rowGap: REACH },
});
