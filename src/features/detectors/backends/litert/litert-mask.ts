import type { Size } from "@/core/geometry/shapes";
import type { Mask } from "../model";

/** Decided per square of this many pixels, which is finer than a bone's place. */
const CELL_PX = 4;

/** Paints over a model's RGB input. `Mask.cpp` is its twin for Android. */
export function paintMask(
  rgb: Float32Array,
  { width, height }: Size,
  { hide, keep, radiusPx }: Mask,
  value: number,
): void {
  for (let top = 0; top < height; top += CELL_PX) {
    for (let left = 0; left < width; left += CELL_PX) {
      const x = left + CELL_PX / 2;
      const y = top + CELL_PX / 2;
      const gap = squaredGap(hide, x, y);
      if (gap > radiusPx * radiusPx || squaredGap(keep, x, y) <= gap) continue;
      const right = Math.min(left + CELL_PX, width);
      for (let row = top; row < Math.min(top + CELL_PX, height); row++) {
        rgb.fill(value, 3 * (row * width + left), 3 * (row * width + right));
      }
    }
  }
}

/** From a point to the nearest of the segments. */
function squaredGap(segments: readonly number[], x: number, y: number): number {
  let least = Infinity;
  for (let at = 0; at + 3 < segments.length; at += 4) {
    const alongX = segments[at + 2] - segments[at];
    const alongY = segments[at + 3] - segments[at + 1];
    const toX = x - segments[at];
    const toY = y - segments[at + 1];
    const reach = toX * alongX + toY * alongY;
    const length = alongX * alongX + alongY * alongY;
    const share = reach <= 0 ? 0 : reach >= length ? 1 : reach / length;
    const gapX = toX - share * alongX;
    const gapY = toY - share * alongY;
    const gap = gapX * gapX + gapY * gapY;
    if (gap < least) least = gap;
  }
  return least;
}
