import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import type { SendState } from "@/features/output/send-health";
import { usePalette } from "@/theme/theme";
import { RADIUS } from "@/theme/tokens";

export const SEND_WORDS: Record<SendState, string> = {
  sending: "Sending",
  idle: "Idle",
  error: "Not sending",
};

const COLOURS = { sending: "good", idle: "idle", error: "error" } as const;

interface StatusDotProps {
  readonly send: SendState;
  readonly testID?: string;
}

export function StatusDot({ send, testID }: StatusDotProps): ReactElement {
  const backgroundColor = usePalette()[COLOURS[send]];
  return <View testID={testID} style={[styles.dot, { backgroundColor }]} />;
}

const styles = StyleSheet.create({
  dot: { width: 10, height: 10, borderRadius: RADIUS.pill },
});
