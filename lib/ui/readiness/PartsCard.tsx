import { StyleSheet, View } from "react-native";
import type { Metric } from "@/lib/contracts/health";
import type { ScoreDetail } from "@/lib/data/readiness/loadScoreDetail";
import { TRAIN_FROM } from "@/lib/domain/readiness/score";
import { Card, Divider } from "@/lib/ui/primitives/Card";
import { ProgressBar } from "@/lib/ui/primitives/ProgressBar";
import { Touchable } from "@/lib/ui/primitives/Touchable";
import { Txt } from "@/lib/ui/primitives/Txt";
import { layout } from "@/lib/ui/theme/layout";

const Tally = ({ title, count, after }: { title: string; count: number; after: string }) => (
  <View style={layout.spread}>
    <Txt bold>{title}</Txt>
    <Txt bold>
      {count}{" "}
      <Txt size="footnote" color="secondary" style={styles.regular}>
        {after}
      </Txt>
    </Txt>
  </View>
);

const Note = ({ children }: { children: string }) => (
  <Txt size="caption" color="faint">
    {children}
  </Txt>
);

interface Props extends Pick<ScoreDetail, "score" | "usualScore" | "parts"> {
  onOpen: (metric: Metric) => void;
}

export const PartsCard = ({ score, usualScore, parts, onOpen }: Props) => (
  <Card testID="score-parts" style={styles.card}>
    {parts.map(({ title, metric, detail, scale, points }) => (
      <Touchable key={title} onPress={() => onOpen(metric)} style={styles.part}>
        {points ? (
          <Tally title={title} count={points.points} after={`of ${points.outOf}`} />
        ) : (
          <Txt bold>{title}</Txt>
        )}
        {points && (
          <View aria-hidden>
            <ProgressBar
              label={title}
              fraction={points.points / points.outOf}
              tick={points.usualPoints === null ? null : points.usualPoints / points.outOf}
            />
          </View>
        )}
        <View>
          <Txt size="footnote" color="secondary">
            {detail}
          </Txt>
          <Note>{scale}</Note>
        </View>
      </Touchable>
    ))}
    {parts.length > 0 && <Divider />}
    {score === null ? (
      <Txt color="secondary">
        A score needs at least two of four parts. This day has {parts.length === 0 ? "none" : "one"}
        .
      </Txt>
    ) : (
      <View>
        <Tally title="Readiness" count={score} after={`· Train from ${TRAIN_FROM}`} />
        {usualScore !== null && (
          <Note>{`Your usual score is ${usualScore}. A tick on a bar marks where that part usually lies.`}</Note>
        )}
      </View>
    )}
  </Card>
);

const styles = StyleSheet.create({
  card: { gap: 16 },
  part: { gap: 6 },
  regular: { fontWeight: "400" },
});
