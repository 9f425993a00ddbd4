import { StyleSheet, View } from "react-native";
import { Button, type Action } from "@/lib/ui/primitives/Button";
import { Txt } from "@/lib/ui/primitives/Txt";
import { layout } from "@/lib/ui/theme/layout";

/** A question at the foot of a card, with its answers. */
export const Offer = ({ text, actions }: { text: string; actions: Action[] }) => (
  <>
    <Txt size="footnote" color="secondary">
      {text}
    </Txt>
    <View style={[layout.row, styles.actions]}>
      {actions.map((action) => (
        <Button key={action.label} look="quiet" {...action} />
      ))}
    </View>
  </>
);

const styles = StyleSheet.create({ actions: { rowGap: 8 } });
