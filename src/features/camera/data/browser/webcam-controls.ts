import { clamp } from "@/core/geometry/shapes";
import type { CameraControls } from "@/features/settings/domain/camera-controls";
import {
  biasFor,
  type CameraAbilities,
  type Range,
} from "../../domain/camera-abilities";
import {
  type AdjustableCamera,
  FAST_SHUTTER_S,
} from "../../domain/camera-adjuster";

// TypeScript's types lack most of the MediaStream Image Capture standard.
type Quantity = "zoom" | "exposureCompensation" | "exposureTime";
type Mode = "exposureMode" | "focusMode";
type Capabilities = MediaTrackCapabilities &
  Partial<Record<Quantity, Range & { step?: number }> & Record<Mode, string[]>>;
type Values = Partial<Record<Quantity, number> & Record<Mode, string>>;

const EXPOSURE_UNIT_S = 1e-4;
/** For a webcam that counts its zoom from 0, and so does not tell. */
const ASSUMED_MOST_ZOOM = 4;

/** A webcam's controls, as far as the browser and its driver offer them. */
export class WebcamControls implements AdjustableCamera {
  abilities: CameraAbilities;
  private readonly offered: Capabilities;

  constructor(
    private readonly track: MediaStreamTrack,
    choice: Pick<CameraAbilities, "devices" | "chosen" | "missing">,
  ) {
    this.offered = track.getCapabilities();
    const { zoom, exposureCompensation: bias, frameRate } = this.offered;
    const mostZoom = zoom?.min ? zoom.max / zoom.min : ASSUMED_MOST_ZOOM;
    this.abilities = {
      ...choice,
      zoom: { min: 1, max: zoom ? mostZoom : 1 },
      hasExposureBias: bias !== undefined && bias.min < 0 && bias.max > 0,
      canLock: this.canHold("exposureMode") || this.canHold("focusMode"),
      hasFastShutter:
        this.canHold("exposureMode") && "exposureTime" in this.offered,
      // Many call it 59.94.
      has60Fps: (frameRate?.max ?? 0) > 59,
    };
  }

  setZoom(zoom: number): Promise<void> {
    const { min, max } = this.offered.zoom as Range;
    const share = (zoom - 1) / (this.abilities.zoom.max - 1);
    return this.set({ zoom: this.nearest("zoom", min + share * (max - min)) });
  }

  meter(exposureLevel: number): Promise<void> {
    const values: Values = {};
    if (this.canHold("exposureMode")) values.exposureMode = "continuous";
    if (this.canHold("focusMode")) values.focusMode = "continuous";
    if (this.abilities.hasExposureBias) {
      const range = this.offered.exposureCompensation as Range;
      const bias = biasFor(exposureLevel, range);
      values.exposureCompensation = this.nearest("exposureCompensation", bias);
    }
    return this.set(values);
  }

  /** A manual mode without a value keeps the one that the camera had found. */
  hold({ isLocked, hasFastShutter }: CameraControls): Promise<void> {
    const values: Values = {};
    if (this.canHold("exposureMode")) values.exposureMode = "manual";
    if (isLocked && this.canHold("focusMode")) values.focusMode = "manual";
    if (hasFastShutter) {
      const time = FAST_SHUTTER_S / EXPOSURE_UNIT_S;
      values.exposureTime = this.nearest("exposureTime", time);
    }
    return this.set(values);
  }

  private canHold(mode: Mode): boolean {
    const modes = this.offered[mode] ?? [];
    return modes.includes("manual") && modes.includes("continuous");
  }

  private nearest(quantity: Quantity, value: number): number {
    const { min, max, step } = this.offered[quantity] as Range & {
      step?: number;
    };
    const stepped = step
      ? min + step * Math.round((value - min) / step)
      : value;
    return clamp(stepped, min, max);
  }

  private set(values: Values): Promise<void> {
    return this.track.applyConstraints({
      advanced: [values as MediaTrackConstraintSet],
    });
  }
}
