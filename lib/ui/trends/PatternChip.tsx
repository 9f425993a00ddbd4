import type { Pattern } from "@/lib/domain/trends/patterns";
import { SourcePill } from "@/lib/ui/sources/SourceChip";
import { PatternSheet } from "./PatternSheet";

/** Names a real pattern as a source, and opens its evidence. */
export const PatternChip = ({ pattern }: { pattern: Pattern }) => (
  <SourcePill
    name="Your own nights"
    sheet={(close) => <PatternSheet pattern={pattern} onClose={close} />}
  />
);
