import type { Point, Size } from "@/core/geometry/shapes";
import type { CodeFormat } from "./code-reader";

/** How one phone's reader names formats and places corners. */
export interface CodeDialect {
  /** What to ask for. */
  readonly names: Readonly<Record<CodeFormat, readonly string[]>>;
  /** Results that come back under another name than the one asked for. */
  readonly renamed: Readonly<Partial<Record<string, CodeFormat>>>;
  toCropPixels(x: number, y: number, crop: Size): Point;
}

/** The raw value of a `VNBarcodeSymbology`. Not confirmed on a device. */
const VISION_PREFIX = "VNBarcodeSymbology";

const vision = (...names: string[]): string[] =>
  names.map((name) => VISION_PREFIX + name);

export const VISION_DIALECT: CodeDialect = {
  names: {
    Aztec: vision("Aztec"),
    Codabar: vision("Codabar"),
    Code39: vision("Code39"),
    Code93: vision("Code93", "Code93i"),
    Code128: vision("Code128"),
    DataMatrix: vision("DataMatrix"),
    EAN8: vision("EAN8"),
    EAN13: vision("EAN13"),
    GS1DataBar: vision("GS1DataBar"),
    GS1DataBarExpanded: vision("GS1DataBarExpanded"),
    GS1DataBarLimited: vision("GS1DataBarLimited"),
    I2of5: vision("I2of5", "ITF14"),
    MicroPDF417: vision("MicroPDF417"),
    MicroQR: vision("MicroQR"),
    MSIPlessey: vision("MSIPlessey"),
    PDF417: vision("PDF417"),
    QR: vision("QR"),
    RMQR: [],
    UPCE: vision("UPCE"),
  },
  renamed: {},
  toCropPixels: (x, y, { width, height }) => [x * width, (1 - y) * height],
};

/** `BarcodeReader.Format`. A family's name would bring in all its variants. */
export const ZXING_DIALECT: CodeDialect = {
  names: {
    Aztec: ["AZTEC"],
    Codabar: ["CODABAR"],
    Code39: ["CODE_39_STD"],
    Code93: ["CODE_93"],
    Code128: ["CODE_128"],
    DataMatrix: ["DATA_MATRIX"],
    EAN8: ["EAN_8"],
    EAN13: ["EAN_13"],
    GS1DataBar: ["DATA_BAR_OMNI", "DATA_BAR_STK", "DATA_BAR_STK_OMNI"],
    GS1DataBarExpanded: ["DATA_BAR_EXP", "DATA_BAR_EXP_STK"],
    GS1DataBarLimited: ["DATA_BAR_LTD"],
    I2of5: ["ITF"],
    MicroPDF417: ["MICRO_PDF_417"],
    MicroQR: ["MICRO_QR_CODE"],
    MSIPlessey: [],
    PDF417: ["COMPACT_PDF_417"],
    QR: ["QR_CODE_MODEL_1", "QR_CODE_MODEL_2"],
    RMQR: ["RMQR_CODE"],
    UPCE: ["UPC_E"],
  },
  renamed: {
    AZTEC_CODE: "Aztec",
    AZTEC_RUNE: "Aztec",
    CODE_39: "Code39",
    DATA_BAR: "GS1DataBar",
    ITF_14: "I2of5",
    PDF_417: "PDF417",
    QR_CODE: "QR",
  },
  toCropPixels: (x, y) => [x, y],
};
