import type { Bounds } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import { BLOB_STRIDE } from "../backends/shape-finder";
import type { Overview } from "../shapes/overview";

export interface LetterBox extends Bounds {
  /** The level of the paper or board around it. */
  readonly ground: number;
  /** It stands clear enough to start a row; others can only join one. */
  readonly isClear: boolean;
}

/** Even a thin "L" inks this share of its box; wires and rims do not. */
const MIN_FILL = 0.12;
/** Of the eight probes around a letter, its neighbours may take the rest. */
const MIN_BARE_PROBES = 3;
/** Most of the ground must be bare around one that starts a row. */
const CLEAR_BARE_PROBES = 5;
/** The probes keep this share of the box's shorter side away from it, clear of blur. */
const CLEARANCE = 0.2;

/**
 * The blobs that stand on even ground, in frame pixels. Letters do, while
 * leaves and gravel stand among more of their kind.
 */
export function findLetterBoxes(
  luma: Plane,
  blobs: Int32Array,
  { scaleX, scaleY }: Overview,
  light: boolean,
  evenLevels: number,
): LetterBox[] {
  const boxes: LetterBox[] = [];
  for (let at = 0; at < blobs.length; at += BLOB_STRIDE) {
    if (blobs[at + 4] < MIN_FILL * blobs[at + 2] * blobs[at + 3]) continue;
    const x = blobs[at] * scaleX;
    const y = blobs[at + 1] * scaleY;
    const w = blobs[at + 2] * scaleX;
    const h = blobs[at + 3] * scaleY;
    const levels = levelsAround(luma, x, y, w, h);
    const ground = light ? Math.min(...levels) : Math.max(...levels);
    const bare = countNear(levels, ground, evenLevels);
    if (bare < MIN_BARE_PROBES) continue;
    boxes.push({ x, y, w, h, ground, isClear: bare >= CLEAR_BARE_PROBES });
  }
  return boxes;
}

function levelsAround(
  { data, stride, width, height }: Plane,
  x: number,
  y: number,
  w: number,
  h: number,
): number[] {
  const clear = 1 + CLEARANCE * (w < h ? w : h);
  const left = x > clear ? (x - clear) | 0 : 0;
  const centre = (x + w / 2) | 0;
  const right = x + w + clear < width ? (x + w + clear) | 0 : width - 1;
  const top = (y > clear ? (y - clear) | 0 : 0) * stride;
  const middle = ((y + h / 2) | 0) * stride;
  const bottom =
    (y + h + clear < height ? (y + h + clear) | 0 : height - 1) * stride;
  return [
    data[top + left],
    data[top + centre],
    data[top + right],
    data[middle + left],
    data[middle + right],
    data[bottom + left],
    data[bottom + centre],
    data[bottom + right],
  ];
}

function countNear(levels: number[], level: number, within: number): number {
  let count = 0;
  for (let i = 0; i < levels.length; i++) {
    if (levels[i] <= level + within && levels[i] >= level - within) count++;
  }
  return count;
}
