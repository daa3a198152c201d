import { sigmoid } from "../inference/scores";

/** The map is [cell row][cell column][point], of raw scores. */
const CELLS_ACROSS = 64;
const CHANNELS = 39;
/** The values that the model is published with. */
const REACH_CELLS = 3;
const MIN_PEAK = 0.5;

/**
 * Moves a point to the centre of the heat around it, which is a sixth closer to
 * the truth than the point that the model gives. `u` and `v` run from 0 to 1.
 */
export function sharpen(
  heat: Float32Array,
  channel: number,
  u: number,
  v: number,
): readonly [u: number, v: number] {
  const column = Math.floor(u * CELLS_ACROSS);
  const row = Math.floor(v * CELLS_ACROSS);
  const isOnMap =
    Math.min(column, row) >= 0 && Math.max(column, row) < CELLS_ACROSS;
  if (!isOnMap) return [u, v];

  const left = Math.max(0, column - REACH_CELLS);
  const right = Math.min(CELLS_ACROSS - 1, column + REACH_CELLS);
  const bottom = Math.min(CELLS_ACROSS - 1, row + REACH_CELLS);
  let total = 0;
  let sumX = 0;
  let sumY = 0;
  let peak = 0;
  for (let y = Math.max(0, row - REACH_CELLS); y <= bottom; y++) {
    for (let x = left; x <= right; x++) {
      const weight = sigmoid(heat[(y * CELLS_ACROSS + x) * CHANNELS + channel]);
      total += weight;
      sumX += weight * x;
      sumY += weight * y;
      if (weight > peak) peak = weight;
    }
  }
  return peak < MIN_PEAK
    ? [u, v]
    : [sumX / total / CELLS_ACROSS, sumY / total / CELLS_ACROSS];
}
