import {
  homographyOf,
  project,
  stepInCode,
  UNIT_SQUARE,
} from "@/core/geometry/homography";
import { largestMove, mapQuad, quadCentre } from "@/core/geometry/quad";
import { stepped, type Quad } from "@/core/geometry/shapes";
import type { Frame, Plane } from "@/core/image/frame";
import { modulePxOf, type Pattern } from "../learn/pattern";
import { withoutBands } from "../probe/light-bands";
import { fitBlurred } from "./blur-fit";
import { type Placement, SEARCH_PAIRS, searchAround } from "./coarse-search";
import { type Course, fitEdges } from "./edge-fit";
import { judgeEdges, judgeBlur, type Match } from "./match";
import type { Motion } from "./motion";
import { longestBlurPx, type MotionBlur, Template } from "./template";

/** Past this much motion blur, neighbouring edges run into each other. */
const SHARP_MODULES = 1;

/** In one frame. */
const MOVING_PX = 0.5;

/** Clips and cameras lose frames without saying so, and hands stop short. */
const PACES = [1, 2, 3, 0, 4, 5, 6];

/** Where a steady movement ends up, around its prediction. */
const NEAR_MODULES = 2.5;
/** A brisk hand strays about this share of the frame from its predicted path. */
const FAR_SHARE = 1 / 50;

/** Correlations at which the search stops, and below which it has found nothing. */
const CONVINCING_LIKENESS = 0.72;
const LEAST_LIKENESS = 0.45;

const template = new Template();

/** Looks for a known pattern where its motion leads, by the cheapest means that works. */
export function follow(
  frame: Frame,
  pattern: Pattern,
  motion: Motion,
): Match | undefined {
  const { timestampMs } = frame;
  const guess = motion.predict(timestampMs);
  const modulePx = modulePxOf(pattern, guess);
  const course = {
    isMoving: largestMove(motion.quad, guess) > MOVING_PX,
    strayPx: motion.strayPx,
  };
  // Bands of light show as a 2D code's edges failing, but can pass for a linear code's ends.
  let sharp = pattern.bars
    ? undefined
    : matchSharp(frame.luma, pattern, guess, course);
  const luma =
    sharp?.certainty === "certain"
      ? frame.luma
      : withoutBands(frame.luma, guess, modulePx);
  if (pattern.bars || luma !== frame.luma)
    sharp = matchSharp(luma, pattern, guess, course);
  let quad = sharp?.quad;
  if (sharp?.certainty !== "certain") {
    const placement = search({ ...frame, luma }, pattern, motion, modulePx);
    if (placement.likeness >= LEAST_LIKENESS) {
      const placed = matchSharp(luma, pattern, placement.quad, {
        isMoving: true,
      });
      if (placed && placed.confidence > (sharp?.confidence ?? 0))
        sharp = placed;
      quad = sharp?.certainty === "certain" ? sharp.quad : placement.quad;
    }
  }
  if (!quad) return undefined;
  if (sharp?.certainty === "certain" && sharp.isAsSharp) return sharp;

  // Edges can all be seen under motion blur that has already moved them.
  const expected = motion.blurAt(quad, timestampMs);
  const isSharp = (blur: MotionBlur): boolean =>
    longestBlurPx(blur, guess) < SHARP_MODULES * modulePx;
  if (sharp?.certainty === "certain" && isSharp(expected)) return sharp;

  const fit =
    fitBlurred(luma, pattern, quad, expected) ??
    fitBlurred(luma, pattern, quad, otherBlur(expected, guess, modulePx));
  if (!fit || (pattern.bars && !keepsShape(guess, fit.quad, modulePx)))
    return sharp;
  const blurred = judgeBlur(
    luma,
    pattern,
    fit,
    longestBlurPx(fit.blur, fit.quad) / modulePx,
  );
  if (blurred.certainty === "doubtful") return sharp ?? blurred;
  motion.noteBlur(expected, fit.blur);
  // Without blur, edges are the better witness: where they fail, so must this.
  if (isSharp(fit.blur)) return sharp ?? { ...blurred, certainty: "doubtful" };
  return sharp?.certainty === "certain"
    ? {
        ...sharp,
        quad: pattern.bars ? slidTo(sharp.quad, fit.quad) : fit.quad,
        corners: undefined,
      }
    : blurred;
}

/** The quad with the other's sides. A linear code's edges hold it in height better than its grey levels do. */
function slidTo(quad: Quad, other: Quad): Quad {
  const h = homographyOf(quad);
  return mapQuad(UNIT_SQUARE, ([u, v], i) =>
    project(h, u + stepInCode(h, u, v, stepped(other[i], quad[i], -1))[0], v),
  );
}

/** Little but its rim holds a blurred linear code in height, so the fit may stretch or skew it. */
function keepsShape(before: Quad, after: Quad, modulePx: number): boolean {
  const shift = stepped(quadCentre(after), quadCentre(before), -1);
  return (
    largestMove(
      mapQuad(before, (corner) => stepped(corner, shift)),
      after,
    ) <
    NEAR_MODULES * modulePx
  );
}

/** A fit fails when its first motion blur is far out: try a long one for a short one, and the reverse. */
function otherBlur(blur: MotionBlur, quad: Quad, modulePx: number): MotionBlur {
  const modules = longestBlurPx(blur, quad) / modulePx;
  const scale = modules < 2.5 ? Math.min(6, (modules + 2) / modules) : 0.4;
  return { ...blur, centre: stepped([0, 0], blur.centre, scale) };
}

export function matchSharp(
  luma: Plane,
  pattern: Pattern,
  guess: Quad,
  course?: Course,
): Match | undefined {
  const fit = fitEdges(luma, pattern, guess, course);
  return fit && judgeEdges(luma, pattern, fit);
}

function search(
  frame: Frame,
  pattern: Pattern,
  motion: Motion,
  modulePx: number,
): Placement {
  const { luma, timestampMs } = frame;
  const guess = motion.predict(timestampMs);
  template.placeInPairs(pattern, guess, SEARCH_PAIRS);
  template.render(pattern, guess, motion.blurAt(guess, timestampMs));
  let best = searchAround(
    luma,
    template,
    guess,
    modulePx,
    NEAR_MODULES * modulePx,
  );

  const farPx = FAR_SHARE * Math.max(frame.width, frame.height);
  for (const pace of PACES) {
    if (best.likeness >= CONVINCING_LIKENESS) break;
    const other = motion.predict(timestampMs, pace);
    if (pace !== 1 && largestMove(guess, other) < 2 * modulePx) continue;
    if (pace !== 1)
      template.render(pattern, other, motion.blurAt(other, timestampMs));
    const placement = searchAround(luma, template, other, modulePx, farPx);
    if (placement.likeness > best.likeness) best = placement;
  }
  return best;
}
