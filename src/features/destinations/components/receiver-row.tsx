import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Card } from "@/components/card";
import type { Receiver } from "@/core/network/discovery";
import type { FormatName } from "@/core/network/target";
import { plainLine } from "@/core/text/plain-line";
import { EntryButton } from "./entry-text";
import { AlongsideControl, RowControl } from "./row-control";

interface ReceiverRowProps {
  readonly receiver: Receiver;
  readonly format: FormatName;
  readonly isSelected: boolean;
  readonly isOffline: boolean;
  readonly onSelect: () => void;
  readonly onToggle: () => void;
  readonly onFormat: () => void;
}

export function ReceiverRow({
  receiver,
  format,
  isSelected,
  isOffline,
  onSelect,
  onToggle,
  onFormat,
}: ReceiverRowProps): ReactElement {
  const title = plainLine(receiver.name);
  return (
    <Card rows selected={isSelected}>
      <View style={styles.row}>
        <EntryButton
          name={receiver.name}
          target={{ ...receiver, format }}
          isSelected={isSelected}
          isOffline={isOffline}
          onPress={onSelect}
        />
        <AlongsideControl
          title={title}
          isSelected={isSelected}
          onPress={onToggle}
        />
        <RowControl
          aria-label={`Format for ${title}`}
          caption="Format"
          icon="sliders"
          onPress={onFormat}
        />
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({ row: { flexDirection: "row" } });
