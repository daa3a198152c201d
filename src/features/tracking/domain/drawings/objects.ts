import type { Box, Track, Tracks } from "@/features/detectors/payloads";
import { drawBox, drawFigure, figure } from "./figures";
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

export function drawAnimals(
  { boxes, poses }: Tracks["animal"],
  newPen: () => Pen,
): void {
  for (const { box, species, slot } of boxes) {
    const pen = newPen();
    drawBox(box, pen);
    pen.channel("animal", slot);
    pen.caption(species);
  }
  for (const { joints } of poses) drawFigure(ANIMAL, joints, newPen());
}

export function drawHuman(box: Track<Box>, pen: Pen): void {
  drawBox(box, pen);
  pen.channel("human", box.slot);
}
