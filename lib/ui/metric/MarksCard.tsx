import type { ComponentProps } from "react";
import { MarkList } from "@/lib/ui/charts/MarkList";
import { Card } from "@/lib/ui/primitives/Card";
import { SourceChips } from "@/lib/ui/sources/SourceChip";

export const MarksCard = (marks: ComponentProps<typeof MarkList>) =>
  marks.days.some(({ mark }) => mark) && (
    <Card title="Marked days" testID="marks">
      <MarkList {...marks} />
      <SourceChips ids={["iglewicz-1993", "leys-2013", "evenkeel"]} />
    </Card>
  );
