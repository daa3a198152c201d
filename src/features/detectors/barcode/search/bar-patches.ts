import { homographyOf, UNIT_SQUARE } from "@/core/geometry/homography";
import { mapQuad } from "@/core/geometry/quad";
import { pointInRegion, type Region } from "@/core/geometry/region";
import { boundsOf, type Point } from "@/core/geometry/shapes";
import type { Crop } from "@/core/image/crop";
import type { Plane } from "@/core/image/frame";
import {
  gradientDirection,
  addGradient,
  type StructureTensor,
  scatterU,
  scatterV,
} from "@/core/image/sampling";
import type { CodeFormat } from "../../backends/code-reader";
import { turnedCrop } from "../crops";
import { BARRED_FORMATS, LINEAR_FORMATS } from "../formats";
import { narrowWidth, type ScanEdge, scanEdges } from "../probe/scan-line";
import type { Cell, ChangeGrid } from "./change-grid";

/** Neighbouring cells whose edges run the same way. */
export interface BarPatch extends StructureTensor {
  readonly cells: readonly Cell[];
}

/** Sensor noise and soft texture stay below this; see `oneWayEnergy`. */
const LEAST_ENERGY = 5000;
/** A patch takes in cells down to this share of the one it grew from. */
const GROWTH_SHARE = 0.15;
const LEAST_CELLS = 3;

/** The narrowest MicroPDF417 has 22 edges, of which blur may hide some. */
const LEAST_EDGES = 19;
/** PDF417's start bar is eight modules wide; a wider gap is not within a code. */
const WIDEST_GAP_MODULES = 10;

/** Rows would put more energy across the bars than this leaves. Without them a strip will do. */
const ONE_ROW_SHARE = 0.9;
const STRIP_MODULES = 12;

/** The part of a structure tensor's energy that runs one way. */
function oneWayEnergy({ xx, xy, yy }: StructureTensor): number {
  return Math.sqrt((xx - yy) * (xx - yy) + 4 * xy * xy);
}

/** The part of a cell's energy that runs the patch's way; negative if across it. */
function energyAlong(patch: StructureTensor, cell: StructureTensor): number {
  return (
    ((patch.xx - patch.yy) * (cell.xx - cell.yy) + 4 * patch.xy * cell.xy) /
    oneWayEnergy(patch)
  );
}

/** Patches that hold a wanted cell and may be bars, the boldest first. */
export function findBarPatches(
  grid: ChangeGrid,
  frameNumber: number,
  isWanted: (cell: Cell) => boolean,
): BarPatch[] {
  const taken = new Set<Cell>();
  const isFree = (cell: Cell): boolean =>
    cell.coveredAt !== frameNumber && !taken.has(cell);
  const seeds = grid.cells
    .filter((cell) => cell.xx + cell.yy > LEAST_ENERGY && isWanted(cell))
    .map((cell) => ({ cell, energy: oneWayEnergy(cell) }))
    .filter(({ energy }) => energy > LEAST_ENERGY)
    .sort((a, b) => b.energy - a.energy);
  const patches: BarPatch[] = [];
  for (const { cell, energy } of seeds) {
    if (!isFree(cell)) continue;
    const patch = grow(grid, cell, GROWTH_SHARE * energy, isFree);
    for (const member of patch.cells) taken.add(member);
    if (patch.cells.length >= LEAST_CELLS) patches.push(patch);
  }
  return patches.sort((a, b) => oneWayEnergy(b) - oneWayEnergy(a));
}

function grow(
  { cells: all, columns, rows }: ChangeGrid,
  seed: Cell,
  leastEnergy: number,
  isFree: (cell: Cell) => boolean,
): BarPatch {
  const patch = { cells: [seed], xx: seed.xx, xy: seed.xy, yy: seed.yy };
  const members = new Set(patch.cells);
  for (let i = 0; i < patch.cells.length; i++) {
    const from = patch.cells[i];
    for (
      let row = Math.max(0, from.row - 1);
      row <= from.row + 1 && row < rows;
      row++
    ) {
      for (
        let column = Math.max(0, from.column - 1);
        column <= from.column + 1 && column < columns;
        column++
      ) {
        const cell = all[row * columns + column];
        const total = cell.xx + cell.yy;
        if (total < leastEnergy || members.has(cell) || !isFree(cell)) continue;
        // PDF417's rows leave only about half of its energy running one way.
        if (energyAlong(patch, cell) < Math.max(leastEnergy, 0.35 * total))
          continue;
        members.add(cell);
        patch.cells.push(cell);
        patch.xx += cell.xx;
        patch.xy += cell.xy;
        patch.yy += cell.yy;
      }
    }
  }
  return patch;
}

export interface BarCrop extends Crop {
  readonly formats: readonly CodeFormat[];
}

/** A crop in which the patch's bars stand upright, if it has enough of them for a code. */
export function straighten(
  luma: Plane,
  patch: BarPatch,
  cellPx: number,
): BarCrop | undefined {
  const rough = regionOf(patch, gradientDirection(patch), cellPx);
  const region = { ...rough, width: 2 * rough.width + 4 * cellPx };
  if (barsAcross(luma, region).length < LEAST_EDGES) return undefined;

  const tensor = denseTensor(luma, rough);
  const [x, y] = gradientDirection(tensor);
  const level = { ...region, angleRad: Math.atan2(y, x) };
  const bars = barsAcross(luma, level);
  if (bars.length < LEAST_EDGES) return undefined;
  const first = bars[0].at;
  const last = bars[bars.length - 1].at;
  const modulePx = narrowWidth([bars]) * level.width;
  const [centreX, centreY] = pointInRegion(level, (first + last) / 2, 0.5);
  const width =
    Math.max(rough.width, (last - first) * level.width) + 28 * modulePx;
  const isOneRow =
    oneWayEnergy(tensor) > ONE_ROW_SHARE * (tensor.xx + tensor.yy);
  const height = isOneRow
    ? STRIP_MODULES * modulePx
    : Math.min(rough.height + cellPx, width);
  return {
    ...turnedCrop(
      { centreX, centreY, width, height, angleRad: level.angleRad },
      modulePx,
    ),
    formats: isOneRow ? LINEAR_FORMATS : BARRED_FORMATS,
  };
}

/** Centred on the patch's energy, which lies on the code rather than on its card's rim. */
function regionOf(
  { cells, xx, yy }: BarPatch,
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

/** PDF417 is read only within a few degrees, which the change grid's probes are too few for. */
function denseTensor(
  luma: Plane,
  { centreX, centreY, width, height, angleRad }: Region,
): StructureTensor {
  const tensor = { xx: 0, xy: 0, yy: 0 };
  const cos = Math.cos(angleRad);
  const sin = Math.sin(angleRad);
  for (let i = 0; i < 600; i++) {
    const along = (scatterU(i) - 0.5) * 0.8 * width;
    const across = (scatterV(i) - 0.5) * 0.4 * height;
    addGradient(
      luma,
      centreX + along * cos - across * sin,
      centreY + along * sin + across * cos,
      tensor,
    );
  }
  return tensor;
}

/** The unbroken run of edges through the region's middle. */
function barsAcross(luma: Plane, region: Region): ScanEdge[] {
  const quad = mapQuad(UNIT_SQUARE, ([u, v]) => pointInRegion(region, u, v));
  const edges = scanEdges(luma, homographyOf(quad), 0, 0.5, 0);
  const widestGap = WIDEST_GAP_MODULES * narrowWidth([edges]);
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
  return edges.slice(first, last + 1);
}
