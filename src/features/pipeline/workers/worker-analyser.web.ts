import type { CreateAnalyser } from "../analyser";
import { RemoteAnalyser } from "./remote-analyser";

export const createWorkerAnalyser: CreateAnalyser = (name, onHealth) => {
  const worker = new Worker(
    /* webpackChunkName: "analyser.worker" */ new URL(
      "./analyser.worker",
      import.meta.url,
    ),
    { name },
  );
  function onError(listener: (error: Error) => void): void {
    worker.onerror = (event) => {
      event.preventDefault();
      listener(new Error(event.message || "its worker could not start"));
    };
  }
  return new RemoteAnalyser(
    { port: worker, onError, terminate: () => worker.terminate() },
    onHealth,
  );
};
