import { useIsFocused, usePreventRemoveContext } from "@react-navigation/native";
import { View } from "react-native";
import { Switcher, type Tab } from "@/components/navigation/Switcher";
import { useDailyReminder } from "@/lib/data/reminder/useReminder";
import { useBackButton } from "@/lib/ui/primitives/useBackButton";
import { layout } from "@/lib/ui/theme/layout";
import { BodyScreen } from "./BodyScreen";
import type { ScreenProps } from "./routes";
import { SettingsScreen } from "./SettingsScreen";
import { TodayScreen } from "./TodayScreen";
import { WeekScreen } from "./WeekScreen";

const TABS = { Today: TodayScreen, Week: WeekScreen, Body: BodyScreen, Settings: SettingsScreen };

export function HomeScreen({ route, navigation }: ScreenProps<"Home">) {
  const Current = TABS[route.params.tab];
  const awayFromToday = useIsFocused() && route.params.tab !== "Today";
  const { preventedRoutes } = usePreventRemoveContext();

  function show(tab: Tab) {
    // A tab with unsaved input asks its question only when the whole route is about to go.
    const wouldLoseInput = tab !== route.params.tab && preventedRoutes[route.key]?.preventRemove;
    if (wouldLoseInput) navigation.replace("Home", { tab });
    else navigation.replaceParams({ tab });
  }

  useBackButton(awayFromToday ? () => show("Today") : null);
  useDailyReminder(() => navigation.popTo("Home", { tab: "Today" }));
  return (
    <View style={layout.fill}>
      <Current day={route.params.day} />
      <Switcher current={route.params.tab} onChange={show} />
    </View>
  );
}
