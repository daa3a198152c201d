import { isInRegion } from "@/core/geometry/region";
import type { Frame, Plane } from "@/core/image/frame";
import { estimateNoise } from "@/core/image/noise";
import type { ShapeFinder } from "../backends/shape-finder";
import { overviewOf, zoomFor } from "../shapes/overview";
import { lookCloser } from "./close-look";
import { findLetterBoxes, type LetterBox } from "./letter-boxes";
import { findLetterRows, type LetterRow } from "./letter-rows";
import { measureLighting } from "./lighting";

/** A row of marks that may be text. */
export interface LineCandidate extends LetterRow {
  /** Light ink on a dark ground. */
  readonly light: boolean;
}

const OVERVIEW_PIXELS = 1280 * 720;
/** Enlarging parts small letters that would run together; more adds nothing. */
const MAX_ZOOM = 2;
/** The neighbourhood that ink is compared with: wide enough for bold letters, yet evenly lit. */
const BLOCK_SIZE = 51;
/** Levels between ink and that neighbourhood's mean. With fewer, letters swell and touch. */
const MIN_CONTRAST = 20;
/** Tesseract cannot read letters smaller than this, in frame pixels. */
const MIN_LETTER_PX = 6;
/** A dozen full lines. Each blob costs time in TypeScript. */
const MOST_BLOBS = 600;
/** Paper's shading, in levels, from one side of a letter to the other. */
const EVEN_LEVELS = 22;
/** Text has clear ground above and below it, which gravel and foliage lack. */
const MIN_BARE_SHARE = 0.85;
/** A long row is seldom an accident, and may be hemmed in by the lines around it. */
const LONG_ROW = 9;
const MIN_LONG_BARE_SHARE = 0.7;
/** Each costs a tenth of a reading. */
const MOST_CLOSE_LOOKS = 16;
/** In a lower row, gaps and punctuation are under two pixels. */
const MIN_CLOSE_PX = 16;
/** A longer row is measured well enough from afar. */
const MOST_CLOSE_LETTERS = 20;
/** A row from afar may have run into the rim, or into dots above its letters. */
const RIM_COUNT = 3;
/** Of the largest letters of each shade, this many may start a row alone. */
const MOST_LONE_LETTERS = 24;

interface Scored extends LineCandidate {
  readonly score: number;
  readonly isBare: boolean;
}

/** The most promising first. */
export async function findLineCandidates(
  finder: ShapeFinder,
  frame: Frame,
): Promise<LineCandidate[]> {
  const { luma } = frame;
  const zoom = textZoom(frame);
  const overview = overviewOf(frame, zoom);
  const noise = estimateNoise(luma);
  const rough: Scored[] = [];
  for (const light of [false, true]) {
    const blobs = await finder.blobs(frame, {
      region: overview.region,
      size: overview.size,
      blurSize: 3,
      blockSize: BLOCK_SIZE,
      contrast: Math.round(MIN_CONTRAST + noise / 2),
      light,
      minExtent: Math.round(MIN_LETTER_PX * Math.max(1, zoom)),
      maxCount: MOST_BLOBS,
    });
    const boxes = findLetterBoxes(
      luma,
      blobs,
      overview,
      light,
      EVEN_LEVELS + 3 * noise,
    );
    const lone = boxes
      .filter(({ isClear, h }) => isClear && h >= MIN_CLOSE_PX)
      .slice(0, MOST_LONE_LETTERS);
    for (const row of [...findLetterRows(boxes), ...lone.map(rowOfOne)]) {
      rough.push(scored(luma, { ...row, light }));
    }
  }
  return measureShortRows(finder, frame, rough.sort(byScore));
}

/** Puts a close look in the place of each short row, and drops what lies in a settled one. */
async function measureShortRows(
  finder: ShapeFinder,
  frame: Frame,
  rough: readonly Scored[],
): Promise<Scored[]> {
  const found: Scored[] = [];
  let looks = 0;
  for (const candidate of rough) {
    const { region, light, letterCount, isBare } = candidate;
    if (
      found.some(
        (other) =>
          (other.light === light || other.isBare) &&
          (other.words || other.letterCount > MOST_CLOSE_LETTERS) &&
          isInRegion(other.region, [region.centreX, region.centreY]),
      )
    )
      continue;
    const closer =
      letterCount <= MOST_CLOSE_LETTERS &&
      region.height >= MIN_CLOSE_PX &&
      looks++ < MOST_CLOSE_LOOKS &&
      (await lookCloser(finder, frame, region, light));
    if (closer && closer.letterCount >= letterCount - RIM_COUNT)
      found.push(scored(frame.luma, { ...closer, light }));
    else if (isBare && letterCount > 1) found.push(candidate);
  }
  return found.filter((row) => row.isBare && !isSteepPair(row)).sort(byScore);
}

/** Any two marks are in a row, so they count only where they are nearly level. */
function isSteepPair({ letterCount, region }: LetterRow): boolean {
  return letterCount === 2 && Math.abs(region.angleRad) > Math.PI / 4;
}

/** A letter that no row has taken may still be part of a level one. */
function rowOfOne({ x, y, w, h }: LetterBox): LetterRow {
  return {
    region: {
      centreX: x + w / 2,
      centreY: y + h / 2,
      width: w,
      height: h,
      angleRad: 0,
    },
    letterCount: 1,
  };
}

/** Long, large, strong and on clean ground; the last tells text from texture best. */
function scored(luma: Plane, candidate: LineCandidate): Scored {
  const { region, light, letterCount } = candidate;
  const { contrasts, bareShare } = measureLighting(luma, region, light);
  const contrast = Math.abs(contrasts[contrasts.length >> 1]);
  return {
    ...candidate,
    score:
      (letterCount - 0.5) *
      Math.sqrt(region.height) *
      contrast *
      bareShare ** 4,
    isBare:
      bareShare >=
      (letterCount >= LONG_ROW ? MIN_LONG_BARE_SHARE : MIN_BARE_SHARE),
  };
}

function byScore(a: Scored, b: Scored): number {
  return b.score - a.score;
}

/** Shrinks only by whole factors, as any other costs more than it saves. */
function textZoom(frame: Frame): number {
  const zoom = zoomFor(frame, OVERVIEW_PIXELS);
  return zoom < 1
    ? 1 / Math.floor(1 / zoom)
    : Math.min(MAX_ZOOM, Math.round(zoom));
}
