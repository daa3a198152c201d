import { between, type Point } from "@/core/geometry/shapes";

/** Indices into the 33 points of MediaPipe's pose model. */
export const BODY = {
  nose: 0,
  leftEye: 2,
  rightEye: 5,
  leftEar: 7,
  rightEar: 8,
  leftShoulder: 11,
  rightShoulder: 12,
  leftElbow: 13,
  rightElbow: 14,
  leftWrist: 15,
  rightWrist: 16,
  leftHip: 23,
  rightHip: 24,
  leftKnee: 25,
  rightKnee: 26,
  leftAnkle: 27,
  rightAnkle: 28,
} as const;

export const BODY_POINT_COUNT = 33;

/** The 17 joints of `/poses/arr`, which `BODY` lists in COCO's order. */
export const COCO_POINTS: readonly number[] = Object.values(BODY);

export function neckOf(points: readonly Point[]): Point {
  return between(points[BODY.leftShoulder], points[BODY.rightShoulder]);
}

export function hipsOf(points: readonly Point[]): Point {
  return between(points[BODY.leftHip], points[BODY.rightHip]);
}

/** After the nose come three points of each eye, then pairs of left and right. */
export function otherSide(index: number): number {
  if (index === BODY.nose || index >= BODY_POINT_COUNT) return index;
  if (index < BODY.leftEar) return index <= 3 ? index + 3 : index - 3;
  return index % 2 === 1 ? index + 1 : index - 1;
}
