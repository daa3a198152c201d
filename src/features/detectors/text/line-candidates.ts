import type { Frame } from "@/core/image/frame";
import { estimateNoise } from "@/core/image/noise";
import type { ShapeFinder } from "../backends/shape-finder";
import { overviewOf, zoomFor } from "../shapes/overview";
import { findLetterBoxes } from "./letter-boxes";
import { findLetterRows, type LetterRow } from "./letter-rows";
import { type Lighting, measureLighting } from "./lighting";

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

/** The most promising first. */
export async function findLineCandidates(
  finder: ShapeFinder,
  frame: Frame,
): Promise<LineCandidate[]> {
  const { luma } = frame;
  const zoom = textZoom(frame);
  const overview = overviewOf(frame, zoom);
  const noise = estimateNoise(luma);
  const scored: { candidate: LineCandidate; score: number }[] = [];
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
    for (const row of findLetterRows(boxes)) {
      const lighting = measureLighting(luma, row.region, light);
      const minBare =
        row.letterCount >= LONG_ROW ? MIN_LONG_BARE_SHARE : MIN_BARE_SHARE;
      if (lighting.bareShare < minBare) continue;
      scored.push({
        candidate: { ...row, light },
        score: scoreOf(row, lighting),
      });
    }
  }
  return scored
    .sort((a, b) => b.score - a.score)
    .map(({ candidate }) => candidate);
}

/** Long, large, strong and on clean ground; the last tells text from texture best. */
function scoreOf(
  { letterCount, region }: LetterRow,
  { contrasts, bareShare }: Lighting,
): number {
  const contrast = Math.abs(contrasts[contrasts.length >> 1]);
  return (
    (letterCount - 1) * Math.sqrt(region.height) * contrast * bareShare ** 4
  );
}

/** Shrinks only by whole factors, as any other costs more than it saves. */
function textZoom(frame: Frame): number {
  const zoom = zoomFor(frame, OVERVIEW_PIXELS);
  return zoom < 1
    ? 1 / Math.floor(1 / zoom)
    : Math.min(MAX_ZOOM, Math.round(zoom));
}
