import type { Bounds, Point } from "./shapes";

export function centreOf({ x, y, w, h }: Bounds): Point {
  return [x + w / 2, y + h / 2];
}

export function contains({ x, y, w, h }: Bounds, point: Point): boolean {
  return (
    point[0] >= x && point[0] <= x + w && point[1] >= y && point[1] <= y + h
  );
}

/** Intersection over union: 0 when apart, 1 when the same. */
export function iou(a: Bounds, b: Bounds): number {
  const shared = sharedArea(a, b);
  return shared > 0 ? shared / (a.w * a.h + b.w * b.h - shared) : 0;
}

/** The fraction of `inner` that lies within `outer`. */
export function containment(inner: Bounds, outer: Bounds): number {
  const shared = sharedArea(inner, outer);
  return shared > 0 ? shared / (inner.w * inner.h) : 0;
}

function sharedArea(a: Bounds, b: Bounds): number {
  const width = Math.min(a.x + a.w, b.x + b.w) - Math.max(a.x, b.x);
  const height = Math.min(a.y + a.h, b.y + b.h) - Math.max(a.y, b.y);
  return Math.max(0, width) * Math.max(0, height);
}

/** The least box around both. */
export function unionOf(a: Bounds, b: Bounds): Bounds {
  const x = Math.min(a.x, b.x);
  const y = Math.min(a.y, b.y);
  const w = Math.max(a.x + a.w, b.x + b.w) - x;
  return { x, y, w, h: Math.max(a.y + a.h, b.y + b.h) - y };
}
