import { useIsFocused } from "@react-navigation/native";
import { type ReactElement, useState } from "react";
import { Pressable, ScrollView, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { Notice, type NoticeProps } from "@/components/notice";
import type { Bounds } from "@/core/geometry/shapes";
import { MissingCameraNotice } from "@/features/camera/components/missing-camera-notice";
import { StorageNotice } from "@/features/destinations/components/storage-notice";
import { themedStyles } from "@/theme/theme";
import { SIZE, SPACE } from "@/theme/tokens";
import type { Blackout } from "../hooks/use-blackout";
import { NoDetectorBanner, NoReceiverBanner } from "./banners";
import { CameraControls } from "./camera-controls";
import { ChipRow } from "./chip-row";
import { HiddenTabNotice } from "./hidden-tab-notice";
import { HostNotice } from "./host-notice";
import { OrientationPicker } from "./orientation-picker";
import { TopBar } from "./top-bar";

interface ControlsLayerProps {
  readonly isLandscape: boolean;
  readonly blackout: Blackout;
  readonly failures: readonly NoticeProps[];
  /** Hears which part of the screen no bar or banner covers. */
  readonly onClearArea: (area: Bounds) => void;
}

/** Bars, banners and buttons. In landscape the buttons move to a side rail. */
export function ControlsLayer({
  isLandscape,
  blackout,
  failures,
  onClearArea,
}: ControlsLayerProps): ReactElement {
  const { top, right, bottom, left } = useSafeAreaInsets();
  const styles = useStyles();
  const isInView = useIsFocused();
  const [isPicking, setPicking] = useState(false);
  if (isPicking && (blackout.faded || !isInView)) setPicking(false);

  const rightInset = isLandscape ? 0 : right;
  const sides = { paddingLeft: left, paddingRight: rightInset };
  const buttons = (
    <CameraControls
      upright={isLandscape}
      onOrientationLock={() => setPicking(!isPicking)}
    />
  );

  return (
    <View style={styles.layer}>
      <View style={styles.fill}>
        <View style={[styles.bar, sides, { paddingTop: top }]}>
          <TopBar />
        </View>
        <ScrollView
          alwaysBounceVertical={false}
          style={styles.messages}
          contentContainerStyle={sides}
        >
          <View style={styles.column}>
            {!blackout.faded &&
              failures.map((failure) => (
                <Notice key={failure.title} {...failure} />
              ))}
            <HostNotice />
            <HiddenTabNotice />
            <StorageNotice />
            <MissingCameraNotice />
            <NoReceiverBanner />
            <NoDetectorBanner />
          </View>
        </ScrollView>
        <View
          testID="clear-area"
          onLayout={({ nativeEvent: { layout } }) => {
            const { x, y, width: w, height: h } = layout;
            // In a browser, a screen that lies under another measures nothing.
            if (w > 0) onClearArea({ x, y, w, h });
          }}
          style={[styles.fill, { marginLeft: left, marginRight: rightInset }]}
        >
          {isPicking && (
            <Pressable
              accessible={false}
              tabIndex={-1}
              onPress={() => setPicking(false)}
              style={styles.fill}
            />
          )}
        </View>
        {isPicking && (
          <View style={sides}>
            <View style={[styles.column, styles.picker]}>
              <OrientationPicker
                inOneRow={isLandscape}
                onDone={() => setPicking(false)}
              />
            </View>
          </View>
        )}
        <View style={[styles.bar, sides, { paddingBottom: bottom }]}>
          <ChipRow onScroll={blackout.noteUse} />
          {!isLandscape && buttons}
        </View>
      </View>
      {isLandscape && (
        <View
          style={[
            styles.rail,
            styles.bar,
            { paddingTop: top, paddingRight: right, paddingBottom: bottom },
          ]}
        >
          {buttons}
        </View>
      )}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  layer: { flex: 1, flexDirection: "row" },
  fill: { flex: 1 },
  bar: { backgroundColor: palette.scrim },
  messages: { flexGrow: 0 },
  column: {
    alignSelf: "center",
    width: "100%",
    maxWidth: SIZE.banner,
    gap: SPACE.s,
    paddingTop: SPACE.s,
    paddingHorizontal: SPACE.s,
  },
  picker: { paddingBottom: SPACE.s },
  rail: { justifyContent: "center" },
}));
