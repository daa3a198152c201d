import { availableParallelism } from "node:os";
import { MessageChannel, Worker, workerData } from "node:worker_threads";
import type { Endpoint } from "comlink";
import type { CreateAnalyser } from "@/features/pipeline/analyser";
import { RemoteAnalyser } from "@/features/pipeline/workers/remote-analyser";
import { servePort } from "@/features/pipeline/workers/serve-port";
import type { Thread } from "@/features/pipeline/workers/thread";
import { engineAssetsIn } from "../engine-assets";

/** Each thread runs this same bundle, whose entry must then call `serveThread`. */
function startThread(name: string, enginesFolder: string): Thread {
  const { port1, port2 } = new MessageChannel();
  const worker = new Worker(new URL(import.meta.url), {
    name,
    workerData: { name, port: port2, enginesFolder },
    transferList: [port2],
  });
  return {
    port: port1 as unknown as Endpoint,
    onError: (listener) => worker.on("error", listener),
    terminate: () => void worker.terminate(),
  };
}

export function threadAnalysers(enginesFolder: string): CreateAnalyser {
  return (name, onHealth) =>
    new RemoteAnalyser(startThread(name, enginesFolder), onHealth);
}

export function serveThread(): void {
  const { name, port, enginesFolder } = workerData;
  servePort(name, port, engineAssetsIn(enginesFolder), {
    coreCount: availableParallelism(),
    start: (helper) => startThread(helper, enginesFolder),
  });
}
