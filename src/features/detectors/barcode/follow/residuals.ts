import { homographyOf } from "@/core/geometry/homography";
import { sidesOf } from "@/core/geometry/quad";
import { clamp, type Quad } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import { lumaAt } from "@/core/image/sampling";
import { MOST_EDGES } from "../learn/pattern";
import type { Template } from "./template";

/** Patches of the code that each have their own light: a dozen points apiece. */
const PATCHES = 36;
const MOST_PATCHES = 64;

/**
 * How the picture differs from a template, in the template's tones, once
 * exposure, black level and shadows are taken out.
 */
export class Residuals {
  /** NaN for a point beyond the frame. */
  readonly values = new Float32Array(MOST_EDGES);
  /** Grey levels for one unit of tone. */
  gain = 0;

  private readonly levels = new Float32Array(MOST_EDGES);
  /** How strongly each point is lit, against the code as a whole. */
  private readonly lighting = new Float32Array(MOST_EDGES);
  private readonly seen = new Float32Array(MOST_PATCHES);
  private readonly expected = new Float32Array(MOST_PATCHES);
  private black = 0;

  /** The lighting is refined with each measurement, until this is called. */
  forgetLighting(): void {
    this.lighting.fill(1);
  }

  measure(luma: Plane, template: Template, quad: Quad): void {
    const { levels, lighting, values } = this;
    const { xu, xv, x0, yu, yv, y0, wu, wv } = homographyOf(quad);
    const { u: us, v: vs, tone, count } = template;
    for (let i = 0; i < count; i++) {
      const u = us[i];
      const v = vs[i];
      const w = wu * u + wv * v + 1;
      const x = (xu * u + xv * v + x0) / w;
      const y = (yu * u + yv * v + y0) / w;
      levels[i] =
        x > 0 && y > 0 && x < luma.width && y < luma.height
          ? lumaAt(luma, x, y)
          : NaN;
    }
    this.fitExposure(template);
    this.refineLighting(template, quad);
    const { black, gain } = this;
    for (let i = 0; i < count; i++)
      values[i] = (levels[i] / lighting[i] - black) / gain - tone[i];
  }

  /** The straight line from tone to grey level. */
  private fitExposure({ tone, count }: Template): void {
    const { levels, lighting } = this;
    let n = 0;
    let sumTone = 0;
    let sumLevel = 0;
    let squares = 0;
    let products = 0;
    for (let i = 0; i < count; i++) {
      const level = levels[i] / lighting[i];
      if (!(level >= 0)) continue;
      const t = tone[i];
      n++;
      sumTone += t;
      sumLevel += level;
      squares += t * t;
      products += t * level;
    }
    this.gain =
      (n * products - sumTone * sumLevel) / (n * squares - sumTone * sumTone);
    this.black = (sumLevel - this.gain * sumTone) / n;
  }

  private refineLighting(
    { u: us, v: vs, tone, count }: Template,
    quad: Quad,
  ): void {
    const { levels, lighting, seen, expected, black, gain } = this;
    const { width, height } = sidesOf(quad);
    const rows = clamp(
      Math.round(Math.sqrt((PATCHES * height) / width)),
      2,
      PATCHES / 2,
    );
    const columns = Math.max(2, Math.round(PATCHES / rows));
    // One point's worth of agreement steadies a patch that has few.
    seen.fill(black + gain / 2);
    expected.fill(black + gain / 2);
    for (let i = 0; i < count; i++) {
      const level = levels[i] / lighting[i];
      if (!(level >= 0)) continue;
      const u = us[i];
      const v = vs[i];
      const patch =
        (v <= 0 ? 0 : v >= 1 ? rows - 1 : (v * rows) | 0) * columns +
        (u <= 0 ? 0 : u >= 1 ? columns - 1 : (u * columns) | 0);
      seen[patch] += level;
      expected[patch] += black + gain * tone[i];
    }
    for (let patch = 0; patch < rows * columns; patch++)
      seen[patch] /= expected[patch];

    for (let i = 0; i < count; i++) {
      const x = us[i] * columns - 0.5;
      const y = vs[i] * rows - 0.5;
      const left = x <= 0 ? 0 : x >= columns - 1 ? columns - 2 : x | 0;
      const top = y <= 0 ? 0 : y >= rows - 1 ? rows - 2 : y | 0;
      const at = top * columns + left;
      const upper = seen[at] + (seen[at + 1] - seen[at]) * (x - left);
      const lower =
        seen[at + columns] +
        (seen[at + columns + 1] - seen[at + columns]) * (x - left);
      lighting[i] *= upper + (lower - upper) * (y - top);
    }
  }
}
