import { sidesOf } from "@/core/geometry/quad";
import { clamp, type Point, type Quad } from "@/core/geometry/shapes";
import { scatterU } from "@/core/image/sampling";
import { MOST_EDGES, type Pattern } from "../learn/pattern";

/** How far each point of the code travelled while the shutter was open, in u and v. */
export interface MotionBlur {
  readonly centre: Point;
  /** What turning and nearing add, from the left side to the right, and top to bottom. */
  readonly perU: Point;
  readonly perV: Point;
}

/** The blur of a lens in focus, together with that of interpolation. */
const LENS_BLUR_PX = 2.6;
/** Any sharper and too few points would lie on a slope. */
const LEAST_LENS_BLUR_MODULES = 0.6;
const MOST_STEPS = 12;

/** The light that ink gives back, against paper's. */
const INK_LIGHT = 0.05;

/** What a motion-blurred code should look like, at a few hundred points. */
export class Template {
  count = 0;
  readonly u = new Float32Array(MOST_EDGES);
  readonly v = new Float32Array(MOST_EDGES);
  /** Light is mixed linearly, then encoded with a gamma of 2. */
  readonly tone = new Float32Array(MOST_EDGES);
  /** The tone's slopes along u and v. */
  readonly slopeU = new Float32Array(MOST_EDGES);
  readonly slopeV = new Float32Array(MOST_EDGES);
  /** How the tone changes with the motion blur's u and v. */
  readonly byBlurU = new Float32Array(MOST_EDGES);
  readonly byBlurV = new Float32Array(MOST_EDGES);

  /** Puts one point near each edge, at all distances within its two modules. */
  placeAtEdges({ edges }: Pattern): void {
    this.count = edges.length;
    for (let i = 0; i < edges.length; i++) {
      const { u, v, du, dv } = edges[i];
      const jitter = 3 * scatterU(i) - 1.5;
      this.u[i] = u + jitter * du;
      this.v[i] = v + jitter * dv;
    }
  }

  /** Puts points two by two, close enough to share their light and too far apart to share a module. */
  placeInPairs({ edges, moduleU }: Pattern, quad: Quad, pairs: number): void {
    const { width, height } = sidesOf(quad);
    this.count = 2 * pairs;
    for (let i = 0; i < pairs; i++) {
      const { u, v, du, dv } = edges[i % edges.length];
      // Across the edge, and to one side, from the middle of one module to that of another.
      const far = i & 1 ? 5 : -5;
      const aside = (i & 2 ? 2 : -2) * moduleU;
      this.u[2 * i] = u - Math.sign(far) * du;
      this.v[2 * i] = v - Math.sign(far) * dv;
      this.u[2 * i + 1] = u + (du ? far * du : aside);
      this.v[2 * i + 1] =
        v + (dv ? Math.sign(far) * dv : (aside * width) / height);
    }
  }

  render(pattern: Pattern, quad: Quad, blur: MotionBlur): void {
    const { moduleU } = pattern;
    const { columns, rows, light } = pattern.raster;
    const { width, height } = sidesOf(quad);
    const lensBlurPx = Math.max(
      LENS_BLUR_PX,
      LEAST_LENS_BLUR_MODULES * moduleU * width,
    );
    const sharpU = Math.max(1, width / columns / lensBlurPx);
    const sharpV = Math.max(1, height / rows / lensBlurPx);
    const steps = clamp(
      Math.ceil(longestBlurPx(blur, quad) / lensBlurPx),
      1,
      MOST_STEPS,
    );
    const squareU = (width / columns) ** 2;
    const squareV = (height / rows) ** 2;
    const stride = columns + 2;
    const { centre, perU, perV } = blur;

    for (let i = 0; i < this.count; i++) {
      const u = this.u[i];
      const v = this.v[i];
      const blurX =
        columns * (centre[0] + perU[0] * (u - 0.5) + perV[0] * (v - 0.5));
      const blurY =
        rows * (centre[1] + perU[1] * (u - 0.5) + perV[1] * (v - 0.5));
      let sum = 0;
      let slopeX = 0;
      let slopeY = 0;
      let byX = 0;
      let byY = 0;
      let opening = 0;
      let closing = 0;
      for (let step = 0; step <= steps; step++) {
        const time = step / steps - 0.5;
        const weight = step === 0 || step === steps ? 0.5 / steps : 1 / steps;
        let x = u * columns + 0.5 + time * blurX;
        let y = v * rows + 0.5 + time * blurY;
        x = x < 0 ? 0 : x > columns + 0.999 ? columns + 0.999 : x;
        y = y < 0 ? 0 : y > rows + 0.999 ? rows + 0.999 : y;
        const left = x | 0;
        const top = y | 0;
        // Bilinear, but with the blend squeezed into the width of the blur.
        const rampX = (x - left - 0.5) * sharpU + 0.5;
        const rampY = (y - top - 0.5) * sharpV + 0.5;
        const a = rampX < 0 ? 0 : rampX > 1 ? 1 : rampX;
        const b = rampY < 0 ? 0 : rampY > 1 ? 1 : rampY;
        const at = top * stride + left;
        const topLeft = light[at];
        const bottomLeft = light[at + stride];
        const topRise = light[at + 1] - topLeft;
        const bottomRise = light[at + stride + 1] - bottomLeft;
        const upper = topLeft + topRise * a;
        const fall = bottomLeft + bottomRise * a - upper;
        closing = upper + fall * b;
        if (step === 0) opening = closing;
        sum += weight * closing;
        if (a === rampX) {
          const rise = weight * sharpU * (topRise + (bottomRise - topRise) * b);
          slopeX += rise;
          byX += rise * time;
        }
        if (b === rampY) {
          slopeY += weight * sharpV * fall;
          byY += weight * sharpV * fall * time;
        }
      }

      // Along the motion blur the steps nearly cancel, and what they leave is mostly
      // their own error. There the motion blur's two ends give the slopes exactly.
      const alongX = blurX * squareU;
      const alongY = blurY * squareV;
      const perSquare = 1 / (blurX * alongX + blurY * alongY + 0.1);
      const slopeError =
        (closing - opening - slopeX * blurX - slopeY * blurY) * perSquare;
      const byError =
        ((opening + closing) / 2 - sum - byX * blurX - byY * blurY) * perSquare;
      const tone = Math.sqrt(INK_LIGHT + sum);

      this.tone[i] = tone;
      this.slopeU[i] = ((slopeX + slopeError * alongX) * columns) / (2 * tone);
      this.slopeV[i] = ((slopeY + slopeError * alongY) * rows) / (2 * tone);
      this.byBlurU[i] = ((byX + byError * alongX) * columns) / (2 * tone);
      this.byBlurV[i] = ((byY + byError * alongY) * rows) / (2 * tone);
    }
  }
}

/** An upper bound, reached at a corner. */
export function longestBlurPx(
  { centre, perU, perV }: MotionBlur,
  quad: Quad,
): number {
  const { width, height } = sidesOf(quad);
  const lengthPx = (step: Point): number =>
    Math.hypot(step[0] * width, step[1] * height);
  return lengthPx(centre) + Math.hypot(lengthPx(perU), lengthPx(perV)) / 2;
}
