import type { CreateDetector } from "../detector";
import { jointAt } from "../inference/joints";
import { HandSides } from "./hand-sides";
import { LANDMARKS, trackHands } from "./hands";

export const createHandDetector: CreateDetector<"hand"> = async ({
  engines,
}) => {
  const handsIn = await trackHands(engines);
  const handSides = new HandSides(await engines.model(LANDMARKS.name));
  return {
    async process(frame) {
      const hands = await handsIn(frame);
      const sides = await handSides.tell(frame, hands);
      // The model rates the hand as a whole, so its joints share one confidence.
      return hands.map(({ key, conf, points }, at) => ({
        key,
        side: sides[at],
        conf,
        joints: points.map((point) => jointAt(point, conf, frame)),
      }));
    },
  };
};
