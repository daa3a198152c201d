import type { NativeStackScreenProps } from "@react-navigation/native-stack";
import {
  type ReactElement,
  useCallback,
  useEffect,
  useMemo,
  useState,
} from "react";
import { StyleSheet } from "react-native";
import { Snackbar } from "react-native-paper";
import { Button } from "@/components/button";
import type { Routes } from "@/components/routes";
import { Screen } from "@/components/screen";
import { RADIUS, SIZE, SPACE, TYPE } from "@/theme/tokens";
import { DestinationList } from "../components/destination-list";
import type { ManualActions } from "../components/manual-row";
import { type Destination, titleOf } from "../domain/destination";
import {
  activeDestinations,
  deleteDestination,
  saveDestination,
  selectAlone,
  destinationFor,
} from "../store/destinations-store";
import { holdSearch } from "../store/discovery-store";

const UNDO_MS = 8000;

interface Deletion {
  readonly destination: Destination;
  readonly wasSelected: boolean;
}

function undo({ destination, wasSelected }: Deletion): void {
  if (wasSelected) selectAlone(destination);
  else saveDestination(destination);
}

export function DestinationsScreen({
  navigation,
}: NativeStackScreenProps<Routes, "Destinations">): ReactElement {
  useEffect(holdSearch, []);
  const [deletion, setDeletion] = useState<Deletion | null>(null);

  // The form ends the offer to undo: it could give the address to another entry.
  const openForm = useCallback(
    (params?: Routes["DestinationForm"]) => {
      setDeletion(null);
      navigation.navigate("DestinationForm", params);
    },
    [navigation],
  );

  const manualActions = useMemo<ManualActions>(
    () => ({
      select(destination) {
        selectAlone(destination);
        navigation.popTo("Tracking");
      },
      edit: ({ id }) => openForm({ id }),
      remove(destination) {
        const wasSelected = activeDestinations()[0]?.id === destination.id;
        deleteDestination(destination);
        setDeletion({ destination, wasSelected });
      },
    }),
    [navigation, openForm],
  );

  return (
    <Screen
      title="Destinations"
      footer={
        <Button
          testID="add-manually"
          icon="plus"
          label="Add manually"
          onPress={() => openForm()}
        />
      }
    >
      <DestinationList
        manualActions={manualActions}
        onSelectReceiver={(receiver) => {
          selectAlone(destinationFor(receiver));
          navigation.popTo("Tracking");
        }}
      />
      {deletion && (
        <Snackbar
          key={deletion.destination.id}
          visible
          elevation={0}
          duration={UNDO_MS}
          onDismiss={() => setDeletion(null)}
          action={{
            label: "Undo",
            onPress: () => undo(deletion),
            labelStyle: TYPE.button,
            contentStyle: styles.undo,
          }}
          wrapperStyle={styles.aboveFooter}
          style={styles.snackbar}
        >
          {`Deleted ${titleOf(deletion.destination)}`}
        </Snackbar>
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  aboveFooter: { paddingBottom: 0, paddingHorizontal: SPACE.l },
  snackbar: { margin: 0, borderRadius: RADIUS.control },
  undo: { minHeight: SIZE.touch },
});
