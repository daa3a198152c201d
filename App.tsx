import type { ReactElement } from "react";
import { StyleSheet, useColorScheme, View } from "react-native";
import { SafeAreaProvider } from "react-native-safe-area-context";
import { AppNavigator } from "@/app/app-navigator";
import { useSession } from "@/app/use-session";
import { ErrorBoundary } from "@/components/error-boundary";
import { CAMERA, DARK, LIGHT } from "@/theme/palettes";
import { Theme } from "@/theme/theme";

/** The inner boundary lets the stream go on when a screen fails. */
function Session(): ReactElement | null {
  const isRunning = useSession();
  if (!isRunning) return null;
  return (
    <ErrorBoundary>
      <AppNavigator />
    </ErrorBoundary>
  );
}

export function App(): ReactElement {
  const palette = useColorScheme() === "dark" ? DARK : LIGHT;
  return (
    <View style={styles.root}>
      <SafeAreaProvider>
        <Theme palette={palette}>
          <ErrorBoundary>
            <Session />
          </ErrorBoundary>
        </Theme>
      </SafeAreaProvider>
    </View>
  );
}

const styles = StyleSheet.create({
  root: { flex: 1, backgroundColor: CAMERA.black },
});
