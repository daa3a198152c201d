import { clamp, type Quad } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import type { Bars, Pattern } from "../learn/pattern";
import { matchProfile } from "./bar-profile";
import type { BlurFit } from "./blur-fit";
import type { EdgeFit } from "./edge-fit";

/**
 * - certain: no other payload could look like this.
 * - likely: blurred or partly hidden, but nothing speaks against it.
 * - doubtful: something like the code is there. Only a reading can confirm it.
 */
export type Certainty = "certain" | "likely" | "doubtful";

export interface Match {
  readonly quad: Quad;
  /** What to report, where a bend puts the corners off the best homography. */
  readonly corners?: Quad;
  readonly certainty: Certainty;
  /** 1 only when certain. */
  readonly confidence: number;
  readonly blurModules: number;
  /** The share of its edges that were seen, if it was matched by them. */
  readonly seenShare?: number;
  /** The picture is clearly sharper than the one that the pattern was learnt from. */
  readonly isSharper?: boolean;
  /** A 2D code's edges have all the contrast that they were learnt with, which motion blur would lower. */
  readonly isAsSharp?: boolean;
}

/** With less in sight, the hidden corners are guesswork. */
const LEAST_SEEN_SHARE = 0.6;

/** Edges scatter by 0.29 modules about a wrong pose. */
const MOST_SCATTER_MODULES = 0.2;

/** A twin must be expected to miss this many edges for their absence to prove anything. */
const TELLING_EDGES = 5;

/** A ratio of contrasts that noise and shadows do not reach. */
export const SHARPER = 1.15;
const UNBLURRED = 0.95;

export function judgeEdges(
  luma: Plane,
  pattern: Pattern,
  fit: EdgeFit,
): Match | undefined {
  const { twinShare, bars, edges } = pattern;
  const { quad, seenShare } = fit;
  const isPosed =
    seenShare >= LEAST_SEEN_SHARE &&
    fit.weakerAxisShare >= 0.5 &&
    fit.scatterModules < MOST_SCATTER_MODULES;
  if (!isPosed) return undefined;

  const isSharper = fit.contrast > SHARPER * pattern.contrast;
  if (bars) return { ...judgeBars(luma, bars, quad), seenShare, isSharper };

  const missedShare = 1 - seenShare;
  let certainty: Certainty = "doubtful";
  if (
    missedShare <= 0.35 * twinShare &&
    twinShare * edges.length >= TELLING_EDGES
  ) {
    certainty = "certain";
  } else if (missedShare <= 0.5 * twinShare || isOnlyCovered(pattern, fit)) {
    certainty = "likely";
  }
  const confidence = certainty === "certain" ? 1 : Math.min(0.95, seenShare);
  return {
    quad,
    corners: fit.corners,
    certainty,
    confidence,
    blurModules: 0,
    seenShare,
    isSharper,
    isAsSharp: !isSharper && fit.contrast > UNBLURRED * pattern.contrast,
  };
}

/**
 * A cover reverses no edges, and a twin a third of those that it changes. An
 * edge template cannot tell: its probes lie between modules that blur has merged.
 */
function isOnlyCovered(
  { kind, twinShare, edges }: Pattern,
  { seenShare, reversedShare }: EdgeFit,
): boolean {
  const twinReversals = (twinShare * edges.length * seenShare) / 3;
  // Noise may reverse one.
  const mostReversals = twinReversals < TELLING_EDGES ? 0 : 1;
  return (
    kind === "grid" && Math.round(reversedShare * edges.length) <= mostReversals
  );
}

/** Edges give a linear code's pose, and its profile says whether it is the same code. */
function judgeBars(luma: Plane, { profile }: Bars, quad: Quad): Match {
  const blurModules = matchProfile(luma, profile, quad);
  if (blurModules === undefined)
    return { quad, certainty: "doubtful", confidence: 0.3, blurModules: 0 };
  return blurModules === 0
    ? { quad, certainty: "certain", confidence: 1, blurModules }
    : {
        quad,
        certainty: "likely",
        confidence: 0.95 - 0.05 * blurModules,
        blurModules,
      };
}

/** Beyond this, a twin's few changed modules drown in the blur. */
const MOST_BLUR_MODULES = 9;

/** Under blur, a twin leaves a mismatch of at least its share of changed edges. This leaves a margin. */
const TWIN_MISMATCH = 0.75;

export function judgeBlur(
  luma: Plane,
  pattern: Pattern,
  fit: BlurFit,
  blurModules: number,
): Match {
  const { quad, mismatch, visibleShare } = fit;
  if (pattern.bars && visibleShare >= LEAST_SEEN_SHARE) {
    const match = judgeBars(luma, pattern.bars, quad);
    return match.certainty === "certain"
      ? { ...match, certainty: "likely", confidence: 0.95 }
      : match;
  }
  const isLikely =
    mismatch < TWIN_MISMATCH * pattern.twinShare &&
    visibleShare >= LEAST_SEEN_SHARE &&
    blurModules < MOST_BLUR_MODULES;
  return {
    quad,
    certainty: isLikely ? "likely" : "doubtful",
    confidence: clamp(0.95 - 0.05 * blurModules - mismatch, 0.3, 0.95),
    blurModules,
  };
}
