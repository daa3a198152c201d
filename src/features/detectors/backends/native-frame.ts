import type {
  CropSpec,
  FramePixels,
} from "@modules/tracking-kit/src/specs/pixels";
import type { Crop } from "@/core/image/crop";
import type { Frame } from "@/core/image/frame";

/** A phone's frame: its luma is a view on the front of a pooled NV12 buffer. */
export function pixelsOf({
  luma,
  width,
  height,
  timestampMs,
}: Frame): FramePixels {
  return { nv12: luma.data.buffer as ArrayBuffer, width, height, timestampMs };
}

export function toCropSpec({ region, size }: Crop): CropSpec {
  return {
    centreX: region.centreX,
    centreY: region.centreY,
    width: region.width,
    height: region.height,
    angleRad: region.angleRad,
    outWidth: size.width,
    outHeight: size.height,
  };
}
