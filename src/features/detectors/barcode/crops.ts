import { quadCentre } from "@/core/geometry/quad";
import type { Region } from "@/core/geometry/region";
import {
  between,
  type Bounds,
  boundsOf,
  clamp,
  type Quad,
  type Size,
} from "@/core/geometry/shapes";
import type { Crop } from "@/core/image/crop";

/** Readers need about this many pixels a module; more only cost time. */
export const READABLE_MODULE_PX = 3;

/** Keeps a turned crop of a large frame within a few milliseconds. */
const MOST_TURNED_PIXELS = 600_000;

/** The part of the frame within the bounds, on whole pixels, shrunk by a factor. */
export function uprightCrop(
  frame: Size,
  bounds: Bounds,
  shrink = 1,
): Crop | undefined {
  const left = Math.floor(clamp(bounds.x, 0, frame.width));
  const top = Math.floor(clamp(bounds.y, 0, frame.height));
  const width = Math.floor(
    (Math.min(bounds.x + bounds.w, frame.width) - left) / shrink,
  );
  const height = Math.floor(
    (Math.min(bounds.y + bounds.h, frame.height) - top) / shrink,
  );
  if (!(width >= 1 && height >= 1)) return undefined;
  return {
    region: {
      centreX: left + (width * shrink) / 2,
      centreY: top + (height * shrink) / 2,
      width: width * shrink,
      height: height * shrink,
      angleRad: 0,
    },
    size: { width, height },
  };
}

export function padded({ x, y, w, h }: Bounds, marginPx: number): Bounds {
  return {
    x: x - marginPx,
    y: y - marginPx,
    w: w + 2 * marginPx,
    h: h + 2 * marginPx,
  };
}

export function cropAround(
  frame: Size,
  quad: Quad,
  marginPx: number,
  modulePx: number,
): Crop | undefined {
  const shrink = Math.max(1, Math.floor(modulePx / READABLE_MODULE_PX));
  return uprightCrop(frame, padded(boundsOf(quad), marginPx), shrink);
}

/** A turned region, with narrow bars enlarged so that resampling does not merge them. */
export function turnedCrop(region: Region, modulePx: number): Crop {
  const zoom = Math.min(
    clamp(READABLE_MODULE_PX / modulePx, 0.1, 2),
    Math.sqrt(MOST_TURNED_PIXELS / (region.width * region.height)),
  );
  const pixels = (length: number, scale: number): number =>
    Math.max(8, Math.round(length * scale));
  return {
    region,
    size: {
      width: pixels(region.width, zoom),
      height: pixels(region.height, Math.min(1, zoom)),
    },
  };
}

/** The region around a barred code in which its rows are level. */
export function levelRegion(
  quad: Quad,
  marginAlongPx: number,
  marginAcrossPx: number,
): Region {
  const first = between(quad[0], quad[3]);
  const last = between(quad[1], quad[2]);
  const angleRad = Math.atan2(last[1] - first[1], last[0] - first[0]);
  const [centreX, centreY] = quadCentre(quad);
  const cos = Math.cos(angleRad);
  const sin = Math.sin(angleRad);
  const { w, h } = boundsOf(
    quad.map(([x, y]) => [x * cos + y * sin, y * cos - x * sin]),
  );
  return {
    centreX,
    centreY,
    width: w + 2 * marginAlongPx,
    height: h + 2 * marginAcrossPx,
    angleRad,
  };
}
