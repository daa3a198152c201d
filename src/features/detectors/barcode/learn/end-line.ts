import { between, distance, type Point, stepped } from "@/core/geometry/shapes";
import type { BarEnd } from "./bar-trace";

/**
 * - firm: most bars end on the line.
 * - vague: they end all over, as on a bottle or behind fingers.
 * - cut: they run on out of the frame, at least as far as the line.
 */
export type EndKind = "firm" | "vague" | "cut";

export interface Line {
  readonly point: Point;
  /** Of unit length. */
  readonly direction: Point;
}

export interface EndLine extends Line {
  readonly kind: EndKind;
}

/** An EAN-13's guard bars and a UPC-A's outer digits are longer than the rest: a third of all. */
const FIRM_SHARE = 0.55;

/** Two ends nearer than this share of the code's length say little of the line's slope. */
const LEAST_SPREAD = 0.2;

export function lineThrough(from: Point, to: Point): Line {
  return {
    point: from,
    direction: stepped([0, 0], stepped(to, from, -1), 1 / distance(from, to)),
  };
}

/** Positive to the right of the line, looking along it on screen. */
export function offsetFrom({ point, direction }: Line, at: Point): number {
  return direction[0] * (at[1] - point[1]) - direction[1] * (at[0] - point[0]);
}

export function crossing(a: Line, b: Line): Point {
  const sine =
    a.direction[0] * b.direction[1] - a.direction[1] * b.direction[0];
  return stepped(b.point, b.direction, -offsetFrom(a, b.point) / sine);
}

/**
 * The line on which the most bars end. Any one bar may stop at a scratch or
 * run on into a digit, but they do not do so together. `ends` are in order.
 */
export function voteOnEnd(
  ends: readonly BarEnd[],
  tolerancePx: number,
): EndLine {
  const first = ends[0].point;
  const last = ends[ends.length - 1].point;
  const points = ends.filter(({ isCut }) => !isCut).map(({ point }) => point);
  const spreadPx = LEAST_SPREAD * distance(first, last);
  let best = lineThrough(first, last);
  let mostVotes = 0;
  for (let i = 0; i < points.length; i++) {
    for (let j = i + 1; j < points.length; j++) {
      if (distance(points[i], points[j]) < spreadPx) continue;
      const line = lineThrough(points[i], points[j]);
      let votes = 0;
      for (let k = 0; k < points.length; k++) {
        const stray = offsetFrom(line, points[k]) / tolerancePx;
        if (stray * stray < 1) votes += 1 - (stray * stray) / 2;
      }
      if (votes <= mostVotes) continue;
      mostVotes = votes;
      best = line;
    }
  }
  const voters = points.filter(
    (point) => Math.abs(offsetFrom(best, point)) < tolerancePx,
  );
  if (voters.length >= 4) {
    const half = voters.length >> 1;
    best = lineThrough(
      meanOf(voters.slice(0, half)),
      meanOf(voters.slice(half)),
    );
  }
  if (voters.length >= FIRM_SHARE * ends.length)
    return { ...best, kind: "firm" };
  return {
    ...best,
    kind: voters.length < ends.length - points.length ? "cut" : "vague",
  };
}

function meanOf(points: readonly Point[]): Point {
  return points.reduce((mean, point, i) => between(mean, point, 1 / (i + 1)));
}
