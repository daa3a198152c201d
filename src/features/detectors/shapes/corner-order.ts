import { boundsOf, distance, type Quad } from "@/core/geometry/shapes";
import type { Rect } from "../payloads";

/**
 * The corners of a convex quadrilateral, given in any order, as the wire has
 * them: clockwise on screen from the left end of the edge that faces most
 * nearly up.
 */
export function orderCorners(corners: Quad): Quad {
  const centreX = corners.reduce((sum, [x]) => sum + x, 0) / 4;
  const centreY = corners.reduce((sum, [, y]) => sum + y, 0) / 4;
  const clockwise = [...corners].sort(
    (a, b) =>
      Math.atan2(a[1] - centreY, a[0] - centreX) -
      Math.atan2(b[1] - centreY, b[0] - centreX),
  );
  // Going clockwise, an edge faces up as much as it runs to the right.
  const upness = clockwise.map((from, index) => {
    const to = clockwise[(index + 1) % 4];
    return (to[0] - from[0]) / distance(from, to) || 0;
  });
  const top = Math.max(0, upness.indexOf(Math.max(...upness)));
  return [
    clockwise[top],
    clockwise[(top + 1) % 4],
    clockwise[(top + 2) % 4],
    clockwise[(top + 3) % 4],
  ];
}

export function toRect(corners: Quad, conf: number): Rect {
  return {
    box: { ...boundsOf(corners), conf },
    corners: orderCorners(corners),
  };
}
