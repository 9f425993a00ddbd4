import { useState } from "react";
import { loadTrends } from "@/lib/data/trends/loadTrends";
import { useQuery } from "@/lib/data/useQuery";
import type { WindowDays } from "@/lib/domain/baseline/baseline";
import { DRIFT_WINDOW } from "@/lib/domain/trends/drift";
import { RANGES } from "@/lib/ui/charts/ranges";
import { Screen } from "@/lib/ui/primitives/Screen";
import { Loaded } from "@/lib/ui/primitives/ScreenStates";
import { Select } from "@/lib/ui/primitives/Select";
import { DriftCard } from "@/lib/ui/trends/DriftCard";
import { PatternsCard } from "@/lib/ui/trends/PatternsCard";
import { ReadinessTrendCard } from "@/lib/ui/trends/ReadinessTrendCard";
import type { ScreenProps } from "./routes";

const from = "Trends";

export function TrendsScreen({ navigation }: ScreenProps<"Trends">) {
  const [chosen, setChosen] = useState<WindowDays | null>(null);
  const query = useQuery(loadTrends, chosen);
  const range = chosen ?? query.data?.readiness.baseline.windowDays ?? DRIFT_WINDOW;
  return (
    <Screen
      title={from}
      back="Today"
      accessory={<Select label="Range" options={RANGES} value={range} onChange={setChosen} />}
    >
      <Loaded query={query}>
        {(trends) => (
          <>
            <ReadinessTrendCard
              {...trends}
              onRange={setChosen}
              onOpenDay={(day) => navigation.push("Day", { day, from })}
            />
            <DriftCard
              {...trends}
              onOpen={(metric) => navigation.push("Metric", { metric, range, from })}
            />
            <PatternsCard {...trends} />
          </>
        )}
      </Loaded>
    </Screen>
  );
}
