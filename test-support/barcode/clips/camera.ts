// Light is mixed and blurred linearly, then gamma-encoded, as in a real
// camera. Dark modules therefore look slightly thinner than they are.
import type { Size } from "@/core/geometry/shapes";
import { type Random, TAU } from "../../random";
import { cardMatrix, cornersOf, invert, pixelSpan } from "./card-geometry";
import type { Card } from "./scene";

const GAMMA = 2.2;
const PAPER = 0.72;
const INK = 0.025;
const DEFOCUS_SIGMA_PX = 0.7;
const TONE_CURVE = Float32Array.from(
  { length: 8193 },
  (_, i) => (i / 8192) ** (1 / GAMMA),
);

/** Linear light, from 0 to 1. */
export interface Radiance extends Size {
  readonly light: Float32Array;
}

export interface Shutter {
  readonly exposure: number;
  /** When the middle of row y's exposure falls, in frames. */
  timeAt(y: number): number;
}

/** Plain panels, stripes like blinds and blocks like print, on a gradient. */
export function makeBackground(random: Random, size: Size): Radiance {
  const { width, height } = size;
  const light = Float32Array.from(
    { length: width * height },
    (_, i) => 0.12 + (0.2 * (i % width)) / width,
  );
  for (let n = 0; n < 140; n++) {
    const longest = n < 30 ? 260 : 90;
    const panel = {
      columns: random.between(8, longest),
      rows: random.between(8, longest),
    };
    const roll =
      random.next() < 0.5
        ? random.between(-0.05, 0.05)
        : random.between(0, TAU);
    const x = random.between(0, width);
    const y = random.between(0, height);
    const m = cardMatrix(panel, { x, y, scale: 1, roll });
    const shades = [0, 1].map(() => random.between(0.15, 0.85) ** GAMMA);
    const pattern = makePanelPattern(random);
    const [left, top, right, bottom] = pixelSpan(cornersOf(panel, m), size);
    const [a, b, c, d, e, f, , , w] = invert(m);
    for (let row = top; row < bottom; row++) {
      for (let column = left; column < right; column++) {
        const u = (a * column + b * row + c) / w;
        const v = (d * column + e * row + f) / w;
        if (u >= 0 && v >= 0 && u < panel.columns && v < panel.rows) {
          light[row * width + column] = shades[pattern(u, v)];
        }
      }
    }
  }
  return { width, height, light };
}

function makePanelPattern(random: Random): (u: number, v: number) => number {
  const bits = Array.from({ length: 997 }, () => (random.next() < 0.5 ? 1 : 0));
  const pitch = random.between(3, 9);
  const kind = random.next();
  if (kind < 0.7) return () => 0;
  if (kind < 0.85) return (u) => bits[(u / pitch) | 0];
  return (u, v) =>
    bits[(((u / pitch) | 0) + 89 * ((v / pitch) | 0)) % bits.length];
}

/** A copy, slid to the left and wrapped around. */
export function panned(image: Radiance, shiftPx: number): Radiance {
  const light = new Float32Array(image.light.length);
  light.set(image.light.subarray(shiftPx));
  light.set(image.light.subarray(0, shiftPx), light.length - shiftPx);
  return { ...image, light };
}

