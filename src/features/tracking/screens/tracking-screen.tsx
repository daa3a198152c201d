import { useIsFocused } from "@react-navigation/native";
import { type ReactElement, useContext, useState } from "react";
import { StyleSheet, View } from "react-native";
import {
  type Crash,
  ErrorBoundary,
  HasCrashed,
} from "@/components/error-boundary";
import { TextScaleLimit } from "@/components/type";
import { useSize } from "@/components/use-size";
import type { Bounds } from "@/core/geometry/shapes";
import { useSettings } from "@/features/settings/store/settings-store";
import { BLACKOUT, CAMERA, DARK } from "@/theme/palettes";
import { Theme } from "@/theme/theme";
import { BAR_TEXT_SCALE } from "@/theme/tokens";
import { BlackoutFade } from "../components/blackout-fade";
import { ControlsLayer } from "../components/controls-layer";
import { Stage } from "../components/stage";
import { useBlackout } from "../hooks/use-blackout";
import { useFailures } from "../hooks/use-failures";
import { useSystemBars } from "../hooks/use-system-bars";

/** Without its settings the app has no receiver either, and sends nothing. */
const SETTINGS_LOST = "Settings could not be read";

export function TrackingScreen(): ReactElement {
  const [size, onLayout] = useSize();
  const hideVideo = useSettings((state) => state.hideVideo);
  const hasLostSettings = useSettings(
    ({ problem }) => problem === "unread" || problem === "damaged",
  );
  const isInView = useIsFocused();
  const blackout = useBlackout(hideVideo && isInView, useContext(HasCrashed));
  useSystemBars(blackout);
  const [clearArea, setClearArea] = useState<Bounds | null>(null);
  const [stageCrash, setStageCrash] = useState<Crash | null>(null);
  const failures = useFailures(stageCrash);
  const mark =
    failures.at(0)?.title ?? (hasLostSettings ? SETTINGS_LOST : undefined);

  return (
    <Theme palette={hideVideo ? BLACKOUT : DARK}>
      <TextScaleLimit value={BAR_TEXT_SCALE}>
        <View testID="tracking" onLayout={onLayout} style={styles.screen}>
          <ErrorBoundary onChange={setStageCrash}>
            <Stage
              screen={size}
              clearArea={blackout.faded ? null : clearArea}
            />
          </ErrorBoundary>
          <BlackoutFade blackout={blackout} mark={mark}>
            <ControlsLayer
              isLandscape={size.width > size.height}
              blackout={blackout}
              failures={failures}
              onClearArea={setClearArea}
            />
          </BlackoutFade>
        </View>
      </TextScaleLimit>
    </Theme>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, overflow: "hidden", backgroundColor: CAMERA.black },
});
