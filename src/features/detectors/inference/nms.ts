import { iou } from "@/core/geometry/boxes";
import type { Bounds, Point } from "@/core/geometry/shapes";

/** What one anchor saw, or several that agree, in frame pixels. */
export interface Detection {
  readonly conf: number;
  readonly bounds: Bounds;
  readonly keypoints: readonly Point[];
}

/**
 * Leaves one detection per object, the most confident first. Its geometry is
 * the weighted mean of those that overlap it, which jitters far less than any
 * single anchor's; its other fields are the best anchor's.
 */
export function weightedNms<D extends Detection>(
  detections: readonly D[],
  minIou: number,
): D[] {
  const groups: D[][] = [];
  for (const detection of [...detections].sort((a, b) => b.conf - a.conf)) {
    const group = groups.find(
      ([best]) => iou(best.bounds, detection.bounds) >= minIou,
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
