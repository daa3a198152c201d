import type { CreateDetector } from "../detector";
import { jointAt } from "../inference/joints";
import { trackBodies } from "./bodies";
import { COCO_POINTS } from "./body-points";

export const createBody2dDetector: CreateDetector<"body2d"> = async (
  context,
) => {
  const bodiesIn = await context.shared(trackBodies);
  return {
    process: async (frame) =>
      (await bodiesIn(frame)).map(({ key, conf, points, visibility }) => ({
        key,
        conf,
        joints: COCO_POINTS.map((index) =>
          jointAt(points[index], visibility[index], frame),
        ),
      })),
  };
};
