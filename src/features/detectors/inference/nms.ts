import type { Bounds, Point } from "@/core/geometry/shapes";

/** What one anchor saw, or several that agree, in frame pixels. */
export interface Detection {
  readonly conf: number;
  readonly bounds: Bounds;
  readonly keypoints: readonly Point[];
}

export function centreOf({ x, y, w, h }: Bounds): Point {
  return [x + w / 2, y + h / 2];
}

export function contains({ x, y, w, h }: Bounds, point: Point): boolean {
  return (
    point[0] >= x && point[0] <= x + w && point[1] >= y && point[1] <= y + h
  );
}

/** Intersection over union: 0 when apart, 1 when the same. */
export function overlap(a: Bounds, b: Bounds): number {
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

/**
 * Leaves one detection per object, the most confident first. Its geometry is
 * the weighted mean of those that overlap it, which jitters far less than any
 * single anchor's; its other fields are the best anchor's.
 */
export function suppress<D extends Detection>(
  detections: readonly D[],
  minOverlap: number,
): D[] {
  const groups: D[][] = [];
  for (const detection of [...detections].sort((a, b) => b.conf - a.conf)) {
    const group = groups.find(
      ([best]) => overlap(best.bounds, detection.bounds) >= minOverlap,
    );
    if (group) group.push(detection);
    else groups.push([detection]);
  }
  return groups.map(blend);
}

function blend<D extends Detection>(group: readonly D[]): D {
  const total = group.reduce((sum, { conf }) => sum + conf, 0);
  const mean = (value: (detection: D) => number): number =>
    group.reduce((sum, each) => sum + each.conf * value(each), 0) / total;
  return {
    ...group[0],
    bounds: {
      x: mean(({ bounds }) => bounds.x),
      y: mean(({ bounds }) => bounds.y),
      w: mean(({ bounds }) => bounds.w),
      h: mean(({ bounds }) => bounds.h),
    },
    keypoints: group[0].keypoints.map((_, index) => [
      mean(({ keypoints }) => keypoints[index][0]),
      mean(({ keypoints }) => keypoints[index][1]),
    ]),
  };
}
