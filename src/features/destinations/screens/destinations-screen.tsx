import type { NativeStackScreenProps } from "@react-navigation/native-stack";
import { type ReactElement, useEffect, useState } from "react";
import { ScrollView, useWindowDimensions, View } from "react-native";
import { Snackbar } from "react-native-paper";
import { Button } from "@/components/button";
import type { Routes } from "@/components/routes";
import { Screen } from "@/components/screen";
import { Type } from "@/components/type";
import { MOST_DESTINATIONS } from "@/core/network/target";
import { themedStyles } from "@/theme/theme";
import { RADIUS, SIZE, SPACE } from "@/theme/tokens";
import { DestinationList } from "../components/destination-list";
import { StorageNotice } from "../components/storage-notice";
import type { Destination } from "../domain/destination";
import {
  deselect,
  selectAlone,
  selectAlongside,
  useActiveDestinations,
} from "../store/destinations-store";
import { holdSearch } from "../store/discovery-store";

/** Of the window's height, so that some of the list always shows. */
const NOTICE_SHARE = 0.3;

export function DestinationsScreen({
  navigation,
  route,
}: NativeStackScreenProps<Routes, "Destinations">): ReactElement {
  useEffect(holdSearch, []);
  const styles = useStyles();
  const { height } = useWindowDimensions();
  const active = useActiveDestinations();
  const [isRefused, setRefused] = useState(false);

  if (isRefused && active.length < MOST_DESTINATIONS) setRefused(false);

  function toggle(destination: Destination): void {
    const isOn = active.some(({ id }) => id === destination.id);
    if (isOn) deselect(destination);
    else setRefused(!selectAlongside(destination));
  }

  return (
    <Screen
      title="Destinations"
      footer={
        // A notice above the list would push its rows down.
        <View style={styles.footer}>
          <ScrollView style={{ maxHeight: height * NOTICE_SHARE }}>
            <StorageNotice />
          </ScrollView>
          <Button
            testID="add-manually"
            icon="plus"
            label="Add manually"
            onPress={() => navigation.navigate("DestinationForm")}
          />
        </View>
      }
    >
      <DestinationList
        saved={route.params?.saved}
        onSelect={(destination) => {
          selectAlone(destination);
          navigation.popTo("Tracking");
        }}
        onToggle={toggle}
        onEdit={({ id }) => navigation.navigate("DestinationForm", { id })}
        onFormat={(receiver) => navigation.navigate("ReceiverFormat", receiver)}
      />
      {isRefused && (
        <Snackbar
          visible
          elevation={0}
          onDismiss={() => setRefused(false)}
          wrapperStyle={styles.aboveFooter}
          style={styles.snackbar}
        >
          <Type>{`${MOST_DESTINATIONS} receivers are on already. Turn one off first.`}</Type>
        </Snackbar>
      )}
    </Screen>
  );
}

const useStyles = themedStyles((palette) => ({
  footer: { gap: SPACE.s, marginTop: -SPACE.s },
  aboveFooter: { paddingBottom: 0, paddingHorizontal: SPACE.l },
  snackbar: {
    margin: 0,
    backgroundColor: palette.card,
    borderColor: palette.primary,
    borderWidth: SIZE.border,
    borderRadius: RADIUS.control,
  },
}));
