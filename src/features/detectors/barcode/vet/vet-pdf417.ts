import { grown, quadCentre, quadContains, sidesOf } from "@/core/geometry/quad";
import { between, stepped } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import type { CodeReader } from "../../backends/code-reader";
import { outlined } from "../barred-code";
import { READABLE_MODULE_PX, turnedCrop } from "../crops";
import { decode, type DecodedCode, isSameCode } from "../decoded-code";
import { acrossBars } from "../learn/bar-outline";

/** Of the outline's length. A reading of less has used up its error correction on the rest. */
const WHOLE_SHARE = 0.9;

/** Times the length and height that were read, to hold the rest of the code. */
const ROOM = { along: 2.2, across: 1.5 };

/** The narrowest PDF417 has about this many modules. */
const LEAST_MODULES = 70;

/**
 * A reader can make do with a part of a PDF417, and then guesses its corners
 * and may misread it. Such a code is read again, level and with room around it.
 * `read` is the reader's band, and `first` its outline.
 */
export async function vetPdf417(
  reader: CodeReader,
  frame: Frame,
  read: DecodedCode,
  first: DecodedCode,
): Promise<DecodedCode> {
  const { width, height } = sidesOf(read.quad);
  const isWhole = width > WHOLE_SHARE * sidesOf(first.quad).width;
  if (isWhole && first.ends) return first;

  const start = between(read.quad[0], read.quad[3]);
  const end = between(read.quad[1], read.quad[2]);
  const forward = acrossBars(frame.luma, start, end);
  const [centreX, centreY] = stepped(
    start,
    forward,
    (ROOM.along / 2 - 0.1) * width,
  );
  const crop = turnedCrop(
    {
      centreX,
      centreY,
      width: ROOM.along * width,
      height: ROOM.across * height + 0.15 * width,
      angleRad: Math.atan2(forward[1], forward[0]),
    },
    Math.min(READABLE_MODULE_PX, width / LEAST_MODULES),
  );
  for (const evenLight of [false, true]) {
    const found = await decode(reader, frame, {
      ...crop,
      formats: [read.format],
      inverted: read.inverted,
      thorough: true,
      evenLight,
    });
    const again = found
      .filter((code) => isSameCode(code, read))
      .flatMap((code) => outlined(frame.luma, code))
      .find(
        ({ quad, isBand }) =>
          !isBand &&
          quadContains(grown(quad, 0.05 * width), quadCentre(read.quad)),
      );
    if (again) return again;
  }
  return isWhole ? first : read;
}
