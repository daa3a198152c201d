import type { Horizon, Polyline, Rect } from "@/features/detectors/payloads";
import { drawCorners } from "./figures";
import type { Pen } from "./pen";

export function drawContours(contours: readonly Polyline[], pen: Pen): void {
  contours.forEach(({ points }, index) => {
    pen.outline(points);
    pen.label(points[0], String(index));
  });
}

export function drawHorizon(horizons: readonly Horizon[], pen: Pen): void {
  for (const { angle, x1, y1, x2, y2 } of horizons) {
    pen.line([
      [x1, y1],
      [x2, y2],
    ]);
    const angleDeg = Math.round((angle * 1800) / Math.PI) / 10;
    pen.caption([(x1 + x2) / 2, (y1 + y2) / 2], `${angleDeg.toFixed(1)}°`);
  }
}

export function drawRectangles(rectangles: readonly Rect[], pen: Pen): void {
  for (const { corners } of rectangles) drawCorners(corners, pen);
}
