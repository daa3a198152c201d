import { isConvex, sidesOf } from "@/core/geometry/quad";
import type { Plane } from "@/core/image/frame";
import type { DecodedCode } from "../decoded-code";
import { LINEAR_FORMATS } from "../formats";
import { flipped, looksFlipped } from "./corner-order";
import { learnEdgeTemplate } from "./edge-template";
import { type Learnt, learnGrid } from "./grid-pattern";

/** Learns the code as a grid if it is one, and else as it appears. */
export function learn(luma: Plane, code: DecodedCode): Learnt | undefined {
  const { format, quad } = code;
  if (!isConvex(quad)) return undefined;

  const grid = learnGrid(luma, code);
  if (grid) {
    if (!looksFlipped(format, grid.pattern.raster)) return grid;
    return (
      learnGrid(luma, { ...code, quad: flipped(format, grid.quad) }) ?? grid
    );
  }
  // A band has no edges of its own above and below.
  if (code.isBand && LINEAR_FORMATS.includes(format)) return undefined;
  const pattern = learnEdgeTemplate(luma, code);
  return pattern && { pattern, quad };
}

/**
 * The smallest Micro QR codes and Aztec's runes have so few check bits that
 * readers find them in clutter, and in the corners of other codes. They count
 * only if their modules are really there.
 */
export function isBelievable(luma: Plane, code: DecodedCode): boolean {
  const { format, payload, quad } = code;
  const isFlimsy =
    (format === "MicroQR" && payload.length <= 5) ||
    (format === "Aztec" && /^\d{3}$/.test(payload));
  // One that fills the picture has no room for a quiet zone, and is no clutter.
  const fillsPicture =
    sidesOf(quad).width > Math.min(luma.width, luma.height) / 2;
  return (
    !isFlimsy ||
    fillsPicture ||
    (isConvex(quad) && learnGrid(luma, code) !== undefined)
  );
}
