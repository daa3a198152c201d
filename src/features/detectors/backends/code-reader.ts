import type { Quad } from "@/core/geometry/shapes";
import type { Crop } from "@/core/image/crop";
import type { Frame } from "@/core/image/frame";

/**
 * What a reader can be asked for. A format includes its stacked and compact
 * forms. Variants that differ only in how the text is understood (checksums,
 * full ASCII, ITF-14, UPC-A) are not formats: barcode/wire-identity.ts tells
 * them apart, in the same way for every reader.
 */
export type CodeFormat =
  | "Aztec"
  | "Codabar"
  | "Code39"
  | "Code93"
  | "Code128"
  | "DataMatrix"
  | "EAN8"
  | "EAN13"
  | "GS1DataBar"
  | "GS1DataBarExpanded"
  | "GS1DataBarLimited"
  | "I2of5"
  | "MicroPDF417"
  | "MicroQR"
  | "MSIPlessey"
  | "PDF417"
  | "QR"
  | "RMQR"
  | "UPCE";

/** Grey level of the part of a crop that lies beyond the frame. */
export const BEYOND_FRAME_LUMA = 128;

export interface CodeRequest extends Crop {
  /** A reader skips those it does not know, and finds nothing if none is left. */
  readonly formats: readonly CodeFormat[];
  /** Reads the crop's negative, for light codes on a dark ground. */
  readonly inverted: boolean;
  /**
   * Looks everywhere in the crop: zxing's tryHarder, tryRotate and
   * tryDownscale. Otherwise the code is level and crosses the crop's middle.
   */
  readonly thorough: boolean;
  /**
   * The code has about three pixels a module, and may be faint or crossed by a
   * shadow. A hint to stretch each row's contrast, for readers that need it.
   */
  readonly evenLight?: boolean;
}

export interface CodeReading {
  readonly format: CodeFormat;
  /** zxing's plain text mode, with Code 39's shift characters left in place. */
  readonly text: string;
  /**
   * Rough, in pixels of the crop, y down, starting at the code's own top-left.
   * A linear code's may cover only a band of it, or a single line.
   */
  readonly corners: Quad;
  /** The corners above are those of a mirror image. Absent when unknown. */
  readonly mirrored?: boolean;
}

export interface CodeReader {
  read(frame: Frame, request: CodeRequest): Promise<readonly CodeReading[]>;
}
