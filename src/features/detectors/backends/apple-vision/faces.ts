import type { Point, Size } from "@/core/geometry/shapes";
import { type Face, type FaceLandmarks, FIRST_JAW_POINT } from "../../payloads";
import { FACE_PITCH_SIGN, FACE_ROLL_SIGN, FACE_YAW_SIGN } from "./conventions";
import { surestFirst, toBox, toPixel } from "./coordinates";
import type { FaceObservation } from "./vision-engine";

/** Vision's 76-point constellation is the wire's order. */
const LANDMARK_COUNT = 76;

const DEGREES_PER_RADIAN = 180 / Math.PI;

/** One face, as each of the two face detectors reports it. */
export interface SeenFace {
  readonly face: Face;
  readonly landmarks: FaceLandmarks;
}

/** Leaves out faces without landmarks: every face message needs them. */
export function toFaces(
  observations: readonly FaceObservation[],
  frame: Size,
): SeenFace[] {
  return surestFirst(observations)
    .filter(({ points }) => points.length === 2 * LANDMARK_COUNT)
    .map((observation) => toFace(observation, frame));
}

function toFace(observation: FaceObservation, frame: Size): SeenFace {
  const [roll, yaw, pitch] = observation.angles;
  const points = toLandmarks(observation, frame);
  return {
    face: {
      box: toBox(observation, frame),
      rollDeg: FACE_ROLL_SIGN * roll * DEGREES_PER_RADIAN,
      yawDeg: FACE_YAW_SIGN * yaw * DEGREES_PER_RADIAN,
      pitchDeg: FACE_PITCH_SIGN * pitch * DEGREES_PER_RADIAN,
      jaw: points.slice(FIRST_JAW_POINT),
    },
    landmarks: { conf: observation.confidence, points },
  };
}

function toLandmarks({ box, points }: FaceObservation, frame: Size): Point[] {
  const [left, bottom, width, height] = box;
  return Array.from({ length: LANDMARK_COUNT }, (_, index) =>
    toPixel(
      left + points[2 * index] * width,
      bottom + points[2 * index + 1] * height,
      frame,
    ),
  );
}
