import {
  between,
  distance,
  isInFrame,
  type Point,
  type Quad,
  type Size,
  stepped,
} from "./shapes";

export function mapQuad(
  quad: Quad,
  change: (corner: Point, index: number) => Point,
): Quad {
  return [
    change(quad[0], 0),
    change(quad[1], 1),
    change(quad[2], 2),
    change(quad[3], 3),
  ];
}

export function quadCentre(quad: Quad): Point {
  return between(between(quad[0], quad[2]), between(quad[1], quad[3]));
}

/** Mean lengths of the code's own horizontal and vertical sides. */
export function sidesOf(quad: Quad): Size {
  return {
    width: (distance(quad[0], quad[1]) + distance(quad[3], quad[2])) / 2,
    height: (distance(quad[0], quad[3]) + distance(quad[1], quad[2])) / 2,
  };
}

/** How far the corner that moved most has moved. */
export function largestMove(from: Quad, to: Quad): number {
  return Math.max(
    distance(from[0], to[0]),
    distance(from[1], to[1]),
    distance(from[2], to[2]),
    distance(from[3], to[3]),
  );
}

/** Positive when the point is on the inner side of a clockwise quad's side. */
function sideOf(quad: Quad, side: number, point: Point): number {
  const a = quad[side];
  const b = quad[(side + 1) % 4];
  return (b[0] - a[0]) * (point[1] - a[1]) - (b[1] - a[1]) * (point[0] - a[0]);
}

/** On screen. A code's corners run anticlockwise only in a mirror. */
export function isClockwise(quad: Quad): boolean {
  return sideOf(quad, 0, quad[2]) + sideOf(quad, 2, quad[0]) >= 0;
}

/** False too for a quad with no area, or with a corner that is not a number. */
export function isConvex(quad: Quad): boolean {
  const first = sideOf(quad, 0, quad[2]);
  return quad.every((_, i) => first * sideOf(quad, i, quad[(i + 2) % 4]) > 0);
}

export function quadContains(quad: Quad, point: Point): boolean {
  const first = sideOf(quad, 0, point);
  return quad.every((_, side) => first * sideOf(quad, side, point) > 0);
}

export function isQuadInFrame(quad: Quad, frame: Size, marginPx = 0): boolean {
  return quad.every((corner) => isInFrame(corner, frame, marginPx));
}

/** With each side moved outward by about `marginPx`. */
export function grown(quad: Quad, marginPx: number): Quad {
  return mapQuad(quad, (corner, i) => {
    const next = quad[(i + 1) % 4];
    const previous = quad[(i + 3) % 4];
    const once = between(corner, next, -marginPx / distance(corner, next));
    return stepped(
      once,
      stepped(corner, previous, -1),
      marginPx / distance(corner, previous),
    );
  });
}

/** The least and the greatest x at which the quad meets a row. */
export function spanAt(quad: Quad, y: number): [left: number, right: number] {
  let left = Infinity;
  let right = -Infinity;
  for (let i = 0; i < 4; i++) {
    const a = quad[i];
    const b = quad[(i + 1) % 4];
    if (a[1] < y === b[1] < y) continue;
    const x = a[0] + ((b[0] - a[0]) * (y - a[1])) / (b[1] - a[1]);
    if (x < left) left = x;
    if (x > right) right = x;
  }
  return [left, right];
}
