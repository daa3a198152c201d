import { StackActions, useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { Notice } from "@/components/notice";
import { useCamera } from "@/features/camera/store/camera-store";
import { useEnabledKinds } from "@/features/camera/store/demo-store";
import { useActiveDestinations } from "@/features/destinations/store/destinations-store";
import { useSendFailure } from "@/features/tracking/hooks/use-send-failure";

interface NotSendingNoticeProps {
  readonly isEmpty: boolean;
}

/** Why nothing is leaving, and what to do about it, even above older rows. */
export function NotSendingNotice({
  isEmpty,
}: NotSendingNoticeProps): ReactElement | null {
  const navigation = useNavigation();
  const formats = useActiveDestinations().map(({ format }) => format);
  const failure = useSendFailure();
  const hasCamera = useCamera((state) => state.camera.status === "running");
  const hasDetector = useEnabledKinds().length > 0;
  const toTracking = {
    label: "Open Tracking",
    onPress: () => navigation.dispatch(StackActions.popToTop()),
  };

  if (formats.length === 0) {
    const onPress = (): void => navigation.navigate("Destinations");
    return (
      <Notice
        severity="info"
        icon="signal"
        title="No receiver chosen"
        text="Nothing is being sent."
        actions={[{ label: "Choose a receiver", onPress }]}
      />
    );
  }
  if (failure) return <Notice {...failure} />;
  if (!hasCamera) {
    return (
      <Notice
        icon="cameraOff"
        title="The camera is not running"
        text="No detections are sent until it runs. Tracking says why."
        actions={[toTracking]}
      />
    );
  }
  if (!hasDetector) {
    return (
      <Notice
        severity="info"
        title="No detector is on"
        text="No detections are sent until you turn one on."
        actions={[toTracking]}
      />
    );
  }
  return isEmpty ? (
    <Notice
      severity="info"
      icon="signal"
      title="No messages yet"
      text={`They appear here as they leave.${formats.includes("tuio") ? " TUIO needs the Barcode detector." : ""}`}
    />
  ) : null;
}
