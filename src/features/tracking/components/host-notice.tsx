import { type ReactElement, useState } from "react";
import { Notice, type NoticeProps } from "@/components/notice";
import { useCamera } from "@/features/camera/store/camera-store";
import {
  type HostProblem,
  useDesktopHost,
} from "@/features/camera/store/host-store";

const NOTICES: Record<HostProblem, NoticeProps> = {
  absent: {
    severity: "info",
    icon: "signal",
    title: "Sending needs the desktop host",
    text: "This page tracks and draws, but a browser cannot send UDP. To send, run motion-tracking-camera on this computer.",
  },
  stopped: {
    title: "The desktop host has stopped",
    text: "Nothing can be sent, and no receiver found. Start it again in its terminal, and this page reconnects.",
  },
  updated: {
    title: "The desktop host has been updated",
    text: "This page is still the earlier version, and may fail to send or to load a detector. Reload it.",
    actions: [{ label: "Reload", onPress: () => location.reload() }],
  },
};

/** In a browser, what is wrong with the program that sends for it. */
export function HostNotice(): ReactElement | null {
  const problem = useDesktopHost((state) => state.problem);
  const isSendFailing = useCamera(({ status }) => status.send === "error");
  const [isDismissed, setDismissed] = useState(false);
  // A failed send names a stopped host as its cause.
  if (!problem || (problem === "stopped" && isSendFailing)) return null;
  // An absent host never comes, and should not cover the picture for good.
  const onDismiss = problem === "absent" ? () => setDismissed(true) : undefined;
  if (isDismissed) return null;
  return (
    <Notice testID="host-failure" {...NOTICES[problem]} onDismiss={onDismiss} />
  );
}
