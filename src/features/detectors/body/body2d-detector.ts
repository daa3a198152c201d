import type { CreateDetector } from "../detector";
import { jointAt } from "../inference/joints";
import { trackBodies } from "./bodies";
import { COCO_POINTS } from "./body-points";

export const createBody2dDetector: CreateDetector<"body2d"> = async ({
  engines,
}) => {
  const bodiesIn = await trackBodies(engines, "pose_landmark_lite");
  return {
    process: async (frame) =>
      (await bodiesIn(frame)).map(
        ({ key, conf, points, visibility, found }) => ({
          key,
          conf,
          joints: COCO_POINTS.map((index) =>
            jointAt(points[index], found[index] ? visibility[index] : 0, frame),
          ),
        }),
      ),
  };
};
