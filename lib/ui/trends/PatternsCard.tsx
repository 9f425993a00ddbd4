import { useState } from "react";
import type { Trends } from "@/lib/data/trends/loadTrends";
import type { Pattern } from "@/lib/domain/trends/patterns";
import { Card } from "@/lib/ui/primitives/Card";
import { PatternSheet } from "./PatternSheet";
import { TrendRow } from "./TrendRow";

export function PatternsCard({ patterns }: Pick<Trends, "patterns">) {
  const [open, setOpen] = useState<Pattern | null>(null);
  if (patterns.length === 0) return null;
  return (
    <Card title="Your patterns" testID="patterns">
      {patterns.map(({ found, ...words }, place) => (
        <TrendRow
          key={place}
          isFirst={place === 0}
          {...words}
          onPress={found && (() => setOpen(found))}
        />
      ))}
      {open && <PatternSheet pattern={open} onClose={() => setOpen(null)} />}
    </Card>
  );
}
