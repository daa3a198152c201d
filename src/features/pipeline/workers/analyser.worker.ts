import { expose } from "comlink";
import type { EngineAssets } from "@/features/detectors/backends/engine-assets";
import { createWasmEngines } from "@/features/detectors/backends/wasm-engines";
import type { HealthListener } from "../analyser";
import { DetectorSet } from "../detector-set";

const assets: EngineAssets = {
  locate: (name) => new URL(`/engines/${name}`, location.href).href,
  async read(name) {
    const response = await fetch(assets.locate(name));
    if (!response.ok) throw new Error(`${name} could not be loaded`);
    return new Uint8Array(await response.arrayBuffer());
  },
  runScript: (name) => importScripts(assets.locate(name)),
};

/** Shares the calls' channel, so it arrives in order with their answers. */
export interface HealthReport {
  readonly report: Parameters<HealthListener>;
}

expose(
  new DetectorSet(createWasmEngines(assets), (...report) =>
    postMessage({ report } satisfies HealthReport),
  ),
);
