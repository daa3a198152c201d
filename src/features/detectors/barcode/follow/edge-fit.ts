import {
  isConvex,
  largestMove,
  sidesOf,
  withHeight,
} from "@/core/geometry/quad";
import { clamp, type Quad } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import { type Bars, modulePxOf, type Pattern } from "../learn/pattern";
import {
  contrasts,
  fineReachPx,
  inkSpreadPx,
  measure,
  offsets,
  REVERSED,
  SEEN,
  usualContrasts,
} from "./edge-probes";
import { ShiftField } from "./shift-field";

export interface EdgeFit {
  readonly quad: Quad;
  /** The same, corrected for a bend. */
  readonly corners: Quad;
  /** Shares of all the pattern's edges. Those beyond the frame are not seen. */
  readonly seenShare: number;
  /** Edges that face the wrong way. A cover makes none; another code does. */
  readonly reversedShare: number;
  /** The seen share along the axis that has fewer. */
  readonly weakerAxisShare: number;
  /** How far the seen edges lie from where the pose puts them (RMS). */
  readonly scatterModules: number;
  /** As `Pattern.contrast`. */
  readonly contrast: number;
}

/** Rough passes reach half a module each way, with few edges. */
const ROUGH_EDGES = 64;
const MOST_ROUGH_PASSES = 5;
const ROUGH_REST_MODULES = 0.2;
/** With fewer edges than this in sight there is nothing to converge to. */
const HOPELESS_SHARE = 0.42;

/** A smaller last step leaves an error of hundredths of a pixel. */
const MOST_FINE_PASSES = 3;
const FINE_REST_PX = 0.3;

/** A clean picture needs only this many edges, if a twin would miss enough of them. */
const CLEAN_EDGES = 176;
const CLEAN_SCATTER_PX = 0.25;
const TWIN_WITNESSES = 9;

/** With more hidden, a corner may have too few edges near it to show a bend. */
const WHOLE_SHARE = 0.9;

/** An end of a linear code with fewer bars in sight says nothing of its height. */
const LEAST_END_BARS = 3;

const field = new ShiftField();

/** What is known of a followed code that saves work. */
export interface Course {
  /** The last hundredth of a pixel shows only at rest. */
  readonly isMoving?: boolean;
  /** How far off the last guess was. A good one needs less of the rough passes, or none. */
  readonly strayPx?: number;
}

/** Fits a sharp code's pose to its edges, from a guess within half a module. */
export function fitEdges(
  luma: Plane,
  pattern: Pattern,
  guess: Quad,
  { isMoving, strayPx = Infinity }: Course = {},
): EdgeFit | undefined {
  const modulePx = modulePxOf(pattern, guess);
  const { length } = pattern.edges;
  let quad = guess;
  const isNear =
    pattern.kind === "grid" && strayPx < ROUGH_REST_MODULES * modulePx;
  const isClose = isNear && strayPx < FINE_REST_PX;
  for (let pass = 0; !isClose && pass < MOST_ROUGH_PASSES; pass++) {
    const fit = refine(
      luma,
      pattern,
      quad,
      Math.min(length, isNear ? ROUGH_EDGES / 2 : ROUGH_EDGES),
      Infinity,
    );
    if (!fit || fit.seenShare < HOPELESS_SHARE) return undefined;
    const movedPx = largestMove(quad, fit.quad);
    quad = fit.quad;
    if (movedPx < ROUGH_REST_MODULES * modulePx) break;
  }
  const enough = Math.min(
    length,
    Math.max(CLEAN_EDGES, Math.ceil(TWIN_WITNESSES / pattern.twinShare)),
  );
  let count = isMoving && pattern.kind === "grid" ? enough : length;
  for (let pass = 1; ; pass++) {
    const fit = refine(luma, pattern, quad, count, fineReachPx(modulePx));
    if (!fit || pass === MOST_FINE_PASSES) return fit;
    const isClean =
      count === length ||
      (fit.seenShare === 1 && fit.scatterModules * modulePx < CLEAN_SCATTER_PX);
    if (isClean && largestMove(quad, fit.quad) < FINE_REST_PX) return fit;
    if (!isClean) count = length;
    quad = fit.quad;
  }
}

/** One step of least squares. */
function refine(
  luma: Plane,
  pattern: Pattern,
  guess: Quad,
  count: number,
  reachPx: number,
): EdgeFit | undefined {
  const { edges } = pattern;
  measure(luma, edges, guess, count, reachPx);
  const usual = usualContrasts(edges, count);
  const spread = inkSpreadPx(edges, count, usual);
  // A linear code's ends all face outward, so there spread looks like size.
  if (pattern.bars) spread[1] = 0;

  const { width, height } = sidesOf(guess);
  const modulePx = pattern.moduleU * width;
  const outlierPx = clamp(reachPx / 2, 0.5, modulePx);
  let countU = 0;
  let seenU = 0;
  let seenV = 0;
  let seenTop = 0;
  let reversed = 0;
  let squares = 0;
  let trustedSquares = 0;
  field.clear();
  for (let i = 0; i < count; i++) {
    const { u, v, du, dv } = edges[i];
    const axis = du ? 0 : 1;
    const strength = contrasts[i] / usual[axis];
    if (du) countU++;
    if (strength < REVERSED) reversed++;
    if (!(strength > SEEN)) continue;

    const offsetPx = offsets[i] - spread[axis];
    const stray = offsetPx / outlierPx;
    const trust = (strength < 1 ? strength : 1) / (1 + 0.5 * stray * stray);
    squares += offsetPx * offsetPx;
    trustedSquares += trust * trust * offsetPx * offsetPx;
    if (du) {
      seenU++;
      field.add(
        u,
        v,
        du > 0 ? trust * width : -trust * width,
        0,
        trust * offsetPx,
      );
    } else {
      seenV++;
      if (v < 0.5) seenTop++;
      field.add(
        u,
        v,
        0,
        dv > 0 ? trust * height : -trust * height,
        trust * offsetPx,
      );
    }
  }

  const solved = field.solve(guess);
  const quad = pattern.bars
    ? withHeightHeld(solved, pattern.bars, seenTop, seenV - seenTop)
    : solved;
  if (!isConvex(quad)) return undefined;
  const isWhole =
    pattern.kind === "grid" &&
    reachPx < Infinity &&
    seenU + seenV > WHOLE_SHARE * count;
  return {
    quad,
    corners: isWhole ? field.bend(quad, trustedSquares, seenU + seenV) : quad,
    seenShare: (seenU + seenV) / count,
    reversedShare: reversed / count,
    contrast: Math.min(usual[0], usual[1]),
    weakerAxisShare: Math.min(
      (seenU + 1) / (countU + 1),
      // One end of the bars is enough.
      ((pattern.bars ? 2 : 1) * seenV + 1) / (count - countU + 1),
    ),
    scatterModules: Math.sqrt(squares / (seenU + seenV)) / modulePx,
  };
}

function withHeightHeld(
  quad: Quad,
  { aspect }: Bars,
  seenTop: number,
  seenBottom: number,
): Quad {
  if (Math.min(seenTop, seenBottom) >= LEAST_END_BARS) return quad;
  return withHeight(
    quad,
    aspect * sidesOf(quad).width,
    seenTop < seenBottom ? "top" : "bottom",
  );
}
