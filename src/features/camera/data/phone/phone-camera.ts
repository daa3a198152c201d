import { AppState, type AppStateStatus } from "react-native";
import { getDefaultCameraDevice } from "react-native-vision-camera";
import { createThermometer } from "@modules/tracking-kit/src";
import type { Frame, Viewpoint, CameraConfig } from "@/core/image/frame";
import type { CameraState, CameraTrouble } from "../../domain/camera-pipeline";
import { FrameWatchdog, NO_PICTURE } from "../../domain/frame-watchdog";
import { CameraPermission } from "./camera-permission";
import { CaptureSession } from "./capture-session";
import { FrameTap, type PooledFrame } from "./frame-tap";
import { OrientationWatcher } from "./orientation-watcher";
import { pictureOf } from "./picture-of";

const FULL_FPS = 60;
const HOT_FPS = 30;
// iOS's "serious" and Android's "moderate": where each begins to slow the processor.
const HOT_LEVEL = 2;
// Frames already under way show the old camera or orientation. Not confirmed
// on a device.
const SETTLING_FRAMES = 3;
const HEAT_CHECK_MS = 10_000;

export interface CameraListener {
  onFrame(frame: Frame, release: () => void): void;
  /** Later frames do not continue the earlier ones. */
  onBreak(): void;
  onState(state: CameraState): void;
}

/**
 * Keeps the camera running whenever the app is in front. Only arriving frames
 * count as running: whatever stops them, it is reopened until they come again.
 */
export class PhoneCamera {
  readonly permission = new CameraPermission();
  private readonly tap = new FrameTap((frame) => this.accept(frame));
  private readonly session = new CaptureSession(this.tap.output, (trouble) =>
    this.noteTrouble(trouble),
  );
  private readonly orientation = new OrientationWatcher(() => this.turn());
  private readonly thermometer = createThermometer();
  private readonly appState = AppState.addEventListener("change", (status) =>
    this.followApp(status),
  );
  private readonly watchdog = new FrameWatchdog();
  private readonly heatCheck = setInterval(
    () => void this.slowIfHot(),
    HEAT_CHECK_MS,
  );
  private state: CameraState = { status: "starting" };
  private isInFront = AppState.currentState !== "background";
  /** Changes to the session, one after another. Only the last is carried out. */
  private changes: Promise<void> = Promise.resolve();
  private changeCount = 0;
  private phase: "closed" | "changing" | "open" = "closed";
  private viewpoint: Viewpoint | null = null;
  private framesToSkip = 0;
  private frameCount = 0;
  private isSlowed = false;

  constructor(
    private config: CameraConfig,
    private readonly listener: CameraListener,
  ) {
    this.orientation.setLock(config.orientationLock);
    this.enterOrLeave();
  }

  configure(config: CameraConfig): void {
    const before = this.config;
    this.config = config;
    if (config.orientationLock !== before.orientationLock) {
      this.orientation.setLock(config.orientationLock);
    }
    if (config.camera !== before.camera && this.isInFront) {
      if (this.state.status !== "denied") this.report({ status: "starting" });
      this.change(false);
    }
  }

  retry(): void {
    this.report({ status: "starting" });
    this.change(true);
  }

  dispose(): void {
    this.changeCount++;
    this.phase = "closed";
    clearInterval(this.heatCheck);
    this.watchdog.stop();
    this.appState.remove();
    this.orientation.stop();
    this.tap.dispose();
    this.changes.then(() => this.session.dispose()).catch(console.warn);
  }

  /** "inactive" counts as in front: the camera runs on under iOS's panels. */
  private followApp(status: AppStateStatus): void {
    if (this.isInFront === (status !== "background")) return;
    this.isInFront = !this.isInFront;
    this.enterOrLeave();
  }

  private enterOrLeave(): void {
    if (this.isInFront) this.orientation.start();
    else this.orientation.stop();
    this.report({ status: this.isInFront ? "starting" : "paused" });
    this.change(!this.isInFront);
  }

  private change(stopsFirst: boolean): void {
    const count = ++this.changeCount;
    const isCurrent = (): boolean => count === this.changeCount;
    this.phase = "changing";
    this.watchdog.stop();
    this.breakOff();
    this.changes = this.changes.then(async () => {
      let failure: CameraState | null = null;
      try {
        if (stopsFirst) await this.session.stop();
        if (this.isInFront && isCurrent()) failure = await this.open(isCurrent);
      } catch (error) {
        failure = { status: "unavailable", detail: (error as Error).message };
      }
      if (!isCurrent()) return;
      this.phase = failure || !this.isInFront ? "closed" : "open";
      if (failure && this.isInFront) this.report(failure);
      if (this.isInFront && failure?.status !== "denied")
        this.watchdog.start(() => this.reopen());
    });
  }

  /** Resolves with what keeps the camera from opening, if anything does. */
  private async open(isCurrent: () => boolean): Promise<CameraState | null> {
    if (!(await this.permission.obtain())) return { status: "denied" };
    const device = await getDefaultCameraDevice(this.config.camera);
    if (!device) {
      await this.session.stop();
      return { status: "missing" };
    }
    this.isSlowed = (await this.thermometer.readLevel()) >= HOT_LEVEL;
    if (isCurrent()) {
      await this.session.open(device, this.isSlowed ? HOT_FPS : FULL_FPS);
    }
    return null;
  }

  private accept(pooled: PooledFrame): void {
    const { luma, orientation, timestampMs, release } = pooled;
    const isCurrent =
      this.phase === "open" && orientation === this.orientation.frames;
    if (!isCurrent || this.framesToSkip-- > 0) return release();

    this.watchdog.noteFrame();
    const { width, height } = luma;
    const viewpoint = {
      width,
      height,
      camera: this.config.camera,
      orientation,
    };
    if (this.viewpoint?.width !== width || this.viewpoint.height !== height) {
      this.viewpoint = viewpoint;
      this.reportPicture();
    }
    const id = this.frameCount++;
    this.listener.onFrame({ ...viewpoint, id, timestampMs, luma }, release);
  }

  private turn(): void {
    if (this.tap.turnTo(this.orientation.frames)) this.breakOff();
    else this.reportPicture();
  }

  private breakOff(): void {
    this.viewpoint = null;
    this.framesToSkip = SETTLING_FRAMES;
    this.listener.onBreak();
  }

  private noteTrouble(trouble: CameraTrouble): void {
    if (!this.isInFront) return;
    this.breakOff();
    this.report({ status: "unavailable", ...trouble });
  }

  private reopen(): void {
    const { status } = this.state;
    if (status === "running" || status === "starting")
      this.noteTrouble({ reason: NO_PICTURE });
    this.change(true);
  }

  /**
   * Changing the rate breaks the stream for a moment, so the full rate comes
   * back only when the camera is opened again anyway.
   */
  private async slowIfHot(): Promise<void> {
    if (this.phase !== "open" || this.isSlowed) return;
    if ((this.session.fps ?? FULL_FPS) <= HOT_FPS) return;
    const level = await this.thermometer.readLevel();
    if (level >= HOT_LEVEL && this.phase === "open") this.change(false);
  }

  private reportPicture(): void {
    if (!this.viewpoint) return;
    const picture = pictureOf(this.viewpoint, this.orientation.screen);
    this.report({ status: "running", picture, demo: false });
  }

  private report(state: CameraState): void {
    this.state = state;
    this.listener.onState(state);
  }
}
