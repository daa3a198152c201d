import type { CameraControls } from "@/features/settings/domain/camera-controls";
import { type CameraAbilities, withinAbilities } from "./camera-abilities";

/** A marker that crosses a 1280 px frame in a second then blurs by under 3 px. */
export const FAST_SHUTTER_S = 1 / 500;
/** Automatic focus and exposure get this long before they are held. */
const METERING_MS = 1500;

/** An open camera. It is only asked for what its abilities allow. */
export interface AdjustableCamera {
  readonly abilities: CameraAbilities;
  setZoom(zoom: number): Promise<void>;
  /** Leaves focus and exposure to the camera. */
  meter(exposureLevel: number): Promise<void>;
  /** Keeps them as they are, with the shutter shortened if that is asked for. */
  hold(controls: CameraControls): Promise<void>;
  /** Returns to what was last held under these controls, if that is known. */
  restore?(controls: CameraControls): Promise<boolean>;
}

export interface ControlsReport {
  readonly abilities: CameraAbilities;
  /** Why the last change was not carried out. */
  readonly fault?: string;
}

export interface AdjusterListener {
  /** Pixel coordinates no longer mean what they did. */
  onViewChange(): void;
  onControls(report: ControlsReport): void;
}

/** Brings one opening of a camera to the user's controls, a change at a time. */
export class CameraAdjuster {
  private changes: Promise<void> = Promise.resolve();
  private wanted: CameraControls | null = null;
  private isFirst = true;

  /** `actual` is what is known of the camera as it opens. */
  constructor(
    private readonly camera: AdjustableCamera,
    private actual: Partial<CameraControls>,
    private readonly listener: AdjusterListener,
  ) {
    listener.onControls({ abilities: camera.abilities });
  }

  apply(controls: CameraControls): void {
    const wanted = withinAbilities(controls, this.camera.abilities);
    this.wanted = wanted;
    const report = (fault?: string): void => {
      if (wanted !== this.wanted) return;
      this.listener.onControls({ abilities: this.camera.abilities, fault });
    };
    this.changes = this.changes
      .then(() => this.adjust(wanted))
      .then(
        () => report(),
        (error: Error) => report(error.message || error.name),
      );
  }

  stop(): void {
    this.wanted = null;
  }

  private async adjust(wanted: CameraControls): Promise<void> {
    const { camera, actual, isFirst } = this;
    const isWanted = (): boolean => wanted === this.wanted;
    if (!isWanted()) return;
    this.isFirst = false;
    const { zoom, exposureLevel, isLocked, hasFastShutter } = wanted;
    if (zoom !== actual.zoom) {
      await camera.setZoom(zoom);
      this.actual = { ...actual, zoom };
      this.listener.onViewChange();
    }
    const isSameLight =
      exposureLevel === actual.exposureLevel &&
      isLocked === actual.isLocked &&
      hasFastShutter === actual.hasFastShutter;
    if (isSameLight || !isWanted()) return;

    // Until the end, a failure or a later change finds the light unknown.
    this.actual = { zoom };
    const holds = isLocked || hasFastShutter;
    // A camera that reopens during a blackout must not measure the blackout.
    if (!(holds && isFirst && (await camera.restore?.(wanted)))) {
      await camera.meter(exposureLevel);
      if (holds) await new Promise((done) => setTimeout(done, METERING_MS));
      if (!isWanted()) return;
      if (holds) await camera.hold(wanted);
    }
    this.actual = wanted;
  }
}
