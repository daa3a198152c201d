import { distance, type Point, type Size } from "@/core/geometry/shapes";
import type { Horizon, Polyline, Rect } from "../../payloads";
import { toRect } from "../../shapes/corner-order";
import { HORIZON_SIGN } from "./conventions";
import { surestFirst, toPixels } from "./coordinates";
import type { HorizonObservation, ShapeObservation } from "./vision-engine";

/** Vision traces a shrunken frame: this is two or three of its pixels. */
const BORDER_FRACTION = 0.006;

/** Keeps Vision's order, longest first. */
export function toContours(
  observations: readonly ShapeObservation[],
  frame: Size,
): Polyline[] {
  return observations
    .map(({ confidence, values }) => ({
      conf: confidence,
      points: withoutRepeatedStart(toPixels(values, frame)),
    }))
    .filter(({ points }) => points.length >= 3 && !isFrameEdge(points, frame));
}

function withoutRepeatedStart(points: Point[]): Point[] {
  const isRepeated =
    points.length > 1 && distance(points[0], points[points.length - 1]) === 0;
  return isRepeated ? points.slice(0, -1) : points;
}

/** Vision outlines dark areas, so a dark scene is outlined by the frame itself. */
function isFrameEdge(points: readonly Point[], frame: Size): boolean {
  const margin = BORDER_FRACTION * Math.max(frame.width, frame.height);
  return points.every((from, index) => {
    const to = points[(index + 1) % points.length];
    return (
      Math.max(from[0], to[0]) <= margin ||
      Math.max(from[1], to[1]) <= margin ||
      Math.min(from[0], to[0]) >= frame.width - margin ||
      Math.min(from[1], to[1]) >= frame.height - margin
    );
  });
}

/** Vision gives no height, so the line goes through the frame's centre. */
export function toHorizon(
  observation: HorizonObservation,
  { width, height }: Size,
): Horizon {
  const angle = HORIZON_SIGN * observation.angle;
  const rise = (Math.tan(angle) * width) / 2;
  return {
    conf: observation.confidence,
    angle,
    x1: 0,
    y1: height / 2 + rise,
    x2: width,
    y2: height / 2 - rise,
  };
}

export function toRects(
  observations: readonly ShapeObservation[],
  frame: Size,
): Rect[] {
  return surestFirst(observations).map(({ confidence, values }) => {
    const [a, b, c, d] = toPixels(values, frame);
    return toRect([a, b, c, d], confidence);
  });
}
