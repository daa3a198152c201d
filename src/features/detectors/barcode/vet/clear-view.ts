import { homographyOf, project } from "@/core/geometry/homography";
import { sidesOf } from "@/core/geometry/quad";
import { isInFrame } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import { lumaAt } from "@/core/image/sampling";
import type { CodeFormat } from "../../backends/code-reader";
import type { DecodedCode } from "../decoded-code";
import { withoutBands } from "../probe/light-bands";

/** Of the formats that a reader finds in parts of other codes, the width in modules. */
const WIDTHS: Partial<Record<CodeFormat, number>> = {
  EAN13: 95,
  EAN8: 67,
  UPCE: 51,
};

/** Beyond each end. An ITF's widest space is three modules, and that of other codes four. */
const ITF_QUIET_MODULES = 5.5;
const QUIET_MODULES = 6.5;

/** Shares of the code's contrast. Paper varies by less than the first; a hand is darker, and a bar darker than the second. */
const COVER_SHADE = 0.18;
const BAR_SHADE = 0.45;

const LINES = [0.25, 0.5, 0.75];

/** Levels along a linear code, with paper above ink, and NaN beyond the frame. */
function levelsOf(
  luma: Plane,
  { quad, inverted }: DecodedCode,
): (u: number, v: number) => number {
  const h = homographyOf(quad);
  return (u, v) => {
    const point = project(h, u, v);
    return isInFrame(point, luma)
      ? (inverted ? -1 : 1) * lumaAt(luma, point[0], point[1])
      : NaN;
  };
}

/**
 * Whether a linear code may be part of a longer one: bare paper does not show,
 * within the frame, beyond both its ends. Any stretch of an ITF can be a code of
 * its own, and one in ten of any bars has an EAN's check digit. The rest have end marks.
 */
export function lacksQuietZone(luma: Plane, code: DecodedCode): boolean {
  const { format, payload, quad } = code;
  const isItf = format === "I2of5";
  // An ITF's digit is 7 to 9 modules wide, as are its two ends together.
  const modules = isItf ? 8 * (payload.length + 1) : WIDTHS[format];
  if (!modules) return false;
  const module = 1 / modules;
  const steps = 2 * ((isItf ? ITF_QUIET_MODULES : QUIET_MODULES) - 1);
  const levelAt = levelsOf(
    withoutBands(luma, quad, 2 * module * sidesOf(quad).width),
    code,
  );
  const isQuiet = (end: number, v: number): boolean => {
    const beyond = (count: number): number =>
      levelAt(end + (2 * end - 1) * count * module, v);
    const bars = Array.from({ length: 40 }, (_, i) => beyond(-0.4 * i));
    const paper = Math.max(...bars);
    const contrast = paper - Math.min(...bars);
    const shades = Array.from(
      { length: steps },
      (_, i) => (paper - beyond(1.5 + i / 2)) / contrast,
    );
    const isCovered =
      isItf && shades.reduce((sum, shade) => sum + shade) > COVER_SHADE * steps;
    return Math.max(...shades) < BAR_SHADE && !isCovered;
  };
  return [0, 1].some((end) => LINES.filter((v) => isQuiet(end, v)).length < 2);
}

const SAMPLES = 240;
/** A twentieth of the code: wider than blur can make grey, where bars can still be read. */
const COVER_SAMPLES = 12;
/** Enough beside it to hold both ink and paper. */
const SIDE_SAMPLES = 36;

/** Whether something that is neither ink nor paper lies across the bars. A reader takes it for one or the other. */
export function isCrossed(luma: Plane, code: DecodedCode): boolean {
  const levelAt = levelsOf(luma, code);
  return LINES.every((v) => {
    const levels = Array.from({ length: SAMPLES }, (_, i) =>
      levelAt((i + 0.5) / SAMPLES, v),
    );
    for (let from = 4; from < SAMPLES - COVER_SAMPLES - 4; from += 2) {
      const to = from + COVER_SAMPLES;
      const run = levels.slice(from, to);
      const sides = [
        levels.slice(Math.max(0, from - SIDE_SAMPLES), from),
        levels.slice(to, to + SIDE_SAMPLES),
      ];
      const paper = Math.min(...sides.map((side) => Math.max(...side)));
      const ink = Math.max(...sides.map((side) => Math.min(...side)));
      const low = (Math.min(...run) - ink) / (paper - ink);
      const high = (Math.max(...run) - ink) / (paper - ink);
      if (low > 0.2 && high < 0.8 && high - low < 0.12) return true;
    }
    return false;
  });
}
