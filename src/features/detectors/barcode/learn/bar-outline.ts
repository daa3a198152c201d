import { homographyOf } from "@/core/geometry/homography";
import { isConvex, sidesOf } from "@/core/geometry/quad";
import {
  between,
  distance,
  type Point,
  type Quad,
  stepped,
} from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import {
  addGradient,
  gradientDirection,
  scatterU,
  scatterV,
} from "@/core/image/sampling";
import type { DecodedCode } from "../decoded-code";
import { LINEAR_FORMATS, STACKED_FORMATS } from "../formats";
import { withoutBands } from "../probe/light-bands";
import {
  narrowWidth,
  READER_ERROR,
  type ScanEdge,
  scanEdges,
} from "../probe/scan-line";
import { type BarEnd, type Flank, traceToEnd } from "./bar-trace";
import {
  crossing,
  type EndKind,
  type EndLine,
  type Line,
  lineThrough,
  offsetFrom,
  voteOnEnd,
} from "./end-line";
import { outerEdges } from "./outer-edges";

/** Bars that vote on where a linear code ends, beside its outer two. */
const INNER_BARS = 12;

/** Perspective does not make one end of a readable code this much shorter. */
const LEAST_HEIGHT_RATIO = 0.6;

/** Few linear codes reach further from a scan line than this share of their length. */
const BAR_REACH = 0.6;

/** Perspective does not make a band's middle line this much shorter than its bars reach. */
const WHOLE_SHARE = 0.85;

/** A line with fewer runs between two codes, or beside one. */
const LEAST_EDGES = 14;

export interface Outline {
  /** Clockwise. */
  readonly quad: Quad;
  readonly ends: readonly [top: EndKind, bottom: EndKind];
}

/**
 * A reader gives only the band that it scanned. This follows the bars to their
 * ends, from the line that lies `share` of the way down the band.
 */
export function traceBarOutline(
  frameLuma: Plane,
  code: DecodedCode,
  share: number,
): Outline | undefined {
  const { format } = code;
  const { first, last, forward } = lineAcross(frameLuma, code, share);
  const down: Point = [-forward[1], forward[0]];
  const up: Point = [-down[0], -down[1]];
  const line = homographyOf(widened(first, last, down, 0, 1));
  const lengthPx =
    (last[0] - first[0]) * forward[0] + (last[1] - first[1]) * forward[1];
  const rough = scanEdges(frameLuma, line, 0, 0, READER_ERROR);
  const reachPx = BAR_REACH * lengthPx;
  const luma = withoutBands(
    frameLuma,
    widened(first, last, down, -reachPx, reachPx),
    narrowWidth([rough]) * lengthPx,
  );
  const edges =
    luma === frameLuma ? rough : scanEdges(luma, line, 0, 0, READER_ERROR);
  if (edges.length < LEAST_EDGES) return undefined;
  const module = narrowWidth([edges]);
  const modulePx = module * lengthPx;

  const polarity = code.inverted ? -1 : 1;
  const flankAt = (at: number, side: number, width: number): Flank => ({
    start: between(first, last, at),
    outward: stepped([0, 0], forward, side),
    widthPx: width * lengthPx,
    polarity,
  });
  const [start, end] = outerEdges(luma, code, { line, edges, module });
  const inner = LINEAR_FORMATS.includes(format) ? boldEdges(edges) : [];
  const flanks = [
    flankAt(start, -1, module),
    ...inner.map(({ at, rise, width }) =>
      flankAt(at, rise * polarity, Math.min(width, 1.5 * module)),
    ),
    flankAt(end, 1, module),
  ];
  return outlineOf(
    flanks.map((flank) => traceToEnd(luma, flank, up)),
    flanks.map((flank) => traceToEnd(luma, flank, down)),
    modulePx,
  );
}

/**
 * From end to end of the band. A reader may join parts of a code that it met on
 * different rows, or guess a stacked code's far end. Then only the bars give the line.
 */
function lineAcross(
  luma: Plane,
  { format, quad }: DecodedCode,
  share: number,
): { first: Point; last: Point; forward: Point } {
  const first = between(quad[0], quad[3], share);
  const last = between(quad[1], quad[2], share);
  const forward = acrossBars(luma, first, last);
  const isStacked = STACKED_FORMATS.includes(format);
  const from = isStacked ? first : between(first, last);
  const along = quad.map(
    ([x, y]) => (x - from[0]) * forward[0] + (y - from[1]) * forward[1],
  );
  const [start, end] = [Math.min(...along), Math.max(...along)];
  const reached = (along[1] + along[2] - along[0] - along[3]) / 2;
  if (reached < WHOLE_SHARE * (end - start))
    return {
      first: stepped(from, forward, start),
      last: stepped(from, forward, end),
      forward,
    };
  return {
    first,
    last: isStacked ? stepped(first, forward, reached) : last,
    forward,
  };
}

