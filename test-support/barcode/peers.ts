import { readBarcodes } from "zxing-wasm/reader";
import type { Plane } from "@/core/image/frame";
import type { CodeReader } from "@/features/detectors/backends/code-reader";
import { loadCodeReader } from "@/features/detectors/backends/zxing/wasm-code-reader";
import { wireIdentity } from "@/features/detectors/barcode/wire-identity";
import { nodeEngineAssets } from "../../desktop/engine-assets";
import type { Reported } from "./score";

/** zxing's names for what the core scenes hold, where the wire's differ. */
const WIRE_NAMES: Partial<Record<string, string>> = {
  QRCode: "QR",
  AztecCode: "Aztec",
};

/** Also prepares the module that `readWithDefaults` uses. */
export function loadReader(): Promise<CodeReader> {
  return loadCodeReader(nodeEngineAssets);
}

/** zxing-wasm takes only RGBA, as a canvas gives it. Making that is not timed. */
export function toImageData({ data, width, height }: Plane): ImageData {
  const words = new Uint32Array(width * height);
  for (let i = 0; i < words.length; i++)
    words[i] = 0xff000000 | (data[i] * 0x010101);
  return {
    data: new Uint8ClampedArray(words.buffer),
    width,
    height,
    colorSpace: "srgb",
  };
}

/** The peer: every frame read whole, with zxing-wasm's defaults and plain text. */
export async function readWithDefaults(image: ImageData): Promise<Reported[]> {
  const results = await readBarcodes(image, { textMode: "Plain" });
  return results.map(({ format, text, position: at }) => ({
    symbology: WIRE_NAMES[format] ?? format,
    // zxing expands a UPC-E to 13 digits.
    payload: format === "UPCE" ? wireIdentity({ format, text }).payload : text,
    corners: [at.topLeft, at.topRight, at.bottomRight, at.bottomLeft].map(
      ({ x, y }) => [x, y],
    ),
  }));
}
