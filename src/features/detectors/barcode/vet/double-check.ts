import { quadCentre, sidesOf } from "@/core/geometry/quad";
import type { Region } from "@/core/geometry/region";
import { between, distance } from "@/core/geometry/shapes";
import type { Frame, Plane } from "@/core/image/frame";
import type { CodeReader } from "../../backends/code-reader";
import { outlined } from "../barred-code";
import { READABLE_MODULE_PX, turnedCrop } from "../crops";
import { decode, type DecodedCode, isSameCode } from "../decoded-code";
import { LINEAR_FORMATS } from "../formats";
import { acrossBars } from "../learn/bar-outline";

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
 * A linear code has at most a check digit, so a smudge can change its text. It
 * is read again, level and with room around it, until two readings agree.
 * `trustAlone` lets it stand if no other reading can be had.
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
    const found = await decode(reader, frame, {
      ...turnedCrop(region, (READABLE_MODULE_PX * scale) / zoom),
      formats: LINEAR_FORMATS,
      inverted: first.inverted,
      thorough: true,
      evenLight,
    });
    const again = found.find(
      ({ quad }) => distance(quadCentre(quad), middle) < 0.4 * region.width,
    );
    if (!again) continue;
    if (readings.some((earlier) => isSameCode(earlier, again))) {
      const isFirst = isSameCode(first, again);
      if (
        isFirst &&
        first.request.region.angleRad !== 0 &&
        first.ends?.every((kind) => kind === "firm")
      )
        return first;
      // A level scan crosses the outer bars well away from their ends.
      const [level] = outlined(frame.luma, again);
      return level.isBand && isFirst ? first : level;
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
  const [x, y] = acrossBars(
    luma,
    between(quad[0], quad[3]),
    between(quad[1], quad[2]),
  );
  const bandPx = format.startsWith("GS1DataBar")
    ? Math.max(heightPx, height + 8)
    : heightPx;
  return {
    centreX,
    centreY,
    width: 1.6 * width,
    height: isBand ? bandPx : Math.min(heightPx, height),
    angleRad: Math.atan2(y, x),
  };
}
