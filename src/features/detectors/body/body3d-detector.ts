import type { CreateDetector } from "../detector";
import { trackBodiesInDepth } from "./bodies";
import { placeBody } from "./place-body";

export const createBody3dDetector: CreateDetector<"body3d"> = async ({
  engines,
}) => {
  const bodiesIn = await trackBodiesInDepth(engines);
  return {
    process: async (frame) =>
      (await bodiesIn(frame)).map((body) => ({
        ...placeBody(body, frame),
        key: body.key,
      })),
  };
};
