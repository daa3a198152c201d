import { containment } from "@/core/geometry/boxes";
import { distance, type Quad } from "@/core/geometry/shapes";
import type { Rect } from "../payloads";

/** Corners this near, as a share of the short side, are one border's two rims. */
const SAME_SHARE = 0.15;
/** Tiles side by side share two corners as well, but not this much of their boxes. */
const MIN_CONTAINMENT = 0.75;
/** About two probes. With no clearer lead than this, the larger rectangle stays. */
const MIN_LEAD = 0.025;
/** A rectangle this clear is not tried again by its other rim. */
const CLEAR_CONF = 0.9;

/** Whether probing `guess` would find nothing better than `known`. */
export function isRepeatOf(known: Rect, guess: Quad): boolean {
  const withinShare =
    known.box.conf >= CLEAR_CONF ? SAME_SHARE : SAME_SHARE / 4;
  return sharedCorners(known.corners, guess, withinShare) === 4;
}

/**
 * Adds a rectangle unless it is another reading of one already found. A card
 * with an edge behind it gives two that differ in one side; the clearer wins.
 */
export function admit(found: readonly Rect[], rect: Rect): Rect[] {
  const rivals = found.filter(
    (known) =>
      containment(rect.box, known.box) >= MIN_CONTAINMENT &&
      sharedCorners(known.corners, rect.corners, SAME_SHARE) >= 2,
  );
  const isClearest = rivals.every(
    ({ box }) => rect.box.conf > box.conf + MIN_LEAD,
  );
  return isClearest
    ? [...found.filter((known) => !rivals.includes(known)), rect]
    : [...found];
}

function sharedCorners(known: Quad, quad: Quad, withinShare: number): number {
  const shortSide = Math.min(
    distance(known[0], known[1]),
    distance(known[1], known[2]),
  );
  const withinPx = withinShare * shortSide;
  let count = 0;
  for (let i = 0; i < 4; i++) {
    for (let j = 0; j < 4; j++) {
      const dx = quad[i][0] - known[j][0];
      const dy = quad[i][1] - known[j][1];
      if (dx * dx + dy * dy <= withinPx * withinPx) count++;
    }
  }
  return count;
}
