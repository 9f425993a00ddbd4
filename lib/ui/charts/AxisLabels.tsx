import { View } from "react-native";
import { Txt } from "@/lib/ui/primitives/Txt";
import { maxGrowth, useFontScale } from "@/lib/ui/theme/typography";

/** A little more than a caption's letters take on average. */
const LETTER = 7;

interface Props {
  /** The weightiest first: one that would touch an earlier one is left out. */
  labels: { at: number; text: string }[];
  width: number;
}

/** The words under a chart, each centred on its place as far as the edges allow. */
export function AxisLabels({ labels, width }: Props) {
  const letter = LETTER * Math.min(useFontScale(), maxGrowth("caption"));
  const placed: { left: number; size: number; text: string }[] = [];
  for (const { at, text } of labels) {
    const size = letter * (text.length + 1.5);
    const left = Math.max(0, Math.min(width - size, at - size / 2));
    const isFree = placed.every((one) => left >= one.left + one.size || left + size <= one.left);
    if (isFree) placed.push({ left, size, text });
  }
  return (
    <View style={{ flexDirection: "row" }} aria-hidden>
      {placed.map(({ left, size, text }) => (
        <Txt
          key={left}
          size="caption"
          color="secondary"
          style={{ left, width: size, marginRight: -size, textAlign: "center" }}
        >
          {text}
        </Txt>
      ))}
    </View>
  );
}
