import { sidesOf } from "@/core/geometry/quad";
import type { Plane } from "@/core/image/frame";
import type { CodeFormat } from "../../backends/code-reader";
import type { DecodedCode } from "../decoded-code";
import { UNCHECKED_FORMATS } from "../formats";
import { withoutBands } from "../probe/light-bands";
import { levelsOf } from "../probe/scan-line";

/** The bare paper wanted beyond each end, in modules, and how much of it must lie within the frame. */
interface QuietZone {
  readonly modules: number;
  readonly inFrame: number;
}

/** Each is wider than the spaces that may follow a part of a code: a Codabar's is one module, an ITF's up to three, and an EAN's four. */
const RETAIL: QuietZone = { modules: 6.5, inFrame: 4.25 };
const QUIET_ZONES: Partial<Record<CodeFormat, QuietZone>> = {
  I2of5: { modules: 5.5, inFrame: 5.5 },
  Codabar: { modules: 5.5, inFrame: 1.75 },
  EAN13: RETAIL,
  EAN8: RETAIL,
  UPCE: RETAIL,
};

function widthInModules({ format, payload }: DecodedCode): number {
  // An ITF's digit is 7 to 9 modules wide, as are its two ends together, and a Codabar's 10 to 14.
  if (format === "I2of5") return 8 * (payload.length + 1);
  if (format === "Codabar") return 12 * payload.length;
  return format === "EAN13" ? 95 : format === "EAN8" ? 67 : 51;
}

/** Shares of the code's contrast. Paper varies by less than the first; a hand is darker, and a bar darker than the second. */
export const COVER_SHADE = 0.18;
const BAR_SHADE = 0.45;

const LINES = [0.25, 0.5, 0.75];

/**
 * Whether a linear code may be part of a longer one: bare paper does not show,
 * within the frame, beyond both its ends. Any stretch of an ITF can be a code of
 * its own, one in ten of any bars has an EAN's check digit, and a Codabar's
 * digit can pass for its end mark. The rest have longer end marks.
 */
export function lacksQuietZone(luma: Plane, code: DecodedCode): boolean {
  const { format, quad } = code;
  const zone = QUIET_ZONES[format];
  if (!zone) return false;
  const module = 1 / widthInModules(code);
  const steps = 2 * (zone.modules - 1);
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
      (_, i) => (paper - beyond(1.5 + i / 2)) / contrast || 0,
    );
    const isCovered =
      UNCHECKED_FORMATS.includes(format) &&
      shades.reduce((sum, shade) => sum + shade) > COVER_SHADE * steps;
    return (
      !Number.isNaN(beyond(zone.inFrame) + contrast) &&
      Math.max(...shades) < BAR_SHADE &&
      !isCovered
    );
  };
  return [0, 1].some((end) => LINES.filter((v) => isQuiet(end, v)).length < 2);
}

const SAMPLES = 240;
/** A twentieth of the code: wider than blur can make grey, where bars can still be read. */
const COVER_SAMPLES = 12;
/** Enough beside it to hold both ink and paper. */
const SIDE_SAMPLES = 36;
/** Each sample is the sum of these, or dim light's noise would hide how even a cover is. */
const ALONG_BARS_PX = [-4.5, -3, -1.5, 0, 1.5, 3, 4.5];

/** Whether something that is neither ink nor paper lies across the bars. A reader takes it for one or the other. */
export function isCrossed(luma: Plane, code: DecodedCode): boolean {
  const levelAt = levelsOf(luma, code);
  const { height } = sidesOf(code.quad);
  // Of a band, only the first and last rows are known to have been read.
  return (code.isBand ? [0, 1] : LINES).every((v) => {
    const levels = Array.from({ length: SAMPLES }, (_, i) =>
      ALONG_BARS_PX.reduce(
        (sum, px) => sum + levelAt((i + 0.5) / SAMPLES, v + px / height),
        0,
      ),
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
