import { useIsFocused } from "@react-navigation/native";
import { useEffect } from "react";
import { rememberShown } from "@/lib/data/today/rememberShown";
import { useAccount } from "@/lib/data/account/useAccount";
import { useModelWording } from "@/lib/data/brief/useModelWording";
import { useHealthRefresh } from "@/lib/data/health/HealthRefresher";
import { loadToday, type Today } from "@/lib/data/today/loadToday";
import type { Tile } from "@/lib/data/today/tiles";
import { useAction } from "@/lib/data/useAction";
import { useQuery } from "@/lib/data/useQuery";
import type { Destination } from "@/lib/domain/brief/links";
import { BriefCard } from "@/lib/ui/brief/BriefCard";
import { ErrorBanner } from "@/lib/ui/primitives/Banner";
import { IconButton } from "@/lib/ui/primitives/IconButton";
import { Screen } from "@/lib/ui/primitives/Screen";
import { Loaded } from "@/lib/ui/primitives/ScreenStates";
import { ImportProgress } from "@/lib/ui/today/ImportProgress";
import { MetricTiles } from "@/lib/ui/today/MetricTiles";
import { ReadinessCard } from "@/lib/ui/today/ReadinessCard";
import { SteadinessBanner } from "@/lib/ui/today/SteadinessBanner";
import { useRoutes } from "./routes";

function TodayCards({ report, card, brief, steadiness, tiles }: Today) {
  const routes = useRoutes();
  const { health } = useAccount();
  const openPermissions = () => routes.navigate("Permissions", { from: "Today" });
  const openHealthSettings = () => void health.openSettings().catch(openPermissions);
  const openTile = ({ state, metric }: Tile) =>
    state === "grantAccess"
      ? openPermissions()
      : routes.navigate("Metric", { metric, from: "Today" });
  function openNumber(destination: Destination) {
    if (destination === "score") routes.navigate("Score");
    else if (destination === "week") routes.navigate("Home", { tab: "Week" });
    else routes.navigate("Metric", { metric: destination, from: "Today" });
  }
  return (
    <>
      {steadiness && <SteadinessBanner {...steadiness} today={report.day} />}
      <ReadinessCard day={card} onExplain={() => routes.navigate("Score")} />
      <BriefCard brief={brief} onOpen={openNumber} />
      <MetricTiles
        tiles={tiles}
        onOpen={openTile}
        onHealthSettings={health.hidesRefusal ? openHealthSettings : null}
      />
    </>
  );
}

export function TodayScreen() {
  const query = useQuery(loadToday);
  const { refresh, running, progress, error } = useHealthRefresh();
  const pull = useAction(refresh, "The refresh did not finish.");
  // While a refresh runs, the facts may be about to change.
  useModelWording(running ? undefined : query.data?.brief);
  // Until the first month is in, the cards would wrongly say that there is no data.
  const awaitingFirstMonth = running && query.data?.nothingReadYet;
  const { db } = useAccount();
  const onScreen = useIsFocused() && !awaitingFirstMonth ? query.data : undefined;
  useEffect(() => {
    if (onScreen) rememberShown(db, onScreen).catch(() => undefined);
  }, [db, onScreen]);

  return (
    <Screen
      title="Today"
      eyebrow={query.data?.dateLine ?? " "}
      accessory={<IconButton icon="refresh" label="Refresh" busy={running} onPress={refresh} />}
      pull={{ refreshing: pull.busy, onRefresh: pull.run }}
    >
      <ErrorBanner title="Not refreshed" error={error} onRetry={refresh} />
      {(awaitingFirstMonth || progress !== null) && <ImportProgress fraction={progress ?? 0} />}
      {!awaitingFirstMonth && <Loaded query={query}>{(today) => <TodayCards {...today} />}</Loaded>}
    </Screen>
  );
}
