import type { Point } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";

/** A plane from a level for each point, anti-aliased, with padded rows as cameras have. */
export function paint(
  width: number,
  height: number,
  level: (x: number, y: number) => number,
): Plane {
  const stride = width + 5;
  const data = new Uint8Array(stride * height);
  for (let y = 0; y < height; y++) {
    for (let x = 0; x < width; x++) {
      const sum =
        level(x + 0.125, y + 0.375) +
        level(x + 0.625, y + 0.125) +
        level(x + 0.875, y + 0.625) +
        level(x + 0.375, y + 0.875);
      data[y * stride + x] = (sum + 2) / 4;
    }
  }
  return { width, height, stride, data };
}

/** Grey with seeded, near-Gaussian grain of this standard deviation. */
export function grain(width: number, height: number, deviation: number): Plane {
  let state = 7;
  const next = () => (state = (state * 48271) % 2147483647) / 2147483647;
  const data = new Uint8Array(width * height).map(
    () => 128.5 + 2 * deviation * (next() + next() + next() - 1.5),
  );
  return { width, height, stride: width, data };
}

/** For a convex polygon that runs clockwise on screen. */
export function isInside(
  polygon: readonly Point[],
  x: number,
  y: number,
): boolean {
  for (let at = 0; at < polygon.length; at++) {
    const from = polygon[at];
    const to = polygon[(at + 1) % polygon.length];
    if ((to[0] - from[0]) * (y - from[1]) < (to[1] - from[1]) * (x - from[0]))
      return false;
  }
  return true;
}

/** Top-left first, turned clockwise. */
export function rectangle(
  centre: Point,
  width: number,
  height: number,
  turnDeg: number,
) {
  const cos = Math.cos((turnDeg * Math.PI) / 180);
  const sin = Math.sin((turnDeg * Math.PI) / 180);
  const corner = (x: number, y: number): Point => [
    centre[0] + x * cos - y * sin,
    centre[1] + x * sin + y * cos,
  ];
  const [x, y] = [width / 2, height / 2];
  return [corner(-x, -y), corner(x, -y), corner(x, y), corner(-x, y)] as const;
}
