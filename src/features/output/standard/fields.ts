import type { Point, Size } from "@/core/geometry/shapes";
import type { OscWriter } from "@/core/osc/osc-writer";
import type {
  Body3D,
  Box,
  FaceLandmarks,
  Skeleton,
} from "@/features/detectors/payloads";

/** A run of a detection's arguments: how to write it, and how to read it back. */
export interface Field<Item> {
  readonly name: string;
  /** Arguments in the field, or in each of its points. */
  readonly width: number;
  /** "counted" means that an integer before the points says how many. */
  readonly points?: number | "counted";
  readonly write: (osc: OscWriter, item: Item, frame: Size) => void;
}

export function float<T>(name: string, of: (item: T) => number): Field<T> {
  return { name, width: 1, write: (osc, item) => osc.float(of(item)) };
}

export function text<T>(name: string, of: (item: T) => string): Field<T> {
  return { name, width: 1, write: (osc, item) => osc.string(of(item)) };
}

export function bounds<T>(of: (item: T) => Box): Field<T> {
  function write(osc: OscWriter, item: T): void {
    const { x, y, w, h } = of(item);
    osc.float(x);
    osc.float(y);
    osc.float(w);
    osc.float(h);
  }
  return { name: "box", width: 4, write };
}

export function path<T>(
  name: string,
  points: number | "counted",
  of: (item: T) => readonly Point[],
): Field<T> {
  function write(osc: OscWriter, item: T): void {
    const all = of(item);
    if (points === "counted") osc.int(all.length);
    for (let i = 0; i < all.length; i++) {
      osc.float(all[i][0]);
      osc.float(all[i][1]);
    }
  }
  return { name, width: 2, points, write };
}

export function joints(points: number): Field<Skeleton> {
  function write(osc: OscWriter, { joints }: Skeleton, frame: Size): void {
    for (let i = 0; i < joints.length; i++) {
      const joint = joints[i];
      const isFound = joint.conf > 0;
      osc.float(isFound ? joint.x : 0);
      osc.float(isFound ? joint.y : frame.height);
      osc.float(isFound ? joint.conf : 0);
    }
  }
  return { name: "joints", width: 3, points, write };
}

export function joints3d(points: number): Field<Body3D> {
  function write(osc: OscWriter, { joints }: Body3D): void {
    for (let i = 0; i < joints.length; i++) {
      const joint = joints[i];
      osc.float(joint.x);
      osc.float(joint.y);
      osc.float(joint.z);
      osc.float(joint.px);
      osc.float(joint.py);
    }
  }
  return { name: "joints", width: 5, points, write };
}

export function landmarks(points: number): Field<FaceLandmarks> {
  function write(osc: OscWriter, { conf, points }: FaceLandmarks): void {
    for (let i = 0; i < points.length; i++) {
      osc.float(points[i][0]);
      osc.float(points[i][1]);
      osc.float(conf);
    }
  }
  return { name: "points", width: 3, points, write };
}
