import { StyleSheet, View } from "react-native";
import { classifyBody } from "@/lib/domain/body/classifyBody";
import type { UnitSystem } from "@/lib/contracts/profile";
import type { BodyMeasure } from "@/lib/contracts/weighIn";
import type { Measured } from "@/lib/domain/body/measures";
import { formatPerson, listMeasures } from "@/lib/format/body";
import { List } from "@/lib/ui/primitives/ListRow";
import { Txt } from "@/lib/ui/primitives/Txt";
import { ClassChip } from "@/lib/ui/sources/ClassChip";
import { SourceChip } from "@/lib/ui/sources/SourceChip";
import { layout } from "@/lib/ui/theme/layout";
import { CompositionNote } from "./CompositionNote";

const FROM_WEIGHT_ALONE: BodyMeasure[] = ["weightKg", "bmi", "bmrKcal"];

interface Props {
  measured: Measured;
  units: UnitSystem;
  compositionOnly?: boolean;
}

/** A weigh-in's measures, each with its class and the source of that class. */
export function Measures({ measured, units, compositionOnly = false }: Props) {
  const shown = listMeasures(measured, units).filter(
    ({ measure }) => !(compositionOnly && FROM_WEIGHT_ALONE.includes(measure)),
  );
  return (
    <>
      <List>
        {shown.map(({ measure, name, value }) => {
          const placement = classifyBody(measure, measured);
          return (
            <View key={measure} testID={measure} style={[layout.spread, styles.measure]}>
              <View accessible style={layout.shrink}>
                <Txt size="footnote" color="secondary">
                  {name}
                </Txt>
                <Txt size="headline">{value}</Txt>
              </View>
              {placement && (
                <View style={[layout.row, styles.chips]}>
                  <ClassChip placement={placement} />
                  <SourceChip id={placement.referenceId} placement={placement} units={units} />
                </View>
              )}
              {placement?.caveat && (
                <Txt size="caption" color="faint" style={styles.caveat}>
                  {placement.caveat}
                </Txt>
              )}
            </View>
          );
        })}
        <Txt size="footnote" color="faint" style={styles.measure}>
          Details used: {formatPerson(measured, units)}
        </Txt>
      </List>
      <CompositionNote measured={measured} />
    </>
  );
}

const styles = StyleSheet.create({
  measure: { paddingVertical: 9, rowGap: 6 },
  caveat: { width: "100%" },
  chips: { flexShrink: 1, columnGap: 5, rowGap: 6 },
});
