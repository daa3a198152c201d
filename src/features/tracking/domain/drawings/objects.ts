import type { Animals, Box } from "@/features/detectors/payloads";
import { drawBox, drawFigure, figure, topCentre } from "./figures";
import type { Pen } from "./pen";

// prettier-ignore
const ANIMAL = figure(
  [
    "nose", "L eye", "R eye",
    "L ear top", "L ear middle", "L ear bottom",
    "R ear top", "R ear middle", "R ear bottom",
    "neck",
    "LF elbow", "LF knee", "LF paw", "RF elbow", "RF knee", "RF paw",
    "LB elbow", "LB knee", "LB paw", "RB elbow", "RB knee", "RB paw",
    "tail top", "tail middle", "tail bottom",
  ],
  [
    ["nose", "L eye", "L ear bottom", "L ear middle", "L ear top"],
    ["nose", "R eye", "R ear bottom", "R ear middle", "R ear top"],
    ["nose", "neck", "tail bottom", "tail middle", "tail top"],
    ["neck", "LF elbow", "LF knee", "LF paw"],
    ["neck", "RF elbow", "RF knee", "RF paw"],
    ["tail bottom", "LB elbow", "LB knee", "LB paw"],
    ["tail bottom", "RB elbow", "RB knee", "RB paw"],
  ],
);

export function drawAnimals({ boxes, poses }: Animals, pen: Pen): void {
  for (const { box, species } of boxes) {
    drawBox(box, pen);
    pen.caption(topCentre(box), species);
  }
  for (const { joints } of poses) drawFigure(ANIMAL, joints, pen);
}

export function drawHumans(humans: readonly Box[], pen: Pen): void {
  humans.forEach((box, index) => {
    drawBox(box, pen);
    pen.label(topCentre(box), `${index} human`);
  });
}
