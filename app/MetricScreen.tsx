import { useState } from "react";
import { useMetricDetail } from "@/lib/data/metric/useMetricDetail";
import { USUAL_WINDOW, type WindowDays } from "@/lib/domain/baseline/baseline";
import { figureOf } from "@/lib/format/metrics";
import { TRAITS } from "@/lib/metricTraits";
import { RANGES } from "@/lib/ui/charts/ranges";
import { MarksCard } from "@/lib/ui/metric/MarksCard";
import { StagesCard } from "@/lib/ui/metric/StagesCard";
import { TrendCard } from "@/lib/ui/metric/TrendCard";
import { Card } from "@/lib/ui/primitives/Card";
import { Figure } from "@/lib/ui/primitives/Figure";
import { Screen } from "@/lib/ui/primitives/Screen";
import { Loaded, NothingYet } from "@/lib/ui/primitives/ScreenStates";
import { Select } from "@/lib/ui/primitives/Select";
import { StandardCard } from "@/lib/ui/standards/StandardCard";
import type { ScreenProps } from "./routes";

export function MetricScreen({ route, navigation }: ScreenProps<"Metric">) {
  const { metric, from } = route.params;
  const [chosen, setChosen] = useState<WindowDays | null>(null);
  const query = useMetricDetail(metric, chosen);
  const windowDays = chosen ?? query.data?.baseline.windowDays ?? USUAL_WINDOW;
  const openPermissions = {
    label: "Open Permissions",
    onPress: () => navigation.navigate("Permissions", { from: TRAITS[metric].shortName }),
  };
  return (
    <Screen
      title={TRAITS[metric].shortName}
      back={from}
      accessory={<Select label="Range" options={RANGES} value={windowDays} onChange={setChosen} />}
    >
      <Loaded query={query}>
        {(detail) => (
          <>
            {detail.empty ? (
              <NothingYet
                title={detail.empty.headline}
                message={detail.empty.advice}
                action={detail.state === "grantAccess" ? openPermissions : undefined}
              />
            ) : (
              <TrendCard detail={detail} />
            )}
            {detail.soFar !== null && (
              <Card title="Today so far">
                <Figure {...figureOf(metric, detail.soFar)} />
              </Card>
            )}
            <MarksCard {...detail} />
            {detail.standard && <StandardCard {...detail.standard} />}
            {detail.stages && <StagesCard {...detail.stages} />}
          </>
        )}
      </Loaded>
    </Screen>
  );
}
