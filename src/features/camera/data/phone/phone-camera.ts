import { AppState, type AppStateStatus } from "react-native";
import { getDefaultCameraDevice } from "react-native-vision-camera";
import { createThermometer } from "@modules/tracking-kit/src";
import type { Frame, Viewpoint, CameraConfig } from "@/core/image/frame";
import type { CameraState } from "../../domain/camera-pipeline";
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
// Time is told in ticks, so that a suspended app is not taken for a dead camera.
const TICK_MS = 1000;
// A slow camera needs about two seconds for its first frame.
const MOST_SILENT_TICKS = 3;
const TICKS_PER_HEAT_CHECK = 10;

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
  private readonly session = new CaptureSession(this.tap.output, (reason) =>
    this.noteTrouble(reason),
  );
  private readonly orientation = new OrientationWatcher(() => this.turn());
  private readonly thermometer = createThermometer();
  private readonly appState = AppState.addEventListener("change", (status) =>
    this.followApp(status),
  );
  private readonly ticker = setInterval(() => this.tick(), TICK_MS);
  private state: CameraState = { status: "starting" };
  private isInFront = AppState.currentState !== "background";
  /** Changes to the session, one after another. Only the last is carried out. */
  private changes: Promise<void> = Promise.resolve();
  private changeCount = 0;
  private phase: "closed" | "changing" | "open" = "closed";
  private viewpoint: Viewpoint | null = null;
  private framesToSkip = 0;
  private frameCount = 0;
  private tickCount = 0;
  private silentTicks = 0;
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

  dispose(): void {
    this.changeCount++;
    this.phase = "closed";
    clearInterval(this.ticker);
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
    this.breakOff();
    this.changes = this.changes.then(async () => {
      let failure: CameraState | null = null;
      try {
        if (stopsFirst) await this.session.stop();
        if (this.isInFront && isCurrent()) failure = await this.open(isCurrent);
      } catch (error) {
        failure = { status: "unavailable", reason: (error as Error).message };
      }
      if (!isCurrent()) return;
      this.silentTicks = 0;
      this.phase = failure || !this.isInFront ? "closed" : "open";
      if (failure && this.isInFront) this.report(failure);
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

    this.silentTicks = 0;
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

  private noteTrouble(reason: string): void {
    if (!this.isInFront) return;
    this.breakOff();
    this.report({ status: "unavailable", reason });
  }

  private tick(): void {
    const { status } = this.state;
    if (this.phase === "changing" || !this.isInFront || status === "denied") {
      return;
    }
    if (++this.silentTicks > MOST_SILENT_TICKS) {
      if (status === "running" || status === "starting") {
        this.noteTrouble("The camera sends no picture.");
      }
      this.change(true);
    } else if (++this.tickCount % TICKS_PER_HEAT_CHECK === 0) {
      void this.slowIfHot();
    }
  }

  /**
   * Changing the rate breaks the stream for a moment, so the full rate comes
   * back only when the camera is opened again anyway.
   */
  private async slowIfHot(): Promise<void> {
    if (this.isSlowed || (this.session.fps ?? FULL_FPS) <= HOT_FPS) return;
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
