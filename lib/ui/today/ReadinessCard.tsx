import type { ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import type {
  NoScoreFace,
  ReadinessCardData,
  ScoreFace,
  StepsFace,
} from "@/lib/data/today/readinessCard";
import type { Day } from "@/lib/time/days";
import { Card, Divider } from "@/lib/ui/primitives/Card";
import { Touchable } from "@/lib/ui/primitives/Touchable";
import { Txt } from "@/lib/ui/primitives/Txt";
import { layout, useLargeText, useNarrowScreen } from "@/lib/ui/theme/layout";
import { ScoreRing } from "./ScoreRing";
import { StepBars } from "./StepBars";

interface Actions {
  onExplain: () => void;
  onOpenDay: (day: Day) => void;
}

const Note = ({ children }: { children: ReactNode }) => (
  <Txt size="footnote" color="secondary">
    {children}
  </Txt>
);

function Score({ score, title, effort, usualScore, onExplain }: ScoreFace & Actions) {
  const usual = usualScore === null ? null : `Your usual is ${usualScore}`;
  const link = score === null ? "What is missing" : "Why this score";
  const gap = useNarrowScreen() ? 12 : 18;
  const spoken = [score !== null && `Readiness ${score} out of 100`, title, effort, usual, link];
  return (
    <Touchable
      onPress={onExplain}
      aria-label={spoken.filter(Boolean).join(", ")}
      style={useLargeText() ? styles.stacked : [styles.beside, { gap }]}
    >
      <ScoreRing score={score} />
      <View style={layout.shrink}>
        <Note>Readiness{effort !== null && ` · ${effort}`}</Note>
        <Txt size="figure">{title}</Txt>
        <View style={layout.row}>
          {usual !== null && <Note>{usual}</Note>}
          <Txt size="footnote" color="accent">
            {link}&nbsp;›
          </Txt>
        </View>
      </View>
    </Touchable>
  );
}

const NoScore = ({ lead, title, wayToScore, onExplain }: NoScoreFace & Actions) => (
  <>
    {lead && (
      <>
        <View accessible>
          <Note>{lead.label}</Note>
          <Txt size="figure">{lead.value}</Txt>
          {lead.detail !== null && <Txt color="secondary">{lead.detail}</Txt>}
        </View>
        <Divider />
      </>
    )}
    <Touchable onPress={onExplain} style={styles.missing}>
      <Txt size={lead ? "headline" : "subtitle"}>{title}</Txt>
      <Txt color="secondary">{wayToScore}</Txt>
      <Txt size="footnote" color="accent">
        What is missing ›
      </Txt>
    </Touchable>
  </>
);

const Steps = ({
  label,
  needs,
  resting,
  figure,
  detail,
  onOpenDay,
  ...week
}: StepsFace & Actions) => (
  <>
    {resting && <Txt size="figure">Resting</Txt>}
    <View accessible>
      <Note>{label}</Note>
      <View style={[layout.row, styles.figure]}>
        <Txt size={resting ? "subtitle" : "title"}>{figure}</Txt>
        <Note>{detail}</Note>
      </View>
    </View>
    <StepBars {...week} onOpen={onOpenDay} />
    <Note>No readiness score: that needs {needs}.</Note>
  </>
);

interface Props extends Actions {
  card: ReadinessCardData;
  children?: ReactNode;
}

export const ReadinessCard = ({ card: { face, notes, offers }, children, ...actions }: Props) => (
  <Card testID="readiness">
    {face.kind === "score" && <Score {...face} {...actions} />}
    {face.kind === "noScore" && <NoScore {...face} {...actions} />}
    {face.kind === "steps" && <Steps {...face} {...actions} />}
    {notes.length + offers.length > 0 && <Divider />}
    {notes.map((note) => (
      <Note key={note}>{note}</Note>
    ))}
    {children}
  </Card>
);

const styles = StyleSheet.create({
  beside: { flexDirection: "row", alignItems: "center", justifyContent: "flex-start" },
  stacked: { gap: 8 },
  figure: { alignItems: "baseline", rowGap: 0 },
  missing: { gap: 4 },
});
