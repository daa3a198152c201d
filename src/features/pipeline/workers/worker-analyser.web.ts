import type { CreateAnalyser } from "../analyser";
import { RemoteAnalyser } from "./remote-analyser";
import { threadOf } from "./web-thread";

export const createWorkerAnalyser: CreateAnalyser = (name, onHealth) => {
  const worker = new Worker(
    /* webpackChunkName: "analyser.worker" */ new URL(
      "./analyser.worker",
      import.meta.url,
    ),
    { name },
  );
  return new RemoteAnalyser(threadOf(worker), onHealth);
};
