import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Button } from "@/components/button";
import { Icon } from "@/components/icon";
import { Touchable } from "@/components/touchable";
import { Type } from "@/components/type";
import {
  useSendFailure,
  useCamera,
} from "@/features/camera/store/camera-store";
import { stopDemo, useIsDemo } from "@/features/camera/store/demo-store";
import { useActiveDestinations } from "@/features/destinations/store/destinations-store";
import { DARK } from "@/theme/palettes";
import { RADIUS, SIZE, SPACE } from "@/theme/tokens";
import { useScrim } from "../hooks/use-scrim";
import { SEND_ERROR } from "./status-dot";

export function NoReceiverBanner(): ReactElement | null {
  const navigation = useNavigation();
  const scrim = useScrim();
  if (useActiveDestinations().length > 0) return null;
  return (
    <Touchable
      aria-label="No receiver chosen"
      accessibilityHint="Opens Destinations"
      onPress={() => navigation.navigate("Destinations")}
      style={[styles.banner, scrim, styles.inviting]}
    >
      <Icon name="signal" colour={DARK.primary} />
      <Type variant="strong" style={styles.message}>
        No receiver chosen
      </Type>
      <Type variant="button" tone="primary">
        Choose
      </Type>
    </Touchable>
  );
}

interface AlertProps {
  readonly text: string;
}

function Alert({ text }: AlertProps): ReactElement {
  const scrim = useScrim();
  return (
    <View
      accessible
      role="alert"
      aria-live="assertive"
      style={[styles.banner, scrim, styles.failed]}
    >
      <Icon name="alert" colour={DARK.error} />
      <Type variant="strong" numberOfLines={3} style={styles.message}>
        {text}
      </Type>
    </View>
  );
}

export function SendErrorBanner(): ReactElement | null {
  return useSendFailure() ? <Alert text={SEND_ERROR} /> : null;
}

/** Says why a chip is marked as failed. */
export function FaultBanner(): ReactElement | null {
  const fault = useCamera((state) => state.status.fault);
  return fault ? <Alert text={fault} /> : null;
}

export function DemoBanner(): ReactElement | null {
  const scrim = useScrim();
  const isDemo = useIsDemo();
  if (!isDemo) return null;
  return (
    <View testID="demo-banner" style={[styles.banner, scrim, styles.demo]}>
      <Type variant="strong" style={styles.message}>
        Demo scene, not a camera
      </Type>
      <Button look="plain" label="End demo" onPress={stopDemo} />
    </View>
  );
}

const styles = StyleSheet.create({
  banner: {
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.m,
    minHeight: 48,
    paddingHorizontal: SPACE.m,
    borderRadius: RADIUS.control,
    borderWidth: SIZE.border,
    borderColor: DARK.border,
  },
  inviting: { borderColor: DARK.primary },
  failed: { paddingVertical: SPACE.s, borderColor: DARK.error },
  demo: { marginTop: "auto", paddingRight: 0 },
  message: { flex: 1 },
});
