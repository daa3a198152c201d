import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { useElapsed } from "./use-elapsed";

/** Longer than a double tap, and shorter than aiming at something new. */
const SHIELD_MS = 400;

/**
 * Covers its parent for a moment after it mounts. Give it a key that changes
 * with what lies beneath: a tap meant for the old content then presses nothing.
 */
export function TapShield(): ReactElement | null {
  return useElapsed(SHIELD_MS) ? null : (
    <View
      testID="tap-shield"
      onStartShouldSetResponder={() => true}
      style={StyleSheet.absoluteFill}
    />
  );
}
