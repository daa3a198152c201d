import { type Endpoint, expose, wrap } from "comlink";
import type { EngineAssets } from "@/features/detectors/backends/engine-assets";
import type { Engines } from "@/features/detectors/backends/engines";
import {
  type ModelThread,
  withModelPool,
} from "@/features/detectors/backends/model-pool";
import { createWasmEngines } from "@/features/detectors/backends/wasm-engines";
import { DetectorSet } from "../detector-set";
import type { HealthReport } from "./remote-analyser";
import { answersFrom, type Thread, type Threads } from "./thread";

type ModelCalls = Omit<ModelThread, "close">;

/** Every other thread is named after its family. */
const MODEL_THREAD = "models";

/** Answers a family's `RemoteAnalyser`, or runs models for such a thread. */
export function servePort(
  name: string,
  port: Endpoint,
  assets: EngineAssets,
  threads: Threads,
): void {
  const served =
    name === MODEL_THREAD
      ? modelCalls(createWasmEngines(assets))
      : new DetectorSet(createThreadedEngines(assets, threads), (...report) =>
          port.postMessage({ report } satisfies HealthReport),
        );
  expose(served, port);
}

function createThreadedEngines(
  assets: EngineAssets,
  threads: Threads,
): Engines {
  return withModelPool(createWasmEngines(assets), {
    count: threads.coreCount - 1,
    startThread: () => connect(threads.start(MODEL_THREAD)),
  });
}

function modelCalls(engines: Engines): ModelCalls {
  return {
    load: async (name) => void (await engines.model(name)),
    run: async (name, ...job) => (await engines.model(name)).run(...job),
    findRows: async (name, ...job) =>
      (await engines.model(name)).findRows(...job),
  };
}

function connect(thread: Thread): ModelThread {
  const remote = wrap<ModelCalls>(thread.port);
  const answerOf = answersFrom(thread);
  return {
    load: (name) => answerOf(remote.load(name)),
    run: (...job) => answerOf(remote.run(...job)),
    findRows: (...job) => answerOf(remote.findRows(...job)),
    close: thread.terminate,
  };
}
