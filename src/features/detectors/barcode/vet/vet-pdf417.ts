import { grown, quadCentre, quadContains, sidesOf } from "@/core/geometry/quad";
import type { Region } from "@/core/geometry/region";
import { between, type Quad, stepped } from "@/core/geometry/shapes";
import type { Frame, Plane } from "@/core/image/frame";
import type { CodeReader } from "../../backends/code-reader";
import { outlined } from "../barred-code";
import { levelRegion, READABLE_MODULE_PX, turnedCrop } from "../crops";
import { decode, type DecodedCode, isSameCode } from "../decoded-code";
import { acrossBars } from "../learn/bar-outline";

/** Of the outline's length. A reading of less has used up its error correction on the rest. */
const WHOLE_SHARE = 0.9;

/** Times the length and height that were read, to hold the rest of the code. */
const ROOM = { along: 2.2, across: 1.5 };

/** The narrowest PDF417 has about this many modules. */
const LEAST_MODULES = 70;

/** Of the band's length: how far beyond the outline a reader's corners may lie. */
const SLACK_SHARE = 0.05;

/**
 * A reader can make do with a part of a PDF417, or join the rows of two, and then
 * guesses its corners and may misread it. Such a code is read again, level and by itself.
 * `read` is the reader's band, and `first` its outline.
 */
export async function vetPdf417(
  reader: CodeReader,
  frame: Frame,
  read: DecodedCode,
  first: DecodedCode,
): Promise<DecodedCode | undefined> {
  const { width, height } = sidesOf(read.quad);
  const slackPx = SLACK_SHARE * width;
  const isWhole = width > WHOLE_SHARE * sidesOf(first.quad).width;
  const isJoined = height > sidesOf(first.quad).height + 2 * slackPx;
  if (isWhole && first.ends && !isJoined) return first;

  const crop = turnedCrop(
    isJoined
      ? levelRegion(first.quad, slackPx, slackPx / 2)
      : roomFor(frame.luma, read.quad),
    Math.min(READABLE_MODULE_PX, width / LEAST_MODULES),
  );
  const middle = quadCentre((isJoined ? first : read).quad);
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
          !isBand && quadContains(grown(quad, slackPx), middle),
      );
    if (again) return again;
  }
  if (isJoined) return undefined;
  return isWhole ? first : read;
}

/** From the band's start, square to its bars. */
function roomFor(luma: Plane, band: Quad): Region {
  const { width, height } = sidesOf(band);
  const start = between(band[0], band[3]);
  const forward = acrossBars(luma, start, between(band[1], band[2]));
  const [centreX, centreY] = stepped(
    start,
    forward,
    (ROOM.along / 2 - 0.1) * width,
  );
  return {
    centreX,
    centreY,
    width: ROOM.along * width,
    height: ROOM.across * height + 0.15 * width,
    angleRad: Math.atan2(forward[1], forward[0]),
  };
}
