import { wholeFrame } from "@/core/geometry/region";
import type { Size } from "@/core/geometry/shapes";
import type { Crop } from "@/core/image/crop";

/** The whole frame at a working size. */
export interface Overview extends Crop {
  /** Frame pixels per pixel of the overview. */
  readonly scaleX: number;
  readonly scaleY: number;
}

export function overviewOf(frame: Size, zoom: number): Overview {
  const width = Math.max(1, Math.round(frame.width * zoom));
  const height = Math.max(1, Math.round(frame.height * zoom));
  return {
    region: wholeFrame(frame),
    size: { width, height },
    scaleX: frame.width / width,
    scaleY: frame.height / height,
  };
}

/** The zoom at which the frame has `pixelCount` pixels. */
export function zoomFor({ width, height }: Size, pixelCount: number): number {
  return Math.sqrt(pixelCount / (width * height));
}
