import { type Homography, homographyOf } from "@/core/geometry/homography";
import { isConvex } from "@/core/geometry/quad";
import {
  between,
  stepped,
  distance,
  type Point,
  type Quad,
} from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import {
  gradientDirection,
  addGradient,
  measured,
  measureEdge,
  scatterU,
  scatterV,
} from "@/core/image/sampling";
import type { DecodedCode } from "../decoded-code";
import { narrowWidth, type ScanEdge, scanEdges } from "../probe/scan-line";

/** Off the middle, where two rows of a stacked code often meet. */
const SCAN_LINE = 0.44;

/** A bar has ended where its edge keeps less than this share of its contrast. */
const FADED = 0.5;
/** Steps over a speck or a scratch before the bar counts as ended. */
const MOST_MISSES = 3;
const MOST_STEPS = 600;

/** Perspective does not make one end of a readable code this much shorter. */
const LEAST_HEIGHT_RATIO = 0.6;

/** The outer edge of the first or the last bar. */
interface Flank {
  readonly start: Point;
  /** Unit vector from the bar toward the quiet zone. */
  readonly outward: Point;
  readonly modulePx: number;
  /** 1 for dark bars, and -1 for light ones. */
  readonly polarity: number;
}

/**
 * A reader gives only the band that it scanned. This follows the first and the
 * last bar from there to their ends, and gives clockwise corners.
 */
export function traceBarOutline(
  luma: Plane,
  { format, quad, inverted }: DecodedCode,
): Quad | undefined {
  const first = between(quad[0], quad[3], SCAN_LINE);
  const last = between(quad[1], quad[2], SCAN_LINE);
  const lengthPx = distance(first, last);
  const forward = acrossBars(luma, quad);
  const down: Point = [-forward[1], forward[0]];
  const line = homographyOf([
    first,
    last,
    stepped(last, down),
    stepped(first, down),
  ]);
  const edges = scanEdges(luma, line, 0, 0, 0.04);
  const slant =
    ((last[0] - first[0]) * forward[0] + (last[1] - first[1]) * forward[1]) /
    lengthPx;
  const modulePx = narrowWidth([edges]) * lengthPx * slant;
  const polarity = inverted ? -1 : 1;

  const stop =
    format === "PDF417" &&
    stopPatternEnd(luma, line, modulePx / lengthPx, polarity);

  const [left, right] = [-1, 1].map((side): Flank => {
    let at =
      (side > 0 && stop) || nearestEdge(edges, (side + 1) / 2, side * polarity);
    // Readers leave out DataBar's guard: one more narrow space and bar.
    if (format.startsWith("GS1DataBar")) {
      const guardEnd = at + (side * 2 * modulePx) / lengthPx;
      const found = nearestEdge(edges, guardEnd, side * polarity);
      if (
        found !== guardEnd &&
        Math.abs(found - guardEnd) * lengthPx < 0.6 * modulePx
      )
        at = found;
    }
    const outward = stepped([0, 0], forward, side);
    return { start: between(first, last, at), outward, modulePx, polarity };
  });
  const up: Point = [-down[0], -down[1]];
  const outline: Quad = [
    traceToEnd(luma, left, up),
    traceToEnd(luma, right, up),
    traceToEnd(luma, right, down),
    traceToEnd(luma, left, down),
  ];
  const heights = [
    distance(outline[0], outline[3]),
    distance(outline[1], outline[2]),
  ];
  const isSound =
    isConvex(outline) &&
    Math.min(...heights) >
      Math.max(3 * modulePx, LEAST_HEIGHT_RATIO * Math.max(...heights));
  return isSound ? outline : undefined;
}

/** The unit vector that crosses the band's bars, from the first to the last. */
export function acrossBars(luma: Plane, band: Quad): Point {
  const tensor = { xx: 0, xy: 0, yy: 0 };
  for (let i = 0; i < 256; i++) {
    const top = between(band[0], band[1], scatterU(i));
    const point = between(
      top,
      between(band[3], band[2], scatterU(i)),
      scatterV(i),
    );
    addGradient(luma, point[0], point[1], tensor);
  }
  const [x, y] = gradientDirection(tensor);
  const [dx, dy] = stepped(band[1], band[0], -1);
  return x * dx + y * dy < 0 ? [-x, -y] : [x, y];
}

/**
 * A reader that misses PDF417's stop pattern takes the code for a compact one,
 * two codewords shorter. The pattern is a bar of 7 modules, then 11 more in 8.
 */
function stopPatternEnd(
  luma: Plane,
  line: Homography,
  module: number,
  polarity: number,
): number | undefined {
  const edges = scanEdges(luma, line, 0, 0, 40 * module);
  const start = edges.findIndex(({ at, rise }, i) => {
    if (at < 1 - 24 * module || rise === polarity || i + 9 >= edges.length)
      return false;
    const bar = edges[i + 1].at - at;
    const whole = edges[i + 9].at - at;
    return (
      Math.abs(bar / whole - 7 / 18) < 0.05 && Math.abs(whole / module - 18) < 6
    );
  });
  return start < 0 ? undefined : edges[start + 9].at;
}

function nearestEdge(
  edges: readonly ScanEdge[],
  to: number,
  rise: number,
): number {
  let nearest = Infinity;
  for (const edge of edges) {
    if (edge.rise === rise && Math.abs(edge.at - to) < Math.abs(nearest - to))
      nearest = edge.at;
  }
  return Math.abs(nearest - to) < 0.04 ? nearest : to;
}

function traceToEnd(luma: Plane, flank: Flank, heading: Point): Point {
  const { start, outward, modulePx, polarity } = flank;
  const stepPx = Math.max(1, 0.6 * modulePx);
  const reachPx = Math.max(1, 0.6 * modulePx);
  const probe = stepped([0, 0], outward, polarity * reachPx);
  let usualContrast = 0;
  let lastSeen = start;
  let at = start;
  for (
    let step = 0, misses = 0;
    step < MOST_STEPS && misses < MOST_MISSES;
    step++
  ) {
    measureEdge(luma, at[0], at[1], probe[0], probe[1], 3);
    if (measured.contrast > FADED * usualContrast) {
      usualContrast +=
        (measured.contrast - usualContrast) / Math.min(step + 1, 8);
      lastSeen = at = stepped(at, probe, 0.5 * measured.offset);
      misses = 0;
      const travelledPx = distance(start, at);
      if (travelledPx > 8 * stepPx) {
        heading = [
          (at[0] - start[0]) / travelledPx,
          (at[1] - start[1]) / travelledPx,
        ];
      }
    } else {
      misses++;
    }
    at = stepped(at, heading, stepPx);
  }
  return settleOnEnd(
    luma,
    flank,
    stepped(lastSeen, heading, stepPx / 2),
    heading,
    usualContrast,
  );
}

/** Moves a corner along its bar to where the bar's middle ends. */
function settleOnEnd(
  luma: Plane,
  flank: Flank,
  corner: Point,
  heading: Point,
  usualContrast: number,
): Point {
  const { outward, modulePx, polarity } = flank;
  const probe = stepped([0, 0], heading, polarity * Math.max(2.5, modulePx));
  for (let round = 0; round < 2; round++) {
    const [x, y] = stepped(corner, outward, -modulePx / 2);
    measureEdge(luma, x, y, probe[0], probe[1], 6);
    // A bearer bar joins the ends, and leaves no edge to find.
    if (measured.contrast < FADED * usualContrast) break;
    corner = stepped(corner, probe, measured.offset);
  }
  return corner;
}
