import { AppState, type AppStateStatus } from "react-native";
import type { Frame, Viewpoint } from "@/core/image/frame";
import { needsReopening } from "../../domain/camera-abilities";
import {
  CameraAdjuster,
  type ControlsReport,
} from "../../domain/camera-adjuster";
import type {
  CameraSetup,
  CameraState,
  CameraTrouble,
} from "../../domain/camera-pipeline";
import { FrameWatchdog, NO_PICTURE } from "../../domain/frame-watchdog";
import { CameraPermission } from "./camera-permission";
import { CaptureSession } from "./capture-session";
import { FrameTap, type PooledFrame } from "./frame-tap";
import { HeatWatch } from "./heat-watch";
import { OrientationWatcher } from "./orientation-watcher";
import { findLens, type HeldValues, PhoneControls } from "./phone-controls";
import { pictureOf } from "./picture-of";

const HOT_FPS = 30;
// Frames already under way show the old camera or orientation. Not confirmed
// on a device.
const SETTLING_FRAMES = 3;

export interface CameraListener {
  onFrame(frame: Frame, release: () => void): void;
  /** Later frames do not continue the earlier ones. */
  onBreak(): void;
  onState(state: CameraState): void;
  onControls(report: ControlsReport): void;
  onHeat(isHot: boolean): void;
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
  private readonly appState = AppState.addEventListener("change", (status) =>
    this.followApp(status),
  );
  private readonly watchdog = new FrameWatchdog();
  private readonly heat = new HeatWatch(
    (isHot) => this.listener.onHeat(isHot),
    () => this.slowDown(),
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
  private readonly held: HeldValues = new Map();
  /** Made at an opening's first frame: Android takes no controls before it. */
  private adjuster: CameraAdjuster | null = null;
  private createAdjuster: (() => CameraAdjuster) | null = null;

  constructor(
    private config: CameraSetup,
    private readonly listener: CameraListener,
  ) {
    this.orientation.setLock(config.orientationLock);
    this.enterOrLeave();
  }

  configure(config: CameraSetup): void {
    const before = this.config;
    this.config = config;
    if (config.orientationLock !== before.orientationLock) {
      this.orientation.setLock(config.orientationLock);
    }
    const isOther =
      config.camera !== before.camera ||
      needsReopening(config.controls, before.controls);
    if (isOther && this.isInFront) {
      if (this.state.status !== "denied") this.report({ status: "starting" });
      this.change(false);
    } else if (config.controls !== before.controls) {
      this.adjuster?.apply(config.controls);
    }
  }

  retry(): void {
    this.report({ status: "starting" });
    this.change(true);
  }

  dispose(): void {
    this.changeCount++;
    this.phase = "closed";
    this.heat.stop();
    this.stopAdjusting();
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
    this.stopAdjusting();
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
    const { camera, controls } = this.config;
    const lens = await findLens(camera, controls.device);
    if (!lens) {
      await this.session.stop();
      return { status: "missing" };
    }
    this.isSlowed = await this.heat.isHot();
    if (!isCurrent()) return null;
    const { zoom } = controls;
    const fps = this.isSlowed ? HOT_FPS : controls.fps;
    const controller = await this.session.open(lens.device, fps, zoom);
    this.createAdjuster = () =>
      new CameraAdjuster(
        new PhoneControls(lens, controller, this.held),
        { zoom: controller.zoom },
        {
          onViewChange: () => this.breakOff(),
          onControls: (report) => this.listener.onControls(report),
        },
      );
    return null;
  }

  private startAdjusting(): void {
    try {
      this.adjuster = this.createAdjuster?.() ?? null;
      this.adjuster?.apply(this.config.controls);
    } catch (error) {
      // A camera that cannot tell its abilities still tracks.
      this.createAdjuster = null;
      console.warn(error);
    }
  }

  private stopAdjusting(): void {
    this.adjuster?.stop();
    this.adjuster = null;
  }

  private accept(pooled: PooledFrame): void {
    const { luma, orientation, timestampMs, release } = pooled;
    const isCurrent =
      this.phase === "open" && orientation === this.orientation.frames;
    if (!isCurrent || this.framesToSkip-- > 0) return release();

    this.watchdog.noteFrame();
    if (!this.adjuster) this.startAdjusting();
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
    // The system may have reset the camera by the time it is back.
    this.stopAdjusting();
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
  private slowDown(): void {
    if (this.phase !== "open" || this.isSlowed) return;
    const fps = this.session.fps ?? this.config.controls.fps;
    if (fps > HOT_FPS) this.change(false);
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
