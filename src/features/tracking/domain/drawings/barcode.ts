import type { Barcode, Track } from "@/features/detectors/payloads";
import { drawCorners } from "./figures";
import type { Pen } from "./pen";

export function drawBarcode(code: Track<Barcode>, pen: Pen): void {
  drawCorners(code.corners, pen);
  pen.channel("code", code.slot);
  pen.caption(`${code.symbology} ${code.payload}`);
}
