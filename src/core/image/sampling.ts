import type { Point } from "../geometry/shapes";
import type { Plane } from "./frame";

/** Bilinear. Beyond the frame, its outermost pixels go on. */
export function lumaAt(luma: Plane, x: number, y: number): number {
  const { data, stride } = luma;
  const lastX = luma.width - 1.001;
  const lastY = luma.height - 1.001;
  x = x > 0.5 ? (x - 0.5 < lastX ? x - 0.5 : lastX) : 0;
  y = y > 0.5 ? (y - 0.5 < lastY ? y - 0.5 : lastY) : 0;
  const left = x | 0;
  const top = y | 0;
  const at = top * stride + left;
  const a = data[at];
  const b = data[at + stride];
  const upper = a + (data[at + 1] - a) * (x - left);
  return (
    upper + (b + (data[at + stride + 1] - b) * (x - left) - upper) * (y - top)
  );
}

/** The pixel that holds the point; beyond the frame, the nearest one. */
export function pixelAt(
  { data, stride, width, height }: Plane,
  x: number,
  y: number,
): number {
  const column = x < 0 ? 0 : x >= width ? width - 1 : x | 0;
  const row = y < 0 ? 0 : y >= height ? height - 1 : y | 0;
  return data[row * stride + column];
}

/**
 * The pixels in the middle of each of `count` equal parts of a segment; beyond
 * the plane, those of its border. In Hermes, interpolating would cost four times as much.
 */
export function levelsBetween(
  luma: Plane,
  from: Point,
  to: Point,
  count: number,
): number[] {
  const { data, stride } = luma;
  const lastX = luma.width - 1;
  const lastY = luma.height - 1;
  const stepX = (to[0] - from[0]) / count;
  const stepY = (to[1] - from[1]) / count;
  const levels: number[] = [];
  let x = from[0] + stepX / 2;
  let y = from[1] + stepY / 2;
  // `pixelAt` without its call, which Hermes does not inline.
  for (let at = 0; at < count; at++, x += stepX, y += stepY) {
    const column = x < 0 ? 0 : x > lastX ? lastX : x | 0;
    const row = y < 0 ? 0 : y > lastY ? lastY : y | 0;
    levels[at] = data[row * stride + column];
  }
  return levels;
}

/** What `measureEdge` found. It is reused, since thousands are made a frame. */
export const measured = {
  /** From -1 at the dark end of the probe to 1 at its light end. */
  offset: 0,
  /**
   * (light - dark) / (light + dark), which shadows leave alone. Negative when
   * the edge faces the other way, and 0 when the probe leaves the frame.
   */
  contrast: 0,
  isInFrame: false,
};

/**
 * Finds an edge on the segment from (x - dx, y - dy), which should be dark, to
 * (x + dx, y + dy). The share of the segment that is lit gives the position,
 * whatever the blur. Squaring the luma undoes most of the camera's gamma.
 */
export function measureEdge(
  luma: Plane,
  x: number,
  y: number,
  dx: number,
  dy: number,
  steps: number,
): void {
  const { data, stride } = luma;
  const spanX = (dx < 0 ? -dx : dx) + 0.51;
  const spanY = (dy < 0 ? -dy : dy) + 0.51;
  const isInFrame =
    x > spanX && y > spanY && x < luma.width - spanX && y < luma.height - spanY;
  measured.isInFrame = isInFrame;
  if (!isInFrame) {
    measured.offset = measured.contrast = 0;
    return;
  }

  const stepX = (2 * dx) / steps;
  const stepY = (2 * dy) / steps;
  x -= dx + 0.5;
  y -= dy + 0.5;
  let dark = 0;
  let light = 0;
  let sum = 0;
  // `lumaAt` without its call and its clamping, which double the cost in Hermes.
  for (let i = 0; i <= steps; i++, x += stepX, y += stepY) {
    const left = x | 0;
    const top = y | 0;
    const at = top * stride + left;
    const across = x - left;
    const a = data[at];
    const b = data[at + stride];
    const upper = a + (data[at + 1] - a) * across;
    light =
      upper + (b + (data[at + stride + 1] - b) * across - upper) * (y - top);
    if (i === 0) dark = light;
    sum += light * light;
  }
  const ends = dark * dark + light * light;
  const rise = light * light - dark * dark;
  const offset = rise > 0 ? (ends - (2 * sum - ends) / steps) / rise : 0;
  measured.offset = offset < -1 ? -1 : offset > 1 ? 1 : offset;
  measured.contrast = (light - dark) / (light + dark + 1);
}

/** Sums of products of the luma's gradient, which tell the way edges run. */
export interface StructureTensor {
  xx: number;
  xy: number;
  yy: number;
}

/**
 * Adds the gradient of the four pixels whose top-left one is (x, y). One of an
 * edge within 20° of level goes to `level` instead, where that is given.
 */
export function addGradient(
  luma: Plane,
  x: number,
  y: number,
  tensor: StructureTensor,
  level = tensor,
): void {
  if (!(x >= 0 && y >= 0 && x < luma.width - 1 && y < luma.height - 1)) return;
  const { data, stride } = luma;
  const at = (y | 0) * stride + (x | 0);
  const falling = data[at + stride + 1] - data[at];
  const rising = data[at + 1] - data[at + stride];
  const gx = falling + rising;
  const gy = falling - rising;
  const sums = gy * gy > 7.5 * gx * gx ? level : tensor;
  sums.xx += gx * gx;
  sums.xy += gx * gy;
  sums.yy += gy * gy;
}

/** The unit vector that crosses the edges. Its sign has no meaning. */
export function gradientDirection({ xx, xy, yy }: StructureTensor): Point {
  const angleRad = Math.atan2(2 * xy, xx - yy) / 2;
  return [Math.cos(angleRad), Math.sin(angleRad)];
}

/** The nth, from 0 to 2³¹, of a sequence of points that cover the unit square evenly. `% 1` is slow in Hermes. */
export function scatterU(n: number): number {
  const turns = 0.5 + n * 0.7548776662;
  return turns - (turns | 0);
}

export function scatterV(n: number): number {
  const turns = 0.5 + n * 0.569840291;
  return turns - (turns | 0);
}
