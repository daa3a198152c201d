// Each measure is a ratio of lengths, so distance and roll do not change it.
import { between, clamp, distance, type Point } from "@/core/geometry/shapes";
import type { Joint } from "@/features/detectors/payloads";

/** 0 at `none` and 1 at `full`. */
function share(ratio: number, none: number, full: number): number {
  return clamp((ratio - none) / (full - none), 0, 1);
}

const [
  WRIST,
  THUMB_TIP,
  INDEX_KNUCKLE,
  INDEX_TIP,
  MIDDLE_KNUCKLE,
  LITTLE_KNUCKLE,
] = [0, 4, 5, 8, 9, 17];
// A palm is about this much longer than its knuckles are wide.
const PALM_ASPECT = 1.5;
// In palm lengths. Joints lie inside the fingers, so touching tips stay apart.
const OPEN_GAP = 0.9;
const TOUCHING_GAP = 0.2;

/** 0 open, 1 thumb on index. NaN if a joint that it needs was not found. */
export function pinchOf(joints: readonly Joint[]): number {
  function span(from: number, to: number): number {
    const a = joints[from];
    const b = joints[to];
    return a.conf > 0 && b.conf > 0 ? Math.hypot(a.x - b.x, a.y - b.y) : NaN;
  }
  // A tilt shortens the palm one way, and leaves it the other.
  const palm = Math.max(
    span(WRIST, MIDDLE_KNUCKLE),
    PALM_ASPECT * span(INDEX_KNUCKLE, LITTLE_KNUCKLE),
  );
  return share(span(THUMB_TIP, INDEX_TIP) / palm, OPEN_GAP, TOUCHING_GAP);
}

/** Where each eye's points start. The subject's left is the image's right. */
export const EYES = { left: 7, right: 0 } as const;
const [PUPIL, UPPER_LIP, INNER_TOP, INNER_BOTTOM] = [6, 30, 40, 41];
// In distances between the pupils.
const SHUT_MOUTH = 0.03;
const WIDE_MOUTH = 0.6;
// An eye's height over its width.
const SHUT_EYE = 0.12;
const WIDE_EYE = 0.35;

export function mouthOpening(points: readonly Point[]): number {
  const left = points[EYES.left + PUPIL];
  const right = points[EYES.right + PUPIL];
  // The eyes are as far from the lip as from each other, also in a turned head.
  const unit = Math.max(
    distance(left, right),
    distance(between(left, right), points[UPPER_LIP]),
  );
  return share(
    distance(points[INNER_TOP], points[INNER_BOTTOM]) / unit,
    SHUT_MOUTH,
    WIDE_MOUTH,
  );
}

export function eyeOpening(points: readonly Point[], eye: number): number {
  const [outer, inner, lowerOuter, lowerInner, upperOuter, upperInner] =
    points.slice(eye, eye + PUPIL);
  const height =
    (distance(lowerOuter, upperOuter) + distance(lowerInner, upperInner)) / 2;
  return share(height / distance(outer, inner), SHUT_EYE, WIDE_EYE);
}
