import { QueryClientProvider } from "@tanstack/react-query";
import { loadAsync as loadFonts } from "expo-font";
import { hide as hideSplash } from "expo-splash-screen";
import { StatusBar } from "expo-status-bar";
import { setBackgroundColorAsync } from "expo-system-ui";
import { useEffect, useState } from "react";
import { View } from "react-native";
import { GestureHandlerRootView } from "react-native-gesture-handler";
import { initialWindowMetrics, SafeAreaProvider } from "react-native-safe-area-context";
import { RootNavigator } from "@/app/navigation/RootNavigator";
import { ErrorBoundary } from "@/components/ErrorBoundary";
import { OtherTabView } from "@/components/OtherTabView";
import { NoticeHost, TapCover } from "@/components/ui";
import { waitForTurn } from "@/device/windowTurn";
import { queryClient } from "@/services/queryClient";
import { startApp } from "@/services/startUp";
import { followDisplay, loadDisplay } from "@/stores/display";
import { size, themedStyles, useLook } from "@/theme";
import { fontFiles } from "@/theme/fontFiles";

export function App() {
  const styles = useStyles();
  const { colors } = useLook();
  const [stage, setStage] = useState<"starting" | "waiting" | "ready">("starting");

  useEffect(() => {
    // A font or a preference that fails to load must not keep a scout from scanning.
    const turn = waitForTurn(() => setStage("waiting"));
    void Promise.allSettled([loadFonts(fontFiles), loadDisplay(), turn.then(startApp)]).then(() =>
      setStage("ready"),
    );
    return followDisplay();
  }, []);
  useEffect(() => {
    if (stage !== "starting") hideSplash();
  }, [stage]);
  useEffect(() => void setBackgroundColorAsync(colors.screen), [colors.screen]);

  return (
    <GestureHandlerRootView style={styles.window}>
      <StatusBar style="light" />
      <SafeAreaProvider initialMetrics={initialWindowMetrics}>
        <QueryClientProvider client={queryClient}>
          <View style={styles.column}>
            <ErrorBoundary>
              {stage === "waiting" && <OtherTabView />}
              {stage === "ready" && <RootNavigator />}
            </ErrorBoundary>
          </View>
          <NoticeHost />
          <TapCover />
        </QueryClientProvider>
      </SafeAreaProvider>
    </GestureHandlerRootView>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  window: { flex: 1, backgroundColor: colors.screen },
  column: { flex: 1, width: "100%", maxWidth: size.appColumn, alignSelf: "center" },
}));
