import { Fragment, useState } from "react";
import { StyleSheet, View } from "react-native";
import type { UnitSystem } from "@/lib/contracts/profile";
import type { WeighIn } from "@/lib/contracts/weighIn";
import type { Body, DatedWeight } from "@/lib/data/body/loadBody";
import type { Weight } from "@/lib/data/body/weights";
import { formatOrigin, formatPerson, listMeasures } from "@/lib/format/body";
import { countOf, formatNumber } from "@/lib/format/numbers";
import { formatWeight } from "@/lib/format/units";
import { Button } from "@/lib/ui/primitives/Button";
import { Card, Divider, Heading } from "@/lib/ui/primitives/Card";
import { Sheet } from "@/lib/ui/primitives/Sheet";
import { Txt } from "@/lib/ui/primitives/Txt";
import { CARD_PADDING, layout } from "@/lib/ui/theme/layout";
import { CompositionNote } from "./CompositionNote";
import { HistoryRow } from "./HistoryRow";

function StoredValues({ weight, units }: { weight: Weight; units: UnitSystem }) {
  const { origin, impedanceOhm, formulaVersion } = weight;
  const ofScale = [
    {
      name: "Impedance",
      value: impedanceOhm === null ? "None" : `${formatNumber(impedanceOhm)} Ω`,
    },
    { name: "Formula version", value: formulaVersion },
  ];
  return [
    ...listMeasures(weight, units),
    { name: "Details used", value: formatPerson(weight, units) },
    ...(origin === "scale" ? ofScale : []),
  ].map(({ name, value }) => (
    <View key={name} accessible style={layout.spread}>
      <Txt color="secondary">{name}</Txt>
      <Txt bold>{value}</Txt>
    </View>
  ));
}

interface Props extends Pick<Body, "history" | "count" | "units"> {
  storeName: string;
  /** `name` tells the weigh-in from others, as in "80.0 kg from today, 07:42". */
  onDelete: (weighIn: WeighIn, name: string) => void;
  onMore: () => void;
}

export function HistoryCard({ history, count, units, storeName, onDelete, onMore }: Props) {
  const [opened, setOpened] = useState<DatedWeight | null>(null);
  function deletionOf({ weight, when }: DatedWeight) {
    if (weight.origin === "store") return null;
    return () => {
      setOpened(null);
      onDelete(weight, `${formatWeight(weight.weightKg, units)} from ${when}`);
    };
  }
  const deleteOpened = opened && deletionOf(opened);
  return (
    <Card testID="history" style={styles.card}>
      <View style={[layout.spread, styles.padded]}>
        <Heading>{`History · ${countOf(count, "weigh-in")}`}</Heading>
        {history.some(deletionOf) && (
          <Txt size="caption" color="faint">
            Swipe left to delete
          </Txt>
        )}
      </View>
      {history.map((entry) => (
        <Fragment key={entry.weight.id}>
          <Divider />
          <HistoryRow
            {...entry}
            units={units}
            storeName={storeName}
            onOpen={() => setOpened(entry)}
            onDelete={deletionOf(entry)}
          />
        </Fragment>
      ))}
      {history.length < count && (
        <View style={styles.padded}>
          <Button look="quiet" label="Show earlier weigh-ins" onPress={onMore} />
        </View>
      )}
      {opened && (
        <Sheet
          title={formatOrigin(opened.weight.origin, storeName, opened.when)}
          onClose={() => setOpened(null)}
        >
          <StoredValues weight={opened.weight} units={units} />
          <CompositionNote measured={opened.weight} />
          {deleteOpened ? (
            <Button look="danger" label="Delete this weigh-in" onPress={deleteOpened} />
          ) : (
            <Txt size="footnote" color="secondary">
              To remove this weight, delete it in {storeName}. It then goes from here too.
            </Txt>
          )}
        </Sheet>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  // The margin lets the last row scroll clear of two Undo toasts.
  card: { padding: 0, gap: 0, overflow: "hidden", marginBottom: 90 },
  padded: { padding: CARD_PADDING },
});
