import type { ReactElement } from "react";
import { ActivityIndicator, Linking, StyleSheet, View } from "react-native";
import { Card, CARD_BORDER } from "@/components/card";
import { Notice } from "@/components/notice";
import { Type } from "@/components/type";
import { usePalette } from "@/theme/theme";
import { SPACE } from "@/theme/tokens";
import { ROW_HEIGHT } from "./entry-text";

interface SearchingProps {
  readonly isSlow: boolean;
}

/** Its height never changes, and is that of the row that will replace it. */
export function Searching({ isSlow }: SearchingProps): ReactElement {
  const { primary } = usePalette();
  return (
    <Card aria-live="polite" style={styles.card}>
      <ActivityIndicator aria-hidden color={primary} />
      <View style={styles.words}>
        <Type variant="strong">Searching…</Type>
        <Type variant="note" tone="mutedText" numberOfLines={1}>
          {isSlow ? "None yet. Try “Add manually”." : "Receivers appear here."}
        </Type>
      </View>
    </Card>
  );
}

/** It goes below the last row, where it moves none. */
export function SearchTip(): ReactElement {
  return (
    <Notice
      testID="search-tip"
      severity="info"
      icon="signal"
      title="Nothing found yet"
      text="Many receivers do not announce themselves: use “Add manually” with the computer’s IP address. Guest and campus Wi-Fi often isolate devices from each other; a hotspot or your own router does not."
    />
  );
}

/** Only iOS asks for this permission. */
export function NetworkDenied(): ReactElement {
  return (
    <Notice
      title="Local network access is off"
      text="Without it, the app can neither find receivers nor send to them. Turn on Local Network for this app in Settings."
      actions={[
        { label: "Open Settings", onPress: () => void Linking.openSettings() },
      ]}
    />
  );
}

const styles = StyleSheet.create({
  card: {
    flexDirection: "row",
    alignItems: "center",
    minHeight: ROW_HEIGHT + 2 * CARD_BORDER,
    paddingVertical: SPACE.s,
  },
  words: { flex: 1 },
});
