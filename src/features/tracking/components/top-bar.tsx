import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Icon } from "@/components/icon";
import { Touchable } from "@/components/touchable";
import { Type } from "@/components/type";
import { useCamera } from "@/features/camera/store/camera-store";
import { useEnabledKinds, useIsDemo } from "@/features/camera/store/demo-store";
import { OfflineMark } from "@/features/destinations/components/offline-mark";
import {
  type Destination,
  titleOf,
} from "@/features/destinations/domain/destination";
import { useActiveDestinations } from "@/features/destinations/store/destinations-store";
import { useIsOffline } from "@/features/destinations/store/discovery-store";
import type { StreamStatus } from "@/features/output/stream";
import { DARK } from "@/theme/palettes";
import { SIZE, SPACE } from "@/theme/tokens";
import { failedReceivers } from "../domain/send-advice";
import { SEND_WORDS, StatusDot } from "./status-dot";

const DEMO_NOTE = "Demo scene, not a camera";

/** Names the receivers that fail, unless all do. */
function stateWords(
  status: StreamStatus,
  destinations: readonly Destination[],
): string {
  const failed = failedReceivers(status.destinations, destinations);
  const words = SEND_WORDS[status.send];
  return failed.length > 0 && failed.length < destinations.length
    ? `${words} to ${failed.map(({ name }) => name).join(", ")}`
    : words;
}

interface LaneRateProps {
  readonly lane: "main" | "body3d";
  readonly name: string;
}

function LaneRate({ lane, name }: LaneRateProps): ReactElement {
  const fps = useCamera((state) => state.status.fps[lane]);
  return (
    <View accessible style={styles.rate}>
      <Type variant="mono" testID={`fps-${lane}`}>
        {`${fps} FPS`}
      </Type>
      <Type variant="caption" tone="mutedText">
        {name}
      </Type>
    </View>
  );
}

export function TopBar(): ReactElement {
  const navigation = useNavigation();
  const destinations = useActiveDestinations();
  const destination = destinations.at(0) ?? null;
  const isOffline = useIsOffline(destination);
  const send = useCamera((state) => state.status.send);
  const has3d = useEnabledKinds().includes("body3d");
  const title = destination ? titleOf(destination) : "Destinations";
  const state = useCamera(({ status }) => stateWords(status, destinations));
  const isDemo = useIsDemo();
  const others = destinations.length - 1;
  const summary = [
    destination && title,
    isOffline && "offline",
    others > 0 && `and ${others} more`,
    state,
    isDemo && DEMO_NOTE,
  ];

  return (
    <View style={styles.bar}>
      <Touchable
        testID="open-destinations"
        aria-label="Destinations"
        detail={{
          id: "destination-summary",
          text: summary.filter(Boolean).join(", "),
        }}
        onPress={() => navigation.navigate("Destinations")}
        style={styles.destination}
      >
        <StatusDot send={send} testID="status-dot" />
        <View id="destination-summary" style={styles.summary}>
          <View style={styles.line}>
            <Type
              testID="destination-label"
              variant={destination?.label === "" ? "mono" : "button"}
              numberOfLines={1}
              ellipsizeMode="middle"
              style={styles.title}
            >
              {title}
            </Type>
            {others > 0 && (
              <Type testID="other-destinations" variant="button" tone="primary">
                {`+${others}`}
              </Type>
            )}
            <Icon name="forward" size={14} colour={DARK.mutedText} />
          </View>
          <View style={styles.line}>
            <Type
              testID="send-status"
              variant="caption"
              tone="mutedText"
              numberOfLines={2}
              style={styles.state}
            >
              {state}
            </Type>
            {isOffline && <OfflineMark />}
            {isDemo && (
              <Type
                testID="demo-banner"
                variant="caption"
                tone="primary"
                style={styles.state}
              >
                {DEMO_NOTE}
              </Type>
            )}
          </View>
        </View>
      </Touchable>
      {has3d && <LaneRate lane="body3d" name="3D" />}
      <LaneRate lane="main" name="Main" />
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.m,
    paddingHorizontal: SPACE.l,
    paddingVertical: SPACE.xs,
    minHeight: SIZE.topBar,
  },
  destination: {
    flex: 1,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.m,
  },
  summary: { flex: 1 },
  line: { flexDirection: "row", alignItems: "center", gap: SPACE.xs + 2 },
  title: { flexShrink: 1, fontSize: 15, lineHeight: 20 },
  state: { flexShrink: 1 },
  // Holds two digits, so that nothing shifts as the rate changes.
  rate: { minWidth: 48, alignItems: "flex-end", gap: 1 },
});
