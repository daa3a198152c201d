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

/** The part of the frame within the bounds, on whole pixels, shrunk by a factor, or enlarged by one below 1. */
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

/**
 * zxing thresholds in blocks of 8 pixels, scans every third row and shrinks by
 * 3. In a crop that starts on a multiple of this, it sees what it would in the whole frame.
 */
const READER_LATTICE_PX = 24;

/** The bounds in the frame's own pixels. */
export function plainCrop(
  frame: Size,
  { x, y, w, h }: Bounds,
): Crop | undefined {
  const left = x - (x % 8);
  const top = y - (y % READER_LATTICE_PX);
  return uprightCrop(frame, {
    x: left,
    y: top,
    w: x + w - left,
    h: y + h - top,
  });
}

export function isPlain({ region, size }: Crop): boolean {
  return region.angleRad === 0 && region.width === size.width;
}

/** Enlarged, modules of two pixels keep their shape through the reader's threshold. */
const ENLARGED_MODULE_PX = 5;

/** The bounds, shrunk or enlarged to suit modules of the given size. */
export function scaledCrop(
  frame: Size,
  bounds: Bounds,
  modulePx: number,
): Crop | undefined {
  const shrink = Math.floor(modulePx / READABLE_MODULE_PX);
  return uprightCrop(
    frame,
    bounds,
    shrink || Math.max(1 / 3, modulePx / ENLARGED_MODULE_PX),
  );
}

/**
 * The frame's whole rows, or columns, through a barred code. zxing finds each
 * row's threshold from all of it, so only this reads just what the whole frame would.
 */
export function linesThrough(
  frame: Size,
  { x, y, w, h }: Bounds,
  angleRad: number,
): Crop | undefined {
  const isLevel = Math.abs(Math.cos(angleRad)) > Math.SQRT1_2;
  return plainCrop(
    frame,
    isLevel ? { x: 0, y, w: frame.width, h } : { x, y: 0, w, h: frame.height },
  );
}

/** A reader wants several rows to agree. */
const LEAST_ROWS = 16;

/** Averaging this many rows of a linear code takes out noise, and leaves fewer to scan. */
export const BAR_SQUASH = 3;

/** A turned region, with narrow bars enlarged so that resampling does not merge them. */
export function turnedCrop(region: Region, modulePx: number, squash = 1): Crop {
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
      height: Math.max(
        pixels(region.height, Math.min(1, zoom) / squash),
        Math.min(LEAST_ROWS, pixels(region.height, 1)),
      ),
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
