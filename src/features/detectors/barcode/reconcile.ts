import { largestMove } from "@/core/geometry/quad";
import type { Quad } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import { type DecodedCode, isPlaced } from "./decoded-code";
import { matchSharp } from "./follow/follow";
import { type Match, SHARPER } from "./follow/match";
import { learn } from "./learn/learn";
import { modulePxOf, type Pattern } from "./learn/pattern";

/** A reader's corners are good to about this. A match further off is mistaken. */
const READER_ERROR_MODULES = 4;

/** Nearer than this, new corners would only make an edge template's corners jump. */
const ASTRAY_MODULES = 1;
const ASTRAY_PX = 2;

/** A ratio of contrasts that means a picture no more blurred. */
const AS_SHARP = 0.85;

export interface Reconciled {
  readonly pattern: Pattern | undefined;
  readonly quad: Quad;
}

/** Settles a 2D code's corners and pattern when it has been read, and perhaps also followed. Undefined if nothing places it. */
export function reconcile(
  luma: Plane,
  code: DecodedCode,
  known: Pattern | undefined,
  followed: Match | undefined,
): Reconciled | undefined {
  const match = known && agreeingMatch(luma, code, known, followed);
  if (!isPlaced(code)) return match && { pattern: known, quad: match.quad };
  if (
    match &&
    known.kind === "grid" &&
    match.certainty !== "doubtful" &&
    !match.isSharper
  ) {
    return { pattern: known, quad: match.quad };
  }

  const learnt = learn(luma, code);
  if (learnt && (!known || supersedes(learnt.pattern, known, code, match)))
    return learnt;
  return { pattern: known, quad: match?.quad ?? learnt?.quad ?? code.quad };
}

function agreeingMatch(
  luma: Plane,
  code: DecodedCode,
  pattern: Pattern,
  followed: Match | undefined,
): Match | undefined {
  const { quad, isBand } = code;
  const limitPx = READER_ERROR_MODULES * modulePxOf(pattern, quad);
  const agrees =
    followed &&
    (isBand ||
      followed.certainty === "certain" ||
      largestMove(followed.quad, quad) < limitPx);
  return agrees ? followed : matchSharp(luma, pattern, quad);
}

function supersedes(
  fresh: Pattern,
  known: Pattern,
  code: DecodedCode,
  match: Match | undefined,
): boolean {
  if (fresh.kind !== known.kind) return fresh.kind === "grid";
  const sharpness = fresh.contrast / known.contrast;
  if (fresh.kind === "grid") {
    const isSameSize =
      fresh.raster.columns === known.raster.columns &&
      fresh.raster.rows === known.raster.rows;
    return sharpness > (isSameSize ? AS_SHARP : SHARPER);
  }
  if (!match) return true;

  const isAstray =
    largestMove(match.quad, code.quad) >
    Math.max(ASTRAY_PX, ASTRAY_MODULES * modulePxOf(known, match.quad));
  // A whole match in the wrong place, or a poor one in the right place. With
  // both wrong, something is more likely in front of the code.
  const isFlawed = isAstray === (match.certainty === "certain");
  return sharpness > (isFlawed ? AS_SHARP : SHARPER);
}
