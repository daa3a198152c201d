import type { CameraConfig } from "@/core/image/frame";
import type { StreamConfig, StreamListener } from "@/features/output/stream";
import type { CameraControls } from "@/features/settings/domain/camera-controls";
import type { ControlsReport } from "./camera-adjuster";

export interface CameraSetup extends CameraConfig {
  readonly controls: CameraControls;
}

/** How frames lie on the screen: turned first, then mirrored left to right. */
export interface Picture {
  readonly frameWidth: number;
  readonly frameHeight: number;
  /** Clockwise quarter turns from the frame to the interface. */
  readonly quarterTurns: 0 | 1 | 2 | 3;
  readonly mirrored: boolean;
}

export interface CameraTrouble {
  /** A plain sentence for the user, if the cause is known. */
  readonly reason?: string;
  /** The system's own words. */
  readonly detail?: string;
}

export type CameraState =
  | { readonly status: "starting" }
  | {
      readonly status: "running";
      readonly picture: Picture;
      readonly demo: boolean;
    }
  /** The app is in the background. */
  | { readonly status: "paused" }
  | { readonly status: "denied" }
  /** There is no camera, or it was unplugged. It opens once there is one. */
  | { readonly status: "missing" }
  /** Something else has the camera, or it failed. The app keeps trying. */
  | ({ readonly status: "unavailable" } & CameraTrouble);

export interface CameraPipelineListener extends StreamListener {
  onCamera(state: CameraState): void;
  onControls(report: ControlsReport): void;
  /** Phones only: whether it has begun to slow its processor. */
  onHeat(isHot: boolean): void;
}

/** A platform's camera, pipeline and transport, wired together. */
export interface CameraPipeline {
  /** The first call opens the camera, asking for permission if need be. */
  configureCamera(config: CameraSetup): void;
  configureStream(config: StreamConfig): void;
  /** Opens the system's settings on a phone, and asks again in a browser. */
  requestCameraAccess(): void;
  /** Opens the camera anew, without waiting for the next attempt. */
  retryCamera(): void;
  /** Puts a built-in scene in the camera's place. Only browsers have one. */
  setDemo?(on: boolean): void;
  dispose(): void;
}

export type CreateCameraPipeline = (
  listener: CameraPipelineListener,
) => CameraPipeline;
