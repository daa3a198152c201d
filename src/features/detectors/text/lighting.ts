import { pointInRegion, type Region } from "@/core/geometry/region";
import type { Plane } from "@/core/image/frame";
import { levelsBetween } from "@/core/image/sampling";

/** How a row of letters is lit, strip by strip from left to right. */
export interface Lighting {
  readonly grounds: readonly number[];
  /** Ink minus ground: negative for dark letters. */
  readonly contrasts: readonly number[];
  /** The share of the ground just above and below the row that is bare. */
  readonly bareShare: number;
}

/** In row heights. Light barely changes over this, and it is wider than any space. */
const STRIP_WIDTH = 2;
/** Per strip, both above and below the row. */
const GROUND_PROBES = 4;
/** Per strip, along the row's middle. */
const INK_PROBES = 13;
/** Ground is bare when it is within this share of the contrast of its usual level. */
const BARE_SHARE = 0.2;

export function measureLighting(
  luma: Plane,
  row: Region,
  light: boolean,
): Lighting {
  const stripCount = Math.ceil(row.width / (STRIP_WIDTH * row.height));
  const levelsAlong = (v: number, perStrip: number): number[] =>
    levelsBetween(
      luma,
      pointInRegion(row, 0, v),
      pointInRegion(row, 1, v),
      stripCount * perStrip,
    );
  const above = levelsAlong(-0.08, GROUND_PROBES);
  const below = levelsAlong(1.08, GROUND_PROBES);
  const middle = levelsAlong(0.5, INK_PROBES);

  const grounds: number[] = [];
  const contrasts: number[] = [];
  let bare = 0;
  for (let strip = 0; strip < stripCount; strip++) {
    const from = strip * GROUND_PROBES;
    const to = from + GROUND_PROBES;
    const around = above
      .slice(from, to)
      .concat(below.slice(from, to))
      .sort((a, b) => a - b);
    // The median, leaning away from the ink of the lines above and below.
    const ground = around[light ? GROUND_PROBES - 1 : GROUND_PROBES];
    // Into the strips on both sides, since a few probes may miss every stroke.
    const within = middle.slice(
      Math.max(0, (strip - 0.5) * INK_PROBES),
      (strip + 1.5) * INK_PROBES,
    );
    const contrast = light
      ? Math.max(1, Math.max(...within) - ground)
      : Math.min(-1, Math.min(...within) - ground);
    const bareLevels = BARE_SHARE * Math.abs(contrast);
    bare += around.filter(
      (level) => Math.abs(level - ground) <= bareLevels,
    ).length;
    grounds.push(ground);
    contrasts.push(contrast);
  }
  return {
    grounds,
    contrasts,
    bareShare: bare / (above.length + below.length),
  };
}
