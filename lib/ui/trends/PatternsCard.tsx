import { useState } from "react";
import type { Trends } from "@/lib/data/trends/loadTrends";
import { CIRCUMSTANCE_WORDS, describeDifference } from "@/lib/data/trends/words";
import type { Pattern } from "@/lib/domain/trends/patterns";
import { countOf } from "@/lib/format/numbers";
import { TRAITS } from "@/lib/metricTraits";
import { Card } from "@/lib/ui/primitives/Card";
import { PatternSheet } from "./PatternSheet";
import { TrendRow } from "./TrendRow";

export function PatternsCard({ patterns, notFound }: Pick<Trends, "patterns" | "notFound">) {
  const [open, setOpen] = useState<Pattern | null>(null);
  const rows = [
    ...patterns.map((pattern) => {
      const { circumstance, metric, difference, group } = pattern;
      const { after, noun } = CIRCUMSTANCE_WORDS[circumstance];
      const text = `${TRAITS[metric].name} ${describeDifference(metric, difference!)} · ${countOf(group.length, noun)}`;
      return { title: after, text, onPress: () => setOpen(pattern) };
    }),
    ...notFound.map(({ circumstance, lines }) => ({
      title: CIRCUMSTANCE_WORDS[circumstance].after,
      text: lines.join("\n"),
    })),
  ];
  return (
    <Card title="Your patterns" testID="patterns">
      {rows.map((row, place) => (
        <TrendRow key={place} isFirst={place === 0} {...row} />
      ))}
      {open && <PatternSheet pattern={open} onClose={() => setOpen(null)} />}
    </Card>
  );
}
