import type { Endpoint } from "comlink";
import type { EngineAssets } from "@/features/detectors/backends/engine-assets";
import { servePort } from "./serve-port";
import { threadOf } from "./web-thread";

const assets: EngineAssets = {
  locate: (name) => new URL(`engines/${name}`, location.href).href,
  async read(name) {
    const response = await fetch(assets.locate(name));
    if (!response.ok) throw new Error(`${name} could not be loaded`);
    return new Uint8Array(await response.arrayBuffer());
  },
  runScript: (name) => importScripts(assets.locate(name)),
};

servePort(self.name, self as Endpoint, assets, {
  coreCount: navigator.hardwareConcurrency,
  start: (name) => threadOf(new Worker(location.href, { name })),
});
