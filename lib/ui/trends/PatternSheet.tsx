import { CIRCUMSTANCE_WORDS, describeDifference } from "@/lib/data/trends/words";
import type { Pattern } from "@/lib/domain/trends/patterns";
import { unbroken } from "@/lib/format/numbers";
import { TRAITS } from "@/lib/metricTraits";
import { Sheet } from "@/lib/ui/primitives/Sheet";
import { Txt } from "@/lib/ui/primitives/Txt";
import { Note } from "@/lib/ui/sources/Note";
import { SourceChips } from "@/lib/ui/sources/SourceChip";
import { useLargeText } from "@/lib/ui/theme/layout";
import { GroupsChart } from "./GroupsChart";

/** The evidence for a real pattern. */
export function PatternSheet({ pattern, onClose }: { pattern: Pattern; onClose: () => void }) {
  const { circumstance, metric, difference } = pattern;
  const { after, noun, meaning, company, studies } = CIRCUMSTANCE_WORDS[circumstance];
  const study = studies[metric];
  return (
    <Sheet title="Source · Your own nights" onClose={onClose}>
      <Txt size={useLargeText() ? "body" : "subtitle"} bold>
        {after}, your {TRAITS[metric].noun} tends to run{" "}
        {unbroken(describeDifference(metric, difference!))}
      </Txt>
      <GroupsChart {...pattern} />
      <Note
        title="How it was found"
        text={`${meaning} Each dot is one ${noun} of the past year, against your usual at the time, and each line is the middle of its group. A gap this clear rarely comes by chance.`}
      />
      <Note
        title="Limits"
        text={`The two go together for you. That is no proof of cause: ${company}.`}
      />
      <SourceChips ids={study ? [study, "evenkeel"] : ["evenkeel"]} />
    </Sheet>
  );
}
