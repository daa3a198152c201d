import { useShallow } from "zustand/react/shallow";
import type { NoticeProps } from "@/components/notice";
import { useCamera } from "@/features/camera/store/camera-store";
import {
  switchDetector,
  useEnabledKinds,
} from "@/features/camera/store/demo-store";
import {
  type HostProblem,
  useDesktopHost,
} from "@/features/camera/store/host-store";
import { DETECTORS } from "@/features/detectors/registry";

/** A browser loads each detector from the desktop host. */
const HOST_ADVICE: Partial<Record<HostProblem, string>> = {
  stopped: "Loading needs the desktop host.",
  updated: "Loading needs a reload of this page.",
};

/** Says why a chip is marked as failed. */
export function useDetectorFailure(): NoticeProps | null {
  const kinds = useEnabledKinds();
  const detail = useCamera(({ status }) => status.fault);
  const failed = useCamera(
    useShallow(({ status }) =>
      kinds.filter((kind) => status.health[kind] === "failed"),
    ),
  );
  const hostProblem = useDesktopHost(({ problem }) => problem);
  if (failed.length === 0) return null;

  const isOne = failed.length === 1;
  const name = isOne
    ? DETECTORS[failed[0]].label
    : `${failed.length} detectors`;
  const others = failed.length < kinds.length ? ", and the others go on" : "";
  const advice =
    (hostProblem && HOST_ADVICE[hostProblem]) ??
    "If this lasts, reopen the app.";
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
