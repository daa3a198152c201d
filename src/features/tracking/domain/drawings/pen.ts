import type { Point } from "@/core/geometry/shapes";

/** Takes frame pixels, and draws in the detector's colour. */
export interface Pen {
  line(points: readonly Point[]): void;
  outline(points: readonly Point[]): void;
  dot(point: Point): void;
  /** Names a detection. */
  caption(point: Point, text: string): void;
  /** Names a point; shown only when labels are on. */
  label(point: Point, text: string): void;
}

export type Draw<Payload> = (payload: Payload, pen: Pen) => void;
