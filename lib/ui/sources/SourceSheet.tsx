import { Linking, StyleSheet, View } from "react-native";
import { cutoffsOf, type Placement } from "@/lib/classifications/classify";
import { referenceById, type ReferenceId } from "@/lib/classifications/references";
import type { Measure } from "@/lib/classifications/schema";
import { NAME_OF } from "@/lib/classifications/words";
import type { UnitSystem } from "@/lib/contracts/profile";
import { useAction } from "@/lib/data/useAction";
import { TextButton } from "@/lib/ui/primitives/Button";
import { ErrorText } from "@/lib/ui/primitives/ErrorText";
import { Sheet } from "@/lib/ui/primitives/Sheet";
import { Txt } from "@/lib/ui/primitives/Txt";
import { useLargeText } from "@/lib/ui/theme/layout";
import { OwnCutoffs, PlacedCutoffs } from "./Cutoffs";
import { Note } from "./Note";

export interface Source {
  id: ReferenceId;
  /** The value whose row is marked, such as a guest's. Left out, it is the owner's. */
  placement?: Placement | null | undefined;
  /** For cut-offs that come to a weight. */
  units?: UnitSystem;
}

const KIND = {
  published: "Source",
  convention: "A convention",
  own: "Not a published standard",
};

function SourceLink({ link }: { link: string }) {
  const open = useAction(() => Linking.openURL(link), `No browser opened. The address is ${link}`);
  const isPaper = link.startsWith("https://doi.org/");
  return (
    <View>
      <TextButton label={isPaper ? "Open the paper ›" : "Open the source ›"} onPress={open.run} />
      {open.error !== null && <ErrorText>{open.error}</ErrorText>}
    </View>
  );
}

interface Props extends Source {
  /** The tables for other ages and the other sex follow the owner's. */
  everyGroup?: boolean;
  onClose: () => void;
}

export function SourceSheet({
  id,
  placement,
  units = "metric",
  everyGroup = false,
  onClose,
}: Props) {
  const { cutoffs, rules, ...reference } = referenceById(id);
  const { basis, topic, title, authors, citation, finding, population, limits, link } = reference;
  const measures = placement ? [placement.measure] : (Object.keys(cutoffs) as Measure[]);
  const marked = topic === "Body" ? "your latest reading" : "your usual, not a single day or week";
  const titleSize = useLargeText() ? "body" : "headline";
  const subject = placement ? ` · ${NAME_OF[placement.measure]}` : "";
  return (
    <Sheet title={KIND[basis] + subject} onClose={onClose}>
      <View style={styles.block}>
        <Txt size={titleSize} bold>
          {title}
        </Txt>
        {citation !== null && (
          <Txt size="footnote" color="secondary" selectable>
            {authors} {citation}
          </Txt>
        )}
      </View>
      <Txt>{finding}</Txt>
      {placement && <PlacedCutoffs placement={placement} units={units} />}
      {placement === undefined && measures.length > 0 && (
        <OwnCutoffs {...{ measures, marked, everyGroup }} />
      )}
      {measures.map((one) => (
        <Note key={one} title={`${NAME_OF[one]}: a derived range`} text={cutoffsOf(one).derived} />
      ))}
      {Object.entries(rules).map(([name, lines]) => (
        <Note key={name} title={name} text={lines.join("\n")} />
      ))}
      {topic === "Body" && (
        <Txt size="footnote" color="faint">
          The names of the classes are Evenkeel’s own.
        </Txt>
      )}
      <Note title="Who was studied" text={population} />
      <Note title="Limits" text={limits} />
      {link !== null && <SourceLink link={link} />}
    </Sheet>
  );
}

const styles = StyleSheet.create({ block: { gap: 3 } });
