import type { Point } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import { estimateNoise, estimateTexture } from "@/core/image/noise";
import type { ShapeFinder } from "../backends/shape-finder";
import type { DetectorContext } from "../detector";
import { type Analysis, oncePerFrame } from "../inference/once-per-frame";
import { type Overview, overviewOf, zoomFor } from "./overview";

/** One datagram holds some 750 points, so finer edges would be wasted. */
const OVERVIEW_PIXELS = 640 * 360;
/** Canny's gradient for a step of one level, once it is blurred. */
const GRADIENT_PER_LEVEL = 2.5;
/** A step of some 20 levels: a white card on a light wall. */
const EDGE_THRESHOLD = 56;
/** The gradient that grain of one level's deviation all but never reaches. */
const THRESHOLD_PER_NOISE = 7;
/** Among grass or gravel, only edges stronger than the texture are wanted. */
const THRESHOLD_PER_TEXTURE = 5;
/** A step of some 90 levels is an edge in any surroundings. */
const MAX_THRESHOLD = 240;
/** An edge, once found, is followed down to this share of the threshold. */
const FOLLOW_SHARE = 0.45;
/** Bridges the gaps that Canny leaves where edges meet. More would blot out print. */
const CLOSE_SIZE = 3;
/** Anything smaller, in overview pixels, is texture. */
const MIN_EXTENT = 16;
/** Half as many again as a message holds, since twins are dropped. */
const MAX_COUNT = 96;
/** In overview pixels: just enough to remove the staircase of a slanted edge. */
const TOLERANCE = 1.5;

export interface Outlines {
  /** Closed, largest first, in frame pixels. */
  readonly polygons: readonly (readonly Point[])[];
  /** How far a polygon may lie from its edge, in frame pixels. */
  readonly errorPx: number;
  /** The faintest step, in levels, that they follow. */
  readonly minStep: number;
}

/** Traces each frame's edges once, for Contours and Rectangles alike. */
export async function createOutlineSource({
  engines,
}: DetectorContext): Promise<Analysis<Outlines>> {
  await engines.shapeFinder();
  return oncePerFrame(async (frame) =>
    traceOutlines(await engines.shapeFinder(), frame, CLOSE_SIZE),
  );
}

/** `closeSize` is the widest gap in an edge to bridge, in overview pixels. */
export async function traceOutlines(
  finder: ShapeFinder,
  frame: Frame,
  closeSize: number,
): Promise<Outlines> {
  const zoom = Math.min(1, zoomFor(frame, OVERVIEW_PIXELS));
  const overview = overviewOf(frame, zoom);
  const noise = estimateNoise(frame.luma);
  const threshold = Math.min(
    MAX_THRESHOLD,
    Math.max(
      EDGE_THRESHOLD,
      THRESHOLD_PER_NOISE * noise,
      THRESHOLD_PER_TEXTURE * estimateTexture(frame.luma, 2 / zoom),
    ),
  );
  const traced = await finder.outlines(frame, {
    region: overview.region,
    size: overview.size,
    blurSize: 5,
    lowThreshold: threshold * FOLLOW_SHARE,
    highThreshold: threshold,
    closeSize,
    minExtent: MIN_EXTENT,
    maxCount: MAX_COUNT,
    tolerance: TOLERANCE,
  });
  return {
    polygons: traced.map((pixels) => toFrame(pixels, overview)),
    errorPx: (TOLERANCE + 1) / zoom,
    minStep: (threshold * FOLLOW_SHARE) / GRADIENT_PER_LEVEL,
  };
}

function toFrame(pixels: Int32Array, { scaleX, scaleY }: Overview): Point[] {
  const points: Point[] = [];
  for (let at = 0, end = pixels.length; at < end; at += 2) {
    points[at >> 1] = [
      (pixels[at] + 0.5) * scaleX,
      (pixels[at + 1] + 0.5) * scaleY,
    ];
  }
  return points;
}
