import {
  type Bounds,
  boundsOf,
  type Point,
  type Size,
  isInFrame,
} from "@/core/geometry/shapes";
import type { Joint, Skeleton } from "../payloads";

/** The models guess at joints beyond the frame; those count as not found. */
export function jointAt(point: Point, conf: number, frame: Size): Joint {
  return { x: point[0], y: point[1], conf: isInFrame(point, frame) ? conf : 0 };
}

export function skeletonBounds({ joints }: Skeleton): Bounds {
  return boundsOf(
    joints.filter(({ conf }) => conf > 0).map(({ x, y }) => [x, y]),
  );
}
