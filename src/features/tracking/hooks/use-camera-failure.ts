import { useState } from "react";
import type { NoticeAction, NoticeProps } from "@/components/notice";
import { useElapsed } from "@/components/use-elapsed";
import {
  requestCameraAccess,
  retryCamera,
} from "@/features/camera/store/camera-actions";
import { useCamera } from "@/features/camera/store/camera-store";
import { startDemo, useIsDemo } from "@/features/camera/store/demo-store";
import {
  changeSettings,
  useSettings,
} from "@/features/settings/store/settings-store";
import { CAMERA_ACCESS_STEPS } from "./camera-access";

/** A flip is over sooner, and should not flash a message. */
const SLOW_START_MS = 1500;

const LOOK = { testID: "camera-panel", icon: "cameraOff" } as const;
const RETRY: NoticeAction = { label: "Try again", onPress: retryCamera };
const DEMO: NoticeAction = { label: "Try the demo", onPress: startDemo };
const FLIP_BACK: NoticeAction = {
  label: "Use back camera",
  onPress: () => changeSettings({ camera: "back" }),
};

/** Says why there is no picture, and what to do about it. */
export function useCameraFailure(): NoticeProps | null {
  const camera = useCamera((state) => state.camera);
  const isFront = useSettings((state) => state.camera === "front");
  const isDemo = useIsDemo();
  // Once a camera has run there may be a show, which made-up codes would spoil.
  const offersDemo =
    useCamera((state) => !!state.pipeline?.setDemo && !state.hasHadCamera) &&
    !isDemo;
  const isSlow = useElapsed(SLOW_START_MS, camera.status === "starting");
  const [hasAsked, setAsked] = useState(false);

  const demo = offersDemo ? [DEMO] : [];
  const demoNote = offersDemo ? " The demo sends made-up codes." : "";
  const remedies = isFront ? [FLIP_BACK, RETRY] : [RETRY];

  function ask(): void {
    setAsked(true);
    requestCameraAccess();
  }

  switch (camera.status) {
    case "denied":
      return {
        ...LOOK,
        title: "Camera access is off",
        text: hasAsked
          ? CAMERA_ACCESS_STEPS
          : `Tracking needs it, so nothing is being sent. Video never leaves this device.${demoNote}`,
        actions: [{ label: "Open Settings", onPress: ask }, ...demo],
      };
    case "missing":
      return {
        ...LOOK,
        title: isFront ? "No front camera found" : "No camera found",
        text: `Tracking starts as soon as one is connected.${demoNote}`,
        actions: [...remedies, ...demo],
      };
    case "unavailable":
      return {
        ...LOOK,
        title: "The camera is unavailable",
        text: `${camera.reason ?? "It has failed."} Tracking resumes as soon as it is back.`,
        detail: camera.detail,
        actions: remedies,
      };
    default:
      if (!isSlow) return null;
      return {
        ...LOOK,
        severity: "info",
        icon: "camera",
        title: "Waiting for the camera…",
        text: "If you are asked for permission, allow it.",
      };
  }
}
