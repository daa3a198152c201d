import { type ReactElement, type ReactNode, useEffect, useState } from "react";
import { Animated, Pressable, StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { Type } from "@/components/type";
import { HAS_NATIVE_DRIVER, SPACE } from "@/theme/tokens";
import type { Blackout } from "../hooks/use-blackout";
import { StatusDot } from "./status-dot";

const FADE_OUT_MS = 400;
const FADE_IN_MS = 120;

interface FailureMarkProps {
  readonly text: string;
}

function FailureMark({ text }: FailureMarkProps): ReactElement {
  const { top, right, left } = useSafeAreaInsets();
  return (
    <View
      testID="failure-mark"
      accessible
      role="alert"
      style={[styles.mark, { top, right, left }]}
    >
      <StatusDot send="error" />
      <Type variant="caption" tone="mutedText" numberOfLines={1}>
        {text}
      </Type>
    </View>
  );
}

interface BlackoutFadeProps {
  readonly blackout: Blackout;
  /** A failure in a few words: the one thing that may break the black. */
  readonly mark?: string;
  readonly children: ReactNode;
}

/** Fades its children out, and then takes the taps that bring them back. */
export function BlackoutFade({
  blackout: { faded, guarded, wake, hold, noteUse },
  mark,
  children,
}: BlackoutFadeProps): ReactElement {
  const [opacity] = useState(() => new Animated.Value(faded ? 0 : 1));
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
    noteUse();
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
      {guarded && (
        <Pressable
          testID="tap-guard"
          role={faded ? "button" : undefined}
          aria-label={faded ? "Show controls" : undefined}
          accessible={faded}
          tabIndex={faded ? 0 : -1}
          onPressIn={hold}
          onPressOut={wake}
          onPress={wake}
          style={StyleSheet.absoluteFill}
        />
      )}
      {faded && mark !== undefined && <FailureMark text={mark} />}
    </>
  );
}

const styles = StyleSheet.create({
  mark: {
    position: "absolute",
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.s,
    padding: SPACE.l,
    pointerEvents: "none",
  },
});
