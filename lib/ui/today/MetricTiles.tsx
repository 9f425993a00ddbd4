import { StyleSheet, View } from "react-native";
import type { Tile } from "@/lib/data/today/tiles";
import { MarkChip } from "@/lib/ui/charts/MarkChip";
import { Sparkline } from "@/lib/ui/charts/Sparkline";
import { Figure } from "@/lib/ui/primitives/Figure";
import { Card } from "@/lib/ui/primitives/Card";
import { Touchable } from "@/lib/ui/primitives/Touchable";
import { Txt } from "@/lib/ui/primitives/Txt";
import {
  CARD_GAP,
  CARD_PADDING,
  layout,
  useLargeText,
  useNarrowScreen,
} from "@/lib/ui/theme/layout";

interface Actions {
  onOpen: (tile: Tile) => void;
  /** Given where an empty tile may mean a refusal that the app cannot see. */
  onHealthSettings: (() => void) | null;
}

function MetricTile({ tile, onOpen, onHealthSettings }: Actions & { tile: Tile }) {
  const { title, value, headline, lines, tag, trend, state } = tile;
  const padding = { paddingHorizontal: useNarrowScreen() ? 10 : CARD_PADDING };
  return (
    <Card testID={`tile-${tile.metric}`} style={[styles.tile, useLargeText() && styles.wide]}>
      <Touchable onPress={() => onOpen(tile)} style={[styles.face, padding]}>
        <View style={[layout.spread, styles.top]}>
          <Txt size="footnote" color="secondary">
            {title}
          </Txt>
          {tag && <MarkChip mark={tag} />}
        </View>
        {value ? (
          <Figure {...value} />
        ) : (
          <Txt bold={!isIdle(tile)} color={state === "grantAccess" ? "accent" : "text"}>
            {headline}
          </Txt>
        )}
        <View style={styles.lines}>
          {lines.map((line) => (
            <Txt key={line} size="caption" color="faint">
              {line}
            </Txt>
          ))}
        </View>
        {trend && <Sparkline {...trend} />}
      </Touchable>
      {onHealthSettings && tile.mayBeRefused && (
        <Touchable
          onPress={onHealthSettings}
          aria-label={`Check access to ${title} in Health`}
          style={[styles.link, padding]}
        >
          <Txt size="caption" color="accent">
            Or check Health access&nbsp;›
          </Txt>
        </Touchable>
      )}
    </Card>
  );
}

/** A tile that is empty for good stands after the others, so that it takes no full tile's height. */
const isIdle = ({ state }: Tile) => state === "needsWatch" || state === "notRecorded";

export const MetricTiles = ({ tiles, ...actions }: Actions & { tiles: Tile[] }) =>
  [false, true].map((idle) => {
    const some = tiles.filter((tile) => isIdle(tile) === idle);
    return (
      some.length > 0 && (
        <View key={String(idle)} style={styles.grid}>
          {some.map((tile) => (
            <MetricTile key={tile.metric} tile={tile} {...actions} />
          ))}
        </View>
      )
    );
  });

const styles = StyleSheet.create({
  grid: { flexDirection: "row", flexWrap: "wrap", gap: CARD_GAP },
  tile: { flexGrow: 1, flexBasis: "40%", padding: 0, gap: 0 },
  wide: { flexBasis: "100%" },
  face: {
    flexGrow: 1,
    justifyContent: "flex-start",
    paddingVertical: 11,
  },
  top: { minHeight: 22 },
  lines: { flexGrow: 1, marginBottom: 4 },
  link: { marginTop: -14 },
});
