import { homographyOf } from "@/core/geometry/homography";
import { largestMove } from "@/core/geometry/quad";
import type { Quad } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import type { DecodedCode } from "../decoded-code";
import { fitEdges } from "../follow/edge-fit";
import { withClearEdges } from "../follow/edge-probes";
import { STACKED_FORMATS } from "../formats";
import { type GridSize, likelyGridSizes } from "./grid-size";
import {
  type PatternEdge,
  modulePxOf,
  MOST_EDGES,
  type Pattern,
  type Raster,
  spreadOut,
} from "./pattern";
import { isInk, sampleRaster } from "./raster";

export interface Learnt {
  readonly pattern: Pattern;
  readonly quad: Quad;
}

/** Modules are sampled and the grid fitted to them in turn, until it rests. */
const MOST_ROUNDS = 4;
const RESTING_MODULES = 0.2;

/** Edges scatter by 0.29 modules about a wrong grid, and far less about the right one. */
const MOST_SCATTER_MODULES = 0.17;
const LEAST_CLEAR_SHARE = 0.85;

/** The weakest error correction still changes eight codewords with the payload. */
const TWIN_EDGES = 36;

/**
 * A stack may have any number of rows, and a QR code's corner looks like a
 * Micro QR code. Only the quiet zone shows that such a grid is the whole.
 */
const OPEN_ENDED_FORMATS = [...STACKED_FORMATS, "MicroQR"];

/** Recovers a 2D code's modules from the picture, and with them its true corners. */
export function learnGrid(luma: Plane, code: DecodedCode): Learnt | undefined {
  for (const size of likelyGridSizes(luma, code.format, code.quad)) {
    const learnt = fitGrid(luma, code, size);
    if (learnt) return learnt;
  }
  return undefined;
}

function fitGrid(
  luma: Plane,
  code: DecodedCode,
  size: GridSize,
): Learnt | undefined {
  const taps = size.columns * size.rows < 2500 ? 2 : 1;
  let { quad } = code;
  for (let round = 0; round < MOST_ROUNDS; round++) {
    const raster = sampleRaster(
      luma,
      homographyOf(quad),
      { ...size, reach: 2, taps },
      code.inverted ? 0 : 1,
    );
    const pattern = patternOf(raster);
    const fit = fitEdges(luma, pattern, quad);
    if (!fit) return undefined;
    const moved = largestMove(quad, fit.quad) / modulePxOf(pattern, quad);
    quad = fit.quad;
    if (moved > RESTING_MODULES) continue;

    const clear = withClearEdges(luma, pattern, quad);
    const isSound =
      fit.scatterModules < MOST_SCATTER_MODULES &&
      clear.edges.length >= LEAST_CLEAR_SHARE * pattern.edges.length &&
      reachesEverySide(raster) &&
      (!OPEN_ENDED_FORMATS.includes(code.format) ||
        hasClearRim(pattern, clear));
    return isSound ? { pattern: clear, quad } : undefined;
  }
  return undefined;
}

function patternOf(raster: Raster): Pattern {
  const { columns, rows, light } = raster;
  for (let i = 0; i < light.length; i++) light[i] = light[i] > 0.5 ? 1 : 0;

  // Each edge as twice the index of the cell before it, plus 1 if it lies below that cell.
  const stride = columns + 2;
  const places: number[] = [];
  for (let i = 0; i < light.length - stride; i++) {
    if (light[i] !== light[i + 1]) places.push(2 * i);
    if (light[i] !== light[i + stride]) places.push(2 * i + 1);
  }
  const edges = spreadOut(places, MOST_EDGES).map((place): PatternEdge => {
    const cell = place >> 1;
    const column = cell % stride;
    const row = (cell - column) / stride;
    const towardLight = 0.5 - light[cell];
    return place & 1
      ? {
          u: (column - 0.5) / columns,
          v: row / rows,
          du: 0,
          dv: towardLight / rows,
        }
      : {
          u: column / columns,
          v: (row - 0.5) / rows,
          du: towardLight / columns,
          dv: 0,
        };
  });
  return {
    kind: "grid",
    moduleU: 1 / columns,
    edges,
    raster,
    contrast: 0,
    twinShare: Math.min(0.1, TWIN_EDGES / places.length),
  };
}

/** A grid that slipped by a module fits well too, but has a blank side. */
function reachesEverySide(raster: Raster): boolean {
  const { columns, rows } = raster;
  const hasInk = (length: number, at: (i: number) => boolean): boolean =>
    Array.from({ length }, (_, i) => at(i)).filter(Boolean).length >=
    0.12 * length;
  return (
    hasInk(columns, (i) => isInk(raster, i, 0)) &&
    hasInk(columns, (i) => isInk(raster, i, rows - 1)) &&
    hasInk(rows, (i) => isInk(raster, 0, i)) &&
    hasInk(rows, (i) => isInk(raster, columns - 1, i))
  );
}

function hasClearRim(all: Pattern, clear: Pattern): boolean {
  const rims = [
    ({ u }: PatternEdge) => u === 1,
    ({ v }: PatternEdge) => v === 0,
    ({ v }: PatternEdge) => v === 1,
  ];
  return rims.every(
    (isOnRim) =>
      clear.edges.filter(isOnRim).length >=
      LEAST_CLEAR_SHARE * all.edges.filter(isOnRim).length,
  );
}
