import { pointInRegion, quadOf, type Region } from "@/core/geometry/region";
import { boundsOf, clamp, stepped, turn } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import type { StructureTensor } from "@/core/image/sampling";
import type { CodeFormat, CodeRequest } from "../../backends/code-reader";
import { BAR_SQUASH, linesThrough, turnedCrop } from "../crops";
import {
  BARRED_FORMATS,
  LINEAR_FORMATS,
  ROW_FORMATS,
  STACKED_FORMATS,
} from "../formats";
import { narrowWidth } from "../probe/scan-line";
import type { Cell, CellGrid } from "./cell-grid";
import { findBars, STACKED_SHARE } from "./find-bars";
import { type Candidate, grow, oneWayEnergy, type Patch } from "./patches";

/** A patch takes in cells down to this share of the energy of the one it grew from. */
const GROWTH_SHARE = 0.15;

/** Within 12° of level or upright, rows of the frame itself cross most codes. A tall one can lean twice as far. */
const SQUARE_ON_SLOPES = [0.21, 0.45] as const;

/** Rows would leave less of the energy to run one way. */
const ONE_ROW_SHARE = 0.85;
/** Noise in dim light can leave one row no more than this. */
const NOISY_ROW_SHARE = 0.65;
const STRIP_MODULES = 16;

/** The part of a cell's energy that runs the patch's way; negative if across it. */
function energyAlong(patch: StructureTensor, cell: StructureTensor): number {
  return (
    ((patch.xx - patch.yy) * (cell.xx - cell.yy) + 4 * patch.xy * cell.xy) /
    oneWayEnergy(patch)
  );
}

/** The cells around the seed whose edges run its way. */
export function growBars(
  grid: CellGrid,
  seed: Cell,
  isFree: (cell: Cell) => boolean,
): Patch {
  const leastEnergy = GROWTH_SHARE * oneWayEnergy(seed);
  const belongs = (cell: Cell, patch: Patch): boolean =>
    isFree(cell) &&
    energyAlong(patch, cell) >
      Math.max(leastEnergy, STACKED_SHARE * (cell.xx + cell.yy));
  return grow(grid, seed, belongs, Infinity);
}

/** Crops in which the patch's bars stand upright, if it has enough of them for a code. */
export function barCandidate(
  luma: Plane,
  patch: Patch,
  cellPx: number,
): Candidate | undefined {
  const found = findBars(luma, patch, cellPx);
  if (!found) return undefined;
  const { rough, line, bars, share, barShare } = found;
  const { angleRad } = line;
  const first = bars[0].at;
  const last = bars[bars.length - 1].at;
  const modulePx = narrowWidth([bars]) * line.width;
  const middle = pointInRegion(line, (first + last) / 2, 0.5);
  const width =
    Math.max(rough.width, (last - first) * line.width) + 32 * modulePx;
  const down = turn([0, 1], angleRad);
  const asidePx =
    (rough.centreX - line.centreX) * down[0] +
    (rough.centreY - line.centreY) * down[1];
  const [centreX, centreY] = stepped(middle, down, asidePx);
  const whole = {
    centreX,
    centreY,
    width,
    height: Math.min(rough.height + cellPx, 1.5 * width),
    angleRad,
  };
  const strip = {
    ...whole,
    centreX: middle[0],
    centreY: middle[1],
    height: STRIP_MODULES * modulePx,
  };

  const plain = { formats: LINEAR_FORMATS, inverted: false, thorough: true };
  const linear = (region: Region): CodeRequest => ({
    ...turnedCrop(region, modulePx, BAR_SQUASH),
    ...plain,
    evenLight: true,
  });
  const stacked = {
    ...turnedCrop(whole, modulePx),
    ...plain,
    formats: ROW_FORMATS,
  };
  const tangent = Math.abs(Math.tan(angleRad));
  const slope = Math.min(tangent, 1 / tangent);
  const aspect = (rough.height - cellPx) / rough.width;
  const isSquareOn = slope < clamp(aspect, ...SQUARE_ON_SLOPES);
  const lines =
    isSquareOn &&
    linesThrough(
      luma,
      boundsOf(quadOf({ ...whole, width: rough.width })),
      angleRad,
    );
  const asWhole = (formats: readonly CodeFormat[]): CodeRequest[] =>
    lines ? [{ ...lines, ...plain, formats }] : [];
  // A PDF417's start pattern passes for one row, and soft or banded bars for several.
  const isOneRow = barShare > ONE_ROW_SHARE;
  const mayBeOneRow = barShare > NOISY_ROW_SHARE;
  const requests = isOneRow
    ? [linear(whole), ...asWhole(BARRED_FORMATS)]
    : [
        linear(strip),
        ...asWhole(mayBeOneRow ? BARRED_FORMATS : STACKED_FORMATS),
      ];
  const fallbacks = [
    ...(mayBeOneRow ? [] : asWhole(LINEAR_FORMATS)),
    { ...linear(strip), inverted: true },
  ];
  (slope < SQUARE_ON_SLOPES[0] ? fallbacks : requests).push(stacked);
  if (share <= ONE_ROW_SHARE)
    fallbacks.push(
      { ...stacked, inverted: true },
      { ...stacked, evenLight: true },
    );
  const likeness =
    (isOneRow ? 2 : 0.6 + 1.3 * barShare) * Math.min(1, bars.length / 30);
  return { kind: "bars", likeness, requests, fallbacks };
}
