import type { Barcode } from "@/features/detectors/payloads";
import { drawCorners, topCentre } from "./figures";
import type { Pen } from "./pen";

export function drawBarcodes(codes: readonly Barcode[], pen: Pen): void {
  for (const { box, corners, symbology, payload } of codes) {
    drawCorners(corners, pen);
    pen.caption(topCentre(box), `${symbology} ${payload}`);
  }
}
