import type { Plane } from "@/core/image/frame";
import { estimateNoise } from "@/core/image/noise";

const COLUMNS = 16;
const ROWS = 12;

/** Paper that is no brighter leaves a reader too little contrast above a camera's black. */
const DARK_LEVEL = 48;

/** What is left of a flash's brightness each frame: after a second, the dark is the new normal. */
const MEMORY = 0.97;

/** Noise changes with the camera's gain, which is slow. */
const NOISE_FRAMES = 8;

/** In grey levels. */
export interface Exposure {
  /** From the picture's darkest to its brightest. */
  readonly range: number;
  /** A standard deviation. */
  readonly noise: number;
  /** The frame before was dark. */
  readonly isFlash: boolean;
}

/** Tells a strobe's dark frames from its flashes, so that they use up no turn of the search. */
export class LightMeter {
  private recentLevel = 0;
  private noise = 0;
  private litFrames = 0;
  private isDark = false;

  /** Undefined for a dark frame. */
  measure(luma: Plane): Exposure | undefined {
    const { data, stride, width, height } = luma;
    let darkest = 255;
    let brightest = 0;
    for (let row = 0.5; row < ROWS; row++) {
      const start = (((row * height) / ROWS) | 0) * stride;
      for (let column = 0.5; column < COLUMNS; column++) {
        const level = data[start + (((column * width) / COLUMNS) | 0)];
        if (level > brightest) brightest = level;
        if (level < darkest) darkest = level;
      }
    }
    this.recentLevel = Math.max(brightest, MEMORY * this.recentLevel);
    const isFlash = this.isDark;
    this.isDark = brightest <= DARK_LEVEL && brightest < this.recentLevel / 2;
    if (this.isDark) return undefined;
    if (this.litFrames++ % NOISE_FRAMES === 0) this.noise = estimateNoise(luma);
    return { range: brightest - darkest, noise: this.noise, isFlash };
  }
}
