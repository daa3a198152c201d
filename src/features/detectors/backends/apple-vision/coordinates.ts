import type { Point, Size } from "@/core/geometry/shapes";
import type { Box } from "../../payloads";

/** From Vision's fractions with y up to pixels with y down. */
export function toPixel(x: number, y: number, frame: Size): Point {
  return [x * frame.width, (1 - y) * frame.height];
}

/** `values` holds x, y pairs. */
export function toPixels(values: readonly number[], frame: Size): Point[] {
  const points: Point[] = [];
  for (let at = 0; at < values.length; at += 2) {
    points.push(toPixel(values[at], values[at + 1], frame));
  }
  return points;
}

export function toBox(
  observation: { readonly confidence: number; readonly box: readonly number[] },
  frame: Size,
): Box {
  const [left, bottom, width, height] = observation.box;
  const [x, y] = toPixel(left, bottom + height, frame);
  return {
    x,
    y,
    w: width * frame.width,
    h: height * frame.height,
    conf: observation.confidence,
  };
}

/** Vision promises no order, and a full message leaves out a list's end. */
export function surestFirst<T extends { readonly confidence: number }>(
  observations: readonly T[],
): T[] {
  return [...observations].sort((a, b) => b.confidence - a.confidence);
}
