import type { Size } from "../geometry/shapes";

export type CameraFacing = "back" | "front";

export type Orientation =
  "portrait" | "portraitUpsideDown" | "landscapeLeft" | "landscapeRight";

/** What gives pixel coordinates their meaning. A change drops all tracks. */
export interface Viewpoint extends Size {
  readonly camera: CameraFacing;
  /** The interface orientation in which the frame is upright. */
  readonly orientation: Orientation;
}

/** Sample (x, y) is `data[y * stride + x]`. */
export interface Plane extends Size {
  readonly data: Uint8Array;
  readonly stride: number;
}

/** BT.601 colour differences at half the luma's width and height, rounded up. */
export interface Chroma {
  readonly u: Plane;
  readonly v: Plane;
}

/**
 * An upright, unmirrored picture. Its buffers are pooled and read-only: they
 * are valid until `Detector.process` settles, and must not be kept.
 */
export interface Frame extends Viewpoint {
  readonly id: number;
  /** Capture time. Only differences between frames have meaning. */
  readonly timestampMs: number;
  readonly luma: Plane;
  /** Absent for grey clips, and on phones, whose engines hold the colour. */
  readonly chroma?: Chroma;
}

export function isSameViewpoint(a: Viewpoint, b: Viewpoint): boolean {
  return (
    a.width === b.width &&
    a.height === b.height &&
    a.camera === b.camera &&
    a.orientation === b.orientation
  );
}

/** The orientation of a picture that comes with none, such as a clip's. */
export function orientationOf({ width, height }: Size): Orientation {
  return height > width ? "portrait" : "landscapeLeft";
}

export type OrientationLock =
  "off" | "portrait" | "landscapeLeft" | "landscapeRight";

export interface CameraConfig {
  readonly camera: CameraFacing;
  readonly orientationLock: OrientationLock;
}
