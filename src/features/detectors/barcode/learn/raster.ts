import type { Homography } from "@/core/geometry/homography";
import type { Plane } from "@/core/image/frame";
import { lumaAt } from "@/core/image/sampling";
import type { Raster } from "./pattern";

/** A window with less than this share of the code's contrast is one colour. */
const PLAIN_WINDOW = 0.45;

export interface RasterShape {
  readonly columns: number;
  readonly rows: number;
  /** Cells each way within which both ink and paper can be expected. */
  readonly reach: number;
  /** 2 averages out noise; 1 is quicker. */
  readonly taps: 1 | 2;
}

/**
 * Samples the middle of each cell, and scales it between the darkest and the
 * lightest cell nearby, so that shadows drop out. The ring is set to `ground`.
 */
export function sampleRaster(
  luma: Plane,
  h: Homography,
  shape: RasterShape,
  ground: number,
): Raster {
  const { columns, rows, reach } = shape;
  const levels = sampleCells(luma, h, shape);
  const [ink, paper] = twoLevels(levels);
  const lows = extremesNearby(levels, columns, reach, -1);
  const highs = extremesNearby(levels, columns, reach, 1);
  const light = new Float32Array((columns + 2) * (rows + 2)).fill(ground);
  for (let row = 0, i = 0; row < rows; row++) {
    for (let column = 0; column < columns; column++, i++) {
      const isPlain = highs[i] - lows[i] < PLAIN_WINDOW * (paper - ink);
      const low = isPlain ? ink : lows[i];
      const share =
        (levels[i] - low) / ((isPlain ? paper : highs[i]) - low || 1);
      light[(row + 1) * (columns + 2) + column + 1] =
        share < 0 ? 0 : share > 1 ? 1 : share;
    }
  }
  return { columns, rows, light };
}

function sampleCells(
  luma: Plane,
  h: Homography,
  { columns, rows, taps }: RasterShape,
): Float32Array {
  const { xu, xv, x0, yu, yv, y0, wu, wv } = h;
  const levels = new Float32Array(columns * rows);
  for (let tap = 0; tap < taps; tap++) {
    const within = taps === 1 ? 0.5 : 0.38 + 0.24 * tap;
    for (let row = 0, i = 0; row < rows; row++) {
      const v = (row + within) / rows;
      for (let column = 0; column < columns; column++, i++) {
        const u = (column + within) / columns;
        const w = wu * u + wv * v + 1;
        levels[i] += lumaAt(
          luma,
          (xu * u + xv * v + x0) / w,
          (yu * u + yv * v + y0) / w,
        );
      }
    }
  }
  return levels;
}

/** The means of the levels below and above their overall mean. */
function twoLevels(levels: Float32Array): [low: number, high: number] {
  let total = 0;
  for (let i = 0; i < levels.length; i++) total += levels[i];
  const mean = total / levels.length;
  let lowTotal = 0;
  let lowCount = 0;
  for (let i = 0; i < levels.length; i++) {
    if (levels[i] >= mean) continue;
    lowTotal += levels[i];
    lowCount++;
  }
  return [
    lowTotal / (lowCount || 1),
    (total - lowTotal) / (levels.length - lowCount),
  ];
}

/** Each cell's highest (`sign` 1) or lowest (-1) neighbour within `reach`. */
function extremesNearby(
  levels: Float32Array,
  columns: number,
  reach: number,
  sign: number,
): Float32Array {
  const count = levels.length;
  const inRow = new Float32Array(count);
  for (let i = 0; i < count; i++) {
    const column = i % columns;
    const last = i + (column + reach < columns ? reach : columns - 1 - column);
    let best = -Infinity;
    for (let j = i - (column < reach ? column : reach); j <= last; j++) {
      const level = sign * levels[j];
      if (level > best) best = level;
    }
    inRow[i] = best;
  }
  const extremes = new Float32Array(count);
  for (let i = 0; i < count; i++) {
    let best = -Infinity;
    for (let j = i - reach * columns; j <= i + reach * columns; j += columns) {
      if (j >= 0 && j < count && inRow[j] > best) best = inRow[j];
    }
    extremes[i] = sign * best;
  }
  return extremes;
}

/** Whether a cell differs from the quiet zone. */
export function isInk(
  { columns, light }: Raster,
  column: number,
  row: number,
): boolean {
  return (
    Math.abs(light[(row + 1) * (columns + 2) + column + 1] - light[0]) > 0.5
  );
}
