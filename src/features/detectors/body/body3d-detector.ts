import type { CreateDetector } from "../detector";
import { trackBodies } from "./bodies";
import { placeBody } from "./place-body";

export const createBody3dDetector: CreateDetector<"body3d"> = async ({
  engines,
}) => {
  const bodiesIn = await trackBodies(engines, "pose_landmark_full");
  return {
    process: async (frame) =>
      (await bodiesIn(frame)).map((body) => ({
        ...placeBody(body, frame),
        key: body.key,
      })),
  };
};
