import { useIsFocused } from "@react-navigation/native";
import { View } from "react-native";
import { Switcher } from "@/components/navigation/Switcher";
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
  useBackButton(awayFromToday ? () => navigation.replaceParams({ tab: "Today" }) : null);
  useDailyReminder(() => navigation.popTo("Home", { tab: "Today" }));
  return (
    <View style={layout.fill}>
      <Current day={route.params.day} />
      <Switcher current={route.params.tab} onChange={(tab) => navigation.replaceParams({ tab })} />
    </View>
  );
}
