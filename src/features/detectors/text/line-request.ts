import { pointInRegion, type Region } from "@/core/geometry/region";
import type { Plane } from "@/core/image/frame";
import { levelsBetween } from "@/core/image/sampling";
import type { LineRequest } from "../backends/text-reader";
import { type Lighting, measureLighting } from "./lighting";

/** Tesseract's network sees lines 36 pixels tall; this leaves that much inside the padding. */
const CROP_HEIGHT = 44;
/** Tesseract drops marks that touch the picture's edge. */
const MARGIN = 8;
/** In row heights: room for the letters' blur, but not for the lines above and below. */
const PAD_ACROSS = 0.1;
/** In row heights: room for a full stop, which is too small to be part of the row. */
const PAD_ALONG = 0.3;
/** The same where a sign's rim is in the way, which would be read as "I". */
const TIGHT_PAD_ALONG = 0.05;
/** The ground counts as white up to this share of the way to the ink, which hides grain. */
const WHITE_SHARE = 0.15;

/** How to crop a row of letters, and turn it to black on white however it is lit. */
export function lineRequestFor(
  luma: Plane,
  row: Region,
  light: boolean,
  stretch = 1,
): LineRequest {
  const lighting = measureLighting(luma, row, light);
  const { grounds, contrasts } = lighting;
  const before = padAt(luma, row, lighting, 0);
  const after = padAt(luma, row, lighting, 1);
  const [centreX, centreY] = pointInRegion(
    row,
    0.5 + (after - before) / 2,
    0.5,
  );
  const width = row.width * (1 + before + after);
  const height = row.height * (1 + 2 * PAD_ACROSS);
  return {
    region: { centreX, centreY, width, height, angleRad: row.angleRad },
    size: {
      width: Math.ceil((stretch * CROP_HEIGHT * width) / height),
      height: CROP_HEIGHT,
    },
    outside: Math.round(light ? Math.min(...grounds) : Math.max(...grounds)),
    inkLevels: grounds.map((ground, strip) => ground + contrasts[strip]),
    groundLevels: grounds.map(
      (ground, strip) => ground + WHITE_SHARE * contrasts[strip],
    ),
    margin: MARGIN,
  };
}

/** The padding at the row's start (0) or end (1), as a share of its width. */
function padAt(
  luma: Plane,
  row: Region,
  { grounds, contrasts }: Lighting,
  end: 0 | 1,
): number {
  const heightShare = row.height / row.width;
  const beyond = end + (end ? 1 : -1) * PAD_ALONG * heightShare;
  const strip = end * (grounds.length - 1);
  // Just over the row, where a rim goes on and punctuation does not.
  const isBlocked = levelsBetween(
    luma,
    pointInRegion(row, end, -PAD_ACROSS),
    pointInRegion(row, beyond, -PAD_ACROSS),
    6,
  ).some(
    (level) => (level - grounds[strip]) / contrasts[strip] > 2 * WHITE_SHARE,
  );
  return (isBlocked ? TIGHT_PAD_ALONG : PAD_ALONG) * heightShare;
}
