import { View } from "react-native";
import type { Progress } from "@/lib/domain/week/week";
import { formatNumber } from "@/lib/format/numbers";
import { Card } from "@/lib/ui/primitives/Card";
import { Chip } from "@/lib/ui/primitives/Chip";
import { Figure } from "@/lib/ui/primitives/Figure";
import { ProgressBar } from "@/lib/ui/primitives/ProgressBar";
import { Txt } from "@/lib/ui/primitives/Txt";
import { SourceChip } from "@/lib/ui/sources/SourceChip";
import { layout } from "@/lib/ui/theme/layout";

interface Props extends Progress {
  title: string;
  /** An amount with its unit. */
  format: (amount: number) => string;
  /** Null when nothing is asked: in a past week, or while resting. */
  advice: string | null;
}

export const ProgressCard = ({ title, format, advice, target, done, left, fits }: Props) => (
  <Card title={title} accessory={<SourceChip id="who-2020" />}>
    <View style={layout.spread}>
      <Figure figure={formatNumber(done)} unit={`of ${format(target)}`} />
      {left === 0 && <Chip label="Done" tone="good" />}
      {left > 0 && advice !== null && (
        <Chip label={`${format(left)} left`} tone={fits ? "neutral" : "caution"} />
      )}
    </View>
    <ProgressBar label={`${title}: ${done} of ${format(target)}`} fraction={done / target} />
    {advice !== null && <Txt>{advice}</Txt>}
  </Card>
);
