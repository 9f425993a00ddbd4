import { loadScoreDetail } from "@/lib/data/readiness/loadScoreDetail";
import { useQuery } from "@/lib/data/useQuery";
import { Card } from "@/lib/ui/primitives/Card";
import { Screen } from "@/lib/ui/primitives/Screen";
import { Loaded } from "@/lib/ui/primitives/ScreenStates";
import { Txt } from "@/lib/ui/primitives/Txt";
import { MethodCard } from "@/lib/ui/readiness/MethodCard";
import { MissingCard } from "@/lib/ui/readiness/MissingCard";
import { PartsCard } from "@/lib/ui/readiness/PartsCard";
import { RecentScoresCard } from "@/lib/ui/readiness/RecentScoresCard";
import type { ScreenProps } from "./routes";

export function ScoreScreen({ navigation, route: { params } }: ScreenProps<"Score">) {
  const query = useQuery(loadScoreDetail, params.day);
  const title = query.data ? `Why ${query.data.score ?? "no score"}` : "Why this score";
  return (
    <Screen title={title} back={params.from}>
      <Loaded query={query}>
        {(detail) => (
          <>
            <PartsCard
              {...detail}
              onOpen={(metric) =>
                navigation.push("Metric", { metric, day: detail.day, from: title })
              }
            />
            {detail.missing.length > 0 && (
              <MissingCard
                {...detail}
                onPermissions={() => navigation.navigate("Permissions", { from: title })}
              />
            )}
            {detail.advice.length > 0 && (
              <Card title="Behind the advice">
                {detail.advice.map((line) => (
                  <Txt key={line}>{line}</Txt>
                ))}
              </Card>
            )}
            {detail.recent.some(({ score }) => score !== null) && <RecentScoresCard {...detail} />}
            <MethodCard />
          </>
        )}
      </Loaded>
    </Screen>
  );
}
