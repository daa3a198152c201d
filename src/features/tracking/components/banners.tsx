import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { Icon } from "@/components/icon";
import { Notice } from "@/components/notice";
import { Touchable } from "@/components/touchable";
import { Type } from "@/components/type";
import { useEnabledKinds } from "@/features/camera/store/demo-store";
import { useDesktopHost } from "@/features/camera/store/host-store";
import { useActiveDestinations } from "@/features/destinations/store/destinations-store";
import { DARK } from "@/theme/palettes";
import { themedStyles } from "@/theme/theme";
import { RADIUS, SIZE, SPACE } from "@/theme/tokens";

export function NoReceiverBanner(): ReactElement | null {
  const navigation = useNavigation();
  const styles = useStyles();
  const cannotSend = useDesktopHost(({ problem }) => problem === "absent");
  if (useActiveDestinations().length > 0 || cannotSend) return null;
  return (
    <Touchable
      aria-label="No receiver chosen"
      accessibilityHint="Opens Destinations"
      onPress={() => navigation.navigate("Destinations")}
      style={styles.banner}
    >
      <Icon name="signal" size={20} colour={DARK.primary} />
      <Type variant="strong" style={styles.message}>
        No receiver chosen
      </Type>
      <Type variant="button" tone="primary">
        Choose
      </Type>
    </Touchable>
  );
}

export function NoDetectorBanner(): ReactElement | null {
  if (useEnabledKinds().length > 0) return null;
  return (
    <Notice
      severity="info"
      title="No detector is on"
      text="Nothing is being sent. Turn one on below."
    />
  );
}

const useStyles = themedStyles((palette) => ({
  banner: {
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.s + 2,
    minHeight: 48,
    paddingHorizontal: SPACE.m,
    borderRadius: RADIUS.control,
    borderWidth: SIZE.border,
    borderColor: palette.primary,
    backgroundColor: palette.card,
  },
  message: { flex: 1 },
}));
