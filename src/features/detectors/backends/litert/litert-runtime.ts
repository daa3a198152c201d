import { supportsFeature, type LiteRt } from "@litertjs/core";
import type { EngineAssets } from "../engine-assets";

/**
 * LiteRT.js's bindings, used directly: its `loadLiteRt` needs a browser's
 * globals, claims a GPU, and copies every tensor in and out.
 */
export type Bindings = LiteRt["liteRtWasm"];

export interface Runtime {
  readonly wasm: Bindings;
  readonly environment: ReturnType<Bindings["LiteRtEnvironment"]["create"]>;
}

/** Set by the scripts under litert/. */
declare const createLiteRt: (options: {
  wasmBinary: Uint8Array;
  printErr: (line: string) => void;
}) => Promise<Bindings>;

/** What LiteRT says on every healthy start. */
const CHATTER = /^(INFO|WARNING):/;

export async function startRuntime(assets: EngineAssets): Promise<Runtime> {
  const build = (await supportsFeature("relaxedSimd")) ? "relaxed" : "plain";
  const wasmBinary = await assets.read(`litert/${build}.wasm`);
  assets.runScript(`litert/${build}.js`);
  const wasm = await createLiteRt({
    wasmBinary,
    printErr: (line) => {
      if (!CHATTER.test(line)) console.error(line);
    },
  });
  wasm.setupLogging();
  return { wasm, environment: wasm.LiteRtEnvironment.create(null) };
}
