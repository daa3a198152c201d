import type { Bounds } from "@/core/geometry/shapes";

/** Letters on one line differ by this share of their height: round ones overshoot. */
const TOLERANCE = 0.07;
/** Even two letters of unlike height do not mislead by more. */
const MAX_TURN_RAD = 0.5;
const STEP_RAD = 0.02;

/**
 * The angle at which most marks share a baseline or a top line, as letters do.
 * Where several are as good, as for "Go", it is the one nearest to level.
 * `cropRad` is the angle that the marks' own axes have in the frame.
 */
export function baselineAngle(
  marks: readonly Bounds[],
  cropRad: number,
): number {
  const height = Math.max(...marks.map(({ h }) => h));
  const tolerance = TOLERANCE * height;
  const xs = marks.map(({ x, w }) => x + w / 2);
  const lines = [marks.map(({ y }) => y), marks.map(({ y, h }) => y + h)];

  function alignment(slope: number): number {
    let score = 0;
    for (const ys of lines) {
      for (let a = 1; a < xs.length; a++) {
        for (let b = 0; b < a; b++) {
          const off = (ys[a] - ys[b] - slope * (xs[a] - xs[b])) / tolerance;
          score += 1 / (1 + off * off);
        }
      }
    }
    return score;
  }

  // At a greater angle, the ends of the row would not be side by side.
  const mostRad = Math.min(MAX_TURN_RAD, height / (xs[xs.length - 1] - xs[0]));
  const steps = Math.round(mostRad / STEP_RAD);
  let best = { angleRad: 0, score: -Infinity };
  for (let step = -steps; step <= steps; step++) {
    const angleRad = step * STEP_RAD;
    const score =
      alignment(Math.tan(angleRad)) + 0.5 * Math.cos(2 * (cropRad + angleRad));
    if (score > best.score) best = { angleRad, score };
  }
  return best.angleRad;
}
