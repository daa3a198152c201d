import type { BarcodeFormat } from "zxing-wasm/reader";
import type { Point, Size } from "@/core/geometry/shapes";
import type { CodeFormat } from "./code-reader";

/** How one reader names formats and places corners. */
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

/** zxing-cpp's names. A family's name would bring in all its variants. */
export const ZXING_DIALECT: CodeDialect = {
  names: {
    Aztec: ["Aztec"],
    Codabar: ["Codabar"],
    Code39: ["Code39Std"],
    Code93: ["Code93"],
    Code128: ["Code128"],
    DataMatrix: ["DataMatrix"],
    EAN8: ["EAN8"],
    EAN13: ["EAN13"],
    GS1DataBar: ["DataBarOmni", "DataBarStk", "DataBarStkOmni"],
    GS1DataBarExpanded: ["DataBarExp", "DataBarExpStk"],
    GS1DataBarLimited: ["DataBarLtd"],
    I2of5: ["ITF"],
    MicroPDF417: ["MicroPDF417"],
    MicroQR: ["MicroQRCode"],
    MSIPlessey: [],
    PDF417: ["CompactPDF417"],
    QR: ["QRCodeModel1", "QRCodeModel2"],
    RMQR: ["RMQRCode"],
    UPCE: ["UPCE"],
  } satisfies Record<CodeFormat, BarcodeFormat[]>,
  renamed: {
    AztecCode: "Aztec",
    AztecRune: "Aztec",
    Code39: "Code39",
    DataBar: "GS1DataBar",
    ITF14: "I2of5",
    PDF417: "PDF417",
    QRCode: "QR",
  },
  toCropPixels: (x, y) => [x, y],
};

/** Which of the formats that were asked for a result's name stands for. */
export function formatOf(
  name: string,
  asked: readonly CodeFormat[],
  { names, renamed }: CodeDialect,
): CodeFormat | undefined {
  // Android's wrapper of zxing has the names in capitals.
  const isName = (each: string): boolean =>
    each.toUpperCase() === name.toUpperCase();
  const other = Object.keys(renamed).find(isName);
  return asked.find((format) =>
    other ? renamed[other] === format : names[format].some(isName),
  );
}
