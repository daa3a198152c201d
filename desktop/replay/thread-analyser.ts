import { MessageChannel, Worker, workerData } from "node:worker_threads";
import type { Endpoint } from "comlink";
import type { CreateAnalyser } from "@/features/pipeline/analyser";
import { RemoteAnalyser } from "@/features/pipeline/workers/remote-analyser";
import { serveAnalyser } from "@/features/pipeline/workers/serve-analyser";
import { engineAssetsIn } from "../engine-assets";

/** Each thread runs this same bundle, whose entry must then call `serveThread`. */
export function threadAnalysers(enginesFolder: string): CreateAnalyser {
  return (name, onHealth) => {
    const { port1, port2 } = new MessageChannel();
    const worker = new Worker(new URL(import.meta.url), {
      name,
      workerData: { port: port2, enginesFolder },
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
}

export function serveThread(): void {
  serveAnalyser(engineAssetsIn(workerData.enginesFolder), workerData.port);
}
