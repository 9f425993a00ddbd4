import { StyleSheet, View } from "react-native";
import { unbroken } from "@/lib/format/numbers";
import { Heading } from "@/lib/ui/primitives/Card";
import { Txt } from "@/lib/ui/primitives/Txt";

/** A heading in a source's sheet, with a paragraph for each line of `text`. */
export const Note = ({ title, text }: { title: string; text: string | null | undefined }) =>
  text ? (
    <View style={styles.note}>
      <Heading>{title}</Heading>
      {text.split("\n").map((paragraph) => (
        <Txt key={paragraph} size="footnote">
          {unbroken(paragraph)}
        </Txt>
      ))}
    </View>
  ) : null;

const styles = StyleSheet.create({ note: { gap: 6, marginTop: 6 } });
