import type { Point, Quad } from "./shapes";

/**
 * Maps a code's own plane to the frame. (u, v) is (0, 0) at the code's
 * top-left corner and (1, 1) at its bottom-right:
 * x = (xu·u + xv·v + x0) / w and y likewise, where w = wu·u + wv·v + 1.
 */
export interface Homography {
  readonly xu: number;
  readonly xv: number;
  readonly x0: number;
  readonly yu: number;
  readonly yv: number;
  readonly y0: number;
  readonly wu: number;
  readonly wv: number;
}

export const UNIT_SQUARE: Quad = [
  [0, 0],
  [1, 0],
  [1, 1],
  [0, 1],
];

export function homographyOf(quad: Quad): Homography {
  const a = quad[0];
  const b = quad[1];
  const c = quad[2];
  const d = quad[3];
  const skewX = a[0] - b[0] + c[0] - d[0];
  const skewY = a[1] - b[1] + c[1] - d[1];
  const rightX = b[0] - c[0];
  const rightY = b[1] - c[1];
  const bottomX = d[0] - c[0];
  const bottomY = d[1] - c[1];
  const area = rightX * bottomY - bottomX * rightY;
  const wu = (skewX * bottomY - bottomX * skewY) / area;
  const wv = (rightX * skewY - skewX * rightY) / area;
  return {
    xu: b[0] - a[0] + wu * b[0],
    xv: d[0] - a[0] + wv * d[0],
    x0: a[0],
    yu: b[1] - a[1] + wu * b[1],
    yv: d[1] - a[1] + wv * d[1],
    y0: a[1],
    wu,
    wv,
  };
}

export function project(h: Homography, u: number, v: number): Point {
  const w = h.wu * u + h.wv * v + 1;
  return [(h.xu * u + h.xv * v + h.x0) / w, (h.yu * u + h.yv * v + h.y0) / w];
}

/** A small step in the frame near (u, v), as a step in the code's plane. */
export function stepInCode(
  h: Homography,
  u: number,
  v: number,
  step: Point,
): Point {
  const w = h.wu * u + h.wv * v + 1;
  const at = project(h, u, v);
  const xu = h.xu - h.wu * at[0];
  const xv = h.xv - h.wv * at[0];
  const yu = h.yu - h.wu * at[1];
  const yv = h.yv - h.wv * at[1];
  const scale = w / (xu * yv - xv * yu);
  return [
    (yv * step[0] - xv * step[1]) * scale,
    (xu * step[1] - yu * step[0]) * scale,
  ];
}
