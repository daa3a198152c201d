import { type ReactElement, useState } from "react";
import { Pressable, ScrollView, StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { StorageNotice } from "@/features/destinations/components/storage-notice";
import { SIZE, SPACE } from "@/theme/tokens";
import type { Blackout } from "../hooks/use-blackout";
import { useScrim } from "../hooks/use-scrim";
import {
  DemoBanner,
  FaultBanner,
  NoReceiverBanner,
  SendErrorBanner,
} from "./banners";
import { CameraControls } from "./camera-controls";
import { CameraPanel } from "./camera-panel";
import { ChipRow } from "./chip-row";
import { OrientationPicker } from "./orientation-picker";
import { TopBar } from "./top-bar";

interface ControlsLayerProps {
  readonly isLandscape: boolean;
  readonly blackout: Blackout;
}

/** Bars, banners and buttons. In landscape the buttons move to a side rail. */
export function ControlsLayer({
  isLandscape,
  blackout,
}: ControlsLayerProps): ReactElement {
  const { top, right, bottom, left } = useSafeAreaInsets();
  const scrim = useScrim();
  const [isPicking, setPicking] = useState(false);
  if (isPicking && blackout.faded) setPicking(false);

  const sides = { paddingLeft: left, paddingRight: isLandscape ? 0 : right };
  const buttons = (
    <CameraControls
      upright={isLandscape}
      onOrientationLock={() => setPicking(!isPicking)}
    />
  );

  return (
    <View style={styles.layer}>
      <View style={styles.fill}>
        <View style={[scrim, sides, { paddingTop: top }]}>
          <TopBar />
        </View>
        <View style={[styles.fill, sides]}>
          <ScrollView
            alwaysBounceVertical={false}
            contentContainerStyle={styles.middle}
          >
            {isPicking && (
              <Pressable
                accessible={false}
                tabIndex={-1}
                onPress={() => setPicking(false)}
                style={StyleSheet.absoluteFill}
              />
            )}
            <View
              style={[
                styles.messages,
                isPicking && (isLandscape ? styles.byRail : styles.byDock),
              ]}
            >
              {isPicking ? (
                <OrientationPicker onDone={() => setPicking(false)} />
              ) : (
                <>
                  {!blackout.faded && <SendErrorBanner />}
                  <NoReceiverBanner />
                  <FaultBanner />
                  <StorageNotice />
                  <CameraPanel />
                  <DemoBanner />
                </>
              )}
            </View>
          </ScrollView>
        </View>
        <View style={[scrim, sides, { paddingBottom: bottom }]}>
          <ChipRow onScroll={blackout.wake} />
          {!isLandscape && buttons}
        </View>
      </View>
      {isLandscape && (
        <View
          style={[
            styles.rail,
            scrim,
            { paddingTop: top, paddingRight: right, paddingBottom: bottom },
          ]}
        >
          {buttons}
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  layer: { flex: 1, flexDirection: "row" },
  fill: { flex: 1 },
  middle: { flexGrow: 1, alignItems: "center", padding: SPACE.s },
  messages: {
    flexGrow: 1,
    width: "100%",
    maxWidth: SIZE.banner,
    gap: SPACE.s,
    pointerEvents: "box-none",
  },
  byDock: { justifyContent: "flex-end" },
  byRail: { alignSelf: "flex-end", justifyContent: "center", maxWidth: 340 },
  rail: { justifyContent: "center" },
});
