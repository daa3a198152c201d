import type { CameraFacing } from "@/core/image/frame";
import type { CameraState } from "../../domain/camera-pipeline";

export interface VideoSource {
  readonly track: MediaStreamTrack;
  close(): void;
}

export async function openCamera(facing: CameraFacing): Promise<VideoSource> {
  const video = {
    facingMode: facing === "front" ? "user" : "environment",
    width: 1280,
    height: 720,
    frameRate: 60,
    // One of the camera's own modes: scaling blurs codes, and cropping loses them.
    resizeMode: "none",
  };
  const stream = await navigator.mediaDevices.getUserMedia({ video });
  const [track] = stream.getVideoTracks();
  return { track, close: () => track.stop() };
}

export async function openDemo(): Promise<VideoSource> {
  const track = new MediaStreamTrackGenerator({ kind: "video" });
  const worker = new Worker(
    /* webpackChunkName: "demo.worker" */ new URL(
      "./demo.worker",
      import.meta.url,
    ),
  );
  worker.postMessage(track.writable, [track.writable]);
  return {
    track,
    close() {
      worker.terminate();
      track.stop();
    },
  };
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
