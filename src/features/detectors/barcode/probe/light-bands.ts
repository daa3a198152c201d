import { grown, spanAt } from "@/core/geometry/quad";
import { quadOf, wholeFrame } from "@/core/geometry/region";
import { boundsOf, clamp, type Quad } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import { pixelAt } from "@/core/image/sampling";

/** Rows at which the paper's level is compared. Bands are seldom thinner than a step. */
const LEAST_STEP_PX = 3;
const MOST_STEPS = 32;

/** A shadow does not darken both sides of a code this much within one step. */
const BAND_RATIO = 0.78;

/** Around the code, so that a poor guess of its place still lies within. */
const MARGIN_MODULES = 4;

/** About 20 ms in Hermes. A larger code has modules enough within each band. */
const MOST_PIXELS = 300_000;

const PAPER_LEVEL = 220;
const MOST_BLACK_LEVEL = 40;

/** As large as the frame, so that coordinates hold. */
let scratch = new Uint8Array(0);

/**
 * Dimmed LEDs pulse, and a rolling shutter turns the pulses into bands along
 * the picture's rows. Where they cross the quad, this gives a plane in which
 * the part around it is evenly lit, valid until the next call.
 */
export function withoutBands(luma: Plane, quad: Quad, modulePx: number): Plane {
  if (!isBanded(luma, quad, modulePx)) return luma;
  const card = grown(quad, 2 * modulePx);
  const { x, y, w, h } = boundsOf(grown(quad, MARGIN_MODULES * modulePx));
  const left = clamp(Math.floor(x), 0, luma.width);
  const right = clamp(Math.ceil(x + w), 0, luma.width);
  const top = clamp(Math.floor(y), 0, luma.height);
  const bottom = clamp(Math.ceil(y + h), 0, luma.height);
  if (!((right - left) * (bottom - top) < MOST_PIXELS)) return luma;

  const { data, stride } = luma;
  if (scratch.length !== data.length) scratch = new Uint8Array(data.length);
  const even = new Uint8ClampedArray(scratch.buffer);
  scratch.set(data);
  const rows: RowLevels[] = [];
  for (let row = top; row < bottom; row++) {
    // Each row of a card reaches its quiet zone, so its brightest pixels are paper.
    const span = spanAt(card, row + 0.5);
    const isOnCard = span[1] - span[0] > 2 * modulePx;
    const start =
      row * stride + (isOnCard ? clamp(span[0] | 0, left, right) : left);
    const end =
      row * stride + (isOnCard ? clamp(span[1] | 0, left, right) : right);
    let paper = 1;
    let ink = 510;
    for (let at = start; at < end - 1; at += 2) {
      const pair = data[at] + data[at + 1];
      if (pair > paper) paper = pair;
      if (pair < ink) ink = pair;
    }
    rows.push({ paper: paper / 2, ink: ink / 2 });
  }
  const black = blackLevel(rows.slice(rows.length / 4, (3 * rows.length) / 4));
  rows.forEach(({ paper }, i) => {
    const gain = PAPER_LEVEL / Math.max(1, paper - black);
    const start = (top + i) * stride;
    for (let at = start + left; at < start + right; at++)
      even[at] = (data[at] - black) * gain;
  });
  return { ...luma, data: scratch };
}

interface RowLevels {
  readonly paper: number;
  readonly ink: number;
}

/**
 * The level at which ink and paper would meet as the light fails. Left in, it
 * makes ink paler in a dark band, and the band's edge passes for the end of the bars.
 */
function blackLevel(rows: readonly RowLevels[]): number {
  const sorted = rows
    .filter(({ paper, ink }) => ink < BAND_RATIO * paper)
    .sort((a, b) => a.paper - b.paper);
  const [dim, lit] = [0.2, 0.8].map((at) => sorted[(at * sorted.length) | 0]);
  if (!dim) return 0;
  const [low, high] = [dim.paper - dim.ink, lit.paper - lit.ink];
  const black = dim.paper - (low * (lit.paper - dim.paper)) / (high - low);
  return low < BAND_RATIO * high
    ? clamp(black, 0, Math.min(dim.ink, MOST_BLACK_LEVEL))
    : 0;
}

/** Whether the paper on the quad's left and right steps up or down at the same row, `times` in turn. */
export function isBanded(
  luma: Plane,
  quad: Quad,
  modulePx: number,
  times = 1,
): boolean {
  const { y, h } = boundsOf(quad);
  const stepPx = Math.max(LEAST_STEP_PX, h / MOST_STEPS);
  const paperAt = (x: number, row: number, outward: number): number =>
    Math.max(
      pixelAt(luma, x + outward, row),
      pixelAt(luma, x + 2 * outward, row),
      pixelAt(luma, x - 2 * outward, row),
    );
  let steps = 0;
  let lastWay = 0;
  let lastLeft = 0;
  let lastRight = 0;
  for (let row = y + stepPx / 2; row < y + h; row += stepPx) {
    const span = spanAt(quad, row);
    const left = paperAt(span[0], row, -modulePx);
    const right = paperAt(span[1], row, modulePx);
    const falls =
      left < BAND_RATIO * lastLeft && right < BAND_RATIO * lastRight;
    const rises =
      lastLeft < BAND_RATIO * left && lastRight < BAND_RATIO * right;
    const way = falls ? -1 : rises && lastLeft > 0 ? 1 : lastWay;
    if (way !== lastWay && ++steps === times) return true;
    lastWay = way;
    lastLeft = left;
    lastRight = right;
  }
  return false;
}

/** High enough for three steps of the widest bands, which clutter seldom has on both sides of a frame. */
const FRAME_STRIP_PX = 130;

export function isFrameBanded(luma: Plane): boolean {
  return isBanded(
    luma,
    quadOf({
      ...wholeFrame(luma),
      width: luma.width / 2,
      height: FRAME_STRIP_PX,
    }),
    1,
    3,
  );
}
