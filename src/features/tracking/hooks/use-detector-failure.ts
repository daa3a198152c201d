import { useShallow } from "zustand/react/shallow";
import type { NoticeProps } from "@/components/notice";
import { useCamera } from "@/features/camera/store/camera-store";
import {
  switchDetector,
  useEnabledKinds,
} from "@/features/camera/store/demo-store";
import { DETECTORS } from "@/features/detectors/registry";

/** Says why a chip is marked as failed. */
export function useDetectorFailure(): NoticeProps | null {
  const kinds = useEnabledKinds();
  const detail = useCamera(({ status }) => status.fault);
  const failed = useCamera(
    useShallow(({ status }) =>
      kinds.filter((kind) => status.health[kind] === "failed"),
    ),
  );
  const lacksHost = useCamera(({ status }) =>
    status.destinations.some(({ cause }) => cause === "relay-stopped"),
  );
  if (failed.length === 0) return null;

  const isOne = failed.length === 1;
  const name = isOne
    ? DETECTORS[failed[0]].label
    : `${failed.length} detectors`;
  const others = failed.length < kinds.length ? ", and the others go on" : "";
  const advice = lacksHost
    ? "Loading needs the desktop host."
    : "If this lasts, reopen the app.";
  const turnOff = (): void =>
    failed.forEach((kind) => switchDetector(kind, false));
  return {
    testID: "detector-failure",
    title: `${name} stopped working`,
    text: `The app is restarting ${isOne ? "it" : "them"}${others}. ${advice}`,
    detail,
    actions: [{ label: "Turn off", onPress: turnOff }],
  };
}
