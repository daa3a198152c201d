import type {
  Horizon,
  Polyline,
  Rect,
  Track,
} from "@/features/detectors/payloads";
import { drawCorners } from "./figures";
import type { Pen } from "./pen";

export function drawContour(
  { points }: Polyline,
  pen: Pen,
  index: number,
): void {
  pen.outline(points);
  pen.label(points[0], String(index));
}

export function drawHorizon(
  { angle, x1, y1, x2, y2 }: Horizon,
  pen: Pen,
): void {
  pen.line([
    [x1, y1],
    [x2, y2],
  ]);
  const angleDeg = Math.round((angle * 1800) / Math.PI) / 10;
  pen.caption(`${angleDeg.toFixed(1)}°`, [(x1 + x2) / 2, (y1 + y2) / 2]);
}

export function drawRectangle({ corners, slot }: Track<Rect>, pen: Pen): void {
  drawCorners(corners, pen);
  pen.channel("rectangle", slot);
}
