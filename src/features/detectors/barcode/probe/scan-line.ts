import {
  type Homography,
  homographyOf,
  project,
} from "@/core/geometry/homography";
import { clamp, distance, isInFrame, type Quad } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import { lumaAt } from "@/core/image/sampling";

/** The share of a code's length by which a reader usually misses its ends. */
export const READER_ERROR = 0.04;

/** Along the code's own u (across its bars) or along its v. */
export type Axis = 0 | 1;

export interface ScanEdge {
  /** u or v. */
  readonly at: number;
  /** 1 where the picture turns light, and -1 where it turns dark. */
  readonly rise: 1 | -1;
}

/** Four samples for each module of the densest QR code. */
const MOST_SAMPLES = 720;

/** A swing smaller than this share of the line's range is noise. */
const LEAST_SWING = 0.24;

const profile = new Float32Array(MOST_SAMPLES + 1);

/** The edges on a line through the code and `margin` beyond both its ends. */
export function scanEdges(
  luma: Plane,
  h: Homography,
  axis: Axis,
  across: number,
  margin: number,
): ScanEdge[] {
  const span = 1 + 2 * margin;
  const lengthPx = axis
    ? distance(project(h, across, 0), project(h, across, 1))
    : distance(project(h, 0, across), project(h, 1, across));
  const count = clamp(Math.round(1.25 * span * lengthPx) || 0, 8, MOST_SAMPLES);
  const { xu, xv, x0, yu, yv, y0, wu, wv } = h;
  let lowest = 255;
  let highest = 0;
  for (let i = 0; i <= count; i++) {
    const along = (span * i) / count - margin;
    const u = axis ? across : along;
    const v = axis ? along : across;
    const w = wu * u + wv * v + 1;
    const level = lumaAt(
      luma,
      (xu * u + xv * v + x0) / w,
      (yu * u + yv * v + y0) / w,
    );
    profile[i] = level;
    if (level < lowest) lowest = level;
    if (level > highest) highest = level;
  }

  const turns = turningPoints(count, LEAST_SWING * (highest - lowest));
  const edges: ScanEdge[] = [];
  for (let i = 1; i < turns.length; i++) {
    edges.push({
      at: (span * halfway(turns[i - 1], turns[i])) / count - margin,
      rise: profile[turns[i]] > profile[turns[i - 1]] ? 1 : -1,
    });
  }
  return edges;
}

/** The profile's peaks and troughs, in turn, each more than `swing` from the last. */
function turningPoints(count: number, swing: number): number[] {
  const turns: number[] = [];
  let trough = 0;
  let peak = 0;
  let low = profile[0];
  let high = low;
  let heading = 0;
  for (let i = 1; i <= count; i++) {
    const level = profile[i];
    if (heading <= 0 && level - low > swing) {
      turns.push(trough);
      heading = 1;
      high = -1;
    } else if (heading >= 0 && high - level > swing) {
      turns.push(peak);
      heading = -1;
      low = 256;
    }
    if (level > high) {
      high = level;
      peak = i;
    } else if (level < low) {
      low = level;
      trough = i;
    }
  }
  turns.push(heading > 0 ? peak : trough);
  return turns;
}

/** Where the light, taken as luma squared, is halfway between two turns. */
function halfway(from: number, to: number): number {
  const first = profile[from];
  const last = profile[to];
  const middle = Math.sqrt((first * first + last * last) / 2);
  // From the dark end, since a shadow can drag a wide light area through the middle.
  const step = last > first ? 1 : -1;
  const start = step > 0 ? from : to;
  const end = step > 0 ? to : from;
  let i = start;
  while (i + step !== end && profile[i + step] < middle) i += step;
  return i + (step * (middle - profile[i])) / (profile[i + step] - profile[i]);
}

/** The usual width of the narrowest bars and spaces among the edges. */
export function narrowWidth(lines: readonly (readonly ScanEdge[])[]): number {
  const gaps: number[] = [];
  for (const edges of lines) {
    for (let i = 1; i < edges.length; i++)
      gaps.push(edges[i].at - edges[i - 1].at);
  }
  // About half of all bars and spaces are one module wide: take their middle.
  return gaps.sort((a, b) => a - b)[gaps.length >> 2] ?? 1;
}

/** Levels in a code's own plane, with paper above ink, and NaN beyond the frame. */
export function levelsOf(
  luma: Plane,
  { quad, inverted }: { readonly quad: Quad; readonly inverted: boolean },
): (u: number, v: number) => number {
  const h = homographyOf(quad);
  return (u, v) => {
    const point = project(h, u, v);
    return isInFrame(point, luma)
      ? (inverted ? -1 : 1) * lumaAt(luma, point[0], point[1])
      : NaN;
  };
}
