import { MessageChannel, Worker, workerData } from "node:worker_threads";
import type { Endpoint } from "comlink";
import type { CreateAnalyser } from "@/features/pipeline/analyser";
import { RemoteAnalyser } from "@/features/pipeline/workers/remote-analyser";
import { serveAnalyser } from "@/features/pipeline/workers/serve-analyser";
import { nodeEngineAssets } from "../engine-assets";

/** The thread runs this same bundle, whose entry must then call `serveThread`. */
export const createThreadAnalyser: CreateAnalyser = (name, onHealth) => {
  const { port1, port2 } = new MessageChannel();
  const worker = new Worker(new URL(import.meta.url), {
    name,
    workerData: port2,
    transferList: [port2],
  });
  return new RemoteAnalyser(
    {
      port: port1 as unknown as Endpoint,
      onError: (listener) => worker.on("error", listener),
      terminate: () => void worker.terminate(),
    },
    onHealth,
  );
};

export function serveThread(): void {
  serveAnalyser(nodeEngineAssets, workerData);
}
