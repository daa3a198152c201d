import type { Point, Size } from "@/core/geometry/shapes";
import type { Vector } from "@/core/geometry/vectors";

/**
 * Across the frame's longer side: a phone's main camera, about 28 mm in
 * full-frame terms. A wider lens makes everyone seem farther away, and changes
 * x and y hardly at all.
 */
const ASSUMED_FIELD_OF_VIEW_DEG = 65;

/** Nearer than this, nobody is in focus. */
const MIN_DISTANCE_M = 0.2;

export function focalLengthPx({ width, height }: Size): number {
  const halfAngleRad = (ASSUMED_FIELD_OF_VIEW_DEG * Math.PI) / 360;
  return Math.max(width, height) / 2 / Math.tan(halfAngleRad);
}

/** A point of a body: where it is from the hips, and where it was seen. */
export interface Correspondence {
  readonly fromHipsM: Vector;
  readonly pixel: Point;
  readonly weight: number;
}

/**
 * Where the hips must be, from the camera, for each point to lie on the ray
 * through its pixel. With that ray (u, v, 1) and hips h, a point p gives
 * `hx - u hz = u pz - px`, and the same for y: linear least squares.
 */
export function locateHips(
  points: readonly Correspondence[],
  frame: Size,
): Vector {
  const focalPx = focalLengthPx(frame);
  const rows = points.map(({ fromHipsM, pixel, weight }) => {
    const u = (pixel[0] - frame.width / 2) / focalPx;
    const v = (pixel[1] - frame.height / 2) / focalPx;
    const x = u * fromHipsM[2] - fromHipsM[0];
    const y = v * fromHipsM[2] - fromHipsM[1];
    return { u, v, x, y, weight };
  });
  const total = rows.reduce((sum, { weight }) => sum + weight, 0);
  const mean = (value: (row: (typeof rows)[number]) => number): number =>
    rows.reduce((sum, row) => sum + row.weight * value(row), 0) / total;

  const meanU = mean(({ u }) => u);
  const meanV = mean(({ v }) => v);
  const spread = mean(({ u, v }) => (u - meanU) ** 2 + (v - meanV) ** 2);
  const covariance = mean(
    ({ u, v, x, y }) => (u - meanU) * x + (v - meanV) * y,
  );
  const z = Math.max(MIN_DISTANCE_M, -covariance / spread || 0);
  return [mean(({ x }) => x) + meanU * z, mean(({ y }) => y) + meanV * z, z];
}
