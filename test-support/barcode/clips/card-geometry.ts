import type { Point, Size } from "@/core/geometry/shapes";

/** A card tilted about an axis in its plane, then rolled. Angles in radians. */
export interface CardPose {
  readonly x: number;
  readonly y: number;
  /** Pixels per module. */
  readonly scale: number;
  readonly roll?: number;
  readonly tilt?: number;
  readonly axis?: number;
  readonly focalPx?: number;
}

interface Grid {
  readonly columns: number;
  readonly rows: number;
}

/** Row-major, 3 × 3, and up to scale. */
export type Matrix = readonly number[];

export const FOCAL_PX = 1000;

function rotate([u, v]: Point, angle: number): Point {
  const cos = Math.cos(angle);
  const sin = Math.sin(angle);
  return [u * cos - v * sin, u * sin + v * cos];
}

/** From module coordinates to pixels. */
export function cardMatrix({ columns, rows }: Grid, pose: CardPose): Matrix {
  const { x, y, scale, roll = 0, tilt = 0, axis = 0 } = pose;
  const offset = (u: number, v: number): number[] => {
    const [along, across] = rotate([u * scale, v * scale], -axis);
    const [dx, dy] = rotate([along, across * Math.cos(tilt)], axis + roll);
    const depth = (across * Math.sin(tilt)) / (pose.focalPx ?? FOCAL_PX);
    return [dx + x * depth, dy + y * depth, depth];
  };
  const u = offset(1, 0);
  const v = offset(0, 1);
  const origin = offset(-columns / 2, -rows / 2);
  return [x, y, 1].flatMap((centre, i) => [u[i], v[i], centre + origin[i]]);
}

export function invert([a, b, c, d, e, f, g, h, i]: Matrix): Matrix {
  return [
    [e * i - f * h, c * h - b * i, b * f - c * e],
    [f * g - d * i, a * i - c * g, c * d - a * f],
    [d * h - e * g, b * g - a * h, a * e - b * d],
  ].flat();
}

export function cornersOf(grid: Grid, m: Matrix, margin = 0): Point[] {
  const right = grid.columns + margin;
  const bottom = grid.rows + margin;
  return [
    [-margin, -margin],
    [right, -margin],
    [right, bottom],
    [-margin, bottom],
  ].map(([u, v]) => {
    const w = m[6] * u + m[7] * v + m[8];
    return [(m[0] * u + m[1] * v + m[2]) / w, (m[3] * u + m[4] * v + m[5]) / w];
  });
}

/** The whole pixels that hold the points, cut to the frame. */
export function pixelSpan(
  points: readonly Point[],
  { width, height }: Size,
): [left: number, top: number, right: number, bottom: number] {
  const xs = points.map(([x]) => x);
  const ys = points.map(([, y]) => y);
  return [
    Math.max(0, Math.floor(Math.min(...xs))),
    Math.max(0, Math.floor(Math.min(...ys))),
    Math.min(width, Math.ceil(Math.max(...xs))),
    Math.min(height, Math.ceil(Math.max(...ys))),
  ];
}
