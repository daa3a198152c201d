import type { Point } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import type { CreateDetector } from "../detector";
import { trackFaces, type FaceMesh } from "./faces";
import {
  AFTER_THE_EYES,
  eyeOutline,
  LEFT_EYE,
  RIGHT_EYE,
  type Eye,
} from "./mesh-points";
import { findPupil } from "./pupil";

export const createFaceLandmarksDetector: CreateDetector<
  "faceLandmarks"
> = async (context) => {
  const facesIn = await context.shared(trackFaces);
  return {
    process: async (frame) =>
      (await facesIn(frame)).map((face) => ({
        key: face.key,
        conf: face.conf,
        points: [
          ...eyePoints(face, LEFT_EYE, frame.luma),
          ...eyePoints(face, RIGHT_EYE, frame.luma),
          ...AFTER_THE_EYES.map(face.point),
        ],
      })),
  };
};

function eyePoints({ point }: FaceMesh, eye: Eye, luma: Plane): Point[] {
  return [
    ...eyeOutline(eye).map(point),
    findPupil(luma, eye.upperLid.map(point), eye.lowerLid.map(point)),
  ];
}
