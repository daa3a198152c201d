import type { TextLine } from "@/features/detectors/payloads";
import { drawBox, topCentre } from "./figures";
import type { Pen } from "./pen";

export function drawTexts(lines: readonly TextLine[], pen: Pen): void {
  for (const { box, text } of lines) {
    drawBox(box, pen);
    pen.caption(topCentre(box), text);
  }
}
