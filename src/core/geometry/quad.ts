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

/** With its top or its bottom slid along the sides, to make its mean height as given. */
export function withHeight(
  quad: Quad,
  heightPx: number,
  moved: "top" | "bottom",
): Quad {
  const [a, b, c, d] = quad;
  const share = heightPx / sidesOf(quad).height;
  return moved === "top"
    ? [between(d, a, share), between(c, b, share), c, d]
    : [a, b, between(b, c, share), between(a, d, share)];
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

export function sideLengths([a, b, c, d]: Quad): number[] {
  return [distance(a, b), distance(b, c), distance(c, d), distance(d, a)];
}

/**
 * The four points of a polygon that span the most area, in order around it.
 * Dents, such as a thumb over a card's edge, have no effect on them.
 */
export function widestQuad(polygon: readonly Point[]): Quad {
  const a = farthestFrom(polygon, polygon[0]);
  const c = farthestFrom(polygon, a);
  const [b, d] = farthestBeside(polygon, a, c);
  // In strong perspective the two farthest points share a side, not a diagonal.
  const [nextC, nextA] = farthestBeside(polygon, b, d);
  const [nextB, nextD] = farthestBeside(polygon, nextA, nextC);
  return [nextA, nextB, nextC, nextD];
}

function farthestFrom(polygon: readonly Point[], from: Point): Point {
  let farthest = from;
  let most = 0;
  for (let i = 0; i < polygon.length; i++) {
    const dx = polygon[i][0] - from[0];
    const dy = polygon[i][1] - from[1];
    if (dx * dx + dy * dy > most) {
      most = dx * dx + dy * dy;
      farthest = polygon[i];
    }
  }
  return farthest;
}

/** The points farthest to the left and to the right of a line, as seen on screen. */
function farthestBeside(
  polygon: readonly Point[],
  from: Point,
  to: Point,
): [Point, Point] {
  const dx = to[0] - from[0];
  const dy = to[1] - from[1];
  let left = from;
  let right = to;
  let least = 0;
  let most = 0;
  for (let i = 0; i < polygon.length; i++) {
    const point = polygon[i];
    const side = dx * (point[1] - from[1]) - dy * (point[0] - from[0]);
    if (side < least) {
      least = side;
      left = point;
    } else if (side > most) {
      most = side;
      right = point;
    }
  }
  return [left, right];
}
