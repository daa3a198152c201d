import {
  homographyOf,
  project,
  stepInCode,
  UNIT_SQUARE,
} from "@/core/geometry/homography";
import {
  isQuadInFrame,
  largestMove,
  mapQuad,
  sidesOf,
} from "@/core/geometry/quad";
import { type Quad, stepped } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import type { DecodedCode } from "./decoded-code";
import { matchSharp } from "./follow/follow";
import type { Match } from "./follow/match";
import {
  CURVED_SLIP_SHARE,
  keepingHeight,
  movedToward,
  NUDGE_PX,
  nudged,
} from "./keep-shape";
import { learnBars } from "./learn/edge-template";
import { learn } from "./learn/learn";
import { modulePxOf, type Pattern } from "./learn/pattern";
import type { Reconciled } from "./reconcile";

/** Two tracings of one outline differ by less. Taking the new one would only make it jump. */
const ASTRAY_MODULES = 1;
const ASTRAY_PX = 2.5;

/** Of the code's length. Bars that end shorter than this are more likely covered. */
const MOST_SHRINK_SHARE = 0.04;

/**
 * On a curved label the bars end on no one line, and tracings differ by a few
 * modules. A sound match moves only a little toward such a tracing.
 */
const SLIP_MODULES = 6;

/** With fewer of its edges seen, a pattern is learnt again. */
const FRESH_SHARE = 0.85;
/** A pose that has slid along the bars misses too many of their ends to reach this. */
const FLAWLESS_SHARE = 0.95;

/**
 * Settles a linear code's corners when it has been read. Its bars show where
 * its sides are, but digits, fingers and the frame's edge can all pass for its
 * top or bottom. So the shape that was learnt stands until the bars refute it.
 */
export function reconcileBars(
  luma: Plane,
  code: DecodedCode,
  known: Pattern | undefined,
  followed: Match | undefined,
  last: Quad,
): Reconciled {
  const outline = keepingHeight(code, last);
  const match =
    known &&
    (followed?.seenShare ? followed : matchSharp(luma, known, outline));
  if (!known || !match) {
    const mayHaveSlipped = !known && code.ends && !code.ends.includes("cut");
    const quad =
      (code.isBand && followed?.quad) ||
      (mayHaveSlipped && nudged(last, code.quad)) ||
      outline;
    return learn(luma, { ...code, quad }) ?? { pattern: known, quad };
  }

  const modulePx = modulePxOf(known, match.quad);
  const astrayPx = Math.max(ASTRAY_PX, ASTRAY_MODULES * modulePx);
  const isCut = code.ends?.includes("cut");
  const isComingIn =
    known.bars?.isAtEdge && (isCut || isQuadInFrame(code.quad, luma));
  // What was learnt in blur gives way to any clear tracing.
  const isRough = match.isSharper;
  const isStale = (match.seenShare ?? 0) < FRESH_SHARE;
  const target = corrected(
    match.quad,
    code,
    isRough ? 0 : isComingIn ? astrayPx / 2 : astrayPx,
  );
  const offPx = largestMove(match.quad, target);
  const isRefuted =
    isRough || isComingIn || isStale || offPx > slipPx(match, modulePx);
  // Bars come in past the frame's edge no faster than the code moves.
  const mostPx = isCut
    ? NUDGE_PX + largestMove(last, match.quad)
    : isRefuted
      ? Infinity
      : NUDGE_PX;
  const quad = movedToward(match.quad, target, mostPx);

  const isMoved = offPx > 0.1;
  const learnt =
    (isRough || isStale || isMoved) &&
    learn(luma, { ...code, quad, isBand: false });
  if (learnt) return learnt;
  if (offPx > astrayPx) return { pattern: undefined, quad };
  const bars = learnBars(luma, code.format, match.quad, known.moduleU);
  return { pattern: { ...known, bars }, quad: match.quad };
}

/** How far a tracing must be from the match to refute it: further, if the match is flawless. */
function slipPx(
  { certainty, seenShare = 0, quad }: Match,
  modulePx: number,
): number {
  return certainty === "certain" && seenShare > FLAWLESS_SHARE
    ? CURVED_SLIP_SHARE * sidesOf(quad).width
    : SLIP_MODULES * modulePx;
}

/** The quad, with each side moved to the tracing's where that is sure and differs by more than `leastPx`. */
function corrected(
  quad: Quad,
  { quad: traced, ends }: DecodedCode,
  leastPx: number,
): Quad {
  if (!ends) return quad;
  const h = homographyOf(quad);
  const { width, height } = sidesOf(quad);
  const steps = mapQuad(UNIT_SQUARE, ([u, v], i) =>
    stepInCode(h, u, v, stepped(traced[i], quad[i], -1)),
  );
  const [left, right] = [
    [0, 3],
    [1, 2],
  ].map(
    ([a, b]) =>
      Math.max(Math.abs(steps[a][0]), Math.abs(steps[b][0])) * width > leastPx,
  );
  const [top, bottom] = ends.map((kind, v) => {
    const outwardPx =
      ((steps[2 * v][1] + steps[2 * v + 1][1]) / 2) * (v ? height : -height);
    const largestPx =
      Math.max(Math.abs(steps[2 * v][1]), Math.abs(steps[2 * v + 1][1])) *
      height;
    if (kind === "firm")
      return largestPx > leastPx && outwardPx > -MOST_SHRINK_SHARE * width;
    return kind === "cut" && outwardPx > leastPx;
  });
  return mapQuad(UNIT_SQUARE, ([u, v], i) =>
    project(
      h,
      (u ? right : left) ? u + steps[i][0] : u,
      (v ? bottom : top) ? v + steps[i][1] : v,
    ),
  );
}
