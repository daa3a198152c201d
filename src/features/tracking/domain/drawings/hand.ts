import { HAND_JOINTS } from "@/features/detectors/joint-names";
import type { NamedHand } from "@/features/detectors/payloads";
import { drawFigure, type Figure } from "./figures";
import type { Pen } from "./pen";

/** After the wrist come five fingers of four joints. */
const HAND: Figure = {
  joints: HAND_JOINTS,
  limbs: [1, 5, 9, 13, 17].map((at) => [
    "wrist",
    ...HAND_JOINTS.slice(at, at + 4),
  ]),
};

export function drawHand({ joints, name }: NamedHand, pen: Pen): void {
  drawFigure(HAND, joints, pen);
  pen.channel("hand", name);
}
