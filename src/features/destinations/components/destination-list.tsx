import { FlashList, type FlashListRef } from "@shopify/flash-list";
import { type ReactElement, useEffect, useMemo, useRef } from "react";
import { StyleSheet, View } from "react-native";
import { Card, CARD_BORDER } from "@/components/card";
import { SectionTitle } from "@/components/screen";
import { Type } from "@/components/type";
import { useSize } from "@/components/use-size";
import type { Receiver } from "@/core/network/discovery";
import { SPACE } from "@/theme/tokens";
import { type ListItem, listItems } from "../domain/list-items";
import {
  useActiveDestinations,
  useDestinations,
} from "../store/destinations-store";
import { useDiscovery, useIsOffline } from "../store/discovery-store";
import { AddressRow } from "./address-row";
import { type ManualActions, ManualRow } from "./manual-row";
import { NetworkDenied, Searching } from "./search-state";
import { StorageNotice } from "./storage-notice";

interface DestinationListProps {
  readonly manualActions: ManualActions;
  readonly onSelectReceiver: (receiver: Receiver) => void;
}

export function DestinationList({
  manualActions,
  onSelectReceiver,
}: DestinationListProps): ReactElement {
  const { receivers, denied } = useDiscovery();
  const { destinations, problem } = useDestinations();
  const active = useActiveDestinations().at(0) ?? null;
  const isActiveOffline = useIsOffline(active);
  const items = useMemo(
    () =>
      listItems({ receivers, denied, destinations, active, isActiveOffline }),
    [receivers, denied, destinations, active, isActiveOffline],
  );
  const [{ width }, onLayout] = useSize();

  // A new entry, and the notice that it was not saved, appear at the top.
  const list = useRef<FlashListRef<ListItem>>(null);
  const countBefore = useRef(destinations.length);
  useEffect(() => {
    if (destinations.length > countBefore.current || problem) {
      list.current?.scrollToOffset({ offset: 0, animated: false });
    }
    countBefore.current = destinations.length;
  }, [destinations.length, problem]);

  function contentOf(item: ListItem): ReactElement {
    switch (item.type) {
      case "title":
        return <SectionTitle>{item.text}</SectionTitle>;
      case "searching":
        return <Searching />;
      case "denied":
        return <NetworkDenied />;
      case "noneSaved":
        return (
          <Type tone="mutedText" style={styles.empty}>
            Hosts and ports that you add are kept here.
          </Type>
        );
      case "receiver":
        return (
          <Card rows selected={item.isSelected}>
            <AddressRow
              name={item.receiver.name}
              address={item.receiver}
              isSelected={item.isSelected}
              isOffline={item.isOffline}
              onPress={() => onSelectReceiver(item.receiver)}
            />
          </Card>
        );
      case "manual":
        return (
          <ManualRow
            destination={item.destination}
            isSelected={item.isSelected}
            width={width - 2 * (SPACE.l + CARD_BORDER)}
            actions={manualActions}
          />
        );
    }
  }

  return (
    <View onLayout={onLayout} style={styles.list}>
      <FlashList
        ref={list}
        testID="destination-list"
        data={items}
        keyExtractor={({ key }) => key}
        getItemType={({ type }) => type}
        renderItem={({ item }) => (
          <View style={styles.item}>{contentOf(item)}</View>
        )}
        maintainVisibleContentPosition={{ disabled: true }}
        ListHeaderComponent={StorageNotice}
        ListHeaderComponentStyle={styles.notice}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  list: { flex: 1 },
  notice: { paddingHorizontal: SPACE.l, paddingTop: SPACE.s, gap: SPACE.s },
  item: { paddingHorizontal: SPACE.l, paddingBottom: SPACE.s },
  empty: { paddingHorizontal: SPACE.xs },
});
