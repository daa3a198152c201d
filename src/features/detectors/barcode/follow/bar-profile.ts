import { homographyOf } from "@/core/geometry/homography";
import { sidesOf } from "@/core/geometry/quad";
import { clamp, type Quad } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import { lumaAt } from "@/core/image/sampling";

/**
 * The light along a linear code, averaged down its bars. Blur hides the edges
 * of narrow bars, and with them a changed digit, but it still shows here.
 */
export interface BarProfile {
  /** The part of each quiet zone that is included, as a share of the code's width. */
  readonly margin: number;
  /** Samples to a module. */
  readonly rate: number;
  readonly light: Float32Array;
}

/** Clear of the digits at a code's foot. */
const LINES = [0.2, 0.45, 0.7];
const MOST_SAMPLES = 900;

/** Light and contrast are taken as even over this many modules each way. */
const EVEN_MODULES = 8;

/** The pose, and the bend of a label, may leave an edge this far off. */
const SLACK_MODULES = 0.2;

/**
 * Of the contrast. Another payload moves some edge by a whole module, which
 * leaves more than this in any picture sharp enough to read.
 */
const MOST_DIFFERENCE = 0.2;

/** Blur added since the profile was learnt. Past the last, a moved bar drowns in noise. */
const BLURS_MODULES = [0, 1, 1.5, 2, 2.5];

export function learnProfile(
  luma: Plane,
  quad: Quad,
  moduleU: number,
  quietModules: number,
): BarProfile {
  const margin = quietModules * moduleU;
  const perWidth = Math.min(sidesOf(quad).width, 3 / moduleU);
  const count = clamp(
    Math.round((1 + 2 * margin) * perWidth),
    16,
    MOST_SAMPLES,
  );
  const rate = (count * moduleU) / (1 + 2 * margin);
  return { margin, rate, light: sample(luma, quad, margin, count) };
}

/** The least added blur, in modules, with which the bars are those learnt. Undefined if they are not. */
export function matchProfile(
  luma: Plane,
  { margin, rate, light }: BarProfile,
  quad: Quad,
): number | undefined {
  const seen = standardised(sample(luma, quad, margin, light.length), rate);
  return BLURS_MODULES.find((blur) => {
    const expected = standardised(boxBlurred(light, blur * rate), rate);
    return largestDifference(seen, expected, rate) < MOST_DIFFERENCE;
  });
}

/** Squared, which undoes most of the camera's gamma. */
function sample(
  luma: Plane,
  quad: Quad,
  margin: number,
  count: number,
): Float32Array {
  const { xu, xv, x0, yu, yv, y0, wu, wv } = homographyOf(quad);
  const light = new Float32Array(count);
  for (const v of LINES) {
    for (let i = 0; i < count; i++) {
      const u = ((1 + 2 * margin) * (i + 0.5)) / count - margin;
      const w = wu * u + wv * v + 1;
      const level = lumaAt(
        luma,
        (xu * u + xv * v + x0) / w,
        (yu * u + yv * v + y0) / w,
      );
      light[i] += level * level;
    }
  }
  return light;
}

/** The mean over `width` samples, which need not be whole. The ends are repeated. */
function boxBlurred(values: Float32Array, width: number): Float32Array {
  if (width <= 1) return values;
  const last = values.length - 1;
  const reach = Math.floor((width - 1) / 2);
  const rim = (width - 1) / 2 - reach;
  const means = new Float32Array(values.length);
  let sum = 0;
  for (let i = -reach; i <= reach; i++) sum += values[clamp(i, 0, last)];
  for (let i = 0; i <= last; i++) {
    const before = values[i > reach ? i - reach - 1 : 0];
    const after = values[i + reach < last ? i + reach + 1 : last];
    means[i] = (sum + rim * (before + after)) / width;
    sum += after - values[i > reach ? i - reach : 0];
  }
  return means;
}

/** Less the mean nearby, in units of the contrast nearby, so that shadows drop out. */
function standardised(light: Float32Array, rate: number): Float32Array {
  const width = 2 * EVEN_MODULES * rate;
  const smooth = boxBlurred(light, 0.8 * rate);
  const means = boxBlurred(smooth, width);
  const squares = new Float32Array(light.length);
  for (let i = 0; i < light.length; i++) {
    means[i] = smooth[i] - means[i];
    squares[i] = means[i] * means[i];
  }
  const variances = boxBlurred(squares, 1.5 * width);
  const { sqrt } = Math;
  // Ink and paper lie about 2.5 standard deviations apart.
  for (let i = 0; i < light.length; i++)
    means[i] /= 2.5 * sqrt(variances[i] + 1);
  return means;
}

function largestDifference(
  seen: Float32Array,
  expected: Float32Array,
  rate: number,
): number {
  const slack = (SLACK_MODULES * rate) / 2;
  let largest = 0;
  for (let i = 1; i < seen.length - 1; i++) {
    const slope = expected[i + 1] - expected[i - 1];
    const difference = seen[i] - expected[i];
    const excess =
      (difference < 0 ? -difference : difference) -
      slack * (slope < 0 ? -slope : slope);
    if (!(excess <= largest)) largest = excess;
  }
  return largest;
}
