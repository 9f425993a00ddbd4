import { View } from "react-native";
import { useAccount } from "@/lib/data/useAccount";
import { useProfileChange } from "@/lib/data/profile/useProfileChange";
import { loadSettings, type Settings } from "@/lib/data/settings/loadSettings";
import { useQuery } from "@/lib/data/useQuery";
import { ErrorBanner } from "@/lib/ui/primitives/Banner";
import { Card } from "@/lib/ui/primitives/Card";
import { List, ListRow } from "@/lib/ui/primitives/ListRow";
import { Screen } from "@/lib/ui/primitives/Screen";
import { Loaded } from "@/lib/ui/primitives/ScreenStates";
import { Segmented } from "@/lib/ui/primitives/Segmented";
import { UNIT_SYSTEMS } from "@/lib/ui/profile/options";
import { Disclaimer } from "@/lib/ui/settings/Disclaimer";
import { Section } from "@/lib/ui/settings/Section";
import { CARD_GAP } from "@/lib/ui/theme/layout";
import { AccountSettings } from "./AccountSettings";
import { ReminderSettings } from "./ReminderSettings";
import { useRoutes } from "./routes";
import { ScaleSettings } from "./ScaleSettings";
import { SyncStatus } from "./SyncStatus";
import { YourData } from "./YourData";

function You({ about, units, categoriesOn }: Settings) {
  const routes = useRoutes();
  const { health } = useAccount();
  const change = useProfileChange();
  return (
    <>
      <List>
        <ListRow label="Profile" detail={about} onPress={() => routes.navigate("Profile")} />
        <ListRow
          label="Permissions"
          detail={`${categoriesOn} of ${health.categories.length} categories on`}
          onPress={() => routes.navigate("Permissions", { from: "Settings" })}
        />
      </List>
      <Card>
        <Segmented
          label="Units"
          options={UNIT_SYSTEMS}
          value={units}
          onChange={(unitSystem) => change.run({ unitSystem })}
        />
      </Card>
      <ErrorBanner title="Units not changed" error={change.error} />
    </>
  );
}

export function SettingsScreen() {
  const routes = useRoutes();
  const query = useQuery(loadSettings);
  return (
    <Screen title="Settings" eyebrow=" ">
      <Loaded query={query}>{(settings) => <You {...settings} />}</Loaded>
      {/* These load first. They wait for the rows above, so that none moves under a thumb. */}
      <View style={{ gap: CARD_GAP, display: (query.data ?? query.error) ? "flex" : "none" }}>
        <ReminderSettings />
        <Section title="Scale">
          <ScaleSettings />
        </Section>
        <Section title="Your data">
          <SyncStatus />
          <YourData />
        </Section>
        <Section title="More">
          <List>
            <ListRow
              label="Scan a document"
              detail="A photo to a clean PDF, all on this phone"
              onPress={() => routes.navigate("Scan")}
            />
            <ListRow
              label="Sources"
              detail="The studies and guidelines behind each claim"
              onPress={() => routes.navigate("Sources")}
            />
            <ListRow
              label="Privacy"
              detail="What is stored where"
              onPress={() => routes.navigate("Privacy")}
            />
          </List>
        </Section>
        <Section title="Account">
          <AccountSettings />
        </Section>
        <Disclaimer />
      </View>
    </Screen>
  );
}
