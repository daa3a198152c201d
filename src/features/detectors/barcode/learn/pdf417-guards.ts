import type { Homography } from "@/core/geometry/homography";
import type { Plane } from "@/core/image/frame";
import { READER_ERROR, type ScanEdge, scanEdges } from "../probe/scan-line";

/** In modules: the wide bar that starts each row, that of the stop pattern, and all of that pattern. */
const START_BAR = 8;
const STOP_BAR = 7;
const STOP_PATTERN = 18;
const STOP_EDGES = 9;

/** Beyond what it read, a reader's error correction can do without about this share of that length. */
const STOP_REACH = 0.9;

/** A PDF417's module, as a share of its row. Blur merges the narrow bars, but leaves the start bar its width. */
export function moduleOf(edges: readonly ScanEdge[], polarity: number): number {
  const end = edges.findIndex(({ at, rise }) => rise === polarity && at > 0);
  // At the frame's edge, the bar has no edge before it.
  return end < 0 ? 1 : (edges[end].at - (edges[end - 1]?.at ?? 0)) / START_BAR;
}

/** Where the stop pattern ends along a row. A reader that misses it gives too short a code. */
export function stopPatternEnd(
  luma: Plane,
  row: Homography,
  polarity: number,
): number | undefined {
  const module = moduleOf(scanEdges(luma, row, 0, 0, READER_ERROR), polarity);
  const edges = scanEdges(luma, row, 0, 0, STOP_REACH);
  for (let i = 0; i + 1 < edges.length; i++) {
    const { at, rise } = edges[i];
    if (at < 1 - 1.4 * STOP_PATTERN * module || rise === polarity) continue;
    const bar = edges[i + 1].at - at;
    const whole = (edges[i + STOP_EDGES]?.at ?? Infinity) - at;
    // Its own proportions hold in any perspective, and the bar's width in any blur.
    const isSharp =
      Math.abs(bar / whole - STOP_BAR / STOP_PATTERN) < 0.05 &&
      Math.abs(whole / module - STOP_PATTERN) < 6;
    if (isSharp) return at + whole;
    if (Math.abs(bar / module - STOP_BAR) < 0.55)
      return at + STOP_PATTERN * module;
  }
  return undefined;
}

/** Whether every row has the stop pattern's wide bar before its end. `isInk` takes modules back from there. */
export function hasStopBar(
  isInk: (backModules: number, v: number) => boolean,
): boolean {
  const middle = STOP_PATTERN - STOP_BAR / 2;
  const rows = [0.1, 0.26, 0.42, 0.58, 0.74, 0.9];
  return [-2, 0, 2].some((slip) =>
    rows.every((v) =>
      [-2, -1, 0, 1, 2].every((i) => isInk(middle + slip + i, v)),
    ),
  );
}
