import type { Point } from "@/core/geometry/shapes";
import { sigmoid } from "../inference/scores";

/** The map is [cell row][cell column][point], of raw scores. */
const CELLS_ACROSS = 64;
const CHANNELS = 39;
/** The values that the model is published with. */
const REACH_CELLS = 3;
const MIN_PEAK = 0.5;

export interface Peak {
  /** From 0 to 1 across the crop. */
  readonly u: number;
  readonly v: number;
  /** From 0 to 1. Unlike the model's other scores, it is low for a guess. */
  readonly heat: number;
}

/**
 * Torn between two places for a joint, the model gives a point between them,
 * where there is no heat. If one is where the joint just was, it is still there.
 */
export function locateJoint(
  map: Float32Array,
  channel: number,
  given: Point,
  last: Point | undefined,
): Peak {
  const peak = peakNear(map, channel, given);
  if (peak.heat >= MIN_PEAK || !last) return peak;
  const stayed = peakNear(map, channel, last);
  return stayed.heat >= MIN_PEAK ? stayed : peak;
}

/**
 * Moves a point to the centre of the heat around it, which is a sixth closer to
 * the truth than the point that the model gives.
 */
function peakNear(map: Float32Array, channel: number, [u, v]: Point): Peak {
  const column = Math.floor(u * CELLS_ACROSS);
  const row = Math.floor(v * CELLS_ACROSS);
  const isOnMap =
    Math.min(column, row) >= 0 && Math.max(column, row) < CELLS_ACROSS;
  if (!isOnMap) return { u, v, heat: 0 };

  const left = Math.max(0, column - REACH_CELLS);
  const right = Math.min(CELLS_ACROSS - 1, column + REACH_CELLS);
  const bottom = Math.min(CELLS_ACROSS - 1, row + REACH_CELLS);
  let total = 0;
  let sumX = 0;
  let sumY = 0;
  let heat = 0;
  for (let y = Math.max(0, row - REACH_CELLS); y <= bottom; y++) {
    for (let x = left; x <= right; x++) {
      const weight = sigmoid(map[(y * CELLS_ACROSS + x) * CHANNELS + channel]);
      total += weight;
      sumX += weight * x;
      sumY += weight * y;
      if (weight > heat) heat = weight;
    }
  }
  return heat < MIN_PEAK
    ? { u, v, heat }
    : { u: sumX / total / CELLS_ACROSS, v: sumY / total / CELLS_ACROSS, heat };
}
