import type { CodeFormat } from "../backends/code-reader";

/** Square modules on a grid. Readers find these at any angle. */
export const MATRIX_FORMATS: readonly CodeFormat[] = [
  "QR",
  "MicroQR",
  "RMQR",
  "DataMatrix",
  "Aztec",
];

/** Rows of bars. Readers find these only when they are nearly level. */
export const STACKED_FORMATS: readonly CodeFormat[] = ["PDF417", "MicroPDF417"];

/** Bars, read along a line that must cross them all. */
export const LINEAR_FORMATS: readonly CodeFormat[] = [
  "Codabar",
  "Code39",
  "Code93",
  "Code128",
  "EAN8",
  "EAN13",
  "GS1DataBar",
  "GS1DataBarExpanded",
  "GS1DataBarLimited",
  "I2of5",
  "MSIPlessey",
  "UPCE",
];

/** No check character gives away a part of one of these. */
export const UNCHECKED_FORMATS: readonly CodeFormat[] = ["I2of5", "Codabar"];

/** All that may have several rows. */
export const ROW_FORMATS: readonly CodeFormat[] = [
  ...STACKED_FORMATS,
  "GS1DataBar",
  "GS1DataBarExpanded",
];

export const TWO_D_FORMATS = [...MATRIX_FORMATS, ...STACKED_FORMATS];
export const BARRED_FORMATS = [...STACKED_FORMATS, ...LINEAR_FORMATS];
export const ALL_FORMATS = [...MATRIX_FORMATS, ...BARRED_FORMATS];
