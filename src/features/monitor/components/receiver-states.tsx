import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Card } from "@/components/card";
import { RadioRow } from "@/components/radio";
import { Type } from "@/components/type";
import { formatAddress, isSameAddress } from "@/core/network/address";
import { useCamera } from "@/features/camera/store/camera-store";
import {
  type Destination,
  titleOf,
} from "@/features/destinations/domain/destination";
import { FORMAT_WORDS } from "@/features/destinations/domain/format-words";
import {
  SEND_WORDS,
  StatusDot,
} from "@/features/tracking/components/status-dot";
import { SPACE } from "@/theme/tokens";

interface StateProps {
  readonly destination: Destination;
}

function ReceiverState({ destination }: StateProps): ReactElement {
  const send = useCamera(
    ({ status }) =>
      status.destinations.find((each) => isSameAddress(each, destination))
        ?.send ?? "idle",
  );
  return (
    <View>
      <Type variant="strong">{titleOf(destination)}</Type>
      <View style={styles.details}>
        <View style={styles.state}>
          <StatusDot send={send} />
          <Type variant="note">{SEND_WORDS[send]}</Type>
        </View>
        <Type variant="note" tone="mutedText">
          {FORMAT_WORDS[destination.format].name}
        </Type>
        {destination.label !== "" && (
          <Type variant="mono" tone="mutedText" style={styles.address}>
            {formatAddress(destination)}
          </Type>
        )}
      </View>
    </View>
  );
}

interface ReceiverStatesProps {
  readonly destinations: readonly Destination[];
  readonly onlyId: string | null;
  readonly onNarrow: (onlyId: string | null) => void;
}

/** Where the stream goes and how that is going. Of several, one can be picked. */
export function ReceiverStates({
  destinations,
  onlyId,
  onNarrow,
}: ReceiverStatesProps): ReactElement {
  if (destinations.length === 1) {
    return (
      <Card accessible style={styles.single}>
        <ReceiverState destination={destinations[0]} />
      </Card>
    );
  }
  return (
    <Card rows role="radiogroup" aria-label="Show messages to">
      <RadioRow isChosen={onlyId === null} onChoose={() => onNarrow(null)}>
        <Type variant="strong">All receivers</Type>
      </RadioRow>
      {destinations.map((destination) => (
        <RadioRow
          key={destination.id}
          isChosen={destination.id === onlyId}
          onChoose={() => onNarrow(destination.id)}
        >
          <ReceiverState destination={destination} />
        </RadioRow>
      ))}
    </Card>
  );
}

const styles = StyleSheet.create({
  single: { paddingVertical: SPACE.s },
  details: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    columnGap: SPACE.m,
  },
  state: { flexDirection: "row", alignItems: "center", gap: SPACE.xs + 2 },
  address: { flexShrink: 1, minWidth: 0 },
});
