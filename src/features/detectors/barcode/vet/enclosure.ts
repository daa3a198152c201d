import { homographyOf } from "@/core/geometry/homography";
import { isConvex, sidesOf } from "@/core/geometry/quad";
import type { Plane } from "@/core/image/frame";
import type { DecodedCode } from "../decoded-code";
import { hasStopBar, moduleOf } from "../learn/pdf417-guards";
import { withoutBands } from "../probe/light-bands";
import {
  levelsOf,
  narrowWidth,
  READER_ERROR,
  scanEdges,
} from "../probe/scan-line";

/** Each side is judged in stretches, by the light that each has. */
const STRETCHES = 6;
const SAMPLES = 16;
/** A shadow's edge or a finger may spoil one. */
const MOST_SPOILT = 1;

/** In modules beyond a side. A quiet zone may be only one or two wide. */
const QUIET_LINES = [0.9, 1.5];
/** A side this near the frame's edge has no room for a quiet zone. */
const RIM_MODULES = 3;
/** Of its length. A label's top and bottom bow this much. */
const BOW_SHARE = 0.015;

/** Of the boldest stretch's contrast. With less, a stretch has no ink. */
const LEAST_CONTRAST = 0.25;
/** Of the way from ink to paper. */
const INK_LEVEL = 0.4;
/** Half of a code is ink. A speck or a pen's line is less than this. */
const STRAY_INK_SHARE = 0.2;

/** Paper varies by less than this share of a code's contrast. */
const PAPER_SHADE = 0.2;
/** To beyond the widest space, which is six. */
const COMPACT_QUIET_MODULES = [1.5, 2.5, 3.5, 4.5, 5.5, 6.5];

const START_ROWS = 32;

type Levels = ReturnType<typeof levelsOf>;

/** The level at a share of the way along a side, and some modules beyond it. */
type Side = (along: number, outModules: number) => number;

interface Stretch {
  readonly contrast: number;
  readonly isQuiet: boolean;
}

/** Whether the quad is where a stacked code ends: all round, ink within it and none without, or the frame's edge. */
export function isEnclosed(frameLuma: Plane, code: DecodedCode): boolean {
  const { quad } = code;
  if (!isConvex(quad)) return false;
  const { width, height } = sidesOf(quad);
  const h = homographyOf(quad);
  const hasGuards = code.format === "PDF417";
  // The middle one, as any one row may lie in a shadow or a gap.
  const [, du] = [0.2, 0.44, 0.8]
    .map((v) => scanEdges(frameLuma, h, 0, v, READER_ERROR))
    .map((row) =>
      hasGuards ? moduleOf(row, code.inverted ? -1 : 1) : narrowWidth([row]),
    )
    .sort((a, b) => a - b);
  const dv = (du * width) / height;
  const levelAt = levelsOf(withoutBands(frameLuma, quad, du * width), code);
  if (hasGuards && !hasEnd(levelAt, du)) return false;
  if (!hasOneStart(levelAt, du, hasGuards ? 4 : 0.6)) return false;

  const bowModules = BOW_SHARE / du;
  const sides = [
    stretchesOf((u, out) => levelAt(u, -out * dv), bowModules),
    stretchesOf((u, out) => levelAt(u, 1 + out * dv), bowModules),
    stretchesOf((v, out) => levelAt(-out * du, v), 0),
    stretchesOf((v, out) => levelAt(1 + out * du, v), 0),
  ];
  const boldest = Math.max(...sides.flat().map(({ contrast }) => contrast));
  const isSpoilt = ({ contrast, isQuiet }: Stretch): boolean =>
    !isQuiet || contrast < LEAST_CONTRAST * boldest;
  return sides.every((side) => side.filter(isSpoilt).length <= MOST_SPOILT);
}

/** Every row starts with a bar, whose middle is `modules` in. A gap in it parts two equal codes that a reader has joined. */
function hasOneStart(levelAt: Levels, du: number, modules: number): boolean {
  const depths = Array.from({ length: START_ROWS }, (_, i) => {
    const v = (i + 1) / (START_ROWS + 1);
    const near = Array.from({ length: 34 }, (_, n) => levelAt(0.5 * n * du, v));
    return Math.max(...near) - levelAt(modules * du, v);
  });
  const least = LEAST_CONTRAST * Math.max(...depths);
  return depths.filter((depth) => depth < least).length <= MOST_SPOILT;
}

/** A stop pattern or the frame's edge; or, for a compact PDF417, more bare paper than a codeword holds. */
function hasEnd(levelAt: Levels, du: number): boolean {
  if (Number.isNaN(levelAt(1 + RIM_MODULES * du, 0.5))) return true;
  const shadeAt = (outModules: number, v: number): number => {
    const near = Array.from({ length: 40 }, (_, i) =>
      levelAt(1 - 0.5 * i * du, v),
    );
    const paper = Math.max(...near);
    return (
      (paper - levelAt(1 + outModules * du, v)) / (paper - Math.min(...near))
    );
  };
  return (
    hasStopBar((back, v) => shadeAt(-back, v) > 1 - INK_LEVEL) ||
    [0.25, 0.5, 0.75].every((v) =>
      COMPACT_QUIET_MODULES.every((out) => !(shadeAt(out, v) > PAPER_SHADE)),
    )
  );
}

/** Those at the frame's edge are left out. */
function stretchesOf(side: Side, slackModules: number): Stretch[] {
  return Array.from({ length: STRETCHES }, (_, stretch) => {
    const line = (out: number): number[] =>
      Array.from({ length: SAMPLES }, (_, i) =>
        side((stretch + (i + 0.5) / SAMPLES) / STRETCHES, out),
      );
    const rings = [0, slackModules].map((slack) =>
      QUIET_LINES.flatMap((out) => line(out + slack)),
    );
    if (line(RIM_MODULES).some(Number.isNaN)) return [];

    const levels = [
      ...rings[0],
      ...[-0.6, -1.6, -2.6 - slackModules].flatMap(line),
    ];
    const ink = Math.min(...levels);
    const contrast = Math.max(...levels) - ink;
    const isQuiet = rings.some(
      (ring) =>
        ring.filter((level) => level < ink + INK_LEVEL * contrast).length <
        STRAY_INK_SHARE * ring.length,
    );
    return { contrast, isQuiet };
  }).flat();
}
