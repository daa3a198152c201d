import type { Crash } from "@/components/error-boundary";
import type { NoticeProps } from "@/components/notice";
import { useCameraFailure } from "./use-camera-failure";
import { useDetectorFailure } from "./use-detector-failure";
import { useSendFailure } from "./use-send-failure";

/** All that keeps tracking from the receiver or the screen, the gravest first. */
export function useFailures(stageCrash: Crash | null): NoticeProps[] {
  const stageFailure = stageCrash && {
    title: "The overlay could not be drawn",
    text: "Sending goes on, and the app keeps trying. If this lasts, turn off the detector that you last turned on.",
    detail: stageCrash.detail,
  };
  return [
    useCameraFailure(),
    useSendFailure(),
    useDetectorFailure(),
    stageFailure,
  ].filter((failure) => failure !== null);
}
