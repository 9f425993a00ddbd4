import { useIsFocused } from "@react-navigation/native";
import { View } from "react-native";
import { useSyncNow } from "@/lib/data/account/Syncer";
import { useAccount } from "@/lib/data/useAccount";
import { useHealthRefresh } from "@/lib/data/health/HealthRefresher";
import type { Today } from "@/lib/data/today/loadToday";
import { setResting } from "@/lib/data/days/say";
import { useToday } from "@/lib/data/today/useToday";
import { useAction } from "@/lib/data/useAction";
import { BriefCard } from "@/lib/ui/brief/BriefCard";
import { ErrorBanner } from "@/lib/ui/primitives/Banner";
import { Button } from "@/lib/ui/primitives/Button";
import { IconButton } from "@/lib/ui/primitives/IconButton";
import { List, ListRow } from "@/lib/ui/primitives/ListRow";
import { Screen } from "@/lib/ui/primitives/Screen";
import { Loaded } from "@/lib/ui/primitives/ScreenStates";
import { layout } from "@/lib/ui/theme/layout";
import { DayStrip } from "@/lib/ui/today/DayStrip";
import { ImportProgress } from "@/lib/ui/today/ImportProgress";
import { MetricTiles } from "@/lib/ui/today/MetricTiles";
import { Offer } from "@/lib/ui/today/Offer";
import { ReadinessCard } from "@/lib/ui/today/ReadinessCard";
import { Reading } from "@/lib/ui/today/Reading";
import { SteadinessBanner } from "@/lib/ui/today/SteadinessBanner";
import { NightOffer } from "./NightOffer";
import { RefreshNotice } from "./RefreshNotice";
import { ReminderOffer } from "./ReminderOffer";
import { RestoreProgress } from "./RestoreProgress";
import { useRoutes } from "./routes";
import { useDayRoutes } from "./useDayRoutes";
import { WithheldNotice } from "./WithheldNotice";

const END_RESTING = "End resting";

function TodayCards({ today, onRest }: { today: Today; onRest: (isOn: boolean) => void }) {
  const { report, strip, card, brief, steadiness, tiles } = today;
  const routes = useRoutes();
  const { health } = useAccount();
  const { openScore, openDay, openFact, openTile } = useDayRoutes(report.day, "Today");
  const openHealthSettings = () =>
    void health.openSettings().catch(() => routes.navigate("Permissions", { from: "Today" }));
  return (
    <>
      {strip.some(({ score }) => score !== null) && <DayStrip days={strip} onOpen={openDay} />}
      {steadiness && <SteadinessBanner {...steadiness} today={report.day} />}
      <ReadinessCard card={card} onExplain={openScore} onOpenDay={openDay}>
        {card.offers.map((offer) =>
          offer === "stillResting" ? (
            <Offer
              key={offer}
              text="A week has passed. Are you still ill or injured?"
              actions={[
                { label: "Keep resting", onPress: () => onRest(true) },
                { label: END_RESTING, onPress: () => onRest(false) },
              ]}
            />
          ) : (
            <NightOffer key={offer} day={report.day} leftOut={offer === "putBack"} />
          ),
        )}
      </ReadinessCard>
      <BriefCard brief={brief} onOpen={openFact} />
      <ReminderOffer />
      <List>
        <ListRow label="Trends and your patterns" onPress={() => routes.navigate("Trends")} />
      </List>
      <MetricTiles
        tiles={tiles}
        onOpen={openTile}
        onHealthSettings={health.hidesRefusal ? openHealthSettings : null}
      />
    </>
  );
}

export function TodayScreen() {
  const { db } = useAccount();
  const { query, waiting } = useToday(useIsFocused());
  const { refresh: readHealth, running, progress } = useHealthRefresh();
  const syncNow = useSyncNow();
  function refresh() {
    void syncNow?.();
    return readHealth();
  }
  const pull = useAction(refresh, "The refresh did not finish.");
  const today = query.data;
  const rest = useAction((isOn: boolean) => setResting(db, today!.report.day, isOn), "Try again.");
  const accessory = (
    <View style={[layout.row, layout.shrink]}>
      <IconButton icon="refresh" label="Refresh" busy={running} onPress={refresh} />
      {today && (
        <Button
          look="quiet"
          label={today.advice.resting ? END_RESTING : "Ill or injured?"}
          onPress={() => rest.run(!today.advice.resting)}
        />
      )}
    </View>
  );

  return (
    <Screen
      title="Today"
      eyebrow={today?.dateLine ?? " "}
      accessory={accessory}
      pull={{ refreshing: pull.busy, onRefresh: pull.run }}
    >
      {rest.error === null ? (
        <RefreshNotice />
      ) : (
        <ErrorBanner title="Not saved" error={rest.error} />
      )}
      <ImportProgress title="Updating your history" fraction={today?.rebuilt ?? null} />
      <ImportProgress title="Reading your history" fraction={progress} />
      <RestoreProgress />
      <WithheldNotice />
      {waiting ? (
        <Reading />
      ) : (
        <Loaded query={query}>{(loaded) => <TodayCards today={loaded} onRest={rest.run} />}</Loaded>
      )}
    </Screen>
  );
}