function widened(
  first: Point,
  last: Point,
  down: Point,
  fromPx: number,
  toPx: number,
): Quad {
  return [
    stepped(first, down, fromPx),
    stepped(last, down, fromPx),
    stepped(last, down, toPx),
    stepped(first, down, toPx),
  ];
}

function outlineOf(
  tops: readonly BarEnd[],
  bottoms: readonly BarEnd[],
  modulePx: number,
): Outline | undefined {
  const tolerancePx = Math.max(1.5, 0.8 * modulePx);
  let top = voteOnEnd(tops, tolerancePx);
  let bottom = voteOnEnd(bottoms, tolerancePx);
  const left = sideOf(tops, bottoms);
  const right = sideOf([...tops].reverse(), [...bottoms].reverse());
  const cornersOf = (): Quad => [
    crossing(top, left),
    crossing(top, right),
    crossing(bottom, right),
    crossing(bottom, left),
  ];
  const isEven = ([a, b, c, d]: Quad): boolean =>
    Math.min(distance(a, d), distance(b, c)) >
    LEAST_HEIGHT_RATIO * Math.max(distance(a, d), distance(b, c));

  const slant = ({ direction: [x, y] }: Line): number =>
    Math.abs(x * left.direction[0] + y * left.direction[1]);
  const isSkewed = !isEven(cornersOf());
  // The edge of a finger that lies aslant the bars ends them on a line too.
  if (isSkewed && top.kind === "firm" && bottom.kind === "firm") {
    if (slant(top) > slant(bottom)) top = { ...top, kind: "vague" };
    else bottom = { ...bottom, kind: "vague" };
  }
  if (top.kind === "cut" || (isSkewed && top.kind === "vague"))
    top = parallelTo(bottom, top, tops);
  else if (bottom.kind === "cut" || (isSkewed && bottom.kind === "vague"))
    bottom = parallelTo(top, bottom, bottoms);
  const quad = cornersOf();
  const isSound =
    isConvex(quad) && isEven(quad) && sidesOf(quad).height > 3 * modulePx;
  return isSound ? { quad, ends: [top.kind, bottom.kind] } : undefined;
}

/** Along the first bar. If something hides much of that, the nearest long one gives the direction. */
function sideOf(tops: readonly BarEnd[], bottoms: readonly BarEnd[]): Line {
  const lengths = tops.map(({ point }, i) => distance(point, bottoms[i].point));
  const longest = Math.max(...lengths);
  const long = Math.max(
    0,
    lengths.findIndex((length) => length > longest / 2),
  );
  return {
    point: between(tops[0].point, bottoms[0].point),
    direction: lineThrough(tops[long].point, bottoms[long].point).direction,
  };
}

/** An end that shows no line of its own lies as far from the other as the longer bars reach. */
function parallelTo(
  other: Line,
  { kind }: EndLine,
  ends: readonly BarEnd[],
): EndLine {
  const reach = ({ point }: BarEnd): number =>
    Math.abs(offsetFrom(other, point));
  const { point } = [...ends].sort((a, b) => reach(b) - reach(a))[
    ends.length >> 2
  ];
  return { point, direction: other.direction, kind };
}

/** From each stretch of the line, the edge between the widest bar and space. */
function boldEdges(
  edges: readonly ScanEdge[],
): (ScanEdge & { width: number })[] {
  const boldest: (ScanEdge & { width: number })[] = [];
  for (let i = 2; i < edges.length - 2; i++) {
    const { at } = edges[i];
    const width = Math.min(at - edges[i - 1].at, edges[i + 1].at - at);
    const stretch = Math.floor(at * INNER_BARS);
    if (at > 0.02 && at < 0.98 && width > (boldest[stretch]?.width ?? 0))
      boldest[stretch] = { ...edges[i], width };
  }
  return boldest.filter(Boolean);
}

/** The unit vector that is square to the bars on a scan line, and points along it. */
export function acrossBars(luma: Plane, first: Point, last: Point): Point {
  const tensor = { xx: 0, xy: 0, yy: 0 };
  const dx = last[0] - first[0];
  const dy = last[1] - first[1];
  // Level edges along a level line are not its bars, but may be bands of light.
  const level = Math.abs(dx) > 2 * Math.abs(dy) ? { ...tensor } : tensor;
  for (let i = 0; i < 256; i++) {
    const along = scatterU(i);
    const aside = 0.04 * (scatterV(i) - 0.5);
    addGradient(
      luma,
      first[0] + along * dx - aside * dy,
      first[1] + along * dy + aside * dx,
      tensor,
      level,
    );
  }
  const [x, y] = gradientDirection(tensor);
  return x * dx + y * dy < 0 ? [-x, -y] : [x, y];
}
