import { create } from "zustand";
import type { Scene, StreamStatus } from "@/features/output/stream";
import type { CameraState, Picture, Rig } from "../domain/camera-pipeline";

interface TrackingState {
  readonly rig: Rig | null;
  readonly camera: CameraState;
  /** The last one seen, so that the preview keeps its place during a flip. */
  readonly picture: Picture | null;
  readonly status: StreamStatus;
}

export const useTracking = create<TrackingState>(() => ({
  rig: null,
  camera: { status: "starting" },
  picture: null,
  status: { send: "idle", fps: { main: 0, body3d: 0 }, health: {} },
}));

export function useIsDemo(): boolean {
  return useTracking(
    ({ camera }) => camera.status === "running" && camera.demo,
  );
}

export function useSendFailure(): boolean {
  return useTracking((state) => state.status.send === "error");
}

/** Changes with every drawn frame, so only the overlay listens to it. */
export const useScene = create<{ readonly scene: Scene | null }>(() => ({
  scene: null,
}));
