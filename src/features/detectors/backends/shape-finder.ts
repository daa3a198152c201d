import type { Crop } from "@/core/image/crop";
import type { Frame } from "@/core/image/frame";

/** Lengths are pixels of the crop, and kernel sizes are odd; 1 does nothing. */
export interface ShapeRequest extends Crop {
  /** The crop's luma first passes `GaussianBlur` of this size, with sigma 0. */
  readonly blurSize: number;
  /** A shape is kept when the longer side of its upright box reaches this. */
  readonly minExtent: number;
  /** Only this many are returned: those with the greatest width plus height. */
  readonly maxCount: number;
}

/**
 * `Canny` (aperture 3, L2 gradient), `morphologyEx` (`MORPH_CLOSE`, square),
 * `findContours` (`RETR_LIST`, `CHAIN_APPROX_SIMPLE`), closed `approxPolyDP`.
 */
export interface OutlineRequest extends ShapeRequest {
  readonly lowThreshold: number;
  readonly highThreshold: number;
  readonly closeSize: number;
  readonly tolerance: number;
}

/**
 * `adaptiveThreshold` (`ADAPTIVE_THRESH_MEAN_C`), then 8-way
 * `connectedComponentsWithStats`. Dark blobs are `THRESH_BINARY_INV` with
 * C = `contrast`; light ones are `THRESH_BINARY` with C = -`contrast`.
 */
export interface BlobRequest extends ShapeRequest {
  readonly blockSize: number;
  readonly contrast: number;
  readonly light: boolean;
}

/** Numbers per blob: left, top, width, height and area, as OpenCV's stats. */
export const BLOB_STRIDE = 5;

/** Results come largest first, in whole pixels of the crop. */
export interface ShapeFinder {
  /** Closed outlines of the crop's edges, each as x, y pairs of pixel indices. */
  outlines(
    frame: Frame,
    request: OutlineRequest,
  ): Promise<readonly Int32Array[]>;
  /** Patches darker or lighter than their surroundings, one after another. */
  blobs(frame: Frame, request: BlobRequest): Promise<Int32Array>;
}
