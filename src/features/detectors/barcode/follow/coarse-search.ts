import { homographyOf } from "@/core/geometry/homography";
import { mapQuad } from "@/core/geometry/quad";
import { clamp, type Quad } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import type { Template } from "./template";

/** With this many, chance alone seldom correlates above 0.45. */
export const SEARCH_PAIRS = 56;

/** Leaves the code within the reach of both fits. */
const STEP_MODULES = 0.6;
const MOST_STEPS = 8;

export interface Placement {
  readonly quad: Quad;
  /** The correlation between the template and the picture there. */
  readonly likeness: number;
}

const firsts = new Int32Array(SEARCH_PAIRS);
const seconds = new Int32Array(SEARCH_PAIRS);
const weights = new Float32Array(SEARCH_PAIRS);

/**
 * Slides a template of pairs about a guessed pose, and gives where it matches
 * best. It compares the difference within each pair, which shadows barely touch.
 */
export function searchAround(
  luma: Plane,
  template: Template,
  guess: Quad,
  modulePx: number,
  radiusPx: number,
): Placement {
  const stepPx = Math.max(1, Math.round(STEP_MODULES * modulePx));
  const reachPx = stepPx * clamp(Math.round(radiusPx / stepPx), 1, MOST_STEPS);
  const count = placePairs(luma, template, guess, reachPx);
  if (count < SEARCH_PAIRS / 2) return { quad: guess, likeness: 0 };

  const { data, stride } = luma;
  let likeness = 0;
  let bestX = 0;
  let bestY = 0;
  for (let dy = -reachPx; dy <= reachPx; dy += stepPx) {
    for (let dx = -reachPx; dx <= reachPx; dx += stepPx) {
      const shift = dy * stride + dx;
      let product = 0;
      let squares = 1;
      for (let i = 0; i < count; i++) {
        const difference = data[firsts[i] + shift] - data[seconds[i] + shift];
        product += difference * weights[i];
        squares += difference * difference;
      }
      const correlation = product / Math.sqrt(squares);
      if (correlation > likeness) {
        likeness = correlation;
        bestX = dx;
        bestY = dy;
      }
    }
  }
  return {
    quad: mapQuad(guess, (p) => [p[0] + bestX, p[1] + bestY]),
    likeness,
  };
}

/** Keeps the pairs that stay in the frame, with weights of unit length. */
function placePairs(
  luma: Plane,
  template: Template,
  guess: Quad,
  marginPx: number,
): number {
  const { xu, xv, x0, yu, yv, y0, wu, wv } = homographyOf(guess);
  const indexOf = (point: number): number => {
    const u = template.u[point];
    const v = template.v[point];
    const w = wu * u + wv * v + 1;
    const x = (xu * u + xv * v + x0) / w;
    const y = (yu * u + yv * v + y0) / w;
    const isClear =
      x >= marginPx &&
      y >= marginPx &&
      x < luma.width - marginPx &&
      y < luma.height - marginPx;
    return isClear ? (y | 0) * luma.stride + (x | 0) : -1;
  };

  let count = 0;
  let squares = 1e-6;
  for (let point = 0; point < template.count; point += 2) {
    firsts[count] = indexOf(point);
    seconds[count] = indexOf(point + 1);
    if (firsts[count] < 0 || seconds[count] < 0) continue;
    const difference = template.tone[point] - template.tone[point + 1];
    weights[count++] = difference;
    squares += difference * difference;
  }
  const length = Math.sqrt(squares);
  for (let i = 0; i < count; i++) weights[i] /= length;
  return count;
}
