import { clamp } from "@/core/geometry/shapes";
import {
  type CameraChoice,
  type CameraControls,
  MOST_EXPOSURE_LEVEL,
} from "@/features/settings/domain/camera-controls";

export interface Range {
  readonly min: number;
  readonly max: number;
}

/** What the open camera lets the user change. */
export interface CameraAbilities {
  /** Besides the default. */
  readonly devices: readonly CameraChoice[];
  /** Which of them is open, if one was chosen and is there. */
  readonly chosen: CameraChoice | null;
  /** The name of a chosen camera that is gone. The default stands in for it. */
  readonly missing: string | null;
  readonly zoom: Range;
  readonly hasExposureBias: boolean;
  readonly canLock: boolean;
  readonly hasFastShutter: boolean;
  readonly has60Fps: boolean;
}

/** Two cameras of one make differ in nothing but their place in the list. */
export function withDistinctNames(
  devices: readonly CameraChoice[],
): CameraChoice[] {
  return devices.map(({ id, name }, index) => {
    const earlier = devices.slice(0, index).filter((d) => d.name === name);
    return {
      id,
      name: earlier.length ? `${name} ${earlier.length + 1}` : name,
    };
  });
}

/** A webcam's id changes with its socket and the browser's data; its name stays. */
export function findDevice(
  devices: readonly CameraChoice[],
  wanted: CameraChoice | null,
): Pick<CameraAbilities, "chosen" | "missing"> {
  const chosen =
    devices.find(({ id }) => id === wanted?.id) ??
    devices.find(({ name }) => name === wanted?.name) ??
    null;
  return { chosen, missing: wanted && !chosen ? wanted.name : null };
}

/** The controls, less what this camera cannot do. */
export function withinAbilities(
  controls: CameraControls,
  abilities: CameraAbilities,
): CameraControls {
  return {
    ...controls,
    zoom: clamp(controls.zoom, abilities.zoom.min, abilities.zoom.max),
    exposureLevel: abilities.hasExposureBias ? controls.exposureLevel : 0,
    isLocked: controls.isLocked && abilities.canLock,
    hasFastShutter: controls.hasFastShutter && abilities.hasFastShutter,
  };
}

/** Cameras count bias in units of their own, so the levels span each one's range. */
export function biasFor(level: number, { min, max }: Range): number {
  return (level / MOST_EXPOSURE_LEVEL) * (level < 0 ? -min : max);
}

export function needsReopening(a: CameraControls, b: CameraControls): boolean {
  return a.device?.id !== b.device?.id || a.fps !== b.fps;
}
