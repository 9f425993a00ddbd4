import { Fragment, useState } from "react";
import type { Trends } from "@/lib/data/trends/loadTrends";
import { CIRCUMSTANCE_WORDS, describePattern } from "@/lib/data/trends/words";
import type { Pattern } from "@/lib/domain/trends/patterns";
import { unbroken } from "@/lib/format/numbers";
import { Card } from "@/lib/ui/primitives/Card";
import { Txt } from "@/lib/ui/primitives/Txt";
import { PatternSheet } from "./PatternSheet";
import { TrendRow } from "./TrendRow";

/** A row for each pattern that was found, and under a circumstance's rows, what was not. */
export function PatternsCard({ circumstances }: Pick<Trends, "circumstances">) {
  const [open, setOpen] = useState<Pattern | null>(null);
  if (circumstances.length === 0) return null;
  return (
    <Card title="Your patterns" testID="patterns">
      {circumstances.map(({ circumstance, found, notFound }, section) => {
        const [title, rest] = [CIRCUMSTANCE_WORDS[circumstance].after, notFound.join("\n")];
        if (found.length === 0)
          return <TrendRow key={title} isFirst={section === 0} title={title} text={rest} />;
        return (
          <Fragment key={title}>
            {found.map((pattern, place) => (
              <TrendRow
                key={pattern.metric}
                isFirst={section + place === 0}
                title={title}
                text={describePattern(pattern)}
                onPress={() => setOpen(pattern)}
              />
            ))}
            {rest !== "" && (
              <Txt size="caption" color="faint" style={{ marginTop: -6 }}>
                {unbroken(rest)}
              </Txt>
            )}
          </Fragment>
        );
      })}
      {open && <PatternSheet pattern={open} onClose={() => setOpen(null)} />}
    </Card>
  );
}
