import { View } from "react-native";
import type { ScoreDetail } from "@/lib/data/readiness/loadScoreDetail";
import { Button } from "@/lib/ui/primitives/Button";
import { Card } from "@/lib/ui/primitives/Card";
import { Txt } from "@/lib/ui/primitives/Txt";

interface Props extends Pick<ScoreDetail, "missing" | "needsPermission"> {
  onPermissions: () => void;
}

export const MissingCard = ({ missing, needsPermission, onPermissions }: Props) => (
  <Card title="What is missing">
    {missing.map(({ title, advice }) => (
      <View key={title} accessible>
        <Txt bold>{title}</Txt>
        <Txt size="footnote" color="secondary">
          {advice}
        </Txt>
      </View>
    ))}
    {needsPermission && <Button look="quiet" label="Open Permissions" onPress={onPermissions} />}
  </Card>
);
