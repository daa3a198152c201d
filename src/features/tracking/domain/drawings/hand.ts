import type { Hand } from "@/features/detectors/payloads";
import { drawFigure, type Figure } from "./figures";
import type { Pen } from "./pen";

const FINGERS = ["thumb", "index", "middle", "ring", "little"].map((finger) =>
  ["base", "lower", "upper", "tip"].map((joint) => `${finger} ${joint}`),
);

const HAND: Figure = {
  joints: ["wrist", ...FINGERS.flat()],
  limbs: FINGERS.map((finger) => ["wrist", ...finger]),
};

export function drawHand({ joints, side }: Hand, pen: Pen): void {
  drawFigure(HAND, joints, pen);
  pen.channel("hand", side);
}
