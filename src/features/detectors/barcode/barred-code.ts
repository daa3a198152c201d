import { quadCentre, sidesOf } from "@/core/geometry/quad";
import type { Region } from "@/core/geometry/region";
import { distance } from "@/core/geometry/shapes";
import type { Frame, Plane } from "@/core/image/frame";
import type { CodeReader } from "../backends/code-reader";
import { READABLE_MODULE_PX, turnedCrop } from "./crops";
import { isSameCode, decode, type DecodedCode } from "./decoded-code";
import { LINEAR_FORMATS } from "./formats";
import { acrossBars, traceBarOutline } from "./learn/bar-outline";
import { woundAs } from "./learn/corner-order";

/** Grows a barred code's scanned band to its whole outline, where that can be traced. */
export function withOutline(luma: Plane, code: DecodedCode): DecodedCode {
  if (!code.isBand) return code;
  const band = woundAs(code.format, code.quad, true);
  const outline = traceBarOutline(luma, code);
  // A stacked DataBar's outer bars end with their row, well short of the band.
  const isWhole =
    outline && sidesOf(outline).height > 0.75 * sidesOf(band).height;
  return { ...code, quad: isWhole ? outline : band, isBand: !isWhole };
}

/** Each has other pixels and other thresholds, so a misreading seldom repeats. */
const SECOND_LOOKS = [
  { zoom: 1.3, evenLight: true },
  { zoom: 2, evenLight: false },
  { zoom: 0.85, evenLight: true },
];

/** Codes longer than this have wide bars, and are shrunk to match. */
const USUAL_LENGTH_PX = 400;

/** A strip this high through the bars is enough to read them. */
const STRIP_PX = 48;

/**
 * A linear code has at most a check digit, and part of one can pass for
 * another. It is read again, level and with room around it, until two readings
 * agree. `trustAlone` lets it stand if no other reading can be had.
 */
export async function doubleCheck(
  reader: CodeReader,
  frame: Frame,
  first: DecodedCode,
  trustAlone: boolean,
): Promise<DecodedCode | undefined> {
  const { width } = sidesOf(first.quad);
  const scale = Math.max(1, width / USUAL_LENGTH_PX);
  const region = stripThrough(frame.luma, first, STRIP_PX * scale);
  const middle = quadCentre(first.quad);

  const readings = [first];
  for (const { zoom, evenLight } of SECOND_LOOKS) {
    const crop = turnedCrop(region, (READABLE_MODULE_PX * scale) / zoom);
    const request = {
      ...crop,
      formats: LINEAR_FORMATS,
      inverted: first.inverted,
      thorough: true,
      evenLight,
    };
    const found = await decode(reader, frame, request);
    const again = found.find(
      ({ quad }) => distance(quadCentre(quad), middle) < 0.4 * region.width,
    );
    if (!again) continue;
    if (readings.some((earlier) => isSameCode(earlier, again))) {
      // A level scan crosses the outer bars well away from their ends.
      const level = withOutline(frame.luma, again);
      return level.isBand && isSameCode(first, again) ? first : level;
    }
    readings.push(again);
  }
  return trustAlone && readings.length === 1 ? first : undefined;
}

/** Square to the bars, with room for the rest of a code that was read only in part. */
function stripThrough(
  luma: Plane,
  { format, quad, isBand }: DecodedCode,
  heightPx: number,
): Region {
  const { width, height } = sidesOf(quad);
  const [centreX, centreY] = quadCentre(quad);
  const [x, y] = acrossBars(luma, quad);
  const isStack = isBand && format.startsWith("GS1DataBar");
  return {
    centreX,
    centreY,
    // Any stretch of Interleaved 2 of 5 can be a code of its own.
    width: width * (format === "I2of5" ? 3 : 1.6),
    height: isStack ? Math.max(heightPx, height + 8) : heightPx,
    angleRad: Math.atan2(y, x),
  };
}
