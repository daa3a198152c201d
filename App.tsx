import type { ReactElement } from "react";
import { StyleSheet, useColorScheme, View } from "react-native";
import { SafeAreaProvider } from "react-native-safe-area-context";
import { AppNavigator } from "@/app/app-navigator";
import { CrashGuard } from "@/app/crash-guard";
import { useSession } from "@/app/use-session";
import { useSettings } from "@/features/settings/store/settings-store";
import { BLACKOUT, CAMERA, DARK, LIGHT } from "@/theme/palettes";
import { Theme } from "@/theme/theme";

/** The inner guard lets the stream go on when a screen fails. */
function Session(): ReactElement | null {
  const isRunning = useSession();
  if (!isRunning) return null;
  return (
    <CrashGuard
      title="The screen could not be drawn"
      text="Tracking and sending go on, and the app keeps trying. If this lasts, reopen the app."
    >
      <AppNavigator />
    </CrashGuard>
  );
}

export function App(): ReactElement {
  const usual = useColorScheme() === "dark" ? DARK : LIGHT;
  const hideVideo = useSettings((state) => state.hideVideo);
  return (
    <View style={styles.root}>
      <SafeAreaProvider>
        <Theme palette={hideVideo ? BLACKOUT : usual}>
          <CrashGuard
            title="Tracking could not start"
            text="Nothing is being sent. The app keeps trying. If this lasts, reopen the app."
          >
            <Session />
          </CrashGuard>
        </Theme>
      </SafeAreaProvider>
    </View>
  );
}

const styles = StyleSheet.create({
  root: { flex: 1, backgroundColor: CAMERA.black },
});
