import type { EngineAssets } from "./engine-assets";
import { EngineCache } from "./engine-cache";
import type { Engines } from "./engines";

/** The engines of the browser and of Node. Each one's code loads on first use. */
export function createWasmEngines(assets: EngineAssets): Engines {
  const cache = new EngineCache(true);
  return {
    codeReader: () =>
      cache.load("zxing", async () =>
        (await import("./zxing/wasm-code-reader")).loadCodeReader(assets),
      ),
    model: (name) =>
      cache.load(name, async () =>
        (await import("./litert/wasm-model")).loadModel(assets, cache, name),
      ),
    textReader: () =>
      cache.load("tesseract", async () =>
        (await import("./tesseract/wasm-text-reader")).loadTextReader(assets),
      ),
    shapeFinder: () =>
      cache.load("opencv", async () =>
        (await import("./opencv/wasm-shape-finder")).loadShapeFinder(assets),
      ),
    dispose: () => cache.dispose(),
  };
}
