import { FlashList } from "@shopify/flash-list";
import { type ReactElement, useEffect, useState } from "react";
import { StyleSheet, View } from "react-native";
import { Button } from "@/components/button";
import { Screen, SectionTitle } from "@/components/screen";
import { formatAddress } from "@/core/network/address";
import { clockTime } from "@/core/text/clock-time";
import { titleOf } from "@/features/destinations/domain/destination";
import { useActiveDestinations } from "@/features/destinations/store/destinations-store";
import { SPACE } from "@/theme/tokens";
import { NotSendingNotice } from "../components/not-sending-notice";
import { ReceiverStates } from "../components/receiver-states";
import { TrafficRow } from "../components/traffic-row";
import { type MonitorItem, monitorItems } from "../domain/monitor-items";
import { openMonitor, pauseMonitor, useMonitor } from "../store/monitor-store";

export function MonitorScreen(): ReactElement {
  useEffect(openMonitor, []);
  const { snapshot, isPaused } = useMonitor();
  const active = useActiveDestinations();
  const [onlyId, setOnlyId] = useState<string | null>(null);
  const [showsAllRates, setShowsAllRates] = useState(false);

  const only = active.find(({ id }) => id === onlyId);
  const traffic = only ? snapshot.byDestination[formatAddress(only)] : snapshot;
  const items =
    traffic && active.length > 0 ? monitorItems(traffic, showsAllRates) : [];
  const titles = new Map(active.map((d) => [formatAddress(d), titleOf(d)]));

  function contentOf(item: MonitorItem): ReactElement {
    switch (item.type) {
      case "title":
        return <SectionTitle>{item.text}</SectionTitle>;
      case "more":
        return (
          <View style={styles.more}>
            <Button
              look="plain"
              label={
                showsAllRates
                  ? "Show fewer"
                  : `Show all ${item.addressCount} addresses`
              }
              onPress={() => setShowsAllRates(!showsAllRates)}
            />
          </View>
        );
      case "rate":
        return <TrafficRow address={item.address} figure={`${item.hz} Hz`} />;
      case "message": {
        const { address, argumentCount, sentAtMs, destination } = item.message;
        return (
          <TrafficRow
            address={address}
            figure={`${argumentCount} ${argumentCount === 1 ? "arg" : "args"}`}
            time={clockTime(sentAtMs)}
            receiver={
              only || active.length === 1 ? undefined : titles.get(destination)
            }
          />
        );
      }
    }
  }

  return (
    <Screen
      title={isPaused ? "Monitor paused" : "Message monitor"}
      footer={
        (isPaused || items.length > 0) && (
          <Button
            testID="pause-monitor"
            look={isPaused ? "filled" : "outlined"}
            label={isPaused ? "Resume the list" : "Pause the list"}
            onPress={() => pauseMonitor(!isPaused)}
          />
        )
      }
    >
      {/* Rows are keyed by position: each update rewrites their text in place. */}
      <FlashList
        testID="messages"
        data={items}
        getItemType={({ type }) => type}
        renderItem={({ item }) => contentOf(item)}
        maintainVisibleContentPosition={{ disabled: true }}
        ListHeaderComponent={
          <View style={styles.header}>
            {active.length > 0 && (
              <ReceiverStates
                destinations={active}
                onlyId={only?.id ?? null}
                onNarrow={setOnlyId}
              />
            )}
            <NotSendingNotice isEmpty={items.length === 0} />
          </View>
        }
        contentContainerStyle={styles.list}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  list: { padding: SPACE.l },
  header: { gap: SPACE.s },
  more: { flexDirection: "row", marginLeft: -SPACE.s },
});
