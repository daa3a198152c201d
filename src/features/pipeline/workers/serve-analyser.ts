import { type Endpoint, expose } from "comlink";
import type { EngineAssets } from "@/features/detectors/backends/engine-assets";
import { createWasmEngines } from "@/features/detectors/backends/wasm-engines";
import { DetectorSet } from "../detector-set";
import type { HealthReport } from "./remote-analyser";

/** Answers the `RemoteAnalyser` at the other end of `port`. */
export function serveAnalyser(assets: EngineAssets, port: Endpoint): void {
  const detectors = new DetectorSet(createWasmEngines(assets), (...report) =>
    port.postMessage({ report } satisfies HealthReport),
  );
  expose(detectors, port);
}
