import { distance, type Point, stepped } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import { measured, measureEdge } from "@/core/image/sampling";

/** A bar has ended where its edge keeps less than this share of its contrast. */
const FADED = 0.5;
/** Steps over a speck or a scratch before the bar counts as ended. */
const MOST_MISSES = 3;
const MOST_STEPS = 600;

/** One side of a bar. */
export interface Flank {
  readonly start: Point;
  /** Unit vector from the bar toward the space beside it. */
  readonly outward: Point;
  /** The width of the bar or of that space, whichever is less. */
  readonly widthPx: number;
  /** 1 for dark bars, and -1 for light ones. */
  readonly polarity: number;
}

export interface BarEnd {
  readonly point: Point;
  /** The bar runs on out of the frame. */
  readonly isCut: boolean;
}

/** Follows the flank from its start until it fades. */
export function traceToEnd(luma: Plane, flank: Flank, heading: Point): BarEnd {
  const { start, outward, widthPx, polarity } = flank;
  const stepPx = Math.max(1, 0.6 * widthPx);
  const probeX = outward[0] * polarity * stepPx;
  const probeY = outward[1] * polarity * stepPx;
  let [x, y] = start;
  let [headingX, headingY] = heading;
  let lastX = x;
  let lastY = y;
  let usualContrast = 0;
  let isCut = false;
  for (
    let step = 0, misses = 0;
    step < MOST_STEPS && misses < MOST_MISSES;
    step++
  ) {
    measureEdge(luma, x, y, probeX, probeY, 3);
    if (measured.contrast > FADED * usualContrast) {
      usualContrast +=
        (measured.contrast - usualContrast) / (step < 8 ? step + 1 : 8);
      lastX = x += 0.5 * measured.offset * probeX;
      lastY = y += 0.5 * measured.offset * probeY;
      misses = 0;
      if (step > 8) {
        const travelledPx = Math.hypot(x - start[0], y - start[1]);
        headingX = (x - start[0]) / travelledPx;
        headingY = (y - start[1]) / travelledPx;
      }
    } else if (misses++ === 0) {
      isCut = !measured.isInFrame;
    }
    x += headingX * stepPx;
    y += headingY * stepPx;
  }
  const onward: Point = [headingX, headingY];
  const end = stepped([lastX, lastY], onward, stepPx / 2);
  return {
    point: isCut ? end : settleOnEnd(luma, flank, end, onward, usualContrast),
    isCut,
  };
}

/** Moves a corner along its bar to where the bar's middle ends. */
function settleOnEnd(
  luma: Plane,
  { outward, widthPx, polarity }: Flank,
  rough: Point,
  heading: Point,
  usualContrast: number,
): Point {
  const reachPx = Math.max(2.5, widthPx);
  const probe = stepped([0, 0], heading, polarity * reachPx);
  let corner = rough;
  for (let round = 0; round < 2; round++) {
    const [x, y] = stepped(corner, outward, -widthPx / 2);
    measureEdge(luma, x, y, probe[0], probe[1], 6);
    // A bearer bar joins the ends, and leaves no edge to find.
    if (measured.contrast < FADED * usualContrast) break;
    corner = stepped(corner, probe, measured.offset);
  }
  return distance(corner, rough) < reachPx ? corner : rough;
}
