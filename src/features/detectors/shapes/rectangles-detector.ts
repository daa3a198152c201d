import { sideLengths, widestQuad } from "@/core/geometry/quad";
import {
  between,
  distance,
  type Point,
  type Quad,
  type Size,
} from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import type { CreateDetector } from "../detector";
import { MOST_RECTANGLES, type Rect } from "../payloads";
import { toRect } from "./corner-order";
import {
  createOutlineSource,
  type Outlines,
  traceOutlines,
} from "./outline-source";
import { isRectangular } from "./rectangularity";
import { admit, isRepeatOf } from "./rival-rectangles";
import { type StraightEdge, findStraightEdge } from "./straight-edge";
import { quadsOfStrokes } from "./stroke-quads";
import { findStrokes } from "./strokes";

/** Bounds the time that a tiled wall or a cobbled street can take. */
const MOST_TRIES = 26;
/** Four round corners and a hand. A longer outline has run into its surroundings. */
const MOST_POINTS = 32;
/** Of the frame's shorter side. Smaller shapes cannot show a straight side. */
const MIN_SIDE_SHARE = 0.06;
/** This share of each end of a side is not probed, as corners may be round. */
const CORNER_SHARE = 0.1;
/** Round corners pull the first guess inward, by this share of the short side. */
const ROUNDING_SHARE = 0.04;
/** Paper bends and lenses bow, by this share of a side's length. */
const BOW_SHARE = 0.006;
const PROBES_PER_SIDE = 15;
/** Fingers may hide part of a side, but not of every side. */
const MIN_SIDE_SUPPORT = 0.55;
const MIN_SUPPORT = 0.8;
/** Sides that are lighter inside here and darker there are more often chance. */
const MIN_MIXED_SUPPORT = 0.9;
/** Bridging wider gaps closes a plain card's outline in clutter, though it blots out print. */
const RETRY_CLOSE_SIZE = 7;
/** That second look doubles a frame's cost, so an empty scene gets it only this often. */
const RETRY_INTERVAL_MS = 150;

export const createRectanglesDetector: CreateDetector<"rectangles"> = async (
  context,
) => {
  const outlinesOf = await context.shared(createOutlineSource);
  let last: readonly Rect[] = [];
  let retryAtMs = -Infinity;
  return {
    async process(frame) {
      last = findRectangles(frame.luma, await outlinesOf(frame), last);
      if (last.length === 0 && frame.timestampMs >= retryAtMs) {
        const finder = await context.engines.shapeFinder();
        const bridged = await traceOutlines(finder, frame, RETRY_CLOSE_SIZE);
        last = findRectangles(frame.luma, bridged, []);
        retryAtMs =
          frame.timestampMs + (last.length === 0 ? RETRY_INTERVAL_MS : 0);
      }
      return last;
    },
  };
};

/**
 * Outlines only suggest rectangles, and so do the last frame's, which keeps one
 * from flickering when its outline breaks. The full-size luma confirms and
 * places them. Largest first.
 */
export function findRectangles(
  luma: Plane,
  outlines: Outlines,
  last: readonly Rect[],
): Rect[] {
  const minSidePx = MIN_SIDE_SHARE * Math.min(luma.width, luma.height);
  let found: Rect[] = [];
  let tries = 0;
  for (const guess of guessQuads(luma, outlines, last, minSidePx)) {
    if (found.length === MOST_RECTANGLES || tries === MOST_TRIES) break;
    if (found.some((known) => isRepeatOf(known, guess))) continue;
    tries++;
    const rect = confirm(luma, guess, outlines);
    if (rect && isRectangular(rect.corners, minSidePx))
      found = admit(found, rect);
  }
  return found;
}

/** Largest first. */
function guessQuads(
  { width, height }: Size,
  { polygons, errorPx }: Outlines,
  last: readonly Rect[],
  minSidePx: number,
): Quad[] {
  // A corner on the frame's border is where a shape was cut off, or a camera's black margin.
  const isInside = ([x, y]: Point): boolean =>
    Math.min(x, y, width - x, height - y) > errorPx;
  const whole = polygons
    .filter(({ length }) => length >= 4 && length <= MOST_POINTS)
    .map(widestQuad);
  const pieced = quadsOfStrokes(findStrokes(polygons, minSidePx / 2, errorPx));
  return [...last.map(({ corners }) => corners), ...pieced, ...whole]
    .filter((quad) => isRectangular(quad, minSidePx) && quad.every(isInside))
    .map((quad) => ({
      quad,
      size: distance(quad[0], quad[2]) + distance(quad[1], quad[3]),
    }))
    .sort((a, b) => b.size - a.size)
    .map(({ quad }) => quad);
}

function confirm(
  luma: Plane,
  guess: Quad,
  { errorPx, minStep }: Outlines,
): Rect | undefined {
  const lengths = sideLengths(guess);
  const edges: StraightEdge[] = [];
  for (let side = 0; side < 4; side++) {
    const from = guess[side];
    const to = guess[(side + 1) % 4];
    const edge = findStraightEdge(luma, {
      from: between(from, to, CORNER_SHARE),
      to: between(to, from, CORNER_SHARE),
      probeCount: PROBES_PER_SIDE,
      reachPx: errorPx + ROUNDING_SHARE * Math.min(...lengths),
      tolerancePx: 0.5 + BOW_SHARE * lengths[side],
      minStep,
      minSupport: MIN_SIDE_SUPPORT,
    });
    if (!edge) return undefined;
    edges.push(edge);
  }
  const support = edges.reduce((sum, edge) => sum + edge.support, 0) / 4;
  const isOneShade = edges.every(
    ({ polarity }) => polarity === edges[0].polarity,
  );
  if (support < (isOneShade ? MIN_SUPPORT : MIN_MIXED_SUPPORT))
    return undefined;
  const [a, b, c, d] = edges;
  // A side that stops short of its corners tells more against it than a gap does.
  const conf =
    edges.reduce((sum, edge) => sum + edge.support * edge.span, 0) / 4;
  return toRect(
    [meet(d, a), meet(a, b), meet(b, c), meet(c, d)],
    Math.min(1, conf),
  );
}

function meet(a: StraightEdge, b: StraightEdge): Point {
  const sideOfB = ([x, y]: Point): number =>
    (b.to[0] - b.from[0]) * (y - b.from[1]) -
    (b.to[1] - b.from[1]) * (x - b.from[0]);
  return between(
    a.from,
    a.to,
    sideOfB(a.from) / (sideOfB(a.from) - sideOfB(a.to)),
  );
}
