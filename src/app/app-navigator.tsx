import { DarkTheme, NavigationContainer } from "@react-navigation/native";
import {
  createNativeStackNavigator,
  type NativeStackNavigationOptions,
} from "@react-navigation/native-stack";
import type { ReactElement } from "react";
import type { Routes } from "@/components/routes";
import { TapShield } from "@/components/tap-shield";
import { CameraSection } from "@/features/camera/components/camera-section";
import { StorageNotice } from "@/features/destinations/components/storage-notice";
import { DestinationFormScreen } from "@/features/destinations/screens/destination-form-screen";
import { DestinationsScreen } from "@/features/destinations/screens/destinations-screen";
import { ReceiverFormatScreen } from "@/features/destinations/screens/receiver-format-screen";
import { DeviceCheckScreen } from "@/features/device-check/screens/device-check-screen";
import { MarkersScreen } from "@/features/markers/screens/markers-screen";
import { MonitorScreen } from "@/features/monitor/screens/monitor-screen";
import { AboutScreen } from "@/features/settings/screens/about-screen";
import { NoticeScreen } from "@/features/settings/screens/notice-screen";
import { NoticesScreen } from "@/features/settings/screens/notices-screen";
import { SettingsScreen } from "@/features/settings/screens/settings-screen";
import { TrackingScreen } from "@/features/tracking/screens/tracking-screen";
import { CAMERA } from "@/theme/palettes";
import { usePalette } from "@/theme/theme";

const Stack = createNativeStackNavigator<Routes>();

/** What shows between screens and during a rotation must not light a stage. */
const BLACK_THEME = {
  ...DarkTheme,
  colors: { ...DarkTheme.colors, background: CAMERA.black },
};

const TRACKING_OPTIONS: NativeStackNavigationOptions = {
  statusBarStyle: "light",
  statusBarAnimation: "fade",
  contentStyle: { backgroundColor: CAMERA.black },
};

export function AppNavigator(): ReactElement {
  const palette = usePalette();
  return (
    <NavigationContainer theme={BLACK_THEME} documentTitle={{ enabled: false }}>
      <Stack.Navigator
        // The second half of a double tap must not land on the next screen.
        layout={({ children, state }) => (
          <>
            {children}
            <TapShield key={state.routes[state.index].key} />
          </>
        )}
        screenOptions={{
          headerShown: false,
          statusBarStyle: palette.dark ? "light" : "dark",
          contentStyle: { backgroundColor: palette.ground },
        }}
      >
        <Stack.Screen
          name="Tracking"
          component={TrackingScreen}
          options={TRACKING_OPTIONS}
        />
        <Stack.Screen name="Destinations" component={DestinationsScreen} />
        <Stack.Screen
          name="DestinationForm"
          component={DestinationFormScreen}
        />
        <Stack.Screen name="ReceiverFormat" component={ReceiverFormatScreen} />
        <Stack.Screen name="Settings">
          {() => (
            <SettingsScreen
              cameraSection={<CameraSection />}
              storageNotice={<StorageNotice />}
            />
          )}
        </Stack.Screen>
        <Stack.Screen name="Monitor" component={MonitorScreen} />
        <Stack.Screen name="DeviceCheck" component={DeviceCheckScreen} />
        <Stack.Screen name="Markers" component={MarkersScreen} />
        <Stack.Screen name="About" component={AboutScreen} />
        <Stack.Screen name="Notices" component={NoticesScreen} />
        <Stack.Screen name="Notice" component={NoticeScreen} />
      </Stack.Navigator>
    </NavigationContainer>
  );
}
