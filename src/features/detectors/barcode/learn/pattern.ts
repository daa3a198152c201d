import { isQuadInFrame, sidesOf } from "@/core/geometry/quad";
import type { Quad, Size } from "@/core/geometry/shapes";
import type { BarProfile } from "../follow/bar-profile";

/** A place where dark meets light, in the code's own plane. */
export interface PatternEdge {
  readonly u: number;
  readonly v: number;
  /** The step to the middle of the light side. One of the two is 0. */
  readonly du: number;
  readonly dv: number;
}

/** Linear light from 0 to 1, with a ring of one cell around the code. */
export interface Raster {
  readonly columns: number;
  readonly rows: number;
  readonly light: Float32Array;
}

/** What one printed code looks like, learnt from a frame in which it was read. */
export interface Pattern {
  /**
   * A grid's edges lie where its modules must meet, so fitting them gives the
   * true corners. An edge template only carries along those it was given.
   */
  readonly kind: "grid" | "edges";
  /** The narrowest feature, as a share of the code's width. */
  readonly moduleU: number;
  /** Any leading part of the list is spread over the whole code. */
  readonly edges: readonly PatternEdge[];
  readonly raster: Raster;
  /** The usual contrast of its edges when it was learnt. Blur lowers it. */
  readonly contrast: number;
  /** The least share of its edges that another payload would change. */
  readonly twinShare: number;
  /** Present for a linear code, which has no error correction to make a twin differ all over. */
  readonly bars?: Bars;
}

export interface Bars {
  readonly profile: BarProfile;
  /** Height over width, which stands in for an end that is out of sight. */
  readonly aspect: number;
  /** It was learnt at the frame's edge, and so perhaps in part. */
  readonly isAtEdge: boolean;
}

/** Enough for corners steady to 0.02 px, and few enough for Hermes. */
export const MOST_EDGES = 400;

export function modulePxOf(pattern: Pattern, quad: Quad): number {
  return pattern.moduleU * sidesOf(quad).width;
}

/** A reader can do without a code's outer bar or row, which may then lie this far beyond what it gives. */
const EDGE_MODULES = 8;

/** Whether the code may reach beyond the frame. */
export function isAtEdge(quad: Quad, moduleU: number, frame: Size): boolean {
  return !isQuadInFrame(
    quad,
    frame,
    EDGE_MODULES * moduleU * sidesOf(quad).width,
  );
}

/** Up to `most` of the items, in an order that jumps about their list. */
export function spreadOut<T>(items: readonly T[], most: number): T[] {
  const count = items.length;
  let stride = Math.max(1, Math.round(count * 0.382));
  while (count > 1 && greatestDivisor(stride, count) > 1) stride++;
  const picked: T[] = [];
  for (let i = 0; i < count && i < most; i++)
    picked.push(items[(i * stride) % count]);
  return picked;
}

function greatestDivisor(a: number, b: number): number {
  return b === 0 ? a : greatestDivisor(b, a % b);
}
