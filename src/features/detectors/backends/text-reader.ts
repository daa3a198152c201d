import type { Bounds } from "@/core/geometry/shapes";
import type { Crop } from "@/core/image/crop";
import type { Frame } from "@/core/image/frame";

/** Each goes to `SetVariable` once, after `Init` with "eng" and LSTM only. */
export const TESSERACT_VARIABLES: Readonly<Record<string, string>> = {
  // The crop is one straightened line, so there is no layout to look for.
  tessedit_pageseg_mode: "7",
  // The ink is always black; trying white as well would read twice.
  tessedit_do_invert: "0",
  // Any plausible value stops Tesseract from estimating one.
  user_defined_dpi: "300",
};

/**
 * One line of text. Tesseract is given its crop in black on white: column x
 * belongs to strip floor(x × strips / width), where a level becomes
 * 255 × (level - ink) / (ground - ink), held to 0 to 255. Then a white border
 * is put around it.
 */
export interface LineRequest extends Crop {
  /** The crop's level beyond the frame. */
  readonly outside: number;
  /** One per strip, left to right. Ink may be the lighter, but never equal. */
  readonly inkLevels: readonly number[];
  readonly groundLevels: readonly number[];
  /** The border's width in pixels. */
  readonly margin: number;
}

export interface WordReading {
  readonly text: string;
  /** Tesseract's 0 to 100. */
  readonly confidence: number;
  /** In pixels of what Tesseract was given, border included. */
  readonly bounds: Bounds;
}

export interface TextReader {
  /** The words in reading order, from the crop's luma at one byte a pixel. */
  read(frame: Frame, request: LineRequest): Promise<readonly WordReading[]>;
}
