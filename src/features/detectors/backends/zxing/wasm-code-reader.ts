import {
  type BarcodeFormat,
  prepareZXingModule,
  type ZXingPoint,
  type ZXingReaderOptions,
  type ZXingReadResult,
} from "zxing-wasm/reader";
import type { Point } from "@/core/geometry/shapes";
import { evenLight } from "@/core/image/even-light";
import { resamplePlane } from "@/core/image/resample";
import {
  BEYOND_FRAME_LUMA,
  type CodeFormat,
  type CodeReader,
  type CodeReading,
  type CodeRequest,
} from "../code-reader";
import type { EngineAssets } from "../engine-assets";

/** What to ask zxing for. A family's name would bring in all its variants. */
const ZXING_FORMATS: Record<CodeFormat, readonly BarcodeFormat[]> = {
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
};

/** Results that come back under another name than the one asked for. */
const RENAMED: Partial<Record<string, CodeFormat>> = {
  AztecCode: "Aztec",
  AztecRune: "Aztec",
  Code39: "Code39",
  DataBar: "GS1DataBar",
  ITF14: "I2of5",
  PDF417: "PDF417",
  QRCode: "QR",
};

/** zxing-wasm's defaults, as its module takes them, but for plain text. */
const OPTIONS = {
  tryInvert: false,
  tryDenoise: false,
  binarizer: 0,
  isPure: false,
  downscaleFactor: 3,
  downscaleThreshold: 500,
  minLineCount: 2,
  maxNumberOfSymbols: 255,
  validateOptionalChecksum: false,
  returnErrors: false,
  eanAddOnSymbol: 0,
  textMode: 0,
  characterSet: 0,
  tryCode39ExtendedMode: true,
} satisfies Partial<ZXingReaderOptions>;

/**
 * Crops straight into the module's memory. `readBarcodes` would want RGBA,
 * only to turn it back into luma.
 */
export async function loadCodeReader(
  assets: EngineAssets,
): Promise<CodeReader> {
  const wasm = await assets.read("zxing_reader.wasm");
  const zxing = await prepareZXingModule({
    overrides: { wasmBinary: wasm.slice().buffer },
    fireImmediately: true,
  });

  return {
    async read({ luma }, request) {
      const formats = request.formats.flatMap(
        (format) => ZXING_FORMATS[format],
      );
      if (formats.length === 0) return [];

      const { width, height } = request.size;
      const address = zxing._malloc(width * height);
      if (!address) throw new Error("The code reader is out of memory.");
      try {
        const pixels = zxing.HEAPU8.subarray(address, address + width * height);
        resamplePlane(luma, request, pixels, BEYOND_FRAME_LUMA);
        if (request.evenLight) evenLight(pixels, width);
        if (request.inverted) invert(pixels);
        const results = zxing.readBarcodesFromPixmap(address, width, height, {
          ...OPTIONS,
          formats: formats.join(),
          tryHarder: request.thorough,
          tryRotate: request.thorough,
          tryDownscale: request.thorough,
        });
        const found = Array.from({ length: results.size() }, (_, i) =>
          results.get(i),
        );
        results.delete();
        return found.flatMap((result) => toReadings(result, request));
      } finally {
        zxing._free(address);
      }
    },
  };
}

/** Four pixels at a time: `malloc` aligns them. */
function invert(pixels: Uint8Array): void {
  const count = pixels.length >> 2;
  const words = new Int32Array(pixels.buffer, pixels.byteOffset, count);
  for (let i = 0; i < count; i++) words[i] = ~words[i];
  for (let i = count * 4; i < pixels.length; i++) pixels[i] = ~pixels[i];
}

function toReadings(
  result: ZXingReadResult | undefined,
  request: CodeRequest,
): CodeReading[] {
  if (!result?.isValid) return [];
  const format = request.formats.find(
    (asked) =>
      RENAMED[result.format] === asked ||
      ZXING_FORMATS[asked].some((name) => name === result.format),
  );
  if (!format) return [];
  const { topLeft, topRight, bottomRight, bottomLeft } = result.position;
  return [
    {
      format,
      text: format === "UPCE" ? JSON.parse(result.extra).UPCE : result.text,
      corners: [
        toPoint(topLeft),
        toPoint(topRight),
        toPoint(bottomRight),
        toPoint(bottomLeft),
      ],
      mirrored: result.isMirrored,
    },
  ];
}

function toPoint({ x, y }: ZXingPoint): Point {
  return [x, y];
}
