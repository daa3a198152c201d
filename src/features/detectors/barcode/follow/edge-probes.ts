import { homographyOf } from "@/core/geometry/homography";
import { sidesOf } from "@/core/geometry/quad";
import type { Quad } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import { measured, measureEdge } from "@/core/image/sampling";
import {
  type PatternEdge,
  modulePxOf,
  MOST_EDGES,
  type Pattern,
} from "../learn/pattern";

/** Fine passes stay near the edge, where there is signal and not just noise. */
const FINE_REACH_PX = 2.5;
const FINE_REACH_MODULES = 0.25;

/** A focused edge is about two pixels wide, so this spacing cannot miss it. */
const SAMPLE_SPACING_PX = 1.4;

/** Shares of the usual contrast, above which an edge is seen or reversed. */
export const SEEN = 0.25;
export const REVERSED = -0.5;

/** For each edge: its contrast, and how far toward the light it was found. */
export const contrasts = new Float32Array(MOST_EDGES);
export const offsets = new Float32Array(MOST_EDGES);

/** The pattern with only the edges that are plain to see in this pose. */
export function withClearEdges(
  luma: Plane,
  pattern: Pattern,
  quad: Quad,
): Pattern {
  const { edges } = pattern;
  measure(
    luma,
    edges,
    quad,
    edges.length,
    fineReachPx(modulePxOf(pattern, quad)),
  );
  const usual = usualContrasts(edges, edges.length);
  // A margin above `SEEN`, so that noise alone does not hide them later.
  const { width, height } = sidesOf(quad);
  const clear = edges.flatMap((edge, i) => {
    const { u, v, du, dv } = edge;
    if (!(contrasts[i] > 1.6 * SEEN * usual[du ? 0 : 1])) return [];
    if (pattern.kind === "grid") return edge;
    // An edge template's edge is wherever the probe finds it, so that the pose rests as it was given.
    const share = offsets[i] / Math.abs(du * width + dv * height);
    return Math.abs(share) < 0.7
      ? { u: u + share * du, v: v + share * dv, du, dv }
      : [];
  });
  return { ...pattern, edges: clear, contrast: Math.min(usual[0], usual[1]) };
}

export function fineReachPx(modulePx: number): number {
  return Math.max(FINE_REACH_PX, FINE_REACH_MODULES * modulePx);
}

/** Fills `contrasts`, and `offsets` in pixels, for the first `count` edges. */
export function measure(
  luma: Plane,
  edges: readonly PatternEdge[],
  quad: Quad,
  count: number,
  mostReachPx: number,
): void {
  const { xu, xv, x0, yu, yv, y0, wu, wv } = homographyOf(quad);
  const { width, height } = sidesOf(quad);
  const mostSteps = mostReachPx === Infinity ? 4 : 12;
  for (let i = 0; i < count; i++) {
    const { u, v, du, dv } = edges[i];
    const k = 1 / (wu * u + wv * v + 1);
    const x = (xu * u + xv * v + x0) * k;
    const y = (yu * u + yv * v + y0) * k;
    const signedPx = du * width + dv * height;
    const fullPx = signedPx < 0 ? -signedPx : signedPx;
    const reachPx = fullPx < mostReachPx ? fullPx : mostReachPx;
    const scale = (k * reachPx) / fullPx;
    const dw = wu * du + wv * dv;
    const steps = ((2 * reachPx) / SAMPLE_SPACING_PX + 0.7) | 0;
    measureEdge(
      luma,
      x,
      y,
      (xu * du + xv * dv - x * dw) * scale,
      (yu * du + yv * dv - y * dw) * scale,
      steps < 3 ? 3 : steps > mostSteps ? mostSteps : steps,
    );
    contrasts[i] = measured.contrast;
    offsets[i] = measured.offset * reachPx;
  }
}

/**
 * For u and for v, since motion weakens only the edges across it. Each edge
 * counts by its own strength, so that hidden ones do not lower the figure.
 */
export function usualContrasts(
  edges: readonly PatternEdge[],
  count: number,
): [number, number] {
  let sumU = 1e-6;
  let sumV = 1e-6;
  let squaresU = 0;
  let squaresV = 0;
  for (let i = 0; i < count; i++) {
    const contrast = contrasts[i];
    if (contrast <= 0) continue;
    if (edges[i].du) {
      sumU += contrast;
      squaresU += contrast * contrast;
    } else {
      sumV += contrast;
      squaresV += contrast * contrast;
    }
  }
  const u = squaresU / sumU;
  const v = squaresV / sumV;
  // Where all the edges of one axis are gone, their noise must not pass for them.
  return [Math.max(u, v / 2), Math.max(v, u / 2)];
}

/**
 * Ink spreads and bright paper blooms, which moves every edge toward the light
 * or away from it. Edges that face opposite ways show by how much.
 */
export function inkSpreadPx(
  edges: readonly PatternEdge[],
  count: number,
  usual: readonly number[],
): [number, number] {
  const sums = [0, 0, 0, 0];
  const counts = [1, 1, 1, 1];
  const leastU = SEEN * usual[0];
  const leastV = SEEN * usual[1];
  for (let i = 0; i < count; i++) {
    const { du, dv } = edges[i];
    if (contrasts[i] <= (du ? leastU : leastV)) continue;
    const facing = du > 0 ? 0 : du < 0 ? 1 : dv > 0 ? 2 : 3;
    sums[facing] += offsets[i];
    counts[facing]++;
  }
  return [
    (sums[0] / counts[0] + sums[1] / counts[1]) / 2,
    (sums[2] / counts[2] + sums[3] / counts[3]) / 2,
  ];
}
