import type { Endpoint } from "comlink";
import type { EngineAssets } from "@/features/detectors/backends/engine-assets";
import { serveAnalyser } from "./serve-analyser";

const assets: EngineAssets = {
  locate: (name) => new URL(`engines/${name}`, location.href).href,
  async read(name) {
    const response = await fetch(assets.locate(name));
    if (!response.ok) throw new Error(`${name} could not be loaded`);
    return new Uint8Array(await response.arrayBuffer());
  },
  runScript: (name) => importScripts(assets.locate(name)),
};

serveAnalyser(assets, self as Endpoint);
