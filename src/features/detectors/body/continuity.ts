import type { Point } from "@/core/geometry/shapes";
import { BODY, hipsOf, neckOf, otherSide } from "./body-points";
import type { Body } from "./pose-model";

/** In lengths of the spine. Narrower shoulders are side-on, and may cross over. */
const MIN_BREADTH = 0.15;
/** The model's slips are shorter. After this, the earlier frames were wrong. */
const MAX_FLIP_MS = 350;
/** As a running mean. A passer-by's arm lends a hidden wrist less than this. */
const REAPPEAR_VISIBILITY = 0.65;

/** Corrects a reading by the frame before it. */
export function continueFrom(
  last: Body,
  read: Body,
  timestampMs: number,
): Body {
  const body = undoFlip(read, last, timestampMs);
  const visibility = body.visibility.map((chance, index) =>
    last.found[index] ? chance : (last.visibility[index] + chance) / 2,
  );
  return {
    ...body,
    visibility,
    found: body.found.map(
      (isFound, index) =>
        isFound &&
        (last.found[index] || visibility[index] >= REAPPEAR_VISIBILITY),
    ),
  };
}

/**
 * From behind, the model now and then takes a back for a front, which swaps left
 * and right. Nobody turns round between two frames, so this swaps them back.
 */
function undoFlip(body: Body, last: Body, timestampMs: number): Body {
  const [before, now] = [breadth(last.points), breadth(body.points)];
  const hasFlipped =
    before * now < 0 && Math.min(Math.abs(before), Math.abs(now)) > MIN_BREADTH;
  const flippedMs = last.flippedMs ?? timestampMs;
  if (!hasFlipped || timestampMs - flippedMs > MAX_FLIP_MS) return body;

  const swap = <T>(values: readonly T[]): T[] =>
    values.map((_, index) => values[otherSide(index)]);
  return {
    ...body,
    flippedMs,
    points: swap(body.points),
    visibility: swap(body.visibility),
    found: swap(body.found),
    // The same picture shows a body's mirror image in depth.
    metres: body.metres.map((_, at) => {
      const axis = at % 3;
      const value = body.metres[3 * otherSide((at - axis) / 3) + axis];
      return axis === 2 ? -value : value;
    }),
  };
}

/** The shoulders' width across the spine: positive when facing the camera. */
function breadth(points: readonly Point[]): number {
  const [neck, hips] = [neckOf(points), hipsOf(points)];
  const [left, right] = [points[BODY.leftShoulder], points[BODY.rightShoulder]];
  const [downX, downY] = [hips[0] - neck[0], hips[1] - neck[1]];
  const across = (left[0] - right[0]) * downY - (left[1] - right[1]) * downX;
  return across / (downX * downX + downY * downY);
}
