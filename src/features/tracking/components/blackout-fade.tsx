import { type ReactElement, type ReactNode, useEffect, useState } from "react";
import { Animated, Pressable, StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { Type } from "@/components/type";
import { useSendFailure } from "@/features/camera/store/camera-store";
import { HAS_NATIVE_DRIVER, SPACE } from "@/theme/tokens";
import type { Blackout } from "../hooks/use-blackout";
import { SEND_ERROR, StatusDot } from "./status-dot";

const FADE_OUT_MS = 400;
const FADE_IN_MS = 120;

/** The one thing that may break the black. */
function SendErrorMark(): ReactElement | null {
  const { top, left } = useSafeAreaInsets();
  const hasFailed = useSendFailure();
  if (!hasFailed) return null;
  return (
    <View role="alert" style={[styles.error, { top, left }]}>
      <StatusDot send="error" />
      <Type variant="caption" tone="mutedText">
        {SEND_ERROR}
      </Type>
    </View>
  );
}

interface BlackoutFadeProps {
  readonly blackout: Blackout;
  readonly children: ReactNode;
}

/** Fades its children out, and then takes the tap that brings them back. */
export function BlackoutFade({
  blackout: { faded, wake },
  children,
}: BlackoutFadeProps): ReactElement {
  const [opacity] = useState(() => new Animated.Value(1));
  useEffect(() => {
    const fade = Animated.timing(opacity, {
      toValue: faded ? 0 : 1,
      duration: faded ? FADE_OUT_MS : FADE_IN_MS,
      useNativeDriver: HAS_NATIVE_DRIVER,
    });
    fade.start();
    return () => fade.stop();
  }, [faded, opacity]);

  /** Sees each touch on its way to a control, and claims none. */
  function noteTouch(): boolean {
    wake();
    return false;
  }

  return (
    <>
      <Animated.View
        testID="controls"
        onStartShouldSetResponderCapture={noteTouch}
        style={[StyleSheet.absoluteFill, { opacity }]}
      >
        {children}
      </Animated.View>
      {faded && (
        <>
          <Pressable
            role="button"
            aria-label="Show controls"
            onPress={wake}
            style={StyleSheet.absoluteFill}
          />
          <SendErrorMark />
        </>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  error: {
    position: "absolute",
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.s,
    padding: SPACE.l,
    pointerEvents: "none",
  },
});
