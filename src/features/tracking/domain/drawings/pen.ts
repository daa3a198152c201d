import type { Point } from "@/core/geometry/shapes";

/** Draws one detection. It takes frame pixels, and has the detector's style. */
export interface Pen {
  line(points: readonly Point[]): void;
  outline(points: readonly Point[]): void;
  dot(point: Point): void;
  /** Describes the detection, beside all that is drawn or else at `anchor`. */
  caption(text: string, anchor?: Point): void;
  /** Gives its prefix in the channels format; shown only when labels are on. */
  channel(group: string, slot: number | string): void;
  /** Names a point; shown only when labels are on. */
  label(point: Point, text: string): void;
}

export type Draw<Tracks> = (tracks: Tracks, newPen: () => Pen) => void;

/** Draws a list, with a pen for each item. */
export function each<T>(
  drawOne: (item: T, pen: Pen, index: number) => void,
): Draw<readonly T[]> {
  return (items, newPen) =>
    items.forEach((item, index) => drawOne(item, newPen(), index));
}
