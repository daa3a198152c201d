import type { Plane } from "./frame";

/** Enough for a quantile to hold still from frame to frame. */
const GRID = 18;

/**
 * The standard deviation of the picture's grain, in levels. It is taken from
 * the quietest quarter of the probes, so that edges and most texture leave it
 * unmoved.
 */
export function estimateNoise(luma: Plane): number {
  // Two pixels apart, since cameras smear grain. A twist has twice a pixel's
  // deviation, and a quarter of them lie within 0.32 of that.
  return twistQuantile(luma, 2, 0.25) / 0.64;
}

/** How rough, in levels, the rougher parts of the picture are at a scale. */
export function estimateTexture(luma: Plane, scalePx: number): number {
  return twistQuantile(luma, Math.round(scalePx), 0.8);
}

/** A twist is how far the corners of a small square are from lying on one even slope. */
function twistQuantile(
  { data, stride, width, height }: Plane,
  sidePx: number,
  share: number,
): number {
  if (width <= sidePx || height <= sidePx) return 0;
  const histogram = new Uint16Array(511);
  for (let row = 0; row < GRID; row++) {
    const y = (((row + 0.5) / GRID) * (height - sidePx)) | 0;
    for (let column = 0; column < GRID; column++) {
      const x = (((column + 0.5) / GRID) * (width - sidePx)) | 0;
      const top = y * stride + x;
      const bottom = top + sidePx * stride;
      const twist =
        data[top] - data[top + sidePx] - data[bottom] + data[bottom + sidePx];
      histogram[twist < 0 ? -twist : twist]++;
    }
  }
  let remaining = GRID * GRID * share;
  let twist = 0;
  while (remaining > histogram[twist]) remaining -= histogram[twist++];
  return Math.max(0, twist - 0.5 + remaining / histogram[twist]);
}
