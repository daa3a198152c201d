import { type Size, turnedSize } from "@/core/geometry/shapes";
import {
  type CameraConfig,
  orientationOf,
  type Plane,
  type Viewpoint,
} from "@/core/image/frame";
import { copySamples, type Planes } from "@/core/image/planes";

/** Clockwise quarter turns, and then a flip from left to right. */
export interface Reorientation {
  readonly quarterTurns: number;
  readonly isFlipped: boolean;
}

/** The frames that are being sent. */
export interface Footage extends Viewpoint {
  /** Clockwise quarter turns from the picture that a `<video>` shows. */
  readonly lockTurns: number;
}

/**
 * A webcam cannot tell how it is held, so the lock says how it is mounted: on
 * its side if that contradicts its shape, and the other way up for the second
 * landscape.
 */
export function footageOf(
  shown: Size,
  { camera, orientationLock }: CameraConfig,
): Footage {
  const natural = orientationOf(shown);
  const orientation = orientationLock === "off" ? natural : orientationLock;
  const isOnSide = (orientation === "portrait") !== (natural === "portrait");
  const lockTurns =
    (isOnSide ? 1 : 0) + (orientation === "landscapeRight" ? 2 : 0);
  return { ...turnedSize(shown, lockTurns), camera, orientation, lockTurns };
}

/** `first`, and then more clockwise turns. A flip reverses their direction. */
export function thenTurned(
  first: Reorientation,
  quarterTurns: number,
): Reorientation {
  const added = first.isFlipped ? 4 - quarterTurns : quarterTurns;
  return { ...first, quarterTurns: (first.quarterTurns + added) % 4 };
}

/** `to` has the size of `from`, turned. */
export function reorientPlanes(
  from: Planes,
  to: Planes,
  { quarterTurns, isFlipped }: Reorientation,
): void {
  function reorient({ data, stride, width, height }: Plane, out: Plane): void {
    const lastRow = (height - 1) * stride;
    const walk = [
      { start: 0, step: 1, stride },
      { start: lastRow, step: -stride, stride: 1 },
      { start: lastRow + width - 1, step: -1, stride: -stride },
      { start: width - 1, step: stride, stride: -1 },
    ][quarterTurns];
    if (isFlipped) {
      walk.start += (out.width - 1) * walk.step;
      walk.step = -walk.step;
    }
    copySamples({ data, ...walk }, out);
  }
  reorient(from.luma, to.luma);
  reorient(from.chroma.u, to.chroma.u);
  reorient(from.chroma.v, to.chroma.v);
}
