import { FlashList } from "@shopify/flash-list";
import { type ReactElement, useState } from "react";
import { StyleSheet, View } from "react-native";
import { CARD_BORDER } from "@/components/card";
import { SectionTitle } from "@/components/screen";
import { TapShield } from "@/components/tap-shield";
import { Type } from "@/components/type";
import { useElapsed } from "@/components/use-elapsed";
import { useSize } from "@/components/use-size";
import type { Receiver } from "@/core/network/discovery";
import { MOST_DESTINATIONS } from "@/core/network/target";
import { SPACE } from "@/theme/tokens";
import type { Destination } from "../domain/destination";
import { type ListItem, listItems } from "../domain/list-items";
import { useDeletions } from "../hooks/use-deletions";
import { useFound } from "../hooks/use-found";
import { useReveal } from "../hooks/use-reveal";
import {
  destinationFor,
  useActiveDestinations,
  useDestinations,
} from "../store/destinations-store";
import { SEARCH_MS } from "../store/discovery-store";
import { DeletedRow } from "./deleted-row";
import { ManualRow } from "./manual-row";
import { ReceiverRow } from "./receiver-row";
import { NetworkDenied, Searching, SearchTip } from "./search-state";

interface DestinationListProps {
  /** Each new object scrolls its entry into view. */
  readonly saved?: { readonly id: string };
  readonly onSelect: (destination: Destination) => void;
  readonly onToggle: (destination: Destination) => void;
  readonly onEdit: (destination: Destination) => void;
  readonly onFormat: (receiver: Receiver) => void;
}

function Instructions(): ReactElement {
  return (
    <Type variant="note" tone="mutedText" style={styles.instructions}>
      {`Tap a receiver to send to it alone. “Also” adds it to the others, up to ${MOST_DESTINATIONS}.`}
    </Type>
  );
}

/**
 * Only discovery moves rows. It waits while a finger is down, and a tap that
 * was already on its way when they moved presses nothing.
 */
export function DestinationList({
  saved,
  onSelect,
  onToggle,
  onEdit,
  onFormat,
}: DestinationListProps): ReactElement {
  const [isTouched, setTouched] = useState(false);
  const found = useFound(isTouched);
  const destinations = useDestinations((state) => state.destinations);
  const active = useActiveDestinations();
  const { deletions, remove, undo } = useDeletions();
  const items = listItems({ found, destinations, active, deletions });
  const isSlow = useElapsed(SEARCH_MS) && found.status === "searching";
  const [{ width }, onLayout] = useSize();
  const list = useReveal(items, saved);

  function contentOf(item: ListItem): ReactElement {
    switch (item.type) {
      case "title":
        return <SectionTitle>{item.text}</SectionTitle>;
      case "searching":
        return <Searching isSlow={isSlow} />;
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
          <ReceiverRow
            receiver={item.receiver}
            format={item.format}
            isSelected={item.isSelected}
            isOffline={item.isOffline}
            onSelect={() => onSelect(destinationFor(item.receiver))}
            onToggle={() => onToggle(destinationFor(item.receiver))}
            onFormat={() => onFormat(item.receiver)}
          />
        );
      case "manual":
        return (
          <ManualRow
            destination={item.destination}
            isSelected={item.isSelected}
            width={width - 2 * (SPACE.l + CARD_BORDER)}
            onSelect={() => onSelect(item.destination)}
            onToggle={() => onToggle(item.destination)}
            onEdit={() => onEdit(item.destination)}
            onDelete={() => remove(item.destination)}
          />
        );
      case "deleted":
        return (
          <DeletedRow
            destination={item.deletion.destination}
            onUndo={() => undo(item.deletion)}
          />
        );
    }
  }

  return (
    <View
      testID="destination-list"
      onLayout={onLayout}
      onTouchStart={() => setTouched(true)}
      onTouchEnd={() => setTouched(false)}
      onTouchCancel={() => setTouched(false)}
      style={styles.list}
    >
      <FlashList
        ref={list}
        data={items}
        keyExtractor={({ key }) => key}
        getItemType={({ type }) => type}
        renderItem={({ item }) => (
          <View style={styles.item}>{contentOf(item)}</View>
        )}
        maintainVisibleContentPosition={{ disabled: true }}
        ListHeaderComponent={Instructions}
        ListFooterComponent={isSlow ? SearchTip : null}
        ListFooterComponentStyle={styles.tip}
      />
      <TapShield key={JSON.stringify(found)} />
    </View>
  );
}

const styles = StyleSheet.create({
  list: { flex: 1 },
  instructions: { paddingHorizontal: SPACE.l + SPACE.xs, paddingTop: SPACE.m },
  item: { paddingHorizontal: SPACE.l, paddingBottom: SPACE.s },
  empty: { paddingHorizontal: SPACE.xs },
  tip: { paddingHorizontal: SPACE.l, paddingVertical: SPACE.s },
});
