import { clamp, type Size } from "@/core/geometry/shapes";
import type { Crop } from "@/core/image/crop";

/** The share of each frame's pixels that may be read in vain, in the long run. */
const PIXEL_SHARE = 0.04;
/** A code takes as many pixels to read in a small frame. */
const LEAST_PIXELS = 30_000;
/** Overspending is made up for, but over no more frames than this. */
const MOST_DEBT_FRAMES = 4;

/** Even in debt, any crop smaller than the first is read, and a frame's most urgent one if smaller than the second. */
const SMALL_PIXELS = 20_000;
const URGENT_PIXELS = 200_000;

/** Turning a crop costs about as much, for each pixel of the frame, as reading one. */
export function pixelsOf({ size, region }: Crop): number {
  return (
    size.width * size.height +
    (region.angleRad ? region.width * region.height : 0)
  );
}

/** Bounds the reading that finds nothing. It counts pixels and not time, so that a clip always gives the same result. */
export class Allowance {
  private readonly framePixels: number;
  private debtPixels = 0;
  private readsLeft = 0;
  private hadUrgent = false;

  constructor({ width, height }: Size) {
    this.framePixels = Math.max(LEAST_PIXELS, PIXEL_SHARE * width * height);
  }

  get isSpent(): boolean {
    return this.debtPixels >= 0 || this.readsLeft <= 0;
  }

  /** Starts a frame. The first may read any number of pixels. */
  renew(isFirst: boolean, reads: number): void {
    const { framePixels } = this;
    this.debtPixels = isFirst
      ? -Infinity
      : clamp(this.debtPixels, 0, MOST_DEBT_FRAMES * framePixels) - framePixels;
    this.readsLeft = reads;
    this.hadUrgent = false;
  }

  /** To be asked in order of urgency. */
  admits(crops: readonly Crop[]): boolean {
    if (!this.hadUrgent && pixelsOf(crops[0]) < URGENT_PIXELS)
      return (this.hadUrgent = true);
    return (
      !this.isSpent ||
      (this.readsLeft > 0 &&
        crops.every((crop) => pixelsOf(crop) < SMALL_PIXELS))
    );
  }

  /** A find costs nothing, as it will not be back. */
  noteFind(): void {
    this.hadUrgent = false;
  }

  charge(crop: Crop): void {
    this.readsLeft--;
    this.debtPixels += pixelsOf(crop);
  }
}
