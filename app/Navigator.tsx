import { DefaultTheme, NavigationContainer } from "@react-navigation/native";
import { createNativeStackNavigator } from "@react-navigation/native-stack";
import { useColors } from "@/lib/ui/theme/colors";
import { DayScreen } from "./DayScreen";
import { DeleteEverythingScreen } from "./DeleteEverythingScreen";
import { HomeScreen } from "./HomeScreen";
import { MetricScreen } from "./MetricScreen";
import { PairScaleScreen } from "./PairScaleScreen";
import { PermissionsScreen } from "./PermissionsScreen";
import { PrivacyScreen } from "./PrivacyScreen";
import { ProfileScreen } from "./ProfileScreen";
import { ScanScreen } from "./ScanScreen";
import { ScoreScreen } from "./ScoreScreen";
import { SourcesScreen } from "./SourcesScreen";
import { TargetsScreen } from "./TargetsScreen";
import { TrendsScreen } from "./TrendsScreen";
import { WeighInScreen } from "./WeighInScreen";
import type { Routes } from "./routes";

const Stack = createNativeStackNavigator<Routes>();

/** From iOS 26 on, a drag to the right goes back from anywhere, unless it is kept to the edge. */
const HAS_DRAGS = { fullScreenGestureEnabled: false };

export function Navigator() {
  const colors = { ...DefaultTheme.colors, background: useColors().page };
  return (
    <NavigationContainer theme={{ ...DefaultTheme, colors }} documentTitle={{ enabled: false }}>
      <Stack.Navigator screenOptions={{ headerShown: false }}>
        <Stack.Screen name="Home" component={HomeScreen} initialParams={{ tab: "Today" }} />
        <Stack.Screen name="Score" component={ScoreScreen} />
        <Stack.Screen name="Metric" component={MetricScreen} options={HAS_DRAGS} />
        <Stack.Screen name="Day" component={DayScreen} />
        <Stack.Screen name="Trends" component={TrendsScreen} options={HAS_DRAGS} />
        <Stack.Screen name="Targets" component={TargetsScreen} />
        <Stack.Screen name="WeighIn" component={WeighInScreen} />
        <Stack.Screen name="PairScale" component={PairScaleScreen} />
        <Stack.Screen name="Profile" component={ProfileScreen} />
        <Stack.Screen name="Permissions" component={PermissionsScreen} />
        <Stack.Screen name="Sources" component={SourcesScreen} />
        <Stack.Screen name="Privacy" component={PrivacyScreen} />
        <Stack.Screen name="Scan" component={ScanScreen} options={HAS_DRAGS} />
        <Stack.Screen name="DeleteEverything" component={DeleteEverythingScreen} />
      </Stack.Navigator>
    </NavigationContainer>
  );
}
