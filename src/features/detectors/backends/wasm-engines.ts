import type { EngineAssets } from "./engine-assets";
import type { Engines } from "./engines";

/** The engines of the browser and of Node. Each one's code loads on first use. */
export function createWasmEngines(assets: EngineAssets): Engines {
  return {
    codeReader: async () =>
      (await import("./zxing/wasm-code-reader")).loadCodeReader(assets),
    model: async (name) =>
      (await import("./litert/wasm-model")).loadModel(assets, name),
    textReader: async () =>
      (await import("./tesseract/wasm-text-reader")).loadTextReader(assets),
    shapeFinder: async () =>
      (await import("./opencv/wasm-shape-finder")).loadShapeFinder(assets),
  };
}
