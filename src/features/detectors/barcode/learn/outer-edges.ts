import { type Homography, project } from "@/core/geometry/homography";
import { isInFrame, type Point } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import { lumaAt } from "@/core/image/sampling";
import type { DecodedCode } from "../decoded-code";
import { LINEAR_FORMATS } from "../formats";
import { READER_ERROR, type ScanEdge } from "../probe/scan-line";
import { stopPatternEnd } from "./pdf417-guards";

/** The share of a code's length by which a reader misses its ends at worst. */
const LOOSE_END = 0.15;

/** A bar that is darker than the quiet zone by this much is no noise. */
const FAINT_LEVELS = 10;
/** Blur can merge a run of narrow bars this long. */
const OUTER_BAR_MODULES = 11;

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
    code.format === "PDF417" && stopPatternEnd(luma, scan.line, polarity);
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

  if (format.startsWith("GS1DataBar")) {
    // Readers may leave out DataBar's guard: one more narrow space and bar.
    const inner = nearestEdge(
      edges,
      end,
      rise,
      Math.min(2 * module, READER_ERROR / 2),
    );
    const guardEnd = inner + side * 2 * module;
    const found = nearestEdge(edges, guardEnd, rise, 0.6 * module);
    return found === guardEnd ? inner : found;
  }

  const at = nearestEdge(edges, end, rise, LOOSE_END);
  // Blur or the frame's edge can hide an outer bar from the scan, though the reader saw it.
  const beyond = project(line, end + side * 0.7 * module, 0);
  const paperAt = (point: Point): number =>
    rise * side * lumaAt(luma, point[0], point[1]);
  const bar = paperAt(project(line, end - side * 0.25 * module, 0));
  const space = paperAt(project(line, at + side * 0.4 * module, 0));
  const isHidden = isInFrame(beyond, luma)
    ? paperAt(beyond) - bar > FAINT_LEVELS
    : space > bar;
  const shortModules = (side * (end - at)) / module;
  return isHidden && shortModules > 0.6 && shortModules < OUTER_BAR_MODULES
    ? end
    : at;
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
