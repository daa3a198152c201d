import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Icon } from "@/components/icon";
import { Touchable } from "@/components/touchable";
import { Type } from "@/components/type";
import { useCamera } from "@/features/camera/store/camera-store";
import { useEnabledKinds } from "@/features/camera/store/demo-store";
import { OfflineMark } from "@/features/destinations/components/offline-mark";
import { titleOf } from "@/features/destinations/domain/destination";
import { useActiveDestinations } from "@/features/destinations/store/destinations-store";
import { useIsOffline } from "@/features/destinations/store/discovery-store";
import type { SendState } from "@/features/output/send-health";
import { DARK } from "@/theme/palettes";
import { SIZE, SPACE } from "@/theme/tokens";
import { StatusDot } from "./status-dot";

const SEND_WORDS: Record<SendState, string> = {
  sending: "Sending",
  idle: "Idle",
  error: "Not sending",
};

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
  const destination = useActiveDestinations().at(0) ?? null;
  const isOffline = useIsOffline(destination);
  const send = useCamera((state) => state.status.send);
  const has3d = useEnabledKinds().includes("body3d");
  const title = destination ? titleOf(destination) : "Destinations";
  const summary = [destination && title, isOffline && "offline"];

  return (
    <View style={styles.bar}>
      <Touchable
        testID="open-destinations"
        aria-label="Destinations"
        detail={{
          id: "destination-summary",
          text: [...summary, SEND_WORDS[send]].filter(Boolean).join(", "),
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
              style={styles.title}
            >
              {title}
            </Type>
            <Icon name="forward" size={14} colour={DARK.mutedText} />
          </View>
          <View style={styles.line}>
            <Type testID="send-status" variant="caption" tone="mutedText">
              {SEND_WORDS[send]}
            </Type>
            {isOffline && <OfflineMark />}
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
  // Holds two digits, so that nothing shifts as the rate changes.
  rate: { minWidth: 48, alignItems: "flex-end", gap: 1 },
});
