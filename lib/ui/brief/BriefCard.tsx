import Ionicons from "@expo/vector-icons/Ionicons";
import { useState, type ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import type { ShownBrief } from "@/lib/data/brief/loadBrief";
import type { Destination, Fact, Runs } from "@/lib/domain/brief/runs";
import { CATEGORY_NAME } from "@/lib/format/metrics";
import { unbroken } from "@/lib/format/numbers";
import { Card, Heading } from "@/lib/ui/primitives/Card";
import { Txt } from "@/lib/ui/primitives/Txt";
import { SourceChip } from "@/lib/ui/sources/SourceChip";
import { useColors } from "@/lib/ui/theme/colors";
import { layout } from "@/lib/ui/theme/layout";
import { PatternChip } from "@/lib/ui/trends/PatternChip";
import { PatternSheet } from "@/lib/ui/trends/PatternSheet";

const SCREEN_NAME: Record<Destination, string> = {
  ...CATEGORY_NAME,
  score: "Why this score",
  week: "Week",
  lastWeek: "last week",
  targets: "Targets",
  trends: "your trends",
};

interface Opens {
  onOpen: (fact: Fact) => void;
}

interface PartProps extends Opens {
  heading: string;
  runs: Runs | null;
  chip?: ReactNode;
}

function Part({ heading, runs, chip, onOpen }: PartProps) {
  const underline = {
    textDecorationLine: "underline",
    textDecorationColor: useColors().accent,
  } as const;
  if (!runs) return null;
  return (
    <View style={styles.part}>
      <View style={layout.spread}>
        <Heading>{heading}</Heading>
        {chip}
      </View>
      <Txt>
        {runs.map((run, place) =>
          typeof run === "string" ? (
            run
          ) : (
            <Txt
              key={place}
              bold
              role="link"
              aria-label={`${run.text}, opens ${SCREEN_NAME[run.opens]}`}
              onPress={() => onOpen(run)}
              style={underline}
            >
              {unbroken(run.text)}
            </Txt>
          ),
        )}
      </Txt>
    </View>
  );
}

interface Props extends Opens {
  brief: ShownBrief;
  isPast?: boolean;
}

export function BriefCard({ brief, isPast = false, onOpen: openScreen }: Props) {
  const { changed, why, source, action, verified } = brief;
  const [evidence, setEvidence] = useState(false);
  const pattern = typeof source === "string" ? null : source;
  const onOpen = (fact: Fact) =>
    pattern && fact.role === "pattern" ? setEvidence(true) : openScreen(fact);
  const chip =
    typeof source === "string" ? (
      <SourceChip id={source} />
    ) : (
      source && <PatternChip pattern={source} />
    );
  return (
    <Card testID="brief" style={styles.card}>
      <Part
        heading={isPast ? "What changed that morning" : "What changed"}
        runs={changed}
        onOpen={onOpen}
      />
      <Part heading="Why it matters" runs={why} chip={chip} onOpen={onOpen} />
      <Part
        heading={isPast ? "That day’s advice" : "What to do today"}
        runs={action}
        onOpen={onOpen}
      />
      <View style={styles.footer}>
        <Ionicons name="checkmark" size={15} color={useColors().faint} aria-hidden />
        <Txt size="caption" color="faint" style={layout.fill}>
          Every number checked. Worded {verified ? "by your phone’s AI" : "without AI"}.
        </Txt>
      </View>
      {evidence && pattern && <PatternSheet pattern={pattern} onClose={() => setEvidence(false)} />}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 10 },
  part: { gap: 2 },
  footer: { flexDirection: "row", gap: 4 },
});
