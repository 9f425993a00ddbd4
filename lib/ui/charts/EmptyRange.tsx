import type { Baseline, WindowDays } from "@/lib/domain/baseline/baseline";
import { Button } from "@/lib/ui/primitives/Button";
import { Txt } from "@/lib/ui/primitives/Txt";

interface Props {
  what: string;
  /** What to do when no range has any. */
  advice?: string;
  baseline: Baseline;
  rangeWithData: WindowDays | undefined;
  onRange: (days: WindowDays) => void;
}

/** Stands in the place of a chart without values, and leads to a longer range that has some. */
export const EmptyRange = ({ what, advice, baseline, rangeWithData, onRange }: Props) => (
  <>
    <Txt color="secondary">
      No {what} in these {baseline.windowDays} days.{" "}
      {rangeWithData ? "A longer range has some." : advice}
    </Txt>
    {rangeWithData && (
      <Button
        look="quiet"
        label={`Show ${rangeWithData} days`}
        onPress={() => onRange(rangeWithData)}
      />
    )}
  </>
);
