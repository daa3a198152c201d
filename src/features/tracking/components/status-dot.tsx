import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import type { SendState } from "@/features/output/send-health";
import { DARK } from "@/theme/palettes";
import { RADIUS } from "@/theme/tokens";

const COLOURS: Record<SendState, string> = {
  sending: DARK.good,
  idle: DARK.idle,
  error: DARK.error,
};

interface StatusDotProps {
  readonly send: SendState;
  readonly testID?: string;
}

export function StatusDot({ send, testID }: StatusDotProps): ReactElement {
  return (
    <View
      testID={testID}
      style={[styles.dot, { backgroundColor: COLOURS[send] }]}
    />
  );
}

const styles = StyleSheet.create({
  dot: { width: 10, height: 10, borderRadius: RADIUS.pill },
});
