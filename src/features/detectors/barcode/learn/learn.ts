import { isConvex, sidesOf } from "@/core/geometry/quad";
import type { Plane } from "@/core/image/frame";
import { LINEAR_FORMATS } from "../formats";
import type { Sighting } from "../sighting";
import { flipped, looksFlipped } from "./corner-order";
import { learnFreehand } from "./freehand-pattern";
import { type Learnt, learnGrid } from "./grid-pattern";

/** Learns the code as a grid if it is one, and else as it appears. */
export function learn(luma: Plane, sighting: Sighting): Learnt | undefined {
  const { format, quad } = sighting;
  if (!isConvex(quad)) return undefined;

  const grid = learnGrid(luma, sighting);
  if (grid) {
    if (!looksFlipped(format, grid.pattern.raster)) return grid;
    return (
      learnGrid(luma, { ...sighting, quad: flipped(format, grid.quad) }) ?? grid
    );
  }
  // A band has no edges of its own above and below.
  if (sighting.isBand && LINEAR_FORMATS.includes(format)) return undefined;
  const pattern = learnFreehand(luma, sighting);
  return pattern && { pattern, quad };
}

/**
 * The smallest Micro QR codes and Aztec's runes have so few check bits that
 * readers find them in clutter, and in the corners of other codes. They count
 * only if their modules are really there.
 */
export function isBelievable(luma: Plane, sighting: Sighting): boolean {
  const { format, payload, quad } = sighting;
  const isFlimsy =
    (format === "MicroQR" && payload.length <= 5) ||
    (format === "Aztec" && /^\d{3}$/.test(payload));
  // One that fills the picture has no room for a quiet zone, and is no clutter.
  const fillsPicture =
    sidesOf(quad).width > Math.min(luma.width, luma.height) / 2;
  return (
    !isFlimsy ||
    fillsPicture ||
    (isConvex(quad) && learnGrid(luma, sighting) !== undefined)
  );
}
