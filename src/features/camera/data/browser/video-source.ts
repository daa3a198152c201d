import type { CameraSetup, CameraState } from "../../domain/camera-pipeline";
import type { DemoOrder } from "./demo.worker";
import type { FrameFeed } from "./frame-reader";
import { framesOf } from "./track-frames";
import { openWebcam, type Webcam, type WebcamListener } from "./webcam";

export interface VideoSource {
  /** What the preview shows: a camera's track, or the demo's canvas. */
  readonly picture: MediaStreamTrack | HTMLCanvasElement;
  readonly feed: FrameFeed;
  readonly adjust?: Webcam["adjust"];
  close(): void;
}

export async function openCamera(
  setup: CameraSetup,
  listener: WebcamListener,
): Promise<VideoSource> {
  const { track, adjust, close } = await openWebcam(setup, listener);
  const { feed, stop } = framesOf(track);
  return {
    picture: track,
    feed,
    adjust,
    close() {
      stop();
      close();
    },
  };
}

/** Films in the window's shape, as a phone's camera does. */
export function openDemo(): VideoSource {
  const canvas = document.createElement("canvas");
  const { port1, port2 } = new MessageChannel();
  const worker = new Worker(
    /* webpackChunkName: "demo.worker" */ new URL(
      "./demo.worker",
      import.meta.url,
    ),
  );
  const portrait = matchMedia("(orientation: portrait)");
  const studio = { canvas: canvas.transferControlToOffscreen(), port: port1 };
  const order: DemoOrder = { studio, isPortrait: portrait.matches };
  worker.postMessage(order, Object.values(studio));
  portrait.onchange = ({ matches }) =>
    worker.postMessage({ isPortrait: matches } satisfies DemoOrder);
  return {
    picture: canvas,
    feed: port2,
    close() {
      portrait.onchange = null;
      worker.terminate();
    },
  };
}

/** Why this browser cannot track at all, or null. */
export function browserShortcoming(): string | null {
  if (!isSecureContext)
    return "Browsers give the camera only to https:// and localhost addresses.";
  return "VideoFrame" in globalThis
    ? null
    : "This browser is too old to analyse video. Update it, or use another.";
}

export function stateAfterFailure(error: Error): CameraState {
  switch (error.name) {
    case "NotAllowedError":
      return { status: "denied" };
    case "NotFoundError":
      return { status: "missing" };
    case "NotReadableError":
      return {
        status: "unavailable",
        reason: "Another program may be using it.",
      };
    default:
      return { status: "unavailable", detail: error.message };
  }
}
