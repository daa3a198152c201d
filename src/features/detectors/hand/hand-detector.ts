import type { CreateDetector } from "../detector";
import { jointAt } from "../inference/joints";
import { followHands } from "./hands";

export const createHandDetector: CreateDetector<"hand"> = async ({
  engines,
}) => {
  const handsIn = await followHands(engines);
  return {
    // The model rates the hand as a whole, so its joints share one confidence.
    process: async (frame) =>
      (await handsIn(frame)).map(({ conf, points }) => ({
        conf,
        joints: points.map((point) => jointAt(point, conf, frame)),
      })),
  };
};
