import {
  type CameraController,
  type CameraDevice,
  type CameraFrameOutput,
  type CameraOutputConfiguration,
  type CameraSession,
  type InterruptionReason,
  type ListenerSubscription,
  VisionCamera,
} from "react-native-vision-camera";
import type { CameraTrouble } from "../../domain/camera-pipeline";
import { platformFacts } from "./platform-facts";
import { previewLayer } from "./preview";

const IN_USE = "Another app or a call is using the camera.";

const INTERRUPTIONS: Partial<Record<InterruptionReason, string>> = {
  "video-device-not-available-due-to-system-pressure":
    "The phone is too hot to run the camera.",
  "video-device-not-available-with-multiple-foreground-apps":
    "The camera needs the app to fill the screen.",
};

/** VisionCamera's session, set up for tracking. Await each call before the next. */
export class CaptureSession {
  /** What the camera granted of the rate that was asked for, if it says. */
  fps: number | undefined;
  private session: CameraSession | undefined;
  private subscriptions: ListenerSubscription[] = [];

  constructor(
    private readonly frames: CameraFrameOutput,
    private readonly onTrouble: (trouble: CameraTrouble) => void,
  ) {}

  async open(
    device: CameraDevice,
    fps: number,
    zoom: number,
  ): Promise<CameraController> {
    const session = (this.session ??= await this.create());
    const outputs: CameraOutputConfiguration[] = [
      { output: this.frames, mirrorMode: "off" },
    ];
    if (platformFacts().hasPreviewLayer) {
      outputs.push({ output: previewLayer(), mirrorMode: "auto" });
    }
    const [controller] = await session.configure([
      {
        input: device,
        outputs,
        initialZoom: zoom,
        // In order of priority. Stabilisation delays and shifts the picture.
        constraints: [
          { resolutionBias: this.frames },
          { fps },
          { videoStabilizationMode: "off" },
          { previewStabilizationMode: "off" },
        ],
        onSessionConfigSelected: (config) => {
          this.fps = config.selectedFPS;
        },
      },
    ]);
    await session.start();
    return controller;
  }

  async stop(): Promise<void> {
    await this.session?.stop();
  }

  async dispose(): Promise<void> {
    for (const subscription of this.subscriptions) subscription.remove();
    await this.session?.stop();
    // Frees the preview layer for another session.
    await this.session?.configure([]);
  }

  private async create(): Promise<CameraSession> {
    const session = await VisionCamera.createCameraSession(false);
    this.subscriptions = [
      session.addOnErrorListener((error) =>
        this.onTrouble({ detail: error.message }),
      ),
      session.addOnInterruptionStartedListener((reason) => {
        if (reason === "video-device-not-available-in-background") return;
        this.onTrouble({ reason: INTERRUPTIONS[reason] ?? IN_USE });
      }),
    ];
    return session;
  }
}
