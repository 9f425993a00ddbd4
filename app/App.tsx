import { StatusBar } from "expo-status-bar";
import { useEffect } from "react";
import { GestureHandlerRootView } from "react-native-gesture-handler";
import { SafeAreaProvider } from "react-native-safe-area-context";
import { clearSharedFiles } from "@/lib/integrations/files/sharedFiles";
import { ErrorBoundary } from "@/lib/ui/primitives/ErrorBoundary";
import { TapShield } from "@/lib/ui/primitives/TapShield";
import { useColors } from "@/lib/ui/theme/colors";
import { layout } from "@/lib/ui/theme/layout";
import { PrivacyOnRequest } from "./PrivacyOnRequest";
import { SessionGate } from "./SessionGate";

export function App() {
  // A file outlives its share when the app is closed soon after.
  useEffect(clearSharedFiles, []);
  return (
    <GestureHandlerRootView style={[layout.fill, { backgroundColor: useColors().page }]}>
      <SafeAreaProvider>
        <StatusBar style="auto" />

        <ErrorBoundary>
          <SessionGate />
        </ErrorBoundary>

        <PrivacyOnRequest />
        <TapShield />
      </SafeAreaProvider>
    </GestureHandlerRootView>
  );
}
