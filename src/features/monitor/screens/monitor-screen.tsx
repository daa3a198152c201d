import { FlashList } from "@shopify/flash-list";
import { memo, type ReactElement, useEffect } from "react";
import { StyleSheet, View } from "react-native";
import { Card } from "@/components/card";
import { Page, Screen, SectionTitle } from "@/components/screen";
import { Type } from "@/components/type";
import {
  useSendFailure,
  useCamera,
} from "@/features/camera/store/camera-store";
import { useActiveDestinations } from "@/features/destinations/store/destinations-store";
import { SEND_ERROR } from "@/features/tracking/components/status-dot";
import { SPACE } from "@/theme/tokens";
import { openMonitor, useMonitor } from "../store/monitor-store";

interface LineProps {
  readonly address: string;
  readonly figure: string;
}

const Line = memo(function Line({ address, figure }: LineProps): ReactElement {
  return (
    <View accessible style={styles.line}>
      <Type variant="mono" style={styles.address}>
        {address}
      </Type>
      <Type variant="mono" tone="mutedText">
        {figure}
      </Type>
    </View>
  );
});

/** Why nothing is leaving, and what to do about it. */
function useHindrance(): string {
  const [destination] = useActiveDestinations();
  const hasFailed = useSendFailure();
  const hasCamera = useCamera((state) => state.camera.status === "running");
  if (!destination) return "Choose a receiver in Destinations.";
  if (hasFailed) return SEND_ERROR;
  if (!hasCamera) return "The camera is not running.";
  return "Messages appear here while a detector is on.";
}

function Rates(): ReactElement {
  const rates = useMonitor((state) => state.rates);
  const hindrance = useHindrance();
  const addresses = Object.keys(rates).sort();
  return (
    <View style={styles.rates}>
      <SectionTitle>Rate per address</SectionTitle>
      <Card testID="rates" style={styles.card}>
        {addresses.length === 0 && <Type tone="mutedText">{hindrance}</Type>}
        {addresses.map((address) => (
          <Line
            key={address}
            address={address}
            figure={`${rates[address]} Hz`}
          />
        ))}
      </Card>
      <SectionTitle>Last 50 messages, newest first</SectionTitle>
    </View>
  );
}

function NothingSent(): ReactElement {
  return (
    <Page>
      <Card>
        <Type variant="strong">No messages yet</Type>
        <Type tone="mutedText">{useHindrance()}</Type>
      </Card>
    </Page>
  );
}

export function MonitorScreen(): ReactElement {
  useEffect(openMonitor, []);
  const recent = useMonitor((state) => state.recent);
  return (
    <Screen title="Message monitor">
      {recent.length === 0 ? (
        <NothingSent />
      ) : (
        // Rows are keyed by position: each update rewrites their text in place.
        <FlashList
          testID="messages"
          data={recent}
          maintainVisibleContentPosition={{ disabled: true }}
          ListHeaderComponent={Rates}
          contentContainerStyle={styles.list}
          renderItem={({ item }) => (
            <View style={styles.message}>
              <Line
                address={item.address}
                figure={`${item.argumentCount} args`}
              />
            </View>
          )}
        />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  list: { padding: SPACE.l },
  rates: { gap: SPACE.s, paddingBottom: SPACE.s },
  card: { gap: SPACE.s },
  line: { flexDirection: "row", gap: SPACE.m },
  address: { flex: 1 },
  message: { paddingHorizontal: SPACE.l + 1, paddingVertical: SPACE.xs },
});
