import type { CreateDetector } from "../detector";
import { trackFaces } from "./faces";
import { headRotation } from "./head-rotation";
import { JAW } from "./mesh-points";

export const createFaceDetector: CreateDetector<"face"> = async (context) => {
  const facesIn = await context.shared(trackFaces);
  return {
    process: async (frame) =>
      (await facesIn(frame)).map((face) => ({
        key: face.key,
        box: { ...face.bounds, conf: face.conf },
        ...headRotation(face.mesh, face.cropAngleRad),
        jaw: JAW.map(face.point),
      })),
  };
};
