import { largestMove } from "@/core/geometry/quad";
import { stepped, type Quad } from "@/core/geometry/shapes";
import type { Frame, Plane } from "@/core/image/frame";
import { modulePxOf, type Pattern } from "../learn/pattern";
import { type Placing, SEARCH_PAIRS, searchAround } from "./coarse-search";
import { fitEdges } from "./edge-fit";
import type { Motion } from "./motion";
import { fitSmeared } from "./smear-fit";
import { longestSmearPx, type Smear, Template } from "./template";
import { judgeEdges, judgeSmear, type Match } from "./verdict";

/** Past this much smear, neighbouring edges run into each other. */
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
  const { luma, timestampMs } = frame;
  const guess = motion.predict(timestampMs);
  const modulePx = modulePxOf(pattern, guess);
  const isMoving = largestMove(motion.quad, guess) > MOVING_PX;
  let sharp = matchSharp(luma, pattern, guess, isMoving);
  let quad = sharp?.quad;
  if (sharp?.certainty !== "certain") {
    const placing = search(frame, pattern, motion, modulePx);
    if (placing.likeness >= LEAST_LIKENESS) {
      const placed = matchSharp(luma, pattern, placing.quad, true);
      if (placed && placed.confidence > (sharp?.confidence ?? 0))
        sharp = placed;
      quad = sharp?.certainty === "certain" ? sharp.quad : placing.quad;
    }
  }
  if (!quad) return undefined;

  // Edges can all be seen under a smear that has already moved them.
  const expected = motion.smearAt(quad, timestampMs);
  const isSharp = (smear: Smear): boolean =>
    longestSmearPx(smear, guess) < SHARP_MODULES * modulePx;
  if (sharp?.certainty === "certain" && isSharp(expected)) return sharp;

  const fit =
    fitSmeared(luma, pattern, quad, expected) ??
    fitSmeared(luma, pattern, quad, otherSmear(expected, guess, modulePx));
  if (!fit) return sharp;
  const smeared = judgeSmear(
    pattern,
    fit,
    longestSmearPx(fit.smear, fit.quad) / modulePx,
  );
  if (smeared.certainty === "doubtful") return sharp ?? smeared;
  motion.noteSmear(expected, fit.smear);
  // Without blur, edges are the better witness: where they fail, so must this.
  if (isSharp(fit.smear)) return sharp ?? { ...smeared, certainty: "doubtful" };
  return sharp?.certainty === "certain"
    ? { ...sharp, quad: fit.quad, corners: undefined }
    : smeared;
}

/** A fit fails when its first smear is far out: try a long one for a short one, and the reverse. */
function otherSmear(smear: Smear, quad: Quad, modulePx: number): Smear {
  const modules = longestSmearPx(smear, quad) / modulePx;
  const scale = modules < 2.5 ? Math.min(6, (modules + 2) / modules) : 0.4;
  return { ...smear, centre: stepped([0, 0], smear.centre, scale) };
}

export function matchSharp(
  luma: Plane,
  pattern: Pattern,
  guess: Quad,
  isMoving = false,
): Match | undefined {
  const fit = fitEdges(luma, pattern, guess, isMoving);
  return fit && judgeEdges(pattern, fit);
}

function search(
  frame: Frame,
  pattern: Pattern,
  motion: Motion,
  modulePx: number,
): Placing {
  const { luma, timestampMs } = frame;
  const guess = motion.predict(timestampMs);
  template.placeInPairs(pattern, guess, SEARCH_PAIRS);
  template.render(pattern, guess, motion.smearAt(guess, timestampMs));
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
      template.render(pattern, other, motion.smearAt(other, timestampMs));
    const placing = searchAround(luma, template, other, modulePx, farPx);
    if (placing.likeness > best.likeness) best = placing;
  }
  return best;
}
