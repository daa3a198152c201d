import { homographyOf } from "@/core/geometry/homography";
import { quadOf, type Region } from "@/core/geometry/region";
import { boundsOf, type Point } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import {
  gradientDirection,
  addGradient,
  type StructureTensor,
  scatterU,
  scatterV,
} from "@/core/image/sampling";
import { isBanded } from "../probe/light-bands";
import { narrowWidth, type ScanEdge, scanEdges } from "../probe/scan-line";
import { centreOfCell, oneWayShare, type Patch } from "./patches";

/** A patch may be a small part of its code. The scan for the rest reaches this far each way, at least. */
const SCAN_CELLS = 7;

/** The narrowest MicroPDF417 has 22 edges, of which blur may hide some. */
const LEAST_EDGES = 19;
/** PDF417's start bar is eight modules wide; a wider gap is not within a code. */
const WIDEST_GAP_MODULES = 10;

/** Blinds and grilles have one width of bar. A code has some at least this much wider. */
const WIDE_RATIO = 1.6;

/** One band of light has two edges. */
const BAND_STEPS = 2;

/** Of a stacked code's energy, at least this share runs across its bars. */
export const STACKED_SHARE = 0.35;

interface FoundBars {
  /** The patch. */
  readonly rough: Region;
  /** Square to the bars. */
  readonly line: Region;
  readonly bars: readonly ScanEdge[];
  /** Of the energy, that which runs one way: of all, and of all but what bands of light could make. */
  readonly share: number;
  readonly barShare: number;
}

/** Scans across the patch for a run of bars that could be a code's. */
export function findBars(
  luma: Plane,
  patch: Patch,
  cellPx: number,
): FoundBars | undefined {
  const direction = gradientDirection(patch);
  // Bands of light have stronger edges than the level code that they cross.
  const directions: Point[] =
    Math.abs(direction[0]) < 0.15 ? [direction, [1, 0]] : [direction];
  const [seedX, seedY] = centreOfCell(patch.cells[0], cellPx);
  for (const across of directions) {
    const rough = regionOf(patch, across, cellPx);
    const width = 2 * Math.max(rough.width + 2 * cellPx, SCAN_CELLS * cellPx);
    // The middle of a patch of several codes may lie between them.
    const places =
      patch.cells.length > 8
        ? [rough, { ...rough, centreX: seedX, centreY: seedY }]
        : [rough];
    const place = places.find((region) =>
      barsAcross(luma, { ...region, width }),
    );
    if (!place) continue;

    const [tensor, barTensor] = denseTensors(luma, {
      ...place,
      height: Math.min(place.height, 3 * cellPx),
    });
    const barShare = oneWayShare(barTensor);
    const [x, y] = gradientDirection(barTensor);
    const line = { ...place, width, angleRad: Math.atan2(y, x) };
    const bars = barShare > STACKED_SHARE && barsAcross(luma, line);
    if (bars)
      return { rough, line, bars, share: oneWayShare(tensor), barShare };
  }
  return undefined;
}

/** Centred on the patch's energy, which lies on the code rather than on its card's rim. */
function regionOf(
  { cells, xx, yy }: Patch,
  [cos, sin]: Point,
  cellPx: number,
): Region {
  let centreX = 0;
  let centreY = 0;
  for (const cell of cells) {
    const share = (cell.xx + cell.yy) / (xx + yy);
    centreX += share * (cell.column + 0.5) * cellPx;
    centreY += share * (cell.row + 0.5) * cellPx;
  }
  const { w, h } = boundsOf(
    cells.map(({ column, row }) => [
      column * cos + row * sin,
      row * cos - column * sin,
    ]),
  );
  return {
    centreX,
    centreY,
    width: (w + 1) * cellPx,
    height: (h + 1) * cellPx,
    angleRad: Math.atan2(sin, cos),
  };
}

/**
 * PDF417 is read only within a few degrees, which the texture map's probes are
 * too few for. Gives the tensor of all edges, and that of those that may be bars.
 */
function denseTensors(
  luma: Plane,
  region: Region,
): [all: StructureTensor, bars: StructureTensor] {
  const { centreX, centreY, width, height, angleRad } = region;
  const bars = { xx: 0, xy: 0, yy: 0 };
  const bands = { xx: 0, xy: 0, yy: 0 };
  const cos = Math.cos(angleRad);
  const sin = Math.sin(angleRad);
  for (let i = 0; i < 300; i++) {
    const along = (scatterU(i) - 0.5) * 0.8 * width;
    const across = (scatterV(i) - 0.5) * 0.5 * height;
    addGradient(
      luma,
      centreX + along * cos - across * sin,
      centreY + along * sin + across * cos,
      bars,
      bands,
    );
  }
  const all = {
    xx: bars.xx + bands.xx,
    xy: bars.xy + bands.xy,
    yy: bars.yy + bands.yy,
  };
  const isCrossed =
    Math.abs(cos) > Math.SQRT1_2 &&
    bands.yy > bars.xx / 10 &&
    isBanded(luma, quadOf({ ...region, height: 1.5 * height }), 1, BAND_STEPS);
  return [all, isCrossed ? bars : all];
}

/** The unbroken run of edges through the region's middle, if it could be a code's. */
function barsAcross(luma: Plane, region: Region): ScanEdge[] | undefined {
  const edges = scanEdges(luma, homographyOf(quadOf(region)), 0, 0.5, 0);
  const module = narrowWidth([edges]);
  const widestGap = WIDEST_GAP_MODULES * module;
  let first = Math.max(
    0,
    edges.findIndex(({ at }) => at > 0.5),
  );
  let last = first;
  while (first > 0 && edges[first].at - edges[first - 1].at < widestGap)
    first--;
  while (
    last + 1 < edges.length &&
    edges[last + 1].at - edges[last].at < widestGap
  )
    last++;
  const run = edges.slice(first, last + 1);
  const wide = run.filter(
    ({ at }, i) => i > 0 && at - run[i - 1].at > WIDE_RATIO * module,
  );
  return run.length >= LEAST_EDGES && wide.length > run.length / 10
    ? run
    : undefined;
}
