import type { TextLine, Track } from "@/features/detectors/payloads";
import { drawBox } from "./figures";
import type { Pen } from "./pen";

export function drawTextLine(line: Track<TextLine>, pen: Pen): void {
  drawBox(line.box, pen);
  pen.channel("text", line.slot);
  pen.caption(line.text);
}
