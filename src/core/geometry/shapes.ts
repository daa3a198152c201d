/**
 * Pixels of the upright, unmirrored frame. (0, 0) is the top-left corner of
 * the top-left pixel, so that pixel's centre is (0.5, 0.5). y grows downward.
 */
export type Point = readonly [x: number, y: number];

/** Top-left, top-right, bottom-right, bottom-left, as the object sees them. */
export type Quad = readonly [Point, Point, Point, Point];

export interface Size {
  readonly width: number;
  readonly height: number;
}

/** An upright rectangle: left, top, width, height. */
export interface Bounds {
  readonly x: number;
  readonly y: number;
  readonly w: number;
  readonly h: number;
}

export function distance(a: Point, b: Point): number {
  const dx = a[0] - b[0];
  const dy = a[1] - b[1];
  return Math.sqrt(dx * dx + dy * dy);
}

export function boundsOf(points: readonly Point[]): Bounds {
  let left = Infinity;
  let top = Infinity;
  let right = -Infinity;
  let bottom = -Infinity;
  for (const point of points) {
    left = Math.min(left, point[0]);
    top = Math.min(top, point[1]);
    right = Math.max(right, point[0]);
    bottom = Math.max(bottom, point[1]);
  }
  return { x: left, y: top, w: right - left, h: bottom - top };
}

export function clamp(value: number, low: number, high: number): number {
  const raised = value < low ? low : value;
  return raised > high ? high : raised;
}

/** The point that lies `share` of the way from a to b. */
export function between(a: Point, b: Point, share = 0.5): Point {
  return [a[0] + (b[0] - a[0]) * share, a[1] + (b[1] - a[1]) * share];
}

export function stepped(from: Point, step: Point, times = 1): Point {
  return [from[0] + step[0] * times, from[1] + step[1] * times];
}

/** Turns about the origin, clockwise on screen. */
export function turn(point: Point, angleRad: number): Point {
  const cos = Math.cos(angleRad);
  const sin = Math.sin(angleRad);
  return [point[0] * cos - point[1] * sin, point[0] * sin + point[1] * cos];
}

export function isInFrame(
  point: Point,
  { width, height }: Size,
  marginPx = 0,
): boolean {
  return (
    point[0] >= marginPx &&
    point[1] >= marginPx &&
    point[0] <= width - marginPx &&
    point[1] <= height - marginPx
  );
}

export function turnedSize(size: Size, quarterTurns: number): Size {
  const { width, height } = size;
  return quarterTurns % 2 === 0
    ? { width, height }
    : { width: height, height: width };
}
