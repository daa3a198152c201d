import { create } from "zustand";
import type { StreamStatus } from "@/features/output/stream";
import type { Scene } from "@/features/pipeline/sink";
import type { ControlsReport } from "../domain/camera-adjuster";
import type {
  CameraState,
  Picture,
  CameraPipeline,
} from "../domain/camera-pipeline";

interface CameraStore {
  readonly pipeline: CameraPipeline | null;
  readonly camera: CameraState;
  /** The last one seen, so that the preview keeps its place during a flip. */
  readonly picture: Picture | null;
  /** Whether a real camera has run since the app was opened. */
  readonly hasHadCamera: boolean;
  /** Of the open camera. It stays while another one starts. */
  readonly controls: ControlsReport | null;
  readonly status: StreamStatus;
  /** The phone has begun to slow its processor. Never true in a browser. */
  readonly isHot: boolean;
}

export const useCamera = create<CameraStore>(() => ({
  pipeline: null,
  camera: { status: "starting" },
  picture: null,
  hasHadCamera: false,
  controls: null,
  isHot: false,
  status: {
    send: "idle",
    destinations: [],
    fps: { main: 0, body3d: 0 },
    health: {},
  },
}));

/** Changes with every drawn frame, so only the overlay listens to it. */
export const useScene = create<{ readonly scene: Scene | null }>(() => ({
  scene: null,
}));
