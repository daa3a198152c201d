import { homographyOf } from "@/core/geometry/homography";
import type { Quad, Size } from "@/core/geometry/shapes";

/** Where a flat, four-cornered thing lies in the frame. */
export interface Placement {
  /** Where its diagonals cross, in fractions of the frame's width and height. */
  readonly x: number;
  readonly y: number;
  /** Of its own left-to-right axis there: clockwise on screen, from 0 up to 1. */
  readonly turns: number;
  /** The square root of its area, over the frame's width. */
  readonly size: number;
}

// Nearer to a whole turn than this, a float32 of the angle would round up to it.
const LAST_TURNS = 1 - 2e-7;

export function placementOf(quad: Quad, frame: Size): Placement {
  const { xu, xv, x0, yu, yv, y0, wu, wv } = homographyOf(quad);
  const w = wu + wv + 2;
  const x = (xu + xv + 2 * x0) / w;
  const y = (yu + yv + 2 * y0) / w;
  const signed = Math.atan2(yu - wu * y, xu - wu * x) / (2 * Math.PI);
  const turns = signed < 0 ? signed + 1 : signed;
  const doubleArea =
    (quad[2][0] - quad[0][0]) * (quad[3][1] - quad[1][1]) -
    (quad[2][1] - quad[0][1]) * (quad[3][0] - quad[1][0]);
  return {
    x: x / frame.width,
    y: y / frame.height,
    turns: turns < LAST_TURNS ? turns : 0,
    size: Math.sqrt(Math.abs(doubleArea) / 2) / frame.width,
  };
}