/** Averages a lattice of samples over each pixel's area and over the exposure. */
export function drawCard(
  image: Radiance,
  card: Card,
  shutter: Shutter,
  isLightOnDark: boolean,
): void {
  const { light, width } = image;
  const { modules, columns, rows, quiet } = card.symbol;
  const [ground, mark] = isLightOnDark ? [INK, PAPER] : [PAPER, INK];
  const count = shutter.exposure > 0.2 ? 61 : 31;
  const spread = (n: number): number => ((n % count) + 0.5) / count;
  const matricesAt = (time: number): (readonly number[])[] =>
    Array.from({ length: count }, (_, n) =>
      cardMatrix(
        card.symbol,
        card.pose(time + shutter.exposure * (spread(n) - 0.5)),
      ),
    );
  const [left, top, right, bottom] = pixelSpan(
    [0, image.height]
      .flatMap((y) => matricesAt(shutter.timeAt(y)))
      .flatMap((m) => cornersOf(card.symbol, m, quiet)),
    image,
  );

  const sums = new Float32Array(width);
  let time = NaN;
  let inverses: Float64Array[] = [];
  for (let y = top; y < bottom; y++) {
    if (shutter.timeAt(y) !== time) {
      time = shutter.timeAt(y);
      inverses = matricesAt(time).map((m) => Float64Array.from(invert(m)));
    }
    sums.fill(0);
    for (let n = 0; n < count; n++) {
      const m = inverses[n];
      const dx = spread(n * 7 + 3);
      const dy = spread(n * 22 + 11);
      const u0 = m[0] * dx + m[1] * (y + dy) + m[2];
      const v0 = m[3] * dx + m[4] * (y + dy) + m[5];
      const w0 = m[6] * dx + m[7] * (y + dy) + m[8];
      for (let x = left; x < right; x++) {
        const k = 1 / (m[6] * x + w0);
        const u = (m[0] * x + u0) * k;
        const v = (m[3] * x + v0) * k;
        if (
          u < -quiet ||
          v < -quiet ||
          u >= columns + quiet ||
          v >= rows + quiet
        ) {
          sums[x] += light[y * width + x];
        } else if (u < 0 || v < 0 || u >= columns || v >= rows) {
          sums[x] += ground;
        } else {
          sums[x] +=
            ground + (mark - ground) * modules[(v | 0) * columns + (u | 0)];
        }
      }
    }
    for (let x = left; x < right; x++) light[y * width + x] = sums[x] / count;
  }
}

/** A Gaussian blur. The outermost pixels of each pass stay sharp. */
export function defocus(
  { light, width }: Radiance,
  sigmaPx = DEFOCUS_SIGMA_PX,
): void {
  const reach = Math.ceil(2.5 * sigmaPx);
  const bell = Array.from({ length: reach + 1 }, (_, d) =>
    Math.exp(-(d * d) / (2 * sigmaPx * sigmaPx)),
  );
  const total = 2 * bell.reduce((sum, tap) => sum + tap) - 1;
  const taps = Float64Array.from(bell, (tap) => tap / total);
  for (const step of [1, width]) {
    const from = light.slice();
    for (let i = reach * step; i < light.length - reach * step; i++) {
      let sum = taps[0] * from[i];
      for (let d = 1; d <= reach; d++)
        sum += taps[d] * (from[i - d * step] + from[i + d * step]);
      light[i] = sum;
    }
  }
}

/** Dims each row to its share of the light. */
export function dim(
  { light, width, height }: Radiance,
  shareAt: (y: number) => number,
): void {
  for (let y = 0; y < height; y++) {
    const share = shareAt(y);
    for (let i = y * width; i < (y + 1) * width; i++) light[i] *= share;
  }
}

/** Applies gamma, contrast and noise. Luma stays within 16 to 235. */
export function makeSensor(
  random: Random,
  contrast: number,
  noise: number,
): (image: Radiance) => Uint8Array {
  const normals = Float32Array.from({ length: 1 << 20 }, random.normal);
  return ({ light, width, height }) => {
    const luma = new Uint8Array(light.length);
    for (let y = 0; y < height; y++) {
      const start = Math.floor(random.next() * (normals.length - width));
      for (let x = 0, i = y * width; x < width; x++, i++) {
        const tone = TONE_CURVE[(light[i] * 8192) | 0];
        const level = 30 + 205 * contrast * tone + noise * normals[start + x];
        luma[i] = level < 16 ? 16 : level > 235 ? 235 : level + 0.5;
      }
    }
    return luma;
  };
}
