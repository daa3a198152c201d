import { type Homography, project } from "@/core/geometry/homography";
import { isInFrame, type Point } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import { lumaAt } from "@/core/image/sampling";
import type { DecodedCode } from "../decoded-code";
import { LINEAR_FORMATS } from "../formats";
import { type ScanEdge, scanEdges } from "../probe/scan-line";

/** Shares of a code's length by which a reader usually misses its ends, and at worst. */
export const READER_ERROR = 0.04;
const LOOSE_END = 0.15;

/** A bar that is darker than the quiet zone by this much is no noise. */
const FAINT_LEVELS = 10;
/** A narrow bar, and the widest space before it. */
const OUTER_BAR_MODULES = 4.5;

/** A line across the bars, with 0 and 1 where the reader has their ends. */
export interface Scan {
  readonly line: Homography;
  readonly edges: readonly ScanEdge[];
  readonly module: number;
}

/** Where on the line the first bar starts, and the last one ends. */
export function outerEdges(
  luma: Plane,
  code: DecodedCode,
  scan: Scan,
): [start: number, end: number] {
  const polarity = code.inverted ? -1 : 1;
  const stop =
    code.format === "PDF417" &&
    stopPatternEnd(luma, scan.line, scan.module, polarity);
  return [
    outerEdge(luma, code, scan, -1),
    stop || outerEdge(luma, code, scan, 1),
  ];
}

function outerEdge(
  luma: Plane,
  { format, inverted }: DecodedCode,
  { line, edges, module }: Scan,
  side: number,
): number {
  const rise = inverted ? -side : side;
  const end = (side + 1) / 2;
  if (!LINEAR_FORMATS.includes(format))
    return nearestEdge(edges, end, rise, READER_ERROR);

  let at = nearestEdge(edges, end, rise, LOOSE_END);
  // Blur or the frame's edge can hide an outer bar from the scan, though the reader saw it.
  const beyond = project(line, end + side * 0.7 * module, 0);
  const paperAt = (point: Point): number =>
    rise * side * lumaAt(luma, point[0], point[1]);
  const bar = paperAt(project(line, end - side * 0.25 * module, 0));
  const space = paperAt(project(line, at + side * 0.4 * module, 0));
  const isHidden =
    space > bar &&
    (!isInFrame(beyond, luma) || paperAt(beyond) - bar > FAINT_LEVELS);
  const shortModules = (side * (end - at)) / module;
  if (isHidden && shortModules > 0.9 && shortModules < OUTER_BAR_MODULES)
    at = end;
  if (!format.startsWith("GS1DataBar")) return at;

  // Readers leave out DataBar's guard: one more narrow space and bar.
  const guardEnd = at + side * 2 * module;
  const found = nearestEdge(edges, guardEnd, rise, 0.6 * module);
  return found === guardEnd ? at : found;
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

/** `to` itself, if none is `within` reach. */
function nearestEdge(
  edges: readonly ScanEdge[],
  to: number,
  rise: number,
  within: number,
): number {
  let nearest = Infinity;
  for (const edge of edges) {
    if (edge.rise === rise && Math.abs(edge.at - to) < Math.abs(nearest - to))
      nearest = edge.at;
  }
  return Math.abs(nearest - to) < within ? nearest : to;
}
