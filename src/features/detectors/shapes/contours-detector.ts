import { type Bounds, boundsOf, type Point } from "@/core/geometry/shapes";
import type { CreateDetector } from "../detector";
import { MOST_CONTOURS, type Polyline } from "../payloads";
import { createOutlineSource, type Outlines } from "./outline-source";

export const createContoursDetector: CreateDetector<"contours"> = async (
  context,
) => {
  const outlinesOf = await context.shared(createOutlineSource);
  return { process: async (frame) => toContours(await outlinesOf(frame)) };
};

export function toContours({ polygons, errorPx }: Outlines): Polyline[] {
  const contours: Polyline[] = [];
  const seen: Bounds[] = [];
  for (const polygon of polygons) {
    if (contours.length === MOST_CONTOURS) break;
    const bounds = boundsOf(polygon);
    if (
      polygon.length < 2 ||
      seen.some((other) => isTwin(bounds, other, errorPx))
    )
      continue;
    seen.push(bounds);
    contours.push({ conf: 1, points: withThreePoints(polygon) });
  }
  return contours;
}

/** A closed edge is traced twice, from outside and from inside. */
function isTwin(a: Bounds, b: Bounds, errorPx: number): boolean {
  return (
    Math.abs(a.x - b.x) <= errorPx &&
    Math.abs(a.y - b.y) <= errorPx &&
    Math.abs(a.x + a.w - b.x - b.w) <= errorPx &&
    Math.abs(a.y + a.h - b.y - b.h) <= errorPx
  );
}

/** A lone straight edge is traced there and back, which leaves only its ends. */
function withThreePoints(polygon: readonly Point[]): readonly Point[] {
  if (polygon.length > 2) return polygon;
  const [from, to] = polygon;
  return [from, [(from[0] + to[0]) / 2, (from[1] + to[1]) / 2], to];
}
