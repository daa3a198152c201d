import { quadCentre, sidesOf } from "@/core/geometry/quad";
import { between, distance, type Quad } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import { READABLE_MODULE_PX } from "../crops";
import type { DecodedCode } from "../decoded-code";
import { withoutBands } from "../probe/light-bands";
import { levelsOf } from "../probe/scan-line";
import { COVER_SHADE } from "./clear-view";

/** Of the code's length: how far the pieces' middles may lie apart, and how far to one side. */
const MOST_APART_SHARE = 0.8;
const MOST_ASIDE_SHARE = 0.1;

const SAMPLES = 48;
const ROW_STEP_PX = 1.5;

/**
 * Whether a linear code and an equal one at `other` are one label, parted by a
 * finger that lies across all its bars. Between two labels there is a row of bare paper.
 */
export function isOneLabel(
  luma: Plane,
  { quad, inverted }: DecodedCode,
  other: Quad,
): boolean {
  const { width } = sidesOf(quad);
  const [start, end, otherStart, otherEnd] = [quad, other].flatMap(
    ([a, b, c, d]) => [between(a, d), between(b, c)],
  );
  const centre = quadCentre(other);
  const apartPx = distance(quadCentre(quad), centre);
  const asidePx = Math.abs(distance(start, centre) - distance(end, centre)) / 2;
  if (apartPx > MOST_APART_SHARE * width || asidePx > MOST_ASIDE_SHARE * width)
    return false;

  const gap: Quad = [start, end, otherEnd, otherStart];
  const levelAt = levelsOf(withoutBands(luma, gap, 2 * READABLE_MODULE_PX), {
    quad: gap,
    inverted,
  });
  const rowAt = (v: number): number[] =>
    Array.from({ length: SAMPLES }, (_, i) =>
      levelAt((i + 0.5) / SAMPLES, v),
    ).sort((a, b) => a - b);
  const bars = rowAt(0);
  const [ink, paper] = [bars[SAMPLES / 8], bars[(7 * SAMPLES) / 8]];
  for (let px = 0; px < apartPx; px += ROW_STEP_PX) {
    if (rowAt(px / apartPx)[SAMPLES / 4] > paper - COVER_SHADE * (paper - ink))
      return false;
  }
  return true;
}
