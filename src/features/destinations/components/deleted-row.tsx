import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Card } from "@/components/card";
import { Type } from "@/components/type";
import { BAR_TEXT_SCALE } from "@/theme/tokens";
import { type Destination, titleOf } from "../domain/destination";
import { EntryText } from "./entry-text";
import { CONTROL_WIDTH, RowControl } from "./row-control";

interface DeletedRowProps {
  readonly destination: Destination;
  readonly onUndo: () => void;
}

/** As tall as the row that it replaces, with no button where Delete was. */
export function DeletedRow({
  destination,
  onUndo,
}: DeletedRowProps): ReactElement {
  return (
    <Card rows style={styles.card}>
      <View style={styles.row}>
        <EntryText name={destination.label} target={destination} isDeleted />
        <Type
          variant="caption"
          tone="mutedText"
          maxFontSizeMultiplier={BAR_TEXT_SCALE}
          style={styles.state}
        >
          Deleted
        </Type>
        <RowControl
          aria-label={`Undo deleting ${titleOf(destination)}`}
          caption="Undo"
          icon="undo"
          tone="primary"
          onPress={onUndo}
        />
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { backgroundColor: "transparent" },
  row: { flexDirection: "row" },
  state: { width: CONTROL_WIDTH, alignSelf: "center", textAlign: "center" },
});
