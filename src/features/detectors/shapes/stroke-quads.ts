import type { Point, Quad } from "@/core/geometry/shapes";
import { MAX_CORNER_COSINE } from "./rectangularity";
import { pointOn, type Stroke } from "./strokes";

/** A corner may lie this share of a stroke's length beyond its end, where the edge has faded. */
const MAX_SHORTFALL = 0.8;
/** A stroke may run on past a corner by this share, along something behind it. */
const MAX_OVERSHOOT = 0.25;

/** Where one stroke, by its start or its end, meets another that leaves to its left or right. */
interface Corner {
  readonly point: Point;
  readonly other: number;
  readonly atEnd: boolean;
  readonly toRight: boolean;
}

/**
 * Quadrilaterals of four strokes that meet near their ends. Before a
 * cluttered background, a rectangle's outline is seldom traced in one piece.
 */
export function quadsOfStrokes(strokes: readonly Stroke[]): Quad[] {
  const corners = findCorners(strokes);
  const quads: Quad[] = [];
  corners.forEach((ofBase, base) => {
    for (const first of ofBase) {
      for (const second of ofBase) {
        if (first.atEnd || !second.atEnd || first.toRight !== second.toRight)
          continue;
        // Each of a quadrilateral's strokes would give it; only its first does.
        if (first.other < base || second.other < base) continue;
        for (const fourth of corners[first.other]) {
          if (fourth.other <= base) continue;
          const third = corners[second.other].find(
            ({ other }) => other === fourth.other,
          );
          if (third)
            quads.push([first.point, second.point, third.point, fourth.point]);
        }
      }
    }
  });
  return quads;
}

function findCorners(strokes: readonly Stroke[]): Corner[][] {
  const corners = strokes.map((): Corner[] => []);
  for (let i = 0; i < strokes.length; i++) {
    const a = strokes[i];
    for (let j = i + 1; j < strokes.length; j++) {
      const b = strokes[j];
      const cosine = a.cos * b.cos + a.sin * b.sin;
      if (cosine > MAX_CORNER_COSINE || cosine < -MAX_CORNER_COSINE) continue;
      const sine = a.cos * b.sin - a.sin * b.cos;
      const onA = ((b.x - a.x) * b.sin - (b.y - a.y) * b.cos) / sine;
      const onB = ((b.x - a.x) * a.sin - (b.y - a.y) * a.cos) / sine;
      if (!isNearAnEnd(a, onA) || !isNearAnEnd(b, onB)) continue;
      const point = pointOn(a, onA);
      const endsA = 2 * onA > a.length;
      const endsB = 2 * onB > b.length;
      corners[i].push({
        point,
        other: j,
        atEnd: endsA,
        toRight: sine > 0 !== endsB,
      });
      corners[j].push({
        point,
        other: i,
        atEnd: endsB,
        toRight: sine < 0 !== endsA,
      });
    }
  }
  return corners;
}

function isNearAnEnd({ length }: Stroke, t: number): boolean {
  const beyond = (2 * t > length ? t - length : -t) / length;
  return beyond <= MAX_SHORTFALL && beyond >= -MAX_OVERSHOOT;
}
