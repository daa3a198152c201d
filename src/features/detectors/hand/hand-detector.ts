import type { CreateDetector } from "../detector";
import { jointAt } from "../inference/joints";
import { trackHands } from "./hands";

export const createHandDetector: CreateDetector<"hand"> = async ({
  engines,
}) => {
  const handsIn = await trackHands(engines);
  return {
    // The model rates the hand as a whole, so its joints share one confidence.
    process: async (frame) =>
      (await handsIn(frame)).map(({ key, conf, points, rightness }) => ({
        key,
        side: rightness > 0 ? "right" : "left",
        conf,
        joints: points.map((point) => jointAt(point, conf, frame)),
      })),
  };
};
