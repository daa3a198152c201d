import {
  prepareZXingModule,
  type ZXingPoint,
  type ZXingReaderOptions,
  type ZXingReadResult,
} from "zxing-wasm/reader";
import type { Point } from "@/core/geometry/shapes";
import { evenLight } from "@/core/image/even-light";
import { resamplePlane } from "@/core/image/resample";
import { formatOf, ZXING_DIALECT } from "../code-dialects";
import {
  BEYOND_FRAME_LUMA,
  type CodeReader,
  type CodeReading,
  type CodeRequest,
} from "../code-reader";
import type { EngineAssets } from "../engine-assets";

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
        (format) => ZXING_DIALECT.names[format],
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
  const format = formatOf(result.format, request.formats, ZXING_DIALECT);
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
