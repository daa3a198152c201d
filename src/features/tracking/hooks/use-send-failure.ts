import { Linking } from "react-native";
import type { NoticeProps } from "@/components/notice";
import { useCamera } from "@/features/camera/store/camera-store";
import { useActiveDestinations } from "@/features/destinations/store/destinations-store";
import { failedReceivers, sendAdvice } from "../domain/send-advice";

const OPEN_SETTINGS = {
  label: "Open Settings",
  onPress: () => void Linking.openSettings(),
};

export function useSendFailure(): NoticeProps | null {
  const destinations = useActiveDestinations();
  const text = useCamera(({ status }) =>
    status.send === "error"
      ? sendAdvice(
          failedReceivers(status.destinations, destinations),
          status.destinations.length,
        )
      : null,
  );
  const needsPermission = useCamera(({ status }) =>
    status.destinations.some(({ cause }) => cause === "local-network-denied"),
  );
  if (text === null) return null;
  return {
    testID: "send-failure",
    title: "Not sending: check network",
    text,
    actions: needsPermission ? [OPEN_SETTINGS] : [],
  };
}
