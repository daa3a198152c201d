import type { CreateDetector } from "../detector";
import { jointAt } from "../inference/joints";
import { followBodies } from "./bodies";
import { COCO_POINTS } from "./body-points";

export const createBody2dDetector: CreateDetector<"body2d"> = async (
  context,
) => {
  const bodiesIn = await context.shared(followBodies);
  return {
    process: async (frame) =>
      (await bodiesIn(frame)).map(({ conf, points, visibility }) => ({
        conf,
        joints: COCO_POINTS.map((index) =>
          jointAt(points[index], visibility[index], frame),
        ),
      })),
  };
};
