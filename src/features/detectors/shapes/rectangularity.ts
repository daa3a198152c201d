import type { Quad } from "@/core/geometry/shapes";

/** As far from square as Apple's Vision lets a corner be by default: 30°. */
export const MAX_CORNER_COSINE = 0.5;
/** Longer and thinner than this is a stripe. */
const MAX_ASPECT = 6;

/** Whether a rectangle, seen from not too far aside, could look like this. */
export function isRectangular(quad: Quad, minSidePx: number): boolean {
  let shortest = Infinity;
  let longest = 0;
  for (let at = 0; at < 4; at++) {
    const corner = quad[at];
    const backX = quad[(at + 3) % 4][0] - corner[0];
    const backY = quad[(at + 3) % 4][1] - corner[1];
    const onX = quad[(at + 1) % 4][0] - corner[0];
    const onY = quad[(at + 1) % 4][1] - corner[1];
    const back = Math.hypot(backX, backY);
    const on = Math.hypot(onX, onY);
    const cosine = (backX * onX + backY * onY) / (back * on);
    if (!(on >= minSidePx && Math.abs(cosine) <= MAX_CORNER_COSINE))
      return false;
    shortest = Math.min(shortest, on);
    longest = Math.max(longest, on);
  }
  return longest <= MAX_ASPECT * shortest;
}
